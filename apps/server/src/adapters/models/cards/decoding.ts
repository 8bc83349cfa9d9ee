import {lostSeparator} from './separators';
import {type Letter, settleLetter, type Shapes} from './settleLetter';
import {type Transcript, UNCLEAR} from './textLine';

/** The model drops a narrow letter that blurs into its neighbour. Where it dropped none, it seldom gives one this probability. */
const MAY_BE_DROPPED = 0.03;
const LATIN = /^[\w<>.,:/'°\-À-ÿ]$/;
const APOSTROPHES = /[’‘′´`"”“]/;

/** A letter in all its cases and accents, each with its index in the model's output. */
type Family = {character: string; index: number}[];

const baseOf = (character: string): string => character.normalize('NFD').charAt(0).toUpperCase();

export function familiesOf(characters: string[]): Family[] {
  const families = new Map<string, Family>();
  for (const [line, written] of characters.entries()) {
    const character = written.replace(APOSTROPHES, "'");
    const base = baseOf(character);
    if (LATIN.test(character)) families.set(base, [...(families.get(base) ?? []), {character, index: line + 1}]);
  }
  return [...families.values()];
}

/** The model's probabilities at one step along a line: first of the blank, then of each character, and last of the space. */
type Step = Float32Array;

const chanceOf = (step: Step, some: Family): number => some.reduce((sum, {index}) => sum + (step[index] ?? 0), 0);

/** What the picture of a line shows at the model's steps. */
export interface Measures extends Shapes {
  hasGap(from: number, to: number): boolean;
}

/** The blank steps that may hold a letter or a digit, other than the one just before or after. */
function dropsIn(steps: Step[], path: (Family | undefined)[], families: Family[]): number[] {
  const alphabet = families.filter(family => family.some(({character}) => /[A-Z\d]/.test(character)));
  return steps.flatMap((step, at) =>
    !path[at] && alphabet.some(family => family !== path[at - 1] && family !== path[at + 1] && chanceOf(step, family) > MAY_BE_DROPPED) ? [at] : [],
  );
}

/** Greedy CTC decoding within the Latin alphabet. */
export function decode(steps: Step[], families: Family[], measures: Measures): Transcript {
  const members = families.flat();
  const apostrophes = members.filter(({character}) => character === "'");
  const path = steps.map(step => {
    const chances = families.map(family => chanceOf(step, family));
    const best = Math.max(...chances);
    return best > (step[0] ?? 0) ? families[chances.indexOf(best)] : undefined;
  });

  const letters: (Letter & {at: number})[] = [];
  const bases = path.map((family, at) => (family === path[at - 1] ? '' : baseOf(family?.[0]?.character ?? '')));
  let [text, lastStart] = ['', 0];
  for (const [start, step] of steps.entries()) {
    const family = path[start];
    if (!family || family === path[start - 1]) continue;
    const between = steps.slice(lastStart + 1, start + 1);
    const separator = lostSeparator({
      before: text,
      after: bases.slice(start).join(''),
      spaceChance: Math.max(...between.map((step, at) => (path[lastStart + 1 + at] ? 0 : (step.at(-1) ?? 0)))),
      apostropheChance: Math.max(...between.map(step => chanceOf(step, apostrophes))),
      hasGap: () => measures.hasGap(lastStart, start),
    });
    if (separator) letters.push({character: separator, certainty: 1, at: start});
    text += separator;
    let end = start + 1;
    while (path[end] === family) end++;
    const bestChance = (some: Family): number => Math.max(...steps.slice(start, end).map(step => chanceOf(step, some)));
    const {character} = family.reduce((a, b) => (chanceOf(step, [b]) > chanceOf(step, [a]) ? b : a));
    const at = (start + end - 1) / 2;
    const letter = settleLetter(
      {
        character,
        certainty: bestChance(family),
        at,
        before: text,
        next: path.slice(end).find(Boolean)?.[0]?.character,
        chanceAmong: characters => bestChance(members.filter(member => characters.includes(member.character))),
      },
      measures,
    );
    letters.push({...letter, at});
    [text, lastStart] = [text + letter.character, start];
  }

  // Doubt about a space or a mark is not counted, so it goes to a letter.
  const counted = letters.filter(({character}) => !" '-".includes(character));
  for (const drop of counted.length > 0 ? dropsIn(steps, path, families) : []) {
    const nearest = counted.reduce((a, b) => (Math.abs(b.at - drop) < Math.abs(a.at - drop) ? b : a));
    // A date has a fixed length, and a number is checked on the other side.
    if (/\D/.test(nearest.character)) nearest.certainty = Math.min(nearest.certainty, UNCLEAR);
  }
  return {text, certainties: letters.map(({certainty}) => certainty)};
}
