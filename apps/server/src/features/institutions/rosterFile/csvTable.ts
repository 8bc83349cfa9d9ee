import {legacyHookDecode} from '@exodus/bytes/encoding-lite.js';
import {CsvError, parse, type Options} from 'csv-parse/sync';
import {hasAddress, hasRole, SAMPLE_ROWS} from './columns';
import {RosterFileError} from './problems';
import type {Row, Table} from './types';

const SEPARATORS = [';', '\t', ',', '|'];
const CSV: Options = {ltrim: true, relax_quotes: true, relax_column_count: true, record_delimiter: ['\r\n', '\n', '\r'], max_record_size: 2 ** 16};

const parseRows = (text: Buffer, options: Options): Row[] => {
  try {
    return parse(text, {...CSV, ...options});
  } catch (error) {
    if (!(error instanceof CsvError)) throw error;
    const message = `line ${Number(error.records) + 1}: a quotation mark is never closed, or the line is far too long`;
    throw new RosterFileError({code: 'open_quote', message});
  }
};

/** The separator is the one that splits the most addresses and roles out of the first rows. */
const findSeparator = (text: Buffer): string | undefined => {
  const scores = SEPARATORS.map(delimiter => {
    const rows = parseRows(text, {delimiter, to: SAMPLE_ROWS, skip_records_with_error: true}).filter(hasAddress);
    return rows.length + rows.filter(hasRole).length;
  });
  return SEPARATORS[scores.indexOf(Math.max(...scores))];
};

/** A byte order mark outranks `encoding`. */
export const readCsv = (file: Uint8Array, encoding = 'utf-8'): Table => {
  const text = Buffer.from(legacyHookDecode(file, encoding));
  return {rows: parseRows(text, {delimiter: findSeparator(text)})};
};
