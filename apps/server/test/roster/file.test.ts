import {constants, deflateRawSync} from 'node:zlib';
import {parse} from 'csv-parse/sync';
import fc from 'fast-check';
import {zipSync} from 'fflate';
import {describe, expect, test} from 'vitest';
import {parseRoster} from '../../src/features/institutions/rosterFile/parseRoster';
import {causeOf, RosterFileError} from '../../src/features/institutions/rosterFile/problems';
import {faultyLinesCsv} from '../../src/features/institutions/rosterFile/rejects';
import type {ReadOptions} from '../../src/features/institutions/rosterFile/types';
import {workbookOf} from './workbook';

const read = (file: string | Buffer, options?: ReadOptions) => parseRoster(Buffer.from(file), options);
const linesOf = async (file: string | Buffer, options?: ReadOptions) => (await read(file, options)).lines;
const causesOf = async (file: string, options?: ReadOptions) =>
  (await read(file, options)).faultyLines.map(faulty => `line ${faulty.line}: ${causeOf(faulty)}`).join('\n');

const FRENCH = 'Nom;Adresse électronique;Rôle\r\nTesti, Sara;sara@etu.test;Étudiante\r\nInventi;omar@uni.test;Employé\r\n';

describe('addresses and roles read the same', () => {
  test.each<[string, string | Buffer]>([
    ['with no heading', 'sara@etu.test,student\nomar@uni.test,staff'],
    ['from French Excel, as UTF-8', `\ufeff${FRENCH}`],
    ['from French Excel, as Windows-1252', Buffer.from(FRENCH, 'latin1')],
    ["as Excel's Unicode text", Buffer.from(`\ufeff${FRENCH.replaceAll(';', '\t')}`, 'utf16le')],
    ['with decomposed accents', FRENCH.normalize('NFD')],
    ["with an old Mac's line ends", FRENCH.replaceAll('\r\n', '\r')],
    ['under titles, with empty rows', `sep=;\nÉtudiants;;\n;scolarite@uni.test;\n;;\n${FRENCH.replace('Inventi', ';;\n\nInventi')};;\n`],
    ['with other columns, in another order', 'Statut,Role,N°,Email\nactif,STUDENT,1,sara@etu.test\nactif,Staff,2,omar@uni.test,,'],
    ['under headings of its own', 'Identifiant,Qualité\nsara@etu.test,Étudiant(e)\nomar@uni.test,Enseignant-chercheur'],
    ['with spaces, capitals and direction marks', ' Sara@ETU.test\u00a0, student \n\u202aomar@uni.test\u202c,موظف'],
    ['with quotes, and a cell of two lines', '"email", "role", "note"\n"sara@etu.test", "student", "a ""b""\nc"\nomar@uni.test,staff,6" tall'],
    ['with a line and the heading repeated', 'email,role\nsara@etu.test,student\nemail,role\nomar@uni.test,staff\nSARA@etu.test,étudiante'],
    ['beside a second address and a second role', 'Tuteur,Courriel,Service,Rôle\nx@y.test,sara@etu.test,,student\n,omar@uni.test,Personnel,staff'],
    ['with tabs and an empty first cell', 'N\temail\trole\n\tsara@etu.test\tstudent\n2\tomar@uni.test\tstaff'],
    ['with a first role of "Vacataire"', 'email,role\nomar@uni.test,Vacataire\nsara@etu.test,student'],
  ])('%s', async (_, file) => {
    const {lines, faultyLines} = await read(file);
    expect(Object.fromEntries(lines.map(({email, role}) => [email, role]))).toEqual({'sara@etu.test': 'student', 'omar@uni.test': 'staff'});
    expect(faultyLines).toEqual([]);
  });
});

const AICHA = {
  email: 'aicha@etu.test',
  role: 'student',
  number: '00123',
  surname: 'Aït Testi',
  givenNames: 'Aïcha',
  idNumber: 'ZZ123456',
  unit: 'Médecine',
};
const CELLS = ['aicha@etu.test', '00123', 'Aït Testi', 'Aïcha', 'zz 123456', 'Médecine', '0600000000'];
const PLAIN = ['email', 'number', 'surname', 'given names', 'id number', 'unit', 'phone'];
const csvOf = (...rows: string[][]) => rows.map(row => row.join(';')).join('\r\n');

