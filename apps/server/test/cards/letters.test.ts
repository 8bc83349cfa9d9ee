import sharp from 'sharp';
import {expect, test} from 'vitest';
import {decode, familiesOf} from '../../src/adapters/models/cards/decoding';
import {isStemAt, tailAt} from '../../src/adapters/models/cards/letterShapes';
import {toImage} from '../../src/adapters/models/cards/pictures';
import {sighting} from '../../src/adapters/models/cards/textLine';

const ALPHABET = [..."AILMOQ01.'’"];
const RING = 'M32 17 a10 15 0 0 0 0 30 a10 15 0 0 0 0 -30';
const STROKES = {
  ring: RING,
  'ring with a short tail': `${RING} M32 47 v7`,
  'ring with a slanted tail': `${RING} M36 44 l9 10`,
  stem: 'M32 16 v32',
  'stem with a foot': 'M28 16 v30 h14',
  smudge: 'M30 32 h4',
};

/** Each step holds the model's probabilities, and the rest is the blank. Every letter of the picture has the same shape. */
async function read(shape: keyof typeof STROKES, ...steps: Record<string, number>[]) {
  const drawing = `<svg width="64" height="64"><path d="${STROKES[shape]}" fill="none" stroke="black" stroke-width="4"/></svg>`;
  const picture = await toImage(sharp(Buffer.from(drawing)).flatten({background: '#DCB'}));
  const line = decode(
    steps.map(step => Float32Array.of(1 - Object.values(step).reduce((a, b) => a + b, 0), ...ALPHABET.map(letter => step[letter] ?? 0), 0)),
    familiesOf(ALPHABET),
    {hasGap: () => false, tailAt: () => tailAt(picture, 32), isStemAt: () => isStemAt(picture, 32)},
  );
  return sighting(line.text, line);
}

test.each([
  ['ring', {O: 0.98, Q: 0.02}, 'AO', true],
  ['ring', {O: 0.9, Q: 0.1}, 'AO', false],
  ['ring with a short tail', {O: 0.98, Q: 0.02}, 'AQ', true],
  ['ring with a slanted tail', {O: 0.5, Q: 0.4}, 'AQ', true],
  ['ring with a short tail', {O: 1}, 'AO', false],
  ['smudge', {O: 1}, 'AO', false],
  ['stem', {L: 0.6, I: 0.4}, 'AI', true],
  ['stem with a foot', {L: 0.6, I: 0.4}, 'AL', false],
  ['stem with a foot', {L: 0.9, I: 0.1}, 'AL', true],
] as const)('a %s that the model takes for %o gives %s, clear: %s', async (shape, step, value, isClear) => {
  expect(await read(shape, {A: 1}, {}, step)).toEqual({value, isClear});
});

test('a name is not clear when the model nearly saw one more letter', async () => {
  expect(await read('stem', {I: 0.1}, {}, {M: 1}, {A: 1})).toEqual({value: 'MA', isClear: false});
  expect(await read('stem', {M: 1}, {A: 1}, {I: 0.1})).toEqual({value: 'MA', isClear: false});
});

test('a letter that is lost beside an apostrophe makes the name unclear', async () => {
  expect(await read('stem', {A: 1}, {}, {"'": 1}, {I: 0.1}, {}, {M: 1})).toEqual({value: "A'M", isClear: false});
});

test.each([
  ['A', {'’': 0.9}, 'M', "A'MA"],
  ['A', {"'": 0.05}, 'M', "A'MA"],
  ['A', {"'": 0.001}, 'M', 'AMA'],
  ['L', {"'": 0.001}, 'M', 'LMA'],
])('%s, then %o, then %s and A is the name %s', async (first, between, second, value) => {
  expect(await read('stem', {[first]: 1}, between, {[second]: 1}, {A: 1})).toEqual({value, isClear: true});
});

test('a trace of an apostrophe does not split a number', async () => {
  expect((await read('stem', {M: 1}, {"'": 0.05}, {L: 1}, {1: 1})).value).toBe('ML1');
});

test('a letter that fades in and out over several steps is one clear letter', async () => {
  expect(await read('stem', {M: 0.3}, {M: 0.6}, {M: 1}, {M: 0.3}, {A: 1})).toEqual({value: 'MA', isClear: true});
});

test('a second 1 that may be an I is unclear in a number, and clear in a date', async () => {
  const start = [{1: 1}, {}, {1: 0.9, I: 0.1}];
  expect(await read('stem', ...start, {0: 1})).toEqual({value: '110', isClear: false});
  expect(await read('stem', ...start, {'.': 1}, {0: 1})).toEqual({value: '11.0', isClear: true});
});
