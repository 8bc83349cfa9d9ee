import * as z from 'zod';
import {HOLDER_ROLES} from './accounts';
import {calendarDate} from './fields';

/** What a column of the registrar's file can hold. Any other column is never stored. */
export const ROSTER_FIELDS = ['email', 'role', 'number', 'surname', 'givenNames', 'idNumber', 'unit', 'groups'] as const;
export type RosterField = (typeof ROSTER_FIELDS)[number];

/** Why a line of the file cannot be imported. */
export const LINE_FAULTS = [
  'open_quote',
  'no_email',
  'bad_email',
  'no_role',
  'bad_role',
  'rounded_number',
  'bad_text',
  'other_unit',
  'two_people',
] as const;
export type LineFault = (typeof LINE_FAULTS)[number];

/** How an applicant or a holder differs from the registrar's record. */
export const RECORD_DIFFERENCES = ['id_number', 'names', 'listed_elsewhere', 'photo', 'photo_erased'] as const;
export type RecordDifference = (typeof RECORD_DIFFERENCES)[number];

/** A roster line, as a reviewer sees it. The ID number is kept only as a hash, so it cannot be shown. */
export const rosterRecordSchema = z.object({
  role: z.enum(HOLDER_ROLES),
  number: z.string().nullable(),
  surname: z.string().nullable(),
  givenNames: z.string().nullable(),
  unit: z.string().nullable(),
  validUntil: calendarDate,
  hasIdNumber: z.boolean(),
  hasPhoto: z.boolean(),
});
export type RosterRecord = z.infer<typeof rosterRecordSchema>;
