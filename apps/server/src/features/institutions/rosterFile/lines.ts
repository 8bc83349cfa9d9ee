/** Turns rows into roster lines, one for each address. */
import {plainText, type LineFault, type RosterField} from '@badge/contract';
import {LRUCache} from 'lru-cache';
import type {Layout} from './columns';
import {merge} from './merge';
import {ENCODING_ADVICE, quote, RosterFileError} from './problems';
import type {FaultyLine, ReadOptions, RosterFile, RosterLine, Row} from './types';
import {addressOf, isDamaged, roleOf, simplify} from './words';

const MAX_TEXT_CHARS = 150;
const GROUP_SEPARATORS = /[;,|،\r\n]/;
/** What Excel writes for a long number in a narrow column. */
const ROUNDED_NUMBER = /^\d([.,]\d+)?E\+?\d+$/i;
/** What people and databases write in a cell that has no value. */
const NO_VALUE = /^([-_.?/ ]*|#?n\/a|null|n[ée]ant)$/i;

type Fault = Pick<FaultyLine, 'fault' | 'value' | 'email'>;

/** A stray quotation mark makes one cell of all the lines up to the next one. Their people would be left out silently. */
const swallowsLines = (cell: string): boolean => /[\r\n]/.test(cell) && cell.split(/[\r\n]/).some(line => line.includes('@') && /[;,\t|]/.test(line));

const valueOf = (cell: string): string | undefined => {
  const text = cell && plainText(cell);
  return NO_VALUE.test(text) ? undefined : text;
};

/** A foreign student's passport number is kept too. A value with no digit but 0, such as "Sans", is no number. */
const idNumberOf = (cell: string): string | undefined => {
  const number = plainText(cell)
    .toUpperCase()
    .replace(/[^A-Z0-9]/g, '');
  return /[1-9]/.test(number) ? number : undefined;
};

const isBadText = (text: string | undefined): text is string => text !== undefined && (text.length > MAX_TEXT_CHARS || /[\p{Cc}\p{Cs}]/u.test(text));

/** Roles, units and groups repeat from line to line, so each is read once. */
const remembering = <Value extends string>(read: (cell: string) => Value | undefined): typeof read => {
  const known = new LRUCache<string, [Value?]>({max: 1000, memoMethod: cell => [read(cell)]});
  return cell => (known.get(cell) ?? known.memo(cell))[0];
};
const [repeatedRoleOf, repeatedValueOf] = [remembering(roleOf), remembering(valueOf)];

const readLine = (row: Row, {fields}: Layout, options: ReadOptions): RosterLine | Fault => {
  const cell = (field: RosterField): string => row[fields[field].find(column => row[column]?.trim()) ?? -1] ?? '';
  const name = (field: RosterField): string | undefined => (isDamaged(cell(field)) ? undefined : valueOf(cell(field)));
  const email = addressOf(cell('email'));
  const faulty = (fault: LineFault, value = ''): Fault => ({fault, value, email});

  if (row.some(swallowsLines)) return faulty('open_quote');
  if (!email) return faulty(cell('email') ? 'bad_email' : 'no_email', cell('email').trim());
  const role = cell('role') ? repeatedRoleOf(cell('role')) : options.role;
  if (!role) return faulty(cell('role') ? 'bad_role' : 'no_role', cell('role').trim());

  const [number, surname, givenNames, unit] = [valueOf(cell('number')), name('surname'), name('givenNames'), repeatedValueOf(cell('unit'))];
  const groups = fields.groups.flatMap(column => row[column]?.split(GROUP_SEPARATORS) ?? []).flatMap(group => repeatedValueOf(group) ?? []);
  const badText = [number, surname, givenNames, unit, ...groups].find(isBadText);
  if (badText) return faulty('bad_text', badText);
  if (number && ROUNDED_NUMBER.test(number)) return faulty('rounded_number', number);
  if (unit && options.unit && simplify(unit) !== simplify(options.unit)) return faulty('other_unit', unit);
  return {email, role, number, surname, givenNames, idNumber: idNumberOf(cell('idNumber')), unit: unit ?? options.unit, groups};
};

const addLine = (earlier: RosterLine, read: RosterLine): RosterLine => {
  const known = earlier.listings ?? [earlier];
  const same = known.find(({unit, role}) => unit === read.unit && role === read.role);
  const listings = same ? known.map(listing => (listing === same ? merge(same, read) : listing)) : [...known, read];
  return {...listings.reduce(merge), listings: listings.length > 1 ? listings : undefined};
};

const damagedCells = (row: Row, columns: number[]): string[] => columns.map(column => row[column] ?? '').filter(isDamaged);

/** Lines are counted as the spreadsheet's rows. A damaged name is left out. A damaged unit or group refuses the file, because it opens doors. */
export const readLines = (rows: Row[], layout: Layout, options: ReadOptions): RosterFile => {
  const {fields, columns, headings, firstRow} = layout;
  const [nameColumns, accessColumns] = [fields.surname.concat(fields.givenNames), fields.number.concat(fields.unit, fields.groups)];
  const listed = new Map<string, RosterLine>();
  const faultyLines: FaultyLine[] = [];
  let unreadableCells = columns.filter(({heading, field}) => !field && /\ufffd{3}|\?{3}/.test(heading)).length;

  rows.forEach((cells, index) => {
    if (index < firstRow) return;
    const line = index + 1;
    const read = readLine(cells, layout, options);
    if ('fault' in read) {
      const isBlankOrHeadings = plainText(cells.join('')) === '' || cells.join() === headings.join();
      return void (isBlankOrHeadings || faultyLines.push({...read, line, cells}));
    }
    const [damaged] = damagedCells(cells, accessColumns);
    if (damaged) throw new RosterFileError({code: 'wrong_encoding', message: `line ${line}: ${quote(damaged)} is not in UTF-8. ${ENCODING_ADVICE}`});
    const damagedNames = damagedCells(cells, nameColumns).length;
    if (damagedNames > 0) read.hasDamagedName = true;
    unreadableCells += damagedNames;

    const earlier = listed.get(read.email);
    const isOtherPerson = earlier?.idNumber && read.idNumber && earlier.idNumber !== read.idNumber;
    if (isOtherPerson) faultyLines.push({line, fault: 'two_people', value: read.email, cells});
    else listed.set(read.email, earlier ? addLine(earlier, read) : read);
  });
  const scope = {unit: options.unit, role: fields.role.length === 0 ? options.role : undefined};
  return {scope, columns, lines: [...listed.values()], faultyLines, unreadableCells};
};
