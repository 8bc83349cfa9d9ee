/** Finds where a spreadsheet keeps its addresses and roles, from what its first rows hold. */
import {emailSchema} from '@badge/contract';
import {CommandError} from '../../../errors/commandError';
import {ADDRESS_HEADING, mentionsAddress, ROLE_HEADING, roleOf} from './vocabulary';

export type Row = string[];

export interface Layout {
  addressColumn: number;
  roleColumn: number;
  /** The rows above this index are titles and headings. */
  firstRow: number;
  headings: Row | undefined;
}

const isAddress = (cell: string): boolean => emailSchema.safeParse(cell).success;
const isRole = (cell: string): boolean => roleOf(cell) !== undefined;
export const isEntry = (row: Row): boolean => row.some(isAddress) && row.some(isRole);

const columnsWhere = (rows: Row[], holds: (cell: string) => boolean): number[] => [
  ...new Set(rows.flatMap(row => row.flatMap((cell, column) => (holds(cell) ? column : [])))),
];

/** Of several columns that could be meant, only a plain heading decides. */
const chooseColumn = (columns: number[], headings: Row | undefined, plainHeading: RegExp, what: string): number => {
  const [chosen, ...others] = columns.length > 1 ? columns.filter(column => plainHeading.test(headings?.[column] ?? '')) : columns;
  if (chosen !== undefined && others.length === 0) return chosen;
  const numbers = columns.map(column => column + 1).join(' and ');
  throw new CommandError(`Columns ${numbers} each hold ${what}s. Give the heading "${what}" to the one to use, and to no other.`);
};

/** `rows` must hold an entry. */
export const findLayout = (rows: Row[]): Layout => {
  const entries = rows.filter(isEntry);
  const addressColumns = columnsWhere(entries, isAddress);
  const above = rows.slice(0, rows.findIndex(isEntry));
  const headingRow = above.findLastIndex(
    row => !row.some(cell => cell.includes('@')) && addressColumns.some(column => mentionsAddress(row[column] ?? '')),
  );
  const headings = above[headingRow];

  const addressColumn = chooseColumn(addressColumns, headings, ADDRESS_HEADING, 'email');
  const roleColumn = chooseColumn(columnsWhere(entries, isRole), headings, ROLE_HEADING, 'role');
  // With no heading, a row that is half an entry is a faulty line to report, not a title to skip.
  const firstRow = headings ? headingRow + 1 : rows.findIndex(row => /^\S*@/.test(row[addressColumn] ?? '') || isRole(row[roleColumn] ?? ''));
  return {addressColumn, roleColumn, firstRow, headings};
};
