import sharp from 'sharp';
import {expect, test} from 'vitest';
import {loadCardReader} from '../../src/adapters/models/cards';
import {makeSpecimen, type Specimen} from '../../src/specimens';
import {drawPortrait} from '../../src/specimens/drawnPortrait';
import {MACHINE_FONT} from '../../src/specimens/lettering';
import {variedCard} from '../../src/specimens/varied';

const reader = await loadCardReader();
const read = (front: Buffer, back: Buffer) => reader.read({front, back}, 'holder');

test.each([
  {seed: 501, model: '2020', quality: 'good', fields: {surname: 'OU', idExpiry: '2024-03-15'}},
  {seed: 502, model: '2008', quality: 'typical', rotation: 90},
  {seed: 503, model: '2020', quality: 'typical', rotation: 215, fields: {birthDate: '1965'}},
] as const)('reads specimen $seed, a $quality photo of the $model model', async options => {
  const {front, back, fields} = await makeSpecimen(options);
  const reading = await read(front, back);
  expect(reading?.fields).toEqual(fields);
  expect(reading?.confidence).toBeGreaterThanOrEqual(0.85);
  expect(reading).toMatchObject({isSpecimen: true, sidesDiffer: false});
});

const expectRead = async ({front, back, fields}: Specimen) => {
  const reading = await read(front, back);
  expect(reading).toMatchObject({fields, isSpecimen: true});
  expect(reading?.confidence).toBeGreaterThanOrEqual(0.85);
};

test.each([
  ['I412345', '2008'],
  ['I412345', '2020'],
  ['QB41234', '2020'],
] as const)('reads the number %s on a patterned card of the %s model, and still sees the mark', async (idNumber, model) => {
  await expectRead(await makeSpecimen({...variedCard(510), model, fields: {idNumber}}));
});

test('leaves it to the roster whether a number starts with O or Q', async () => {
  const {front, back, fields} = await makeSpecimen({...variedCard(510), model: '2008', fields: {idNumber: 'O493697'}});
  const possibleNumbers = ['O493697', 'Q493697'].map(idNumber => ({idNumber, confidence: 0.9}));
  expect(await read(front, back)).toMatchObject({fields, isSpecimen: true, confidence: 0.7, possibleNumbers});
});

test('reads a blurred front, but leaves it to a reviewer', async () => {
  const {front, back, fields} = await makeSpecimen({seed: 501, model: '2020', fields: {surname: 'BEN EXEMPLE', givenNames: 'SALMA'}});
  expect(await read(await sharp(front).blur({sigma: 2.6, minAmplitude: 0.01}).toBuffer(), back)).toMatchObject({fields, confidence: 0.7});
});

test('reads a surname of two letters on a 2008 card', async () => {
  const specimen = await makeSpecimen({seed: 15, model: '2008'});
  expect(specimen.fields.surname).toBe('OU');
  await expectRead(specimen);
});

test.each(['2008', '2020'] as const)('reads a %s card with a single name', async model => {
  await expectRead(await makeSpecimen({seed: 513, model, hasPattern: true, fields: {surname: 'BEN EXEMPLE', givenNames: ''}}));
});

test.each([
  ['glare', '#FFFFFF'],
  ['a finger', '#E0AC90'],
])('does not trust a single name when %s hides the given name', async (_, colour) => {
  const {front, back} = await makeSpecimen({seed: 513, model: '2008', hasPattern: true, fields: {surname: 'TESTAOUI', givenNames: 'SALMA'}});
  const spot = `<svg width="1440" height="1000"><ellipse cx="190" cy="345" rx="170" ry="55" fill="${colour}"/></svg>`;
  const hidden = sharp(front).composite([{input: await sharp(Buffer.from(spot)).blur(8).toBuffer()}]);
  expect(await read(await hidden.toBuffer(), back)).toMatchObject({fields: {surname: 'TESTAOUI', givenNames: ''}, confidence: 0.7});
});

/** Its Q has a short tail. */
const typefaces = {text: '@fontsource/barlow/files/barlow-latin-500-normal.woff2', machine: MACHINE_FONT};

test.each([
  {quality: 'good', fields: {surname: 'MAQUETTI', givenNames: 'OMAR', idNumber: 'Q493697'}},
  {quality: 'typical', rotation: 180, fields: {surname: 'OULD ECHANTILLON', givenNames: 'LI'}},
] as const)('tells O from Q in $fields.surname by the tail', async options => {
  await expectRead(await makeSpecimen({...variedCard(80035), model: '2008', typefaces, ...options}));
});

test('does not trust an O that is a Q with a faint tail', async () => {
  const {front, back, fields} = await makeSpecimen({...variedCard(80035), quality: 'typical', model: '2008', rotation: 180, typefaces});
  expect(fields.surname).toBe('MAQUETTI');
  expect(await read(front, back)).toMatchObject({fields: {surname: 'MAOUETTI'}, confidence: 0.7});
});

test.each([
  ['2008', 0],
  ['2020', 0],
  ['2020', 90],
] as const)('reads mirrored photos of a %s card that is turned by %i degrees', async (model, rotation) => {
  const specimen = await makeSpecimen({seed: 511, model, rotation});
  await expectRead({...specimen, front: await sharp(specimen.front).flop().toBuffer(), back: await sharp(specimen.back).flop().toBuffer()});
});

test('finds a card on a striped tablecloth', async () => {
  const cloth = `<svg width="2000" height="1500"><pattern id="p" width="40" height="40" patternUnits="userSpaceOnUse" patternTransform="rotate(35)">
    <rect width="40" height="40" fill="#EEE"/><rect width="40" height="8"/></pattern><rect width="2000" height="1500" fill="url(#p)"/></svg>`;
  const onCloth = (input: Buffer) => sharp(Buffer.from(cloth)).composite([{input}]).jpeg().toBuffer();
  const specimen = await makeSpecimen({seed: 512, model: '2020'});
  await expectRead({...specimen, front: await onCloth(specimen.front), back: await onCloth(specimen.back)});
});

test('reads swapped sides, one in grey and upside down, the other in CMYK and mirrored by its EXIF tag', async () => {
  const {front, back, fields} = await makeSpecimen({seed: 504, model: '2008'});
  const reading = await read(
    await sharp(back).rotate(180).toColourspace('b-w').toBuffer(),
    await sharp(front).flop().withMetadata({orientation: 2}).withIccProfile('cmyk').toColourspace('cmyk').toBuffer(),
  );
  expect(reading?.fields).toEqual(fields);
});

test("rejects one person's front with another's back", async () => {
  const [one, another] = [await makeSpecimen({seed: 505, model: '2020'}), await makeSpecimen({seed: 506, model: '2020'})];
  expect(await read(one.front, another.back)).toMatchObject({sidesDiffer: true, confidence: 0.3});
});

test('finds no card in a portrait or in a sliver', async () => {
  const portrait = await drawPortrait(1);
  const sliver = await sharp(portrait).resize(1, 4000, {fit: 'fill'}).toBuffer();
  expect(await read(portrait, portrait)).toBeUndefined();
  expect(await read(sliver, sliver)).toBeUndefined();
});
