import * as z from 'zod';
import {HOLDER_ROLES, requestIdSchema, ROLES} from './accounts';
import {colorSchema} from './badges';
import {endpoint} from './endpoint';
import {calendarDate, campusTime, domainSchema, emailSchema, idParams, oneLineSchema, userParams} from './fields';
import {FILE_PROBLEMS, LINE_FAULTS, ROSTER_FIELDS, ROSTER_WARNINGS} from './roster';
import {plainText} from './text';

/** The roles that an administrator gives. Only the command line makes an administrator. */
export const STAFF_ROLES = ['operator', 'reviewer'] as const;
export const MEMBERSHIP_KINDS = ['roster', 'domains', 'open'] as const;
export const ROSTER_ENCODINGS = ['windows-1252', 'windows-1256', 'macintosh'] as const;
export const MAX_ROSTER_UPLOAD_BYTES = 32 * 2 ** 20;
/** The import's reply starts with one space for each of these steps that is done. */
export const IMPORT_STEPS = 100;

export const newStaffSchema = z.object({email: emailSchema, role: z.enum(STAFF_ROLES)});
const staffSchema = z.object({id: z.uuid(), email: z.string(), role: z.enum(ROLES), disabled: z.boolean()});
export type StaffMember = z.infer<typeof staffSchema>;

export const zoneRuleSchema = z.object({
  name: oneLineSchema,
  allow: z.array(oneLineSchema.overwrite(plainText)).max(200).describe('Roles, units and groups. Empty admits everyone.'),
  perDay: z.int().min(1).max(999).nullable(),
});
const listedZoneSchema = z.object({name: z.string(), allow: z.array(z.string()), perDay: z.number().nullable(), gates: z.number()});
export type ZoneSummary = z.infer<typeof listedZoneSchema>;

export const newGateSchema = z.object({name: oneLineSchema, zone: oneLineSchema.optional(), requestId: requestIdSchema});
const gateSchema = z.object({id: z.uuid(), name: z.string(), zone: z.string(), localCreatedAt: campusTime, revoked: z.boolean()});
export type GateSummary = z.infer<typeof gateSchema>;

const domains = z.array(domainSchema).max(50);
const institutionDetailsSchema = z.object({
  name: z.string(),
  yearEnd: calendarDate,
  nextYearEnd: calendarDate.describe('The year end or, once that has passed, the next 31 August.'),
  membership: z.object({kind: z.enum(MEMBERSHIP_KINDS), studentDomains: z.array(z.string()), staffDomains: z.array(z.string())}),
  controller: z.string().nullable(),
  contact: z.string().nullable(),
  cndpReference: z.string().nullable(),
  color: z.string().nullable(),
  logo: z.string().nullable(),
});
export type InstitutionDetails = z.infer<typeof institutionDetailsSchema>;

const institutionChangesSchema = z.strictObject({
  name: oneLineSchema,
  membership: z.object({kind: z.enum(MEMBERSHIP_KINDS), studentDomains: domains, staffDomains: domains}),
  controller: oneLineSchema.nullable(),
  contact: oneLineSchema.nullable(),
  cndpReference: oneLineSchema.nullable(),
  color: colorSchema.nullable(),
});

const dryRun = z.boolean().describe('Counts what would change, and changes nothing.');

export const rosterOptionsSchema = z.object({
  validUntil: calendarDate,
  dryRun,
  role: z.enum(HOLDER_ROLES).optional(),
  unit: oneLineSchema.optional(),
  encoding: z.enum(ROSTER_ENCODINGS).optional(),
  sheet: z.string().max(100).optional(),
  columns: z.partialRecord(z.enum(ROSTER_FIELDS), z.int().min(1).max(99_999).nullable()).optional(),
  accepted: z.array(z.enum(ROSTER_WARNINGS)).optional(),
  endLeavers: z.boolean().optional(),
});
export type RosterOptions = z.infer<typeof rosterOptionsSchema>;

const parseJson = (text: string): unknown => {
  try {
    return JSON.parse(text);
  } catch {
    return text;
  }
};

const lineCountSchema = z.object({count: z.number(), examples: z.array(z.string())});
const rosterChangesSchema = z.object({
  applied: z.boolean(),
  warnings: z.array(z.enum(ROSTER_WARNINGS)).describe('They stop the import until they are `accepted`.'),
  listed: z.object({students: z.number(), staff: z.number(), withIdNumber: z.number()}),
  added: lineCountSchema,
  changed: lineCountSchema,
  dropped: lineCountSchema,
  renewed: z.number(),
  shortened: z.number(),
  ended: z.number(),
  rolesCorrected: z.number(),
  mismatches: z.number(),
  yearEnd: calendarDate,
  unreadableCells: z.number(),
  faultyCount: z.number(),
  faultyLines: z.array(z.object({line: z.number(), fault: z.enum(LINE_FAULTS), value: z.string()})).describe('The first 100.'),
});
export type RosterChanges = z.infer<typeof rosterChangesSchema>;

