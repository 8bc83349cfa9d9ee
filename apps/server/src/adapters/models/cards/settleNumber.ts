import {distance} from 'fastest-levenshtein';
import type {Side} from './side';
import type {Sighting} from './textLine';
import {present, type Settled, TRUST} from './trust';

/** Numbers further apart than this are two numbers, not two readings of one. */
const MISREADING = 2;

export interface SettledNumber extends Settled<string> {
  /** What a doubtful number may be. */
  candidates: string[];
  /** Each side shows a clear number, and no reading of one side equals a reading of the other. */
  differs: boolean;
}

/** A letter O may be a Q. A second letter O or I also looks like a first digit 0 or 1. */
const spellingsOf = ([first = '', second = '', ...digits]: string): string[] =>
  [...(first === 'O' ? 'OQ' : first)].flatMap(letter =>
    [...({O: 'O0Q', I: 'I1', 1: 'I1'}[second] ?? second)].map(next => letter + next + digits.join('')),
  );

/** The number has no check digit, so it is trusted only when both sides show it and no clear reading disputes it. */
export function settleNumber(fronts: Side[], backs: Side[]): SettledNumber | undefined {
  const onFront = fronts.flatMap(({numbers}) => numbers);
  const inZone = present(backs.map(({zone}) => zone?.number));
  const onBack = [...backs.flatMap(({numbers}) => numbers), ...inZone];
  const all = [...onFront, ...onBack];

  const shows = (place: Sighting[], number: string): boolean => place.some(({value}) => value === number);
  const clearly = (number: string): number => all.filter(({value, isClear}) => isClear && value === number).length;
  const support = (number: string): number => 10 * [onFront, onBack, inZone].filter(place => shows(place, number)).length + clearly(number);
  const [value] = all.map(({value}) => value).sort((a, b) => support(b) - support(a));
  if (value === undefined) return undefined;

  const resemble = (a: string, b: string): boolean => distance(a, b) <= MISREADING;
  const zoneDiffers = inZone.length > 0 && !shows(inZone, value);
  const isDisputed = zoneDiffers || all.some(other => other.isClear && other.value !== value && resemble(other.value, value));
  // The two sides' prints share a typeface, and so its misreadings. The zone has another.
  const isClear = clearly(value) >= (shows(inZone, value) ? 1 : 2);
  const isOnBothSides = shows(onFront, value) && shows(onBack, value);
  if (isOnBothSides && isClear && !isDisputed) return {value, trust: TRUST.confirmed, candidates: [], differs: false};

  const differs = !isOnBothSides && [onFront, onBack].every(place => place.some(({isClear}) => isClear));
  const sidesResemble = onFront.some(front => onBack.some(back => resemble(front.value, back.value)));
  // A place that clearly shows only other numbers speaks against a candidate.
  const isPossible = (number: string): boolean =>
    resemble(number, value) && [onFront, onBack, inZone].every(place => shows(place, number) || !place.some(({isClear}) => isClear));
  const candidates = sidesResemble ? [...new Set(all.flatMap(({value}) => spellingsOf(value)))].filter(isPossible) : [];
  return {value, trust: differs && !sidesResemble ? TRUST.mismatched : TRUST.doubtful, candidates, differs};
}
