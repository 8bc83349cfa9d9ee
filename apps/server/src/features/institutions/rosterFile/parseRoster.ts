import {findLayout} from './columns';
import {readCsv} from './csvTable';
import {readLines} from './lines';
import {RosterFileError} from './problems';
import type {ReadOptions, RosterFile, Table} from './types';
import {readWorkbook} from './workbookTable';

const ZIP_START = '504b0304';
const OLD_OFFICE_START = 'd0cf11e0';

const readTable = async (file: Buffer, {encoding, sheet}: ReadOptions): Promise<Table> => {
  const start = file.subarray(0, 4).toString('hex');
  if (start === ZIP_START) return readWorkbook(file, sheet);
  if (start !== OLD_OFFICE_START) return readCsv(file, encoding);
  throw new RosterFileError({
    code: 'not_a_roster',
    message: 'This is an old .xls workbook, or one with a password. Save it as .xlsx, with no password.',
  });
};

/** Reads a CSV file or a workbook, as a registrar saves it. */
export const parseRoster = async (file: Buffer, options: ReadOptions = {}): Promise<RosterFile> => {
  const {rows, paddedColumns} = await readTable(file, options);
  const layout = findLayout(rows, options);
  const padded = layout.fields.number.find(column => paddedColumns?.has(column));
  if (padded !== undefined) {
    const message = `Column ${padded + 1} may show leading zeros that the workbook does not store. Save the sheet as "CSV UTF-8", which keeps them.`;
    throw new RosterFileError({code: 'hidden_zeros', message, columns: layout.columns});
  }
  return readLines(rows, layout, options);
};
