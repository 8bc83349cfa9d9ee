import * as z from 'zod';
import {HOLDER_ROLES, requestIdSchema} from './accounts';
import {BLOCKED_STANDINGS, STANDINGS, thumbnailSchema} from './badges';
import {endpoint} from './endpoint';
import {idParams, instant, pageOf, pageQuery, plainLine, typedText} from './fields';

export const SCAN_RESULTS = ['valid', 'expired_code', 'suspended', 'unknown', 'bad_signature'] as const;

/** Why a valid badge is not admitted. */
export const DENIALS = ['not_allowed', 'daily_limit', 're_entry'] as const;
export type Denial = (typeof DENIALS)[number];

/** What a guard's screen shows: green, amber, red or grey. */
export const VERDICT_KINDS = ['valid', 'warning', 'refused', 'unverified'] as const;
export type VerdictKind = (typeof VERDICT_KINDS)[number];

/** The most that a QR code holds. */
export const MAX_SCANNED_CHARS = 7089;
const MAX_ZONE_CHARS = 200;
export const MAX_UNANSWERED_PER_CALL = 100;
export const WATCHED_SCANS = 8;
/** The server holds a watcher's request for this long while no gate scans. */
export const WATCH_WAIT_MS = 2000;

const scanId = z.guid().toLowerCase();
const eventId = z.string().regex(/^\d{1,15}$/);
const zoneName = typedText(MAX_ZONE_CHARS);
const post = zoneName.optional().describe("The guard's post, by name. A gate always scans for its own zone.");
const localScannedAt = z.string().describe('Campus time, such as 2027-01-06T09:00.');

const scannedHolderSchema = z.object({
  name: z.string(),
  role: z.enum(HOLDER_ROLES),
  status: z.enum(STANDINGS),
  number: z.string().optional().describe('The student or staff number, from the roster.'),
  unit: z.string().optional(),
  portrait: thumbnailSchema.nullable(),
});
export type ScannedHolder = z.infer<typeof scannedHolderSchema>;

export const verdictSchema = z.object({
  result: z.enum(SCAN_RESULTS),
  admit: z.boolean().describe('Open the gate on this alone.'),
  detail: z.enum(BLOCKED_STANDINGS).optional().describe('Given with `suspended`.'),
  denied: z.enum(DENIALS).optional().describe('Given when a valid badge is not admitted.'),
  holder: scannedHolderSchema.optional().describe('Given to an operator with `valid` and `suspended`, and never to a gate.'),
  previous: z
    .object({scannedAt: instant, secondsAgo: z.number(), place: z.string().describe("The gate's name, the guard's post, or the institution's name.")})
    .optional()
    .describe('The last valid scan of this badge, if it was within 2 minutes. At a post, only scans in that zone count.'),
});
export type Verdict = z.infer<typeof verdictSchema>;

export const verdictKind = ({admit, previous}: Pick<Verdict, 'admit' | 'previous'>): Exclude<VerdictKind, 'unverified'> => {
  if (!admit) return 'refused';
  return previous ? 'warning' : 'valid';
};

export const shiftScanSchema = verdictSchema.pick({result: true, detail: true, denied: true}).extend({
  id: z.string(),
  shown: z.enum(VERDICT_KINDS).describe('What the guard saw: green, amber, red or grey.'),
  name: z.string().optional(),
  zone: z.string().optional(),
  manual: z.boolean().describe('The guard looked the holder up.'),
  reported: z.boolean(),
  scannedAt: instant,
  localScannedAt,
});
export type ShiftScan = z.infer<typeof shiftScanSchema>;

const gateScanSchema = verdictSchema.omit({previous: true}).extend({id: z.string(), gate: z.string(), scannedAt: instant, localScannedAt});
export type GateScan = z.infer<typeof gateScanSchema>;

const lookupSchema = verdictSchema.extend({id: z.uuid(), holder: scannedHolderSchema});
export type Lookup = z.infer<typeof lookupSchema>;

