import {strFromU8, Unzip, UnzipInflate, unzipSync} from 'fflate';
import readXlsxFile, {type Sheet} from 'read-excel-file/node';
import {hasAddress, SAMPLE_ROWS} from './columns';
import {quote, RosterFileError} from './problems';
import type {Table} from './types';

export const MAX_UNPACKED_BYTES = 256 * 2 ** 20;
/** One step unpacks to at most a thousand times this. */
const STEP_BYTES = 2 ** 14;
const STYLES = 'xl/styles.xml';

/** A number cell keeps its digits as text, because a JavaScript number would round a long one. */
interface NumberCell {
  digits: string;
}

/** The sizes that an archive declares can be false, so this also unpacks it and counts. */
const requireSmallWhenUnpacked = (file: Buffer): void => {
  let [declared, counted] = [0, 0];
  const archive = new Unzip(entry => {
    declared += entry.originalSize ?? 0;
    entry.ondata = (error, chunk) => {
      if (error) throw error;
      counted += chunk.length;
    };
    entry.start();
  });
  archive.register(UnzipInflate);
  for (let start = 0; start < file.length; start += STEP_BYTES) {
    archive.push(file.subarray(start, start + STEP_BYTES), start + STEP_BYTES >= file.length);
    if (Math.max(declared, counted) > MAX_UNPACKED_BYTES) {
      throw new RosterFileError({code: 'too_large', message: `The workbook unpacks to over ${MAX_UNPACKED_BYTES / 2 ** 20} MB. Save it as CSV.`});
    }
  }
};

/** The width of the longest format such as 00000000. It shows leading zeros that the cell's value lacks. */
const paddingOf = (file: Buffer): number => {
  const styles = unzipSync(file, {filter: ({name}) => name === STYLES})[STYLES] ?? new Uint8Array();
  return Math.max(0, ...(strFromU8(styles).match(/(?<=formatCode=")0+(?=")/g) ?? []).map(zeros => zeros.length));
};

const openWorkbook = async (file: Buffer): Promise<{sheets: Sheet<NumberCell>[]; padding: number}> => {
  try {
    requireSmallWhenUnpacked(file);
    return {padding: paddingOf(file), sheets: await readXlsxFile(file, {parseNumber: digits => ({digits})})};
  } catch (error) {
    if (error instanceof RosterFileError) throw error;
    throw new RosterFileError({
      code: 'not_a_roster',
      message: 'The workbook is damaged, or is not in the .xlsx format. Save it again as .xlsx or CSV.',
    });
  }
};

const isNumberCell = (cell: unknown): cell is NumberCell => typeof cell === 'object' && cell !== null && 'digits' in cell;

/** Some programs write 21004567 as 2.1004567E7, or as 21004567.0. */
const digitsOfCell = ({digits}: NumberCell): string => (Number.isSafeInteger(Number(digits)) ? String(Number(digits)) : digits);

const tableOf = (data: unknown[][], padding: number): Table => {
  const paddedColumns = new Set<number>();
  const textOf = (cell: unknown, column: number): string => {
    if (!isNumberCell(cell)) return String(cell ?? '');
    const digits = digitsOfCell(cell);
    if (digits.length < padding) paddedColumns.add(column);
    return digits;
  };
  return {rows: data.map(row => row.map(textOf)), paddedColumns};
};

/** Reads the sheet that is named, or else the only sheet that lists addresses. */
export const readWorkbook = async (file: Buffer, sheetName?: string): Promise<Table> => {
  const {sheets, padding} = await openWorkbook(file);
  const listing = sheets.filter(({data}) => tableOf(data.slice(0, SAMPLE_ROWS), 0).rows.some(hasAddress));
  if (listing.length === 0) return {rows: []};
  const [chosen, ...others] = listing.filter(({sheet}) => sheet === (sheetName ?? sheet));
  if (chosen && others.length === 0) return tableOf(chosen.data, padding);
  const names = listing.map(({sheet}) => sheet);
  const message = `The sheets that list addresses are ${names.map(quote).join(', ')}. Choose one with --sheet.`;
  throw new RosterFileError({code: 'choose_sheet', message, sheets: names});
};
