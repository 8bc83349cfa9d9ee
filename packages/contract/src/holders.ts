import * as z from 'zod';
import {HOLDER_ROLES, KYC_STATUSES} from './accounts';
import {STANDINGS} from './badges';
import {endpoint} from './endpoint';
import {calendarDate, pageOf, pageQuery, plainLine, userParams} from './fields';
import {reasonSchema} from './review';

export const MAX_SEARCH_LENGTH = 254;

export const holderSchema = z.object({
  userId: z.uuid(),
  email: z.string(),
  name: z.string().nullable(),
  role: z.enum(HOLDER_ROLES),
  idNumber: z.string().nullable(),
  kycStatus: z.enum(KYC_STATUSES),
  status: z.enum(STANDINGS),
  validUntil: calendarDate,
  suspendReason: z.string().nullable(),
  portraitId: z.uuid().nullable(),
});
export type Holder = z.infer<typeof holderSchema>;

const change = {method: 'POST', access: ['reviewer'], params: userParams, status: 204} as const;

export const holderApi = {
  search: endpoint({
    method: 'GET',
    path: '/review/holders',
    summary: 'Search holders by name, e-mail or ID number, blind to case and accents',
    access: ['reviewer'],
    query: pageQuery.extend({q: plainLine(MAX_SEARCH_LENGTH).default('')}),
    reply: pageOf(holderSchema),
  }),
  holder: endpoint({
    method: 'GET',
    path: '/review/holders/:userId',
    summary: 'One holder',
    access: ['reviewer'],
    params: userParams,
    reply: holderSchema,
  }),
  suspend: endpoint({...change, path: '/review/holders/:userId/suspend', summary: 'Suspend a badge. 409 badge_revoked', body: reasonSchema}),
  reinstate: endpoint({...change, path: '/review/holders/:userId/reinstate', summary: 'Lift a suspension. 409 badge_revoked'}),
  revoke: endpoint({...change, path: '/review/holders/:userId/revoke', summary: 'Revoke a badge for good', body: reasonSchema}),
};
