import {readFile} from 'node:fs/promises';
import {join} from 'node:path';
import {MODELS_DIR} from '../../../paths';
import {openModel} from '../runtime';
import {widestGap} from './gaps';
import {lengthened, type Quad, shapeOf, trimmed} from './geometry';
import {cutOut, toTensor, type Image} from './pictures';
import {type Transcript, UNCLEAR} from './textLine';

export type LineReader = (picture: Image, quad: Quad, stretch?: number) => Promise<Transcript>;

const HEIGHT = 48;
/** In line heights. The model often sees nothing in so short a word, unless its letters fill more of the height. */
const [SHORT_WORD, SHORT_WORD_TRIM] = [1.7, 0.08];
const MAX_WIDTH = 1280;
/** In line heights. The model drops a letter that touches the edge. */
const MARGIN = 0.2;
/** The model learnt mostly Chinese and often misses spaces. So an unlikely space counts too, where the letters stand this many pixels apart. */
const [SURE_SPACE, POSSIBLE_SPACE, SPACE_WIDTH] = [0.5, 0.02, 9];
/** The model takes one step for each eight pixels. */
const STEP_WIDTH = 8;
/** A printed 1 seldom gets this probability of being an I. */
const MAY_BE_I = 0.02;
/** The model often misses a Q's short tail, and joins IJ into a U. Each of these letters may hide another. */
const MAY_HIDE: Record<string, string> = {O: 'Q', o: 'Q', 0: 'Q', U: 'J'};
/** A letter that hides none seldom gives the other this probability. */
const MAY_BE_HIDDEN = 0.005;
const LATIN = /^[\w<>.,:/'°\-À-ÿ]$/;

/** A letter in all its cases and accents, each with its index in the model's output. */
type Family = {character: string; index: number}[];

function familiesOf(characters: string[]): Family[] {
  const families = new Map<string, Family>();
  for (const [line, character] of characters.entries()) {
    const base = character.normalize('NFD').charAt(0).toUpperCase();
    if (LATIN.test(character)) families.set(base, [...(families.get(base) ?? []), {character, index: line + 1}]);
  }
  return [...families.values()];
}

/** The model's probabilities at one step along a line: first of the blank, then of each character, and last of the space. */
type Step = Float32Array;

const chanceOf = (step: Step, some: Family): number => some.reduce((sum, {index}) => sum + (step[index] ?? 0), 0);

/**
 * I and 1, and O and 0, look alike. Their place in a field tells which is meant, so doubt between them is not counted.
 * The second character of an ID number is the exception: it may be either, and the model leans strongly towards the digit.
 */
function certaintyOf(character: string, family: Family, isSecond: boolean, step: Step, families: Family[]): number {
  const among = (characters: string): Family => families.flat().filter(member => characters.includes(member.character));
  const own = chanceOf(step, family);
  if (isSecond && character === '1') return chanceOf(step, among('Il')) > MAY_BE_I ? own / 2 : own;
  const alike = (isSecond ? ['Il', 'Oo0'] : ['Il1', 'Oo0']).find(group => group.includes(character));
  const certainty = alike ? Math.max(own, chanceOf(step, among(alike))) : own;
  return chanceOf(step, among(MAY_HIDE[character] ?? '')) > MAY_BE_HIDDEN ? Math.min(certainty, UNCLEAR) : certainty;
}

/** Greedy CTC decoding within the Latin alphabet. `hasGap` says whether the picture has room for a space between two steps. */
function decode(steps: Step[], families: Family[], hasGap: (from: number, to: number) => boolean): Transcript {
  let text = '';
  const certainties: number[] = [];
  let previous: Family | undefined;
  let [lastStart, spaceChance] = [0, 0];
  for (const [index, step] of steps.entries()) {
    const chances = families.map(family => chanceOf(step, family));
    const best = Math.max(...chances);
    const family = best > (step[0] ?? 0) ? families[chances.indexOf(best)] : undefined;
    if (family) {
      const {character} = family.reduce((a, b) => (chanceOf(step, [b]) > chanceOf(step, [a]) ? b : a));
      if (family !== previous) {
        if (text && (spaceChance > SURE_SPACE || (spaceChance > POSSIBLE_SPACE && hasGap(lastStart, index)))) {
          text += ' ';
          certainties.push(1);
        }
        text += character;
        [lastStart, spaceChance] = [index, 0];
      }
      const at = text.length - 1;
      certainties[at] = Math.max(certainties[at] ?? 0, certaintyOf(character, family, /(^|[ °])\w ?\w$/.test(text), step, families));
    } else spaceChance = Math.max(spaceChance, step.at(-1) ?? 0);
    previous = family;
  }
  return {text, certainties};
}

/** Reads each line at its own width. The library's reader pads every line to the longest, which is most of its cost. */
export async function loadLineReader(): Promise<LineReader> {
  const session = await openModel('ch_PP-OCRv4_rec_infer.onnx', {enableMemPattern: false});
  const families = familiesOf((await readFile(join(MODELS_DIR, 'ppocr_keys_v1.txt'), 'utf8')).split('\n'));

  return async (picture, line, stretch = 1) => {
    const quad = lengthened(shapeOf(line).length < SHORT_WORD ? trimmed(line, SHORT_WORD_TRIM) : line, MARGIN);
    const {length} = shapeOf(quad);
    const stepCount = Math.ceil(Math.min(MAX_WIDTH, Math.max(HEIGHT, stretch * HEIGHT * length)) / STEP_WIDTH);
    const strip = cutOut(picture, quad, stepCount * STEP_WIDTH, HEIGHT);
    const [output] = Object.values(await session.run({x: toTensor(strip)}));
    const [, , classes = 0] = output?.dims ?? [];
    const probabilities = output?.data as Float32Array;
    return decode(
      Array.from({length: stepCount}, (_, step) => probabilities.subarray(step * classes, (step + 1) * classes)),
      families,
      (from, to) => widestGap(strip, from * STEP_WIDTH, (to + 1) * STEP_WIDTH) >= SPACE_WIDTH * stretch,
    );
  };
}
