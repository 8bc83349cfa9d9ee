import {expect, test} from 'vitest';
import {cardFieldsSchema, emailSchema, namesSchema, pageQuery, plainText, typedText} from '../src';

test.each([
  ['\u200fsara@demo.test\u200e', 'sara@demo.test'],
  ['\u202a Sara@demo.test\u00a0\u202c', 'sara@demo.test'],
  ['sa\u200bra@demo\u00ad.test', 'sara@demo.test'],
  ['sara٢٠@demo.test', 'sara20@demo.test'],
  ['sara۲۰＠demo.test', 'sara20@demo.test'],
  ['m’hamed.ait\u2011ali@demo.test', "m'hamed.ait-ali@demo.test"],
])('the address %j is read as %s', (typed, seen) => expect(emailSchema.parse(typed)).toBe(seen));

test.each(['sara @demo.test', 'سارة@demo.test', '\u200f'])('%j is no address', typed => expect(emailSchema.safeParse(typed).success).toBe(false));

test('a name, a number and a date have one spelling', () => {
  expect(plainText('\u200f M’hamed \u00a0 Ai\u0308t ')).toBe("M'hamed Aït");
  expect(plainText('٢٠٢٧\u2011٠٨\u2011٣١')).toBe('2027-08-31');
  expect(cardFieldsSchema.shape.idNumber.parse('\u200ezz١٢٣٤٥٦')).toBe('ZZ123456');
});

test('a note keeps all that can be seen, and is empty when nothing can', () => {
  const note = 'L’amphi ٣\nمی\u200cخواهم 👩\u200d🎓';
  expect(typedText(100).parse(`\u202e${note} \u200f`)).toBe(note);
  expect(typedText(100).safeParse('\u200f \u200d').success).toBe(false);
});

test('a long run of spaces is refused quickly', () => expect(typedText(100).safeParse(`a${' '.repeat(500_000)}b`).success).toBe(false));

test('a cursor is not changed', () => expect(pageQuery.parse({cursor: '\u200f٣ '}).cursor).toBe('\u200f٣ '));

test.each([
  ['12345 😀', false],
  ['EL F1CTIFI', false],
  ['Salma 😀', false],
  ['--', false],
  ['Aït M’hamed-Ali Jr.', true],
  ['بنعلي', true],
  ['ⴰⵢⵜ ⵄⵍⵉ', true],
])('%j is a name: %s', (surname, accepted) => expect(namesSchema.safeParse({surname, givenNames: 'Salma'}).success).toBe(accepted));
