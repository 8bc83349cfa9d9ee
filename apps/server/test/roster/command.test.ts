import {mkdir, readFile, writeFile} from 'node:fs/promises';
import {join} from 'node:path';
import {afterAll, beforeAll, expect, test} from 'vitest';
import {installCommand, type InstalledCommand} from '../support/command';
import {PHOTO} from '../verification/applicants';
import {workbookOf} from './workbook';

let command: InstalledCommand;
const run = (line: string) => command.run(line.split(' '), {BADGE_DATA_DIR: 'data'});
const NEXT_YEAR = `${new Date().getFullYear() + 1}-08-31`;
const importFile = async (content: string | Buffer, flags = '') => {
  await writeFile(join(command.folder, 'roster'), content);
  return run(`roster import roster --institution UNI --valid-until ${NEXT_YEAR} ${flags}`.trim());
};

beforeAll(async () => {
  command = await installCommand();
  await (await command.start('demo', {BADGE_DATA_DIR: 'data'})).stop();
  await run('institution add --code UNI --name Université --roster');
});
afterAll(() => command.remove());

test("Apogée's workbook is refused for its faulty lines, which can be saved and skipped, and text stays text", async () => {
  const faulty = Array.from({length: 30}, (_, index) => [`${index}`, 'ZZ1', 'X', `bad\u009b${index}`]);
  const rows = [
    ['COD_ETU', 'CIN_IND', 'LIB_NOM_PAT_IND', 'ADR_MAIL'],
    ['007', 'ZZ123456', 'TESTI', '+a@etu.test'],
    ['8', '', 'INVENTI', '-b@etu.test'],
    ...faulty,
  ];
  const refused = await importFile(workbookOf({Inscrits: rows}), '--role student --rejects rejects.csv');
  expect(refused.status).toBe(1);
  expect(refused.stdout).toMatch(/1 +"COD_ETU" +number +"007"\n2 +"CIN_IND" +id number\n/);
  expect(refused.stderr).toMatch(/line 4: "bad\\u009b0" is not an e-mail address[^]*and 10 more lines[^]*Nothing was imported/);
  expect(refused.stdout + refused.stderr).not.toMatch(/\u009b|ZZ123456/);
  expect((await readFile(join(command.folder, 'rejects.csv'), 'utf8')).trim().split('\n')).toHaveLength(31);

  await mkdir(join(command.folder, 'photos'));
  await writeFile(join(command.folder, 'photos/007.jpg'), PHOTO);
  const imported = await importFile(workbookOf({Inscrits: rows}), '--role student --skip-faulty --photos photos');
  expect(imported.stdout).toMatch(/Listed: 2 [^]*Faulty lines skipped: 30[^]*Photos stored: 1/);
  const {stdout: list} = await run('roster list --institution UNI');
  expect(list).toBe("'+a@etu.test,student\n'-b@etu.test,student\n");
  expect((await importFile(list, '--dry-run')).stdout).toContain('New: 0. No longer listed: 0.');
});

test('a small workbook of endless cells is refused', async () => {
  const sheet = '<worksheet><sheetData><row r="1048576"><c r="XFD1048576"><v>1</v></c></row></sheetData></worksheet>';
  const refused = await importFile(workbookOf({A: []}, {'xl/worksheets/0.xml': sheet}));
  expect([refused.status, refused.stderr]).toEqual([1, expect.stringContaining('too many cells')]);
});