const rosterReplySchema = z.object({
  columns: z.array(z.object({heading: z.string(), example: z.string(), field: z.enum(ROSTER_FIELDS).nullable()})),
  sheets: z.array(z.string()).optional(),
  problem: z.enum(FILE_PROBLEMS).optional().describe('Why the file cannot be read. There are then no `changes`.'),
  changes: rosterChangesSchema.optional(),
});
export type RosterReply = z.infer<typeof rosterReplySchema>;

const read = {method: 'GET', access: ['admin']} as const;
const post = {method: 'POST', access: ['admin']} as const;
const change = {...post, status: 204} as const;

export const adminApi = {
  staff: endpoint({...read, path: '/admin/staff', summary: 'Operators, reviewers and administrators', reply: z.array(staffSchema)}),
  addStaff: endpoint({...change, path: '/admin/staff', summary: 'Add an operator or a reviewer. 409 address_in_use', body: newStaffSchema}),
  setStaffDisabled: endpoint({
    ...change,
    method: 'PATCH',
    path: '/admin/staff/:userId',
    summary: 'Disable or enable an operator or a reviewer',
    params: userParams,
    body: z.object({disabled: z.boolean()}),
  }),

  zones: endpoint({...read, path: '/admin/zones', summary: 'The zones and their rules', reply: z.array(listedZoneSchema)}),
  rosterGroups: endpoint({...read, path: '/admin/roster/groups', summary: "The roster's units and groups", reply: z.array(z.string())}),
  setZone: endpoint({
    ...change,
    path: '/admin/zones',
    summary: 'Make or change a zone. What is left out stays as it is',
    body: zoneRuleSchema.partial({allow: true, perDay: true}),
  }),
  removeZone: endpoint({
    ...change,
    method: 'DELETE',
    path: '/admin/zones',
    summary: 'Remove a zone. 409 zone_in_use',
    query: z.object({name: oneLineSchema}),
  }),

  gates: endpoint({...read, path: '/admin/gates', summary: 'The gates, revoked ones included', reply: z.array(gateSchema)}),
  addGate: endpoint({
    ...post,
    path: '/admin/gates',
    summary: 'Add a gate, and get its key. Refusals: 409 name_in_use, 422 unknown_zone',
    body: newGateSchema,
    reply: z.object({key: z.string()}),
  }),
  revokeGate: endpoint({...change, path: '/admin/gates/:id/revoke', summary: "End a gate's key", params: idParams}),

  institution: endpoint({...read, path: '/admin/institution', summary: "The institution's settings", reply: institutionDetailsSchema}),
  changeInstitution: endpoint({
    ...change,
    method: 'PATCH',
    path: '/admin/institution',
    summary: 'Change the settings that are given',
    body: institutionChangesSchema.partial(),
  }),
  setLogo: endpoint({...change, path: '/admin/logo', summary: 'Put a PNG or JPEG logo on the badge. 422 not_a_logo', form: z.object({})}),
  removeLogo: endpoint({...change, method: 'DELETE', path: '/admin/logo', summary: 'Take the logo off the badge'}),

  importRoster: endpoint({
    ...post,
    path: '/admin/roster',
    summary: 'Preview or import a CSV file or a workbook. The reply starts with one space for each percent done. 422 year_end_passed',
    form: z.object({options: z.string().describe('JSON, with `validUntil` and `dryRun`.').transform(parseJson).pipe(rosterOptionsSchema)}),
    maxFileBytes: MAX_ROSTER_UPLOAD_BYTES,
    reply: rosterReplySchema,
  }),
  addRosterPhoto: endpoint({
    ...post,
    path: '/admin/roster/photos',
    summary: "Add one of the registrar's photos. 422 not_listed, shared_number, or why the picture is refused",
    form: z.object({
      name: oneLineSchema.describe("The file's name, which is its person's number, such as `21004567.jpg`."),
      batchId: z.uuid().optional().describe('Photos with the same one are one entry of the log.'),
    }),
    reply: z.object({kept: z.boolean().describe('False when its holder is approved already.')}),
  }),
  renewYear: endpoint({
    ...post,
    path: '/admin/renewal',
    summary: 'Set the year end, and renew the badges of known members. 422 year_end_passed',
    body: z.object({yearEnd: calendarDate, renewAll: z.boolean(), dryRun}),
    reply: z.object({renewed: z.number(), shortened: z.number(), needCode: z.number(), notRenewed: z.number()}),
  }),
  lapsedAccounts: endpoint({
    ...read,
    path: '/admin/lapsed-accounts',
    summary: 'The accounts whose badge lapsed before a day. 422 day_to_come',
    query: z.object({before: calendarDate}),
    reply: lineCountSchema,
  }),
  eraseLapsedAccounts: endpoint({
    ...post,
    path: '/admin/lapsed-accounts/erase',
    summary: 'Erase some of those accounts. Call it until none is left. 409 out_of_date if there are more than `expected`',
    body: z.object({before: calendarDate, expected: z.int().min(0)}),
    reply: z.object({left: z.number()}),
  }),
};
