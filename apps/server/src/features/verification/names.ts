import type {CardFields} from '@badge/contract';
import type {CardReading} from '../../ports/cardReader';

type Names = Pick<CardFields, 'surname' | 'givenNames'>;

/** Drops accents, case, spaces, hyphens and apostrophes. Anything else, such as a digit or a pile of marks, stays and matches no card. */
const lettersOf = (name: string): string =>
  name
    .normalize('NFD')
    .toUpperCase()
    .replace(/(?<=\p{L})\p{M}{1,2}|[\s\p{Pd}'’]/gu, '');

const isAmong = (name: string, readings: string[]): boolean => readings.some(reading => lettersOf(reading) === lettersOf(name));

/** Whether the holder's spelling only restores what a reader loses. */
export const matchesCard = ({surname, givenNames}: Names, {fields, nameReadings}: CardReading): boolean =>
  isAmong(surname, [fields.surname, ...nameReadings.surnames]) && isAmong(givenNames, [fields.givenNames, ...nameReadings.givenNames]);

/** As a badge shows it, on one line. */
export const fullName = ({surname, givenNames}: Names): string => `${givenNames} ${surname}`.normalize().replace(/\s+/g, ' ').trim();
