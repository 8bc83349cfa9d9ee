import type {FileProblemCode, HolderRole, LineFault, RosterField} from '@badge/contract';

export type Row = string[];

/** The cells of a CSV file, or of one sheet of a workbook. */
export interface Table {
  rows: Row[];
  /** Columns whose numbers the workbook may show with leading zeros that it does not store. */
  paddedColumns?: Set<number>;
}

export interface ReadOptions {
  /** The role of each line that gives none. */
  role?: HolderRole;
  /** The unit that all lines belong to. */
  unit?: string;
  /** A WHATWG label, for a CSV file that is not Unicode. */
  encoding?: string;
  sheet?: string;
  /** Corrects which column is taken for what. Columns count from 1, and null takes none. */
  columns?: Partial<Record<RosterField, number | null>>;
}

export interface RosterLine {
  email: string;
  role: HolderRole;
  number?: string;
  surname?: string;
  givenNames?: string;
  /** The file's encoding damaged a name, which is left out. */
  hasDamagedName?: true;
  idNumber?: string;
  unit?: string;
  groups?: string[];
  /** One for each unit and role, when the file gives the address several. */
  listings?: RosterLine[];
}

export interface FaultyLine {
  /** The spreadsheet's row number. */
  line: number;
  fault: LineFault;
  /** The cell at fault. */
  value: string;
  cells: Row;
  /** The line's address, when that is not what is wrong. */
  email?: string;
}

export interface FileColumn {
  heading: string;
  /** The column's first value. */
  example: string;
  field: RosterField | null;
}

export interface RosterFile {
  /** A file that is for one unit, or for one role, replaces only those lines. */
  scope: {unit?: string; role?: HolderRole};
  columns: FileColumn[];
  /** One line for each address. */
  lines: RosterLine[];
  faultyLines: FaultyLine[];
  /** How many names and headings were left out, because the file's encoding damaged them. */
  unreadableCells: number;
}

/** Why the whole file cannot be read, with what the administrator needs to correct it. */
export interface FileProblem {
  code: FileProblemCode;
  message: string;
  columns?: FileColumn[];
  sheets?: string[];
}
