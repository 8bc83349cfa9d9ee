import {lettersOf} from './lookalikes';
import type {Names} from './printedNames';
import type {Side} from './side';
import {present, type Settled, TRUST} from './trust';

/** A filler, or a letter that fillers are often read as. */
const FILLER = '[<KSC]';
const FULL_LINE = 28;

const allLetters = ({surname, givenNames}: Names): string => lettersOf(surname + givenNames);

/** With spaces and hyphens, but without accents, which the model often loses. */
const spelling = ({surname, givenNames}: Names): string => `${surname}<${givenNames}`.normalize('NFD').replace(/\p{M}/gu, '');

/** The zone spells printed names when it has their letters, then only fillers. It cuts long names short. */
function spells(nameLine: string, names: Names): boolean {
  if (nameLine.length >= FULL_LINE && !nameLine.endsWith('<<') && allLetters(names).startsWith(lettersOf(nameLine))) return true;
  const pattern = (name: string): string =>
    name
      .split(/[ '-]/)
      .map(word => [...lettersOf(word)].join('<?'))
      .join(`${FILLER}?`);
  // One last K or S may be a letter that the front's reading lost.
  const end = `(<<|(<|[KSC]{2})${FILLER}*$|$)`;
  return new RegExp(`^${pattern(names.surname)}${FILLER}{1,2}${pattern(names.givenNames)}${end}`).test(nameLine);
}

function namesIn(nameLine: string): Names | undefined {
  const [surname, givenNames] = nameLine.split('<<').map(part => part.replaceAll('<', ' ').trim());
  return surname && givenNames ? {surname, givenNames} : undefined;
}

/** The model drops and invents spaces, while the zone spells them out. Only the print has hyphens and apostrophes. */
function respaced(printed: string, coded = ''): string {
  if (lettersOf(printed) !== lettersOf(coded)) return printed;
  const codedLetters = coded.match(/ ?\S/g) ?? [];
  let at = 0;
  return printed.replace(/(\P{L}*)(\p{L})/gu, (_, gap: string, letter: string) => {
    const startsWord = codedLetters[at++]?.startsWith(' ');
    return (gap.trim() || (startsWord ? ' ' : '')) + letter;
  });
}

/** The front's names are used, since the zone shortens names and its fillers are often read as letters. */
export function settleNames(fronts: Side[], backs: Side[]): (Settled<Names> & {readings: Names[]}) | undefined {
  const printed = present(fronts.map(({names}) => names));
  const nameLines = present(backs.map(({zone}) => zone?.nameLine));
  const readings = [...printed, ...present(nameLines.map(namesIn))];

  for (const names of printed) {
    const nameLine = nameLines.find(line => spells(line, names));
    if (nameLine === undefined) continue;
    const coded = namesIn(nameLine);
    const value = {surname: respaced(names.surname, coded?.surname), givenNames: respaced(names.givenNames, coded?.givenNames)};
    return {value, trust: TRUST.confirmed, readings};
  }

  const votes = (names: Names): number => printed.filter(other => spelling(other) === spelling(names)).length;
  const [value] = readings.toSorted((a, b) => votes(b) - votes(a));
  if (!value) return undefined;
  // Every second reading sees the same picture, and may repeat its mistake. So a disputed name needs two readings in a row.
  const agrees = fronts.map(({names}) => names !== undefined && spelling(names) === spelling(value));
  const isBackedUp = votes(value) === printed.length || agrees.some((agreement, index) => agreement && agrees[index + 1]);
  const isSteady = nameLines.length === 0 && isBackedUp && votes(value) > Math.max(1, printed.length / 2);
  return {value, trust: isSteady ? TRUST.reread : TRUST.doubtful, readings};
}
