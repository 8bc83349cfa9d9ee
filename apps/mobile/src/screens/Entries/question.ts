import type {DateRange, EntryFilter, FoundPerson} from '@badge/contract';

export interface EntryQuestion {
  purpose: string;
  /** Today, until other dates are chosen. */
  dates?: DateRange;
  zone?: string;
  person?: FoundPerson;
}

export const filterOf = ({purpose, dates, zone, person}: EntryQuestion): EntryFilter => ({purpose, ...dates, zone, userId: person?.userId});

export const nameOf = ({name, email}: FoundPerson): string => name ?? email;