describe('the record is read, and no other column', () => {
  test.each<[string, string | Buffer, ReadOptions?]>([
    ['under the plain headings', csvOf(PLAIN, CELLS)],
    ['under French headings', csvOf(['E-mail académique', 'N° Apogée', 'NOM', 'Prénom(s)', 'C.I.N.', 'Faculté', 'Tél.'], CELLS)],
    ["under Apogée's headings", csvOf(['ADR_MAIL', 'COD_ETU', 'LIB_NOM_PAT_IND', 'LIB_PR1_IND', 'CIN_IND', 'LIB_CMP', 'COD_NNE_IND'], CELLS)],
    [
      'under Arabic headings',
      csvOf(['البريد الإلكتروني', 'رمز مسار', 'الاسم العائلي', 'الاسم الشخصي', 'رقم البطاقة الوطنية', 'المؤسسة', 'الهاتف'], CELLS),
    ],
    ["under a title with the registrar's address", csvOf(['Contact', 'scolarite@uni.test'], [], PLAIN, CELLS)],
    ['from UTF-16, big end first', Buffer.from(`\ufeff${csvOf(PLAIN, CELLS)}`, 'utf16le').swap16()],
    ['from Windows-1252, when that is named', Buffer.from(csvOf(PLAIN, CELLS), 'latin1'), {encoding: 'windows-1252'}],
    ['from a workbook', workbookOf({Notes: [['Mode d’emploi']], Liste: [['Inscrits'], [], PLAIN, CELLS]})],
    ['from the sheet that is named', workbookOf({Old: [['x@y.test']], New: [PLAIN, CELLS]}), {sheet: 'New'}],
    ['from columns that are chosen', csvOf(CELLS), {columns: {number: 2, surname: 3, givenNames: 4, idNumber: 5, unit: 6}}],
  ])('%s', async (_, file, options) => expect(await linesOf(file, {role: 'student', ...options})).toEqual([{...AICHA, groups: []}]));

  test('and each column says what it was taken for', async () => {
    const {columns} = await read('N°;Courriel;Nom;Tél.\n1;a@b.test;Testi;06', {role: 'staff', columns: {surname: null}});
    expect(columns.map(({field}) => field)).toEqual([null, 'email', null, null]);
    expect(columns[1]).toEqual({heading: 'Courriel', example: 'a@b.test', field: 'email'});
  });

  test("with students' and staff's numbers in two columns, and number cells in a workbook", async () => {
    const rows = [
      ['Email', 'Rôle', 'Apogée', 'Matricule'],
      ['a@b.test', 'student', 21004567, null],
      ['c@d.test', 'staff', null, 'P-77'],
    ];
    expect((await linesOf(workbookOf({Sheet: rows}))).map(({number}) => number)).toEqual(['21004567', 'P-77']);
  });

  test('with no value taken from a placeholder', async () => {
    const [line] = await linesOf('email;cin;nom;unit\na@b.test;Sans;-;NULL', {role: 'student'});
    expect(line).toEqual({email: 'a@b.test', role: 'student', groups: []});
  });
});

test('lines of one address merge, and someone who is both student and staff is staff', async () => {
  const file = 'email;role;number;cin;unit;groups\na@b.test;student;11;ZZ1;Law;"Dorm A, Choir"\nA@b.test;staff;P9;;Science;Choir';
  expect(await linesOf(file)).toEqual([
    {
      email: 'a@b.test',
      role: 'staff',
      number: 'P9',
      idNumber: 'ZZ1',
      unit: 'Science',
      groups: ['Choir', 'Dorm A', 'Law'],
      listings: [expect.objectContaining({role: 'student', unit: 'Law'}), expect.objectContaining({role: 'staff', unit: 'Science'})],
    },
  ]);
});

describe('text in another encoding is never kept garbled', () => {
  test.each([
    ['Windows-1252', Buffer.from('email;nom;prenom\na@b.test;Testi;Aïcha', 'latin1')],
    ["Excel's question marks", 'email;nom;prenom\na@b.test;Testi;?????'],
    ['UTF-8 that was encoded twice', 'email;nom;prenom\na@b.test;Testi;AÃ¯cha'],
  ])('a name in %s is left out and counted', async (_, file) => {
    const {lines, unreadableCells} = await read(file, {role: 'student'});
    expect([lines[0].surname, lines[0].givenNames, unreadableCells]).toEqual(['Testi', undefined, 1]);
  });

  test('a unit refuses the file', () =>
    expect(read(Buffer.from(csvOf(PLAIN, CELLS), 'latin1'), {role: 'student'})).rejects.toThrow(/line 2: .* is not in UTF-8.*--encoding/));

  test('Arabic is read from Windows-1256', async () => {
    const file = Buffer.from('email;nom\na@b.test;\xd3\xe1\xe3\xec', 'latin1');
    expect(await linesOf(file, {role: 'student', encoding: 'windows-1256'})).toMatchObject([{surname: 'سلمى'}]);
  });
});

