import * as z from 'zod';
import {HOLDER_ROLES} from './accounts';
import {endpoint} from './endpoint';
import {calendarDate, pageOf, pageQuery, userParams} from './fields';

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

/** Why a whole file cannot be read. */
export const FILE_PROBLEMS = [
  'too_large',
  'not_a_roster',
  'open_quote',
  'wrong_encoding',
  'no_address',
  'no_role',
  'choose_sheet',
  'choose_column',
  'hidden_zeros',
] as const;
export type FileProblemCode = (typeof FILE_PROBLEMS)[number];

/** What stops an import until the administrator accepts it. A file with no usable line is never imported. */
export const ROSTER_WARNINGS = ['faulty_lines', 'mass_drop', 'far_date'] as const;
export type RosterWarning = (typeof ROSTER_WARNINGS)[number];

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
});

const differences = z.array(z.enum(RECORD_DIFFERENCES));

export const mismatchSchema = z.object({userId: z.uuid(), email: z.string(), name: z.string().nullable(), differences});
export type Mismatch = z.infer<typeof mismatchSchema>;

const ofHolder = {access: ['reviewer'], params: userParams} as const;

export const recordApi = {
  record: endpoint({
    ...ofHolder,
    method: 'GET',
    path: '/review/holders/:userId/record',
    summary: "The holder's roster line, and how their waiting case or approved identity differs from the roster",
    reply: z.object({record: rosterRecordSchema.nullable(), differences, isMismatchListed: z.boolean()}),
  }),
  photo: endpoint({
    ...ofHolder,
    method: 'GET',
    path: '/review/holders/:userId/roster-photo',
    summary: "The registrar's photo as a JPEG data URI, only while the holder's case waits",
    reply: z.object({photo: z.string().nullable()}),
  }),
  mismatches: endpoint({
    method: 'GET',
    path: '/review/mismatches',
    summary: 'Approved holders who differ from the roster',
    access: ['reviewer'],
    query: pageQuery,
    reply: pageOf(mismatchSchema).extend({total: z.number()}),
  }),
  dismissMismatch: endpoint({
    ...ofHolder,
    method: 'POST',
    path: '/review/mismatches/:userId/dismiss',
    summary: 'Take a holder off that list, once checked',
    status: 204,
  }),
};
