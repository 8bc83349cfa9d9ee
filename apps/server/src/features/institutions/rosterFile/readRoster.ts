import {emailSchema, type HolderRole} from '@badge/contract';
import {CsvError, parse, type Options} from 'csv-parse/sync';
import {CommandError} from '../../../errors/commandError';
import {findLayout, isEntry, type Layout, type Row} from './layout';
import {ROLE_ADVICE, roleOf} from './vocabulary';

/** Each address, with its role. */
export type Roster = Map<string, HolderRole>;

export const MAX_ROSTER_BYTES = 256 * 2 ** 20;
const SEPARATORS = [';', '\t', ',', '|'];
const SAMPLE_ROWS = 500;
const PROBLEMS_SHOWN = 20;
const CSV: Options = {bom: true, ltrim: true, relax_column_count: true, record_delimiter: ['\r\n', '\n', '\r'], max_record_size: 2 ** 16};

/** Spreadsheets in Arabic put invisible direction marks around Latin text. */
const tidy = (cell: string): string =>
  cell
    .replace(/\p{Cf}/gu, '')
    .normalize()
    .trim();

const readRows = (file: Buffer, options: Options): Row[] => {
  try {
    return parse(file, {...CSV, relax_quotes: true, ...options}).map(row => row.map(tidy));
  } catch (error) {
    if (!(error instanceof CsvError)) throw error;
    throw new CommandError(`line ${Number(error.records) + 1}: a quotation mark is never closed, or the line is far too long`);
  }
};

const quote = (cell: string): string => JSON.stringify(cell.length > 60 ? `${cell.slice(0, 60)}…` : cell);

const whyNoEntry = (lines: Row[]): string => {
  if (lines[0]?.[0]?.startsWith('PK\x03\x04')) return 'This is a workbook, not a CSV file. In Excel, choose Save As, then CSV.';
  const index = lines.findIndex(row => row.some(cell => cell.includes('@')));
  if (index < 0) return 'The file lists no e-mail address. It must be a CSV file with an address and a role on each line.';
  return `line ${index + 1}: ${quote(lines[index]?.join() ?? '')} needs an e-mail address and a role, in two columns; ${ROLE_ADVICE}`;
};

/** The separator is the one that splits most of the first rows into an address and a role. */
const findSeparator = (file: Buffer): string => {
  const sample = (delimiter: string): Row[] => readRows(file, {delimiter, to: SAMPLE_ROWS, skip_records_with_error: true});
  const scores = SEPARATORS.map(separator => sample(separator).filter(isEntry).length);
  const separator = SEPARATORS.find((_, index) => scores[index] && scores[index] === Math.max(...scores));
  if (!separator) throw new CommandError(whyNoEntry(sample(',')));
  return separator;
};

/** A row's entry, or what is wrong with it. */
const readEntry = (row: Row, {addressColumn, roleColumn}: Layout): {email: string; role: HolderRole} | string => {
  // A stray quotation mark makes one cell of all the lines up to the next, whose holders would silently be left out.
  if (row.some(cell => /[\r\n]/.test(cell) && /@.*[;,\t|]|[;,\t|].*@/.test(cell))) return 'a quotation mark is not closed on this line';
  const [typedAddress = '', typedRole = ''] = [row[addressColumn], row[roleColumn]];
  const email = emailSchema.safeParse(typedAddress).data;
  if (!email) return typedAddress ? `${quote(typedAddress)} is not an e-mail address` : 'the e-mail address is missing';
  const role = roleOf(typedRole);
  if (!role) return `${typedRole ? `${quote(typedRole)} is not a role` : 'the role is missing'}; ${ROLE_ADVICE}`;
  return {email, role};
};

/** Reads a CSV file as a registrar saves it. Any faulty line refuses the whole file. Lines are counted as the spreadsheet's rows. */
export const readRoster = (file: Buffer): Roster => {
  const rows = readRows(file, {delimiter: findSeparator(file)});
  const layout = findLayout(rows.slice(0, SAMPLE_ROWS));
  const headings = layout.headings?.join();
  const listed = new Map<string, {role: HolderRole; line: number}>();
  const problems: string[] = [];

  rows.forEach((row, index) => {
    if (index < layout.firstRow || row.every(cell => cell === '') || row.join() === headings) return;
    const line = index + 1;
    const entry = readEntry(row, layout);
    if (typeof entry === 'string') return void problems.push(`line ${line}: ${entry}`);
    const earlier = listed.get(entry.email);
    if (!earlier) listed.set(entry.email, {role: entry.role, line});
    else if (earlier.role !== entry.role)
      problems.push(`line ${line}: ${entry.email} is ${entry.role} here, and ${earlier.role} on line ${earlier.line}`);
  });

  if (problems.length > 0) {
    const unshown = problems.length > PROBLEMS_SHOWN ? [`and ${problems.length - PROBLEMS_SHOWN} more lines`] : [];
    throw new CommandError([...problems.slice(0, PROBLEMS_SHOWN), ...unshown, 'Nothing was imported.'].join('\n'));
  }
  return new Map([...listed].map(([email, {role}]) => [email, role]));
};
