import sharp from 'sharp';
import {expect, test} from 'vitest';
import {loadCardReader} from '../../src/adapters/models/cards';
import {makeSpecimen} from '../../src/specimens';
import {drawPortrait} from '../../src/specimens/drawnPortrait';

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
