import {UNCLEAR} from './textLine';

export interface Letter {
  character: string;
  certainty: number;
}

/** A character as the model saw it, at a step along a line. */
interface Guess extends Letter {
  at: number;
  before: string;
  next: string | undefined;
  chanceAmong: (characters: string) => number;
}

/** What the picture shows of the letter at a step. */
export interface Shapes {
  tailAt(step: number): number | undefined;
  isStemAt(step: number): boolean;
}

/** A printed 1 seldom gets this probability of being an I. */
const MAY_BE_I = 0.02;
/** The model often misses a Q's short tail, and joins IJ into a U. Each of these letters may hide another. */
const MAY_HIDE: Record<string, string> = {O: 'Q', o: 'Q', 0: 'Q', U: 'J'};
/** A letter that hides none seldom gives the other this probability. */
const MAY_BE_HIDDEN = 0.005;
/** As shares of a letter's height. Between the two, the picture does not tell O from Q. */
const [NO_TAIL, SURE_TAIL] = [0.035, 0.08];
/** From this probability of a Q, a missing tail does not settle the doubt. */
const LIKELY_Q = 0.05;

const doubted = ({character, certainty}: Letter): Letter => ({character, certainty: Math.min(certainty, UNCLEAR)});

/**
 * I and 1, and O and 0, look alike. Their place in a field tells which is meant, so doubt between them is not counted.
 * The second character of an ID number is the exception: it may be either, and the model leans strongly towards the digit.
 */
function byModel({character, certainty, before, next, chanceAmong}: Guess): Letter {
  const isSecond = /(^|[ °])\w ?$/.test(before) && next !== '.';
  if (isSecond && character === '1') return {character, certainty: chanceAmong('Il') > MAY_BE_I ? certainty / 2 : certainty};
  const alike = (isSecond ? ['Il', 'Oo0'] : ['Il1', 'Oo0']).find(group => group.includes(character));
  const letter = {character, certainty: alike ? Math.max(certainty, chanceAmong(alike)) : certainty};
  return chanceAmong(MAY_HIDE[character] ?? '') > MAY_BE_HIDDEN ? doubted(letter) : letter;
}

/** Tells O from Q by the model and the tail together. Where the two disagree, the letter is not clear. */
function byTail(letter: Letter, {chanceAmong}: Guess, tail: number | undefined): Letter {
  // Blur that hides the ring of a letter would hide its tail too.
  if (tail === undefined) return letter.character === 'O' ? doubted(letter) : letter;
  if (tail >= SURE_TAIL) {
    // Beside digits, the model gives a Q no chance at all.
    const isQ = letter.character === '0' || chanceAmong('Q') > MAY_BE_HIDDEN;
    return isQ ? {character: 'Q', certainty: chanceAmong('QqOo0')} : doubted(letter);
  }
  const isPlain = letter.character !== 'Q' && Math.abs(tail) <= NO_TAIL && chanceAmong('Q') < LIKELY_Q;
  return isPlain ? {...letter, certainty: Math.max(letter.certainty, chanceAmong('Oo0'))} : letter;
}

/** Weighs a character, and looks at its shape where the model is known to be weak. */
export function settleLetter(guess: Guess, shapes: Shapes): Letter {
  const {character, at, before, next, chanceAmong} = guess;
  const letter = byModel(guess);
  if ('QO0'.includes(character) && !/[1-9.]$/.test(before)) return byTail(letter, guess, shapes.tailAt(at));
  // The last I of a name is often taken for an L.
  const mayBeLastI = !next && /[A-Z]$/.test(before) && 'IilL1'.includes(character) && chanceAmong('Ii') > MAY_BE_I;
  return mayBeLastI && shapes.isStemAt(at) ? {character: 'I', certainty: Math.max(letter.certainty, chanceAmong('IilL1TJ'))} : letter;
}