describe('a faulty line has its number and its cause', () => {
  test.each<[string, string, ReadOptions?]>([
    ['email,role\nsara@etu.test,student\n\nomar@uni,staff', 'line 4: "omar@uni" is not an e-mail address'],
    ['email,role\nsara@etu.test,student\n,staff', 'line 3: the e-mail address is missing'],
    ['email,role\nsara@etu.test\nomar@uni.test,staff', 'line 2: the role is missing'],
    ['sara@etu.test,reviewer\nomar@uni.test,staff', 'line 1: "reviewer" is not a role'],
    ['email,role\nsara@etu.test,Visiteur', 'line 2: "Visiteur" is not a role'],
    ['sara.etu.test,student\nomar@uni.test,staff', 'line 1: "sara.etu.test" is not an e-mail address'],
    ['sara@etu.test,student,"A\nomar@uni.test,staff,B"\nali@uni.test,staff,C', 'line 1: a quotation mark'],
    ['email;role;number\na@b.test;staff;1,23457E+11', 'line 2: the spreadsheet has rounded the number'],
    ['email;role;cin\na@b.test;staff;ZZ1\na@b.test;staff;ZZ2', 'line 3: an earlier line gives "a@b.test" another ID number'],
    ['email;role;unit\na@b.test;staff;MEDECINE\nc@d.test;staff;Law', 'line 3: the line is of another unit, "Law"', {unit: 'Médecine'}],
    ['email;role;nom\na@b.test;staff;A\u009b2JB', 'line 2: "A\\u009b2JB" is too long, or holds a control character'],
  ])('%j', async (file, cause, options) => expect((await causesOf(file, options)).slice(0, cause.length)).toBe(cause));

  test('and is saved as text that no spreadsheet runs', async () => {
    const saved = faultyLinesCsv(await read('email,role,note\na@b.test,staff\n=1+1,staff,x;=2\u009b'));
    expect(parse(saved, {bom: true})).toEqual([
      ['line', 'cause', 'email', 'role', 'note'],
      ['3', '"=1+1" is not an e-mail address', "'=1+1", 'staff', 'x;=2\ufffd'],
    ]);
  });
});

describe('a whole file is refused, with the cause', () => {
  const zeros = {'xl/styles.xml': '<styleSheet><numFmts><numFmt numFmtId="164" formatCode="00000"/></numFmts></styleSheet>'};
  const declaredHuge = workbookOf({A: [['a@b.test']]});
  declaredHuge.writeUInt32LE(2 ** 30, 22);
  test.each<[string, string | Buffer, ReadOptions?]>([
    ['line 2: a quotation mark', 'sara@etu.test,student,A\nomar@uni.test,staff,"B\nali@uni.test,staff,C'],
    ['Columns 1 and 2 each hold', 'Email perso,Email pro,Role\na@b.test,sara@etu.test,student'],
    ['"sara@etu.test", "Visiteur". Give --role', 'sara@etu.test,Visiteur'],
    ['has only 2 columns', 'sara@etu.test,staff', {columns: {unit: 3}}],
    ['lists no e-mail address', 'email,role\n'],
    ['lists no e-mail address', ''],
    ['The workbook is damaged', workbookOf({A: [['a@b.test', 'staff']]}).subarray(0, 300)],
    ['an old .xls workbook', Buffer.from('d0cf11e0a1b11ae1', 'hex')],
    ['"A", "B". Choose one with --sheet', workbookOf({A: [['a@b.test', 'staff']], B: [['c@d.test', 'staff']]})],
    [
      'leading zeros',
      workbookOf(
        {
          A: [
            ['email', 'role', 'number'],
            ['a@b.test', 'staff', 123],
          ],
        },
        zeros,
      ),
    ],
    ['unpacks to over 256 MB', declaredHuge],
  ])('%s', (message, file, options) => expect(read(file, options)).rejects.toThrow(message));
});

test('a workbook that declares a small size is refused by what it really unpacks to', async () => {
  // Flushed blocks of a deflated stream can be repeated, so these 257 MB of spaces are never held in memory.
  const megabyte = deflateRawSync(Buffer.alloc(2 ** 20, ' '), {finishFlush: constants.Z_FULL_FLUSH});
  const packed = Buffer.concat([...Array(257).fill(megabyte), deflateRawSync('')]);
  // The stream is stored as it is, with its packed size as its declared one, and then marked as deflated.
  const file = Buffer.from(zipSync({'xl/sharedStrings.xml': packed}, {level: 0}));
  file.writeUInt16LE(8, 8);
  expect(file.readUInt32LE(22)).toBeLessThan(2 ** 20);
  await expect(read(file)).rejects.toThrow('unpacks to over 256 MB');
});

test('any file gives a roster or a message, never a crash', async () => {
  const piece = fc.constantFrom(
    'a@b.test',
    'c@d.test',
    'staff',
    'student',
    'email',
    'nom',
    'cin',
    ',',
    ';',
    '\t',
    '"',
    '\n',
    '\r',
    ' ',
    '\0',
    '\ufeff',
  );
  const isHandled = (pieces: string[]) =>
    read(pieces.join('')).then(
      ({lines, faultyLines}) => lines.length + faultyLines.length > 0,
      error => error instanceof RosterFileError,
    );
  await fc.assert(fc.asyncProperty(fc.array(piece, {maxLength: 30, size: 'max'}), isHandled), {seed: 6, numRuns: 1000});
});
