import fc from 'fast-check';
import {describe, expect, test} from 'vitest';
import {CommandError} from '../../src/errors/commandError';
import {readRoster} from '../../src/features/institutions/rosterFile/readRoster';

const read = (text: string | Buffer) => Object.fromEntries(readRoster(Buffer.from(text)));
const BOTH = {'sara@etu.test': 'student', 'omar@uni.test': 'staff'};
const FRENCH = 'Nom;Adresse électronique;Rôle\r\nTesti, Sara;sara@etu.test;Étudiante\r\nInventi;omar@uni.test;Employé\r\n';

describe('a roster reads the same', () => {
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
  ])('%s', (_, file) => expect(read(file)).toEqual(BOTH));
});

describe('a roster is refused, with the line and the cause', () => {
  test.each([
    ['email,role\nsara@etu.test,student\n\nomar@uni,staff', 'line 4: "omar@uni" is not an e-mail address'],
    ['email,role\nsara@etu.test,student\n,staff', 'line 3: the e-mail address is missing'],
    ['email,role\nsara@etu.test\nomar@uni.test,staff', 'line 2: the role is missing'],
    ['sara@etu.test,reviewer\nomar@uni.test,staff', 'line 1: "reviewer" is not a role'],
    ['sara.etu.test,student\nomar@uni.test,staff', 'line 1: "sara.etu.test" is not an e-mail address'],
    ['sara@etu.test,student\nomar@uni.test,staff\nsara@etu.test,staff', 'line 3: sara@etu.test is staff here, and student on line 1'],
    ['sara@etu.test,student,A\nomar@uni.test,staff,"B\nali@uni.test,staff,C', 'line 2: a quotation mark'],
    ['sara@etu.test,student,"A\nomar@uni.test,staff,B"\nali@uni.test,staff,C', 'line 1: a quotation mark'],
    ['Email perso,Email pro,Role\na@b.test,sara@etu.test,student', 'Columns 1 and 2 each hold'],
    ['email\nsara@etu.test', 'line 2: "sara@etu.test" needs an e-mail address and a role'],
    ['email,role\n', 'lists no e-mail address'],
    ['', 'lists no e-mail address'],
    ['PK\x03\x04\x14\0\x06\0', 'a workbook'],
  ])('%j', (file, message) => expect(() => read(file)).toThrow(message));

  test('naming the first 20 faulty lines of many', () => {
    expect(() => read(`sara@etu.test,student\n${'x,staff\n'.repeat(50)}`)).toThrow(/line 21: .*\nand 30 more lines\nNothing was imported/);
  });
});

test('any file gives a roster or a message, never a crash', () => {
  const piece = fc.constantFrom('a@b.test', 'c@d.test', 'staff', 'student', 'email', ',', ';', '\t', '"', '\n', '\r', ' ', '\0', '\ufeff');
  const outcome = (pieces: string[]) => {
    try {
      return readRoster(Buffer.from(pieces.join(''))).size > 0;
    } catch (error) {
      return error instanceof CommandError;
    }
  };
  fc.assert(fc.property(fc.array(piece, {maxLength: 30, size: 'max'}), outcome), {seed: 6, numRuns: 1000});
});
