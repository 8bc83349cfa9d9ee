import * as z from 'zod';
import {HOLDER_ROLES, KYC_STATUSES} from './accounts';
import {endpoint} from './endpoint';
import {calendarDate, instant} from './fields';

/** Why a badge does not admit. `lapsed` is past its last day; `inactive` lacks a verification, a portrait or an active institution. */
export const BLOCKED_STANDINGS = ['suspended', 'revoked', 'inactive', 'lapsed'] as const;
export const STANDINGS = ['active', ...BLOCKED_STANDINGS] as const;
export type Standing = (typeof STANDINGS)[number];

export const MAX_THUMBNAIL_CHARS = 20_000;
export const thumbnailSchema = z.string().describe('A JPEG data URI of at most 20 KB.');

export const colorSchema = z
  .string()
  .trim()
  .toUpperCase()
  .regex(/^#[0-9A-F]{6}$/);

export const badgeSchema = z.object({
  id: z.string(),
  status: z.enum(STANDINGS),
  kycStatus: z.enum(KYC_STATUSES),
  name: z.string().nullable(),
  role: z.enum(HOLDER_ROLES),
  institution: z.string(),
  color: colorSchema.nullable().default(null).describe("The institution's colour, dark enough for white text."),
  logo: thumbnailSchema.nullable().default(null),
  number: z.string().nullable().default(null).describe('The student or staff number, from the roster.'),
  unit: z.string().nullable().default(null).describe('The faculty or school, from the roster.'),
  issuedAt: instant.nullable().describe('When the badge was first active.'),
  validUntil: calendarDate,
  renewBy: calendarDate.nullable().default(null).describe('While a new e-mail code would renew the badge: the last day to enter one.'),
  portrait: thumbnailSchema.nullable(),
});
export type Badge = z.infer<typeof badgeSchema>;

export const windowBatchSchema = z.object({serverTime: instant, windows: z.array(z.object({window: z.number(), code: z.string()}))});

export const badgeApi = {
  badge: endpoint({method: 'GET', path: '/badge', summary: "The holder's badge, in any state", access: ['holder'], reply: badgeSchema}),
  windows: endpoint({
    method: 'GET',
    path: '/badge/windows',
    summary: 'Signed codes for the current window and the next 19. 409 badge_not_issued before the badge is first active',
    access: ['holder'],
    reply: windowBatchSchema,
  }),
};
