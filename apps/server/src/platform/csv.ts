/** CSV that a French Excel opens right: UTF-8 with its mark, semicolons, and no cell that it runs as a formula or rewrites as a number. */
import {Readable} from 'node:stream';
import {stringify} from 'csv-stringify/sync';

export type CsvCell = string | null | undefined;

/** Excel drops leading zeros, rounds long numbers, reads 12E3 as 12000, and 12/2027 as a date. */
const REWRITTEN_BY_EXCEL = /^(0\d+|\d{12,}|\d+e\d+|\d{1,2}[-/]\d{1,4})$/i;

export const withoutControls = (cell: string): string => cell.replace(/[^\P{Cc}\r\n\t]/gu, '\ufffd');

const asText = (cell: CsvCell): string => (cell && REWRITTEN_BY_EXCEL.test(cell) ? `'${cell}` : withoutControls(cell ?? ''));

const linesOf = (rows: CsvCell[][], bom = false): string =>
  stringify(
    rows.map(row => row.map(asText)),
    {bom, delimiter: ';', record_delimiter: 'windows', escape_formulas: true, quoted: true},
  );

/** A batch is small, so that a scan never waits long for the process. */
export const CSV_BATCH = 100;

/**
 * `readAfter` gives the next `CSV_BATCH` items, or fewer at the end.
 * A batch is read only when the client has taken the one before, so a file of any size costs the memory of a batch.
 */
export const csvStream = <Item>(headings: string[], readAfter: (last?: Item) => Promise<Item[]>, cellsOf: (item: Item) => CsvCell[]): Readable => {
  async function* chunks(): AsyncGenerator<string> {
    yield linesOf([headings], true);
    for (let items = await readAfter(); items.length > 0; items = await readAfter(items.at(-1))) yield linesOf(items.map(cellsOf));
  }
  return Readable.from(chunks(), {objectMode: false});
};
