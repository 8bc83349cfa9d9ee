import * as z from 'zod';
import {endpoint} from './endpoint';
import {calendarDate, campusTime, dateRange, inOrder, instant, pageOf, pageQuery, plainLine, typedText} from './fields';
import {auditFilter} from './privacy';
import {searchText} from './review';
import {verdictSchema} from './scans';

export const MAX_PURPOSE_LENGTH = 500;
export const OVERVIEW_DAYS = 30;

const personSchema = z.object({
  userId: z.uuid(),
  name: z.string().nullable(),
  email: z.string(),
  number: z.string().nullable(),
  unit: z.string().nullable(),
});
export type FoundPerson = z.infer<typeof personSchema>;

const entryFilter = dateRange.extend({
  purpose: typedText(MAX_PURPOSE_LENGTH).describe('Why you ask. It goes into the log.'),
  zone: plainLine(200).optional(),
  userId: z.uuid().or(z.literal('')).optional(),
});
export type EntryFilter = z.output<typeof entryFilter>;

/** Names appear only in a query for one person, or for one day. */
export const showsNames = ({userId, from, to}: Omit<EntryFilter, 'purpose'>): boolean => Boolean(userId || (from && from === to));

const entrySchema = verdictSchema.pick({result: true, detail: true, denied: true}).extend({
  id: z.string(),
  scannedAt: instant,
  localScannedAt: campusTime,
  zone: z.string().nullable(),
  gate: z.string().nullable().describe("Null for a guard's scan."),
  admitted: z.boolean(),
  manual: z.boolean(),
  unverified: z.boolean().describe('The guard got no answer, whatever `result` says.'),
  holder: personSchema.nullable().describe('Null unless the query is for one person or one day, and for an unknown code or a deleted account.'),
});
export type Entry = z.infer<typeof entrySchema>;

export const ENROLMENT_STAGES = ['listed', 'registered', 'verified', 'active'] as const;
const unitEnrolmentSchema = z.object({unit: z.string().nullable(), listed: z.int(), registered: z.int(), verified: z.int(), active: z.int()});
export type UnitEnrolment = z.infer<typeof unitEnrolmentSchema>;

export const SETUP_STEPS = ['notice', 'membership', 'reviewer', 'scanner', 'badge', 'scan'] as const;
export type SetupStep = (typeof SETUP_STEPS)[number];

const concernSchema = z.discriminatedUnion('kind', [
  z.object({kind: z.literal('mail'), waiting: z.int(), since: campusTime}),
  z.object({kind: z.literal('backup'), since: campusTime.nullable().describe('Null when there has been none.')}),
  z.object({kind: z.literal('year_end'), date: calendarDate, past: z.boolean()}),
  z.object({kind: z.literal('silent_gate'), gate: z.string(), since: campusTime}),
]);
export type Concern = z.infer<typeof concernSchema>;

const overviewSchema = z.object({
  stepsLeft: z.array(z.enum(SETUP_STEPS)).describe('Empty once the institution has scanned a badge.'),
  attention: z.array(concernSchema),
  enrolment: z.object({units: z.array(unitEnrolmentSchema), countedAt: campusTime}),
  queue: z.object({size: z.int(), oldest: campusTime.nullable()}),
  entries: z.object({
    days: z.array(calendarDate).describe(`The last ${OVERVIEW_DAYS} days, today last.`),
    zones: z.array(z.object({zone: z.string().nullable(), byDay: z.array(z.int()), byHour: z.array(z.int())})),
  }),
});
export type InstitutionOverview = z.infer<typeof overviewSchema>;

const exportSchema = z.discriminatedUnion('file', [
  z.object({file: z.literal('entries'), filter: inOrder(entryFilter)}),
  z.object({file: z.literal('log'), filter: inOrder(auditFilter)}),
]);
export type ExportRequest = z.output<typeof exportSchema>;

const read = {method: 'GET', access: ['admin']} as const;

export const historyApi = {
  overview: endpoint({...read, path: '/admin/overview', summary: 'Totals that name nobody, and what needs attention', reply: overviewSchema}),
  entries: endpoint({
    ...read,
    path: '/admin/entries',
    summary: 'Scans, admitted or not, newest first. The query is logged with its purpose',
    query: inOrder(entryFilter.extend(pageQuery.shape)),
    reply: pageOf(entrySchema),
  }),
  entriesCsv: endpoint({...read, path: '/admin/entries.csv', summary: 'The same, as one file', query: inOrder(entryFilter), reply: 'csv'}),
  exportLink: endpoint({
    ...read,
    method: 'POST',
    path: '/admin/exports',
    summary: 'A link to the entries or the log as a file, which a browser can download by itself for one minute',
    body: exportSchema,
    reply: z.object({path: z.string()}),
  }),
  exportByLink: endpoint({
    method: 'GET',
    path: '/admin/exports',
    summary: 'That file. Each download is logged. 410 link_over',
    access: 'public',
    query: z.object({ticket: z.string()}),
    reply: 'csv',
  }),
  choices: endpoint({
    ...read,
    path: '/admin/entries/choices',
    summary: "Today's campus date, and the zones that exist or have scans",
    reply: z.object({today: calendarDate, zones: z.array(z.string())}),
  }),
  people: endpoint({
    ...read,
    path: '/admin/entries/people',
    summary: 'The first holders that a name, an address or a number finds',
    query: z.object({q: searchText}),
    reply: z.object({items: z.array(personSchema)}),
  }),
};
