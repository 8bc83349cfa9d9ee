import {type CardReading, SPECIMEN_LETTERS} from '../../../ports/cardReader';
import {dateDiffers, settleDate} from './settleDate';
import {settleNames} from './settleNames';
import {settleNumber} from './settleNumber';
import type {Side} from './side';
import {TRUST} from './trust';

const isFront = (readings: Side[]): boolean => readings.some(({birthDate, names}) => birthDate ?? names);

/** Settles the five fields from every reading of two photos, which may come in either order. */
export function reconcile(first: Side[], second: Side[], thisYear: number): CardReading | undefined {
  // Two fronts would confirm each other's number.
  if (isFront(first) === isFront(second)) return undefined;
  const [fronts, backs] = isFront(first) ? [first, second] : [second, first];
  if (!backs.some(({numbers, zone}) => numbers.length > 0 || zone)) return undefined;

  const number = settleNumber(fronts, backs);
  const names = settleNames(fronts, backs);
  const birth = settleDate('birthDate', fronts, backs, thisYear);
  const expiry = settleDate('idExpiry', fronts, backs, thisYear);
  if (!number || !names || !birth || !expiry) return undefined;

  // One field that differs may be a misreading. Two are another card, such as a sibling's with the next number.
  const differences = [number.differs, dateDiffers('birthDate', fronts, backs), dateDiffers('idExpiry', fronts, backs)].filter(Boolean);
  const sidesDiffer = number.trust === TRUST.mismatched || differences.length > 1;
  const isPossibleBirth = birth.value < expiry.value && Number.parseInt(birth.value) <= thisYear;
  // Blur hides the same detail from every reading, so their agreement proves too little.
  const mostTrust = isPossibleBirth && !fronts.some(({isBlurred}) => isBlurred) ? TRUST.confirmed : TRUST.doubtful;
  const otherFields = sidesDiffer ? TRUST.mismatched : Math.min(mostTrust, names.trust, birth.trust, expiry.trust);
  const spellings = (part: keyof typeof names.value): string[] => [...new Set([names.value, ...names.readings].map(reading => reading[part]))];
  return {
    fields: {idNumber: number.value, ...names.value, birthDate: birth.value, idExpiry: expiry.value},
    confidence: Math.min(number.trust, otherFields),
    nameReadings: {surnames: spellings('surname'), givenNames: spellings('givenNames')},
    isSpecimen:
      [...fronts, ...backs].some(side => side.hasSpecimenMark) ||
      [number.value, ...number.candidates].some(value => value.startsWith(SPECIMEN_LETTERS)),
    sidesDiffer,
    possibleNumbers: number.candidates.map(idNumber => ({idNumber, confidence: otherFields})),
  };
}
