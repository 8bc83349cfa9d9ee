/** Finds which column holds what. Addresses and roles are known by their content, and the other fields by their headings. */
import {ROSTER_FIELDS, type RosterField} from '@badge/contract';
import {quote, RosterFileError} from './problems';
import type {FileColumn, ReadOptions, Row} from './types';
import {addressOf, headingRank, mentionsAddress, roleOf} from './words';

export const SAMPLE_ROWS = 500;
/** A title above the headings can hold an address too, such as the registrar's own. */
const MAX_TITLE_ADDRESSES = 2;

export interface Layout {
  /** The columns of each field. A line takes its value from the first that is filled, and its groups from all. */
  fields: Record<RosterField, number[]>;
  columns: FileColumn[];
  headings: Row;
  /** The rows above this index are titles and headings. */
  firstRow: number;
}

const isRole = (cell: string): boolean => roleOf(cell) !== undefined;
const isAddress = (cell: string): boolean => addressOf(cell) !== undefined;
export const hasAddress = (row: Row): boolean => row.some(isAddress);
export const hasRole = (row: Row): boolean => row.some(isRole);
const hasBoth = (row: Row): boolean => hasAddress(row) && hasRole(row);

const headingScore = (row: Row): number => {
  if (row.some(cell => cell.includes('@'))) return 0;
  const known = row.filter(cell => ROSTER_FIELDS.some(field => headingRank(field, cell) !== undefined));
  return known.length + Number(row.some(mentionsAddress));
};

/** The row above the people that has the most known headings, or -1. */
const findHeadingRow = (sample: Row[]): number => {
  const firstEntry = sample.findIndex(hasBoth);
  const afterTitles = sample.filter(hasAddress)[MAX_TITLE_ADDRESSES];
  const end = Math.min(firstEntry < 0 ? Infinity : firstEntry, afterTitles ? sample.indexOf(afterTitles) : sample.findLastIndex(hasAddress));
  const scores = sample.slice(0, end).map(headingScore);
  return scores.lastIndexOf(Math.max(1, ...scores));
};

const columnsWhere = (rows: Row[], holds: (cell: string) => boolean): number[] => [
  ...new Set(rows.flatMap(row => row.flatMap((cell, column) => (holds(cell) ? column : [])))),
];

/** The columns whose heading is one of the field's, the most certain first. */
const columnsHeaded = (field: RosterField, headings: Row): number[] =>
  headings
    .flatMap((heading, column) => {
      const rank = headingRank(field, heading);
      return rank === undefined ? [] : {column, rank};
    })
    .sort((a, b) => a.rank - b.rank)
    .map(({column}) => column);

/** Of several columns that could be meant, only a plain heading decides. */
const narrow = (field: RosterField, candidates: number[], headings: Row): number[] => {
  const plain = candidates.filter(column => headingRank(field, headings[column] ?? '') === 0);
  return plain.length === 1 ? plain : candidates;
};

/** Where the role is given for the whole file, a stray "Personnel" in some column does not make that the role's column. */
const findRoleColumns = (people: Row[], headings: Row, isRoleGiven: boolean): number[] => {
  const isMostlyRoles = (column: number): boolean => people.filter(row => isRole(row[column] ?? '')).length > people.length / 2;
  const holding = columnsWhere(people, isRole).filter(column => !isRoleGiven || isMostlyRoles(column));
  const headed = columnsHeaded('role', headings).filter(column => !isRoleGiven || headingRank('role', headings[column] ?? '') === 0);
  return holding.length > 0 ? narrow('role', holding, headings) : headed.slice(0, 1);
};

const findFields = (rows: Row[], people: Row[], headings: Row, options: ReadOptions): Layout['fields'] => {
  const taken = new Set(Object.values(options.columns ?? {}).map(chosen => (chosen ?? 0) - 1));
  const guess = (field: RosterField): number[] => {
    if (field === 'email') return narrow(field, columnsWhere(people, isAddress), headings);
    if (field === 'role') return findRoleColumns(people, headings, options.role !== undefined);
    const headed = columnsHeaded(field, headings).filter(column => !taken.has(column));
    // A file of students and staff can keep their numbers in two columns.
    const needsMore = field === 'groups' || (field === 'number' && rows.some(row => !row[headed[0] ?? 0] && hasAddress(row)));
    return needsMore ? headed : headed.slice(0, 1);
  };
  const entries = ROSTER_FIELDS.map(field => {
    const chosen = options.columns?.[field];
    const columns = chosen === undefined ? guess(field) : [chosen ?? []].flat().map(place => place - 1);
    columns.forEach(column => taken.add(column));
    return [field, columns];
  });
  return Object.fromEntries(entries) as Layout['fields'];
};

const requireUsable = ({fields, columns}: Pick<Layout, 'fields' | 'columns'>, options: ReadOptions): void => {
  const refuse = (code: 'choose_column' | 'no_role', message: string): never => {
    throw new RosterFileError({code, message, columns});
  };
  const chosen = ROSTER_FIELDS.flatMap(field => fields[field]);
  if (chosen.some(column => !columns[column])) refuse('choose_column', `The file has only ${columns.length} columns.`);
  for (const field of ['email', 'role'] as const) {
    const numbers = fields[field].map(column => column + 1).join(' and ');
    if (fields[field].length > 1) refuse('choose_column', `Columns ${numbers} each hold ${field}s. Choose one with --column ${field}=NUMBER.`);
  }
  if (new Set(chosen).size < chosen.length) refuse('choose_column', 'One column is taken for two fields.');
  if (fields.email.length === 0) refuse('choose_column', 'One column must be taken for the e-mail address.');
  if (fields.role.length === 0 && !options.role) {
    const examples = columns.map(({example}) => quote(example)).join(', ');
    refuse('no_role', `No column holds a role: the first line has ${examples}. Give --role student or --role staff, or add a column of roles.`);
  }
};

export const findLayout = (rows: Row[], options: ReadOptions): Layout => {
  const sample = rows.slice(0, SAMPLE_ROWS);
  if (!sample.some(hasAddress)) {
    throw new RosterFileError({code: 'no_address', message: 'The file lists no e-mail address. It must be a CSV file or an .xlsx workbook.'});
  }
  const headingRow = findHeadingRow(sample);
  const headings = sample[headingRow] ?? [];
  const people = sample.slice(headingRow + 1).filter(hasAddress);
  const fields = findFields(rows.slice(headingRow + 1), people, headings, options);
  const columns = Array.from({length: Math.max(headings.length, ...people.map(row => row.length))}, (_, column) => ({
    heading: headings[column] ?? '',
    example: people.find(row => row[column])?.[column] ?? '',
    field: ROSTER_FIELDS.find(field => fields[field].includes(column)) ?? null,
  }));
  requireUsable({fields, columns}, options);

  // With no headings, a row that is half an entry is a faulty line to report, not a title to skip.
  const startsList = (row: Row): boolean => fields.email.some(at => /^\s*\S*@/.test(row[at] ?? '')) || fields.role.some(at => isRole(row[at] ?? ''));
  return {fields, columns, headings, firstRow: headingRow < 0 ? sample.findIndex(startsList) : headingRow + 1};
};
