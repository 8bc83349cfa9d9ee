import {describe, expect, test} from 'vitest';
import {parseSide} from '../../src/adapters/models/cards/side';
import {BARE, FIELDS, front, newBack, oldBack, readOnce, readTwice, zone} from './printedCard';

test.each([
  ['in its box', [{text: 'EL FCDFY', certainties: [1, 1, 1, 0.5, 0.5, 0.5, 0.5, 0.5], right: 200}]],
  [
    'in the next box',
    [
      {text: 'EL', right: 50},
      {text: 'FCDFY', certainties: [0.5, 0.5, 0.5, 0.5, 0.5], left: 70},
    ],
  ],
])('a name is not clear with an illegible word %s', (_, surname) => {
  const rows = [[{text: 'OMAR'}], surname, [{text: 'Né le 09.04.2003'}]];
  const box = {certainties: Array(16).fill(1), left: 0, right: 200, height: 40, isBareAbove: () => false};
  const {names} = parseSide(rows.flatMap((row, down) => row.map(line => ({...box, middle: 50 * down, ...line}))));
  expect(names).toEqual({surname: {value: 'EL', isClear: false}, givenNames: {value: 'OMAR', isClear: true}});
});

test('misread Arabic beside a name leaves it clear', () => {
  expect(readTwice(front({surname: 'EL FICTIFI Jglel'}), oldBack())).toMatchObject({fields: FIELDS, confidence: 0.9});
});

describe('a single name', () => {
  const single = {...FIELDS, givenNames: ''};

  test('is confirmed by a zone that has no other', () => {
    expect(readOnce(front({given: ''}), newBack(zone(single)))).toMatchObject({fields: single, confidence: 0.97});
  });

  test('is trusted without a zone when the card is plainly empty above it', () => {
    expect(readTwice(front({given: BARE}), oldBack())).toMatchObject({fields: single, confidence: 0.9});
  });

  test.each([
    ['<<<<<<<<<<<<<<', 0.9],
    ['O<<<<<<<<<<<<<', 0.9],
    ['BA<<<<<<<<<<<<', 0.7],
  ])('of two letters, with %s left of it in the zone, gets %d', (nameLine, confidence) => {
    const reading = readTwice(front({given: BARE, surname: 'OU'}), newBack(zone().with(2, nameLine)));
    expect(reading).toMatchObject({fields: {surname: 'OU', givenNames: ''}, confidence});
  });

  test('in the zone disputes a stray given name on the front', () => {
    expect(readTwice(front({given: 'JL', surname: 'ALI'}), newBack(zone({surname: 'ALI', givenNames: ''})))?.confidence).toBe(0.7);
  });

  test('is not trusted when there is room for a surname below it', () => {
    const rows = [BARE, '~JLOT', 'SALMA', '', '', ...front().slice(-4)];
    expect(readTwice(rows, oldBack())?.confidence).toBe(0.7);
  });

  test('goes to review without a zone when glare could hide another name', () => {
    expect(readTwice(front({given: ''}), oldBack())).toMatchObject({fields: single, confidence: 0.7});
    expect(readOnce(front({given: ''}), oldBack())).toBeUndefined();
  });

  test('gives way to a zone or another reading that has two', () => {
    expect(readTwice(front({given: ''}), newBack())).toMatchObject({fields: FIELDS, confidence: 0.7});
    expect(readTwice(front({given: BARE}), oldBack(), front())).toMatchObject({fields: FIELDS, confidence: 0.7});
    expect(readTwice(front({given: ''}), newBack(zone().with(2, 'EL<FICTIFI<<<SALMA<<<')))?.confidence).toBe(0.7);
  });
});
