import {stringify} from 'csv-stringify/sync';
import {withoutControls} from '../../../platform/csv';
import {causeOf} from './problems';
import type {RosterFile} from './types';

/** The faulty lines as a CSV file for the registrar: each row's number and cause, then its own cells. No cell can run as a formula. */
export const faultyLinesCsv = ({columns, faultyLines}: RosterFile): string => {
  const rows = faultyLines.map(faulty => [String(faulty.line), causeOf(faulty), ...faulty.cells]);
  const table = [['line', 'cause', ...columns.map(({heading}) => heading)], ...rows];
  return stringify(
    table.map(row => row.map(withoutControls)),
    // Every cell is quoted, because a French Excel would otherwise start a new cell at a semicolon.
    {bom: true, escape_formulas: true, quoted: true},
  );
};
