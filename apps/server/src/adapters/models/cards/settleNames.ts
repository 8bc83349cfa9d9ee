import type {Names} from '@badge/contract';
import {lettersOf} from './lookalikes';
import type {PrintedNames} from './printedNames';
import type {Side} from './side';
import type {Sighting} from './textLine';
import {present, type Settled, TRUST} from './trust';

/** A filler, or a letter that fillers are often read as. */
const FILLER = '[<KSC]';
/** In characters. */
const [SHORT_NAMES, FULL_LINE] = [5, 28];

const textOf = ({surname, givenNames}: PrintedNames): Names => ({surname: surname.value, givenNames: givenNames?.value ?? ''});

/** The name as it was read, and then with one of the model's usual mistakes undone: U for IJ or, in an unclear name, J for IJ or O for Q. */
const meaningsOf = ({value, isClear}: Sighting): string[] => [
  value,
  ...[...value.matchAll(isClear ? /U/g : /[UJO]/g)].map(
    ({0: letter, index}) => value.slice(0, index) + (letter === 'O' ? 'Q' : 'IJ') + value.slice(index + 1),
  ),
];

const possibleNames = ({surname, givenNames}: PrintedNames): Names[] =>
  meaningsOf(surname).flatMap(surname => (givenNames ? meaningsOf(givenNames) : ['']).map(givenNames => ({surname, givenNames})));

const allLetters = ({surname, givenNames}: Names): string => lettersOf(surname + givenNames);

/** With spaces and hyphens, but without accents, which the model often loses. */
const spelling = ({surname, givenNames}: Names): string => `${surname}<${givenNames}`.normalize('NFD').replace(/\p{M}/gu, '');

/** The zone spells printed names when it has their letters, then only fillers. It cuts long names short. */
function spells(nameLine: string, names: Names): boolean {
  const pattern = (name: string): string =>
    name
      .split(/[ '-]/)
      .map(word => [...lettersOf(word)].join('<?'))
      .join(`${FILLER}?`);
  if (!names.givenNames) return new RegExp(`^${pattern(names.surname)}<<<${FILLER}*$`).test(nameLine);
  if (nameLine.length >= FULL_LINE && !nameLine.endsWith('<<') && allLetters(names).startsWith(lettersOf(nameLine))) return true;
  // One last K or S may be a letter that the front's reading lost.
  const end = `(<<|(<|[KSC]{2})${FILLER}*$|$)`;
  return new RegExp(`^${pattern(names.surname)}${FILLER}{1,2}${pattern(names.givenNames)}${end}`).test(nameLine);
}

const partsOf = (nameLine: string): string[] => nameLine.split('<<').map(part => part.replaceAll('<', ' ').trim());

function namesIn(nameLine: string): Names | undefined {
  const [surname, givenNames] = partsOf(nameLine);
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

/** Whether the readings of a front are enough to trust these names, where no zone confirms them. */
function isSteady(value: Names, readings: (PrintedNames | undefined)[]): boolean {
  const agreeing = readings.map(names => (names && spelling(textOf(names)) === spelling(value) ? names : undefined));
  const [votes, all] = [present(agreeing).length, present(readings).length];
  // Every second reading sees the same picture, and may repeat its mistake. So a disputed name needs two readings in a row.
  const isBackedUp = votes === all || agreeing.some((names, index) => names && agreeing[index + 1]);
  // A single name fails this if glare could hide another.
  const isClear = (['surname', 'givenNames'] as const).every(part => agreeing.filter(names => names?.[part]?.isClear).length >= votes / 2);
  return isClear && isBackedUp && votes > Math.max(1, all / 2);
}

/** The front's names are used, since the zone shortens names and its fillers are often read as letters. */
export function settleNames(fronts: Side[], backs: Side[]): (Settled<Names> & {readings: Names[]}) | undefined {
  const nameLines = present(backs.map(({zone}) => zone?.nameLine));
  const inZone = present(nameLines.map(namesIn));
  // Once a reading of the front has two names, one with a single name has lost the other.
  const hasTwo = fronts.some(({names}) => names?.givenNames?.value);
  const onFront = fronts.map(({names}) => (hasTwo && !names?.givenNames?.value ? undefined : names));
  const printed = present(onFront).map(textOf);
  const readings = [...printed, ...inZone];

  for (const names of [...printed, ...present(onFront).flatMap(possibleNames)]) {
    const nameLine = nameLines.find(line => spells(line, names));
    if (nameLine === undefined) continue;
    const [surname, givenNames] = partsOf(nameLine);
    const value = {surname: respaced(names.surname, surname), givenNames: respaced(names.givenNames, givenNames)};
    return {value, trust: TRUST.confirmed, readings};
  }

  const votes = (names: Names): number => printed.filter(other => spelling(other) === spelling(names)).length;
  const [value] = readings.toSorted((a, b) => Number(!a.givenNames) - Number(!b.givenNames) || votes(b) - votes(a));
  if (!value || !(value.givenNames || votes(value) > 1 || onFront.some(names => names?.givenNames))) return undefined;
  // The model often loses a short name among the zone's fillers. What is left of it does not speak against the front.
  const zoneDiffers = nameLines.some(line => !allLetters(value).startsWith(lettersOf(line)) || spells(line, {...value, givenNames: ''}));
  const zoneIsSilent = nameLines.length === 0 || (allLetters(value).length <= SHORT_NAMES && !zoneDiffers);
  return {value, trust: zoneIsSilent && isSteady(value, onFront) ? TRUST.reread : TRUST.doubtful, readings};
}