const scanReportSchema = z.object({
  id: z.uuid(),
  userId: z.uuid(),
  name: z.string().nullable(),
  email: z.string(),
  portrait: thumbnailSchema.nullable(),
  guard: z.string().describe("The guard's address."),
  place: z.string().nullable().describe("The gate's name, or the guard's post."),
  scannedAt: instant,
  localScannedAt,
});
export type ScanReport = z.infer<typeof scanReportSchema>;

export const scanApi = {
  scan: endpoint({
    method: 'POST',
    path: '/scan',
    summary: 'Verify and record a scanned code. Refusals: 404 unknown_zone, 409 scan_id_reused, 503 busy, 503 unavailable',
    access: ['operator', 'gate'],
    body: z.object({
      code: z.string().max(MAX_SCANNED_CHARS),
      scanId: scanId.optional().describe('A UUID made by the scanner, so that a retry gets the first answer.'),
      zone: post,
    }),
    reply: verdictSchema,
  }),
  shift: endpoint({
    method: 'GET',
    path: '/scans',
    summary: "This shift's scans, newest first",
    access: ['operator'],
    query: pageQuery,
    reply: pageOf(shiftScanSchema).extend({total: z.number(), admitted: z.number(), unverified: z.number()}),
  }),
  unanswered: endpoint({
    method: 'POST',
    path: '/scans/unanswered',
    summary: 'Name the scans for which the guard saw "cannot verify". They then count as no entry',
    access: ['operator'],
    body: z.object({scans: z.array(z.object({scanId, secondsAgo: z.int().min(0)})).max(MAX_UNANSWERED_PER_CALL)}),
    status: 204,
  }),
  posts: endpoint({
    method: 'GET',
    path: '/posts',
    summary: 'The zones that a guard can take as a post, each with its number of working gates',
    access: ['operator'],
    reply: z.object({items: z.array(z.object({name: z.string(), gates: z.number()}))}),
  }),
  watch: endpoint({
    method: 'GET',
    path: '/scans/gates',
    summary: "The latest scans of a zone's gates. With `known`, it waits up to 2 seconds for a change. Refusal: 404 unknown_zone",
    access: ['operator'],
    query: z.object({
      zone: zoneName,
      known: z
        .string()
        .max(16 * WATCHED_SCANS)
        .optional()
        .describe('The `ids` of the last reply, joined by commas.'),
    }),
    reply: z.object({
      ids: z.array(z.string()).describe('The latest scans, newest first.'),
      items: z.array(gateScanSchema).describe('Those of them that are not in `known`.'),
    }),
  }),
  lookUp: endpoint({
    method: 'POST',
    path: '/lookups',
    summary:
      'Find a holder by their exact number or address. Refusals: 404 no_such_holder, 404 unknown_zone, 409 shared_number, 410 lookup_over, 429 too_many_lookups',
    access: ['operator'],
    body: z.object({query: plainLine(254).min(1), zone: post, requestId: requestIdSchema}),
    reply: lookupSchema,
  }),
  admit: endpoint({
    method: 'POST',
    path: '/lookups/:id/admit',
    summary: 'Judge the holder again, and record a manual entry, once. Refusal: 410 lookup_over, after 5 minutes',
    access: ['operator'],
    params: idParams,
    reply: verdictSchema,
  }),
  report: endpoint({
    method: 'POST',
    path: '/scans/reports',
    summary: "Tell the reviewers that a face was not the portrait's. Name one of your own scans by its scanId, or a listed scan by its id",
    access: ['operator'],
    body: z.union([z.object({scanId}), z.object({id: eventId})]),
    status: 204,
  }),
  reports: endpoint({
    method: 'GET',
    path: '/review/reports',
    summary: "Guards' reports that are still open, oldest first",
    access: ['reviewer'],
    query: pageQuery,
    reply: pageOf(scanReportSchema).extend({total: z.number()}),
  }),
  closeReport: endpoint({
    method: 'POST',
    path: '/review/reports/:id/close',
    summary: 'Take a report off the list',
    access: ['reviewer'],
    params: idParams,
    status: 204,
  }),
};
