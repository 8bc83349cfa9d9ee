import type {LineFault} from '@badge/contract';
import {CommandError} from '../../../errors/commandError';
import type {FaultyLine, FileProblem} from './types';

export class RosterFileError extends CommandError {
  constructor(readonly problem: FileProblem) {
    super(problem.message);
  }
}

const MAX_QUOTED_CHARS = 60;

/** Quotes a cell for a message. Control characters are spelled out, so that a terminal does not obey them. */
export const quote = (cell: string): string =>
  JSON.stringify(cell.length > MAX_QUOTED_CHARS ? `${cell.slice(0, MAX_QUOTED_CHARS)}…` : cell).replace(
    /[\p{Cc}\p{Cf}]/gu,
    character => `\\u${character.charCodeAt(0).toString(16).padStart(4, '0')}`,
  );

export const ENCODING_ADVICE =
  'In Excel, save it as a workbook or as "CSV UTF-8". Or name its encoding: --encoding windows-1252 (French), windows-1256 (Arabic) or macintosh.';

const ROLE_ADVICE = 'write student or staff (étudiant or personnel)';

const CAUSES: Record<LineFault, (value: string) => string> = {
  open_quote: () => 'a quotation mark is not closed on this line',
  no_email: () => 'the e-mail address is missing',
  bad_email: value => `${value} is not an e-mail address`,
  no_role: () => `the role is missing; ${ROLE_ADVICE}`,
  bad_role: value => `${value} is not a role; ${ROLE_ADVICE}`,
  rounded_number: value => `the spreadsheet has rounded the number ${value}; give its column the format Text, and export it again`,
  bad_text: value => `${value} is too long, or holds a control character`,
  other_unit: value => `the line is of another unit, ${value}`,
  two_people: value => `an earlier line gives ${value} another ID number`,
};

export const causeOf = ({fault, value}: FaultyLine): string => CAUSES[fault](quote(value));
