import {diceOf} from './dice';
import type {SpecimenOptions} from '.';

const LETTERS = [...'ABCDEFGHIJKLMNOPQRSTUVWXYZ'];
const SHORT_NAMES = {surname: ['OU', 'BA', 'LY', 'EL', 'SY', 'IDI', "M'BA"], givenNames: ['MO', 'ALI', 'AYA', 'ITO', 'LI']};

/**
 * Options for a specimen that is as hard to read as a real card: a pattern behind the text, a short name on about half of the cards,
 * a single name on one in ten, and a number of one or two letters. Any 26 seeds in a row give every first letter. For tests and benchmarks.
 */
export function variedCard(seed: number): SpecimenOptions {
  const dice = diceOf(-seed);
  const letters = LETTERS[seed % LETTERS.length] + dice.pick(['', dice.pick(LETTERS)]);
  const digits = dice.pick([4, 5, 6, 6, 6, 7]);
  const shortNames = Object.entries(SHORT_NAMES).flatMap(([field, names]) => (dice.whole(1, 4) === 1 ? [[field, dice.pick(names)] as const] : []));
  const idNumber = letters + dice.whole(10 ** (digits - 1), 10 ** digits - 1);
  const singleName = dice.whole(1, 10) === 1 && {givenNames: ''};
  return {seed, hasPattern: true, fields: {idNumber, ...Object.fromEntries(shortNames), ...singleName}};
}
