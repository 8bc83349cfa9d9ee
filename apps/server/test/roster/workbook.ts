import {strToU8, zipSync} from 'fflate';

type Cell = string | number | null;

const escaped = (text: string) => text.replaceAll('&', '&amp;').replaceAll('<', '&lt;');

const cellXml = (cell: Cell, place: string) => {
  if (cell === null) return '';
  return typeof cell === 'number' ? `<c r="${place}"><v>${cell}</v></c>` : `<c r="${place}" t="inlineStr"><is><t>${escaped(cell)}</t></is></c>`;
};

const sheetXml = (rows: Cell[][]) => {
  const cells = (row: Cell[], line: number) => row.map((cell, column) => cellXml(cell, `${String.fromCharCode(65 + column)}${line}`)).join('');
  return `<worksheet><sheetData>${rows.map((row, index) => `<row r="${index + 1}">${cells(row, index + 1)}</row>`).join('')}</sheetData></worksheet>`;
};

/** A small .xlsx file. `parts` adds or replaces files in its archive. */
export const workbookOf = (sheets: Record<string, Cell[][]>, parts: Record<string, string> = {}) => {
  const names = Object.keys(sheets);
  const type = 'http://schemas.openxmlformats.org/officeDocument/2006/relationships/worksheet';
  const files = {
    'xl/workbook.xml': `<workbook><sheets>${names.map((name, id) => `<sheet name="${name}" sheetId="${id + 1}" r:id="r${id}"/>`).join('')}</sheets></workbook>`,
    'xl/_rels/workbook.xml.rels': `<Relationships>${names.map((_, id) => `<Relationship Id="r${id}" Type="${type}" Target="worksheets/${id}.xml"/>`).join('')}</Relationships>`,
    ...Object.fromEntries(Object.values(sheets).map((rows, id) => [`xl/worksheets/${id}.xml`, sheetXml(rows)])),
    ...parts,
  };
  return Buffer.from(zipSync(Object.fromEntries(Object.entries(files).map(([path, xml]) => [path, strToU8(xml)]))));
};
