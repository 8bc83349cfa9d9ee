import * as z from 'zod';
import {ANY_USER, endpoint} from './endpoint';
import {campusTime, dateRange, inOrder, instant, pageOf, pageQuery, plainLine} from './fields';

/** Stored with each consent. Raise it when the notice's text changes in substance. */
export const PRIVACY_NOTICE_VERSION = 2;

export const AUDIT_ACTIONS = [
  'case_opened',
  'case_approved',
  'case_rejected',
  'picture_viewed',
  'portrait_approved',
  'portrait_rejected',
  'badge_suspended',
  'badge_reinstated',
  'badge_revoked',
  'mismatch_dismissed',
  'roster_imported',
  'roster_photos_imported',
  'institution_changed',
  'badge_activated',
  'badge_unverified',
  'badge_portrait_removed',
  'badge_portrait_replaced',
  'badge_date_changed',
  'badge_left_roster',
  'holder_looked_up',
  'lookup_missed',
  'report_closed',
  'gate_added',
  'gate_revoked',
  'zone_set',
  'zone_removed',
  'address_changed',
  'entries_viewed',
  'entries_exported',
  'log_exported',
  'user_added',
  'user_disabled',
  'user_enabled',
  'accounts_erased',
] as const;
export type AuditAction = (typeof AUDIT_ACTIONS)[number];

/** Only an administrator sees these. */
export const INQUIRY_ACTIONS: AuditAction[] = ['entries_viewed', 'entries_exported'];

export const auditEntrySchema = z.object({
  id: z.string(),
  action: z.enum(AUDIT_ACTIONS),
  reviewer: z.string().describe('The address of the user who acted, or `command` for the command line, or `server`.'),
  holder: z.string().nullable().describe('Null when the action concerns no holder, or the account is deleted.'),
  reason: z.string().nullable(),
  scope: z.string().nullable().describe('The dates and the zone of a query of the entry history.'),
  at: instant,
  localAt: campusTime,
});
export type AuditEntry = z.infer<typeof auditEntrySchema>;

export const auditFilter = dateRange.extend({
  action: z.enum(AUDIT_ACTIONS).optional(),
  person: plainLine(254).optional().describe('The exact address or number of whoever acted, or of the holder.'),
});
export type AuditFilter = z.output<typeof auditFilter>;

export const privacyApi = {
  notice: endpoint({
    method: 'GET',
    path: '/privacy/notice',
    summary: "The institution's part of the privacy notice",
    access: ANY_USER,
    reply: z.object({version: z.number(), controller: z.string(), contact: z.string().nullable(), cndpReference: z.string().nullable()}),
  }),
  withdrawConsent: endpoint({
    method: 'DELETE',
    path: '/kyc/consent',
    summary: 'Withdraw consent: the card photos, frames and identity are erased, and the badge stops',
    access: ['holder'],
    status: 204,
  }),
  exportData: endpoint({
    method: 'GET',
    path: '/me/export',
    summary: 'All that is held about the holder, pictures included, as one JSON download',
    access: ['holder'],
    reply: z.record(z.string(), z.unknown()),
  }),
  deleteAccount: endpoint({method: 'DELETE', path: '/me', summary: 'Erase the account and free its address', access: ['holder'], status: 204}),
  audit: endpoint({
    method: 'GET',
    path: '/review/audit',
    summary: 'Decisions, changes of badges and views of ID pictures, newest first',
    access: ['reviewer', 'admin'],
    query: inOrder(auditFilter.extend(pageQuery.shape)),
    reply: pageOf(auditEntrySchema).extend({total: z.number()}),
  }),
  auditCsv: endpoint({
    method: 'GET',
    path: '/admin/log.csv',
    summary: 'The log as one file. The export is logged',
    access: ['admin'],
    query: inOrder(auditFilter),
    reply: 'csv',
  }),
};
