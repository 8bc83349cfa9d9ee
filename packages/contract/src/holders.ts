import * as z from 'zod';
import {HOLDER_ROLES, KYC_STATUSES} from './accounts';
import {seenVersion} from './appointments';
import {STANDINGS} from './badges';
import {documentSchema} from './documents';
import {endpoint} from './endpoint';
import {calendarDate, pageOf, pageQuery, userParams} from './fields';
import {ID_DOCUMENTS, reasonSchema, searchText} from './review';

export const holderSchema = z.object({
  userId: z.uuid(),
  email: z.string(),
  name: z.string().nullable(),
  role: z.enum(HOLDER_ROLES),
  number: z.string().nullable().describe('The student or staff number, from the roster.'),
  unit: z.string().nullable(),
  idNumber: z.string().nullable(),
  documentType: z.enum(ID_DOCUMENTS).nullable(),
  country: z.string().nullable().describe('The state that issued a passport.'),
  kycStatus: z.enum(KYC_STATUSES),
  status: z.enum(STANDINGS),
  validUntil: calendarDate,
  suspendReason: z.string().nullable(),
  portraitId: z.uuid().nullable(),
  applicantName: z.string().nullable().describe('The name in the open case, which is not verified yet.'),
  openCaseId: z.number().nullable().describe('The case that waits for a reviewer.'),
  version: z.string().describe("Changes with the badge's suspension or revocation."),
});
export type Holder = z.infer<typeof holderSchema>;

/** Someone on the roster who has no account yet. */
const listedPersonSchema = holderSchema.pick({email: true, name: true, role: true, number: true, unit: true});
export type ListedPerson = z.infer<typeof listedPersonSchema>;

const sanction = reasonSchema.extend({version: seenVersion});
const change = {method: 'POST', access: ['reviewer'], params: userParams, status: 204} as const;

export const holderApi = {
  search: endpoint({
    method: 'GET',
    path: '/review/holders',
    summary: 'Search holders by name, e-mail, ID number or student number, ignoring case and accents',
    access: ['reviewer'],
    query: pageQuery.extend({q: searchText}),
    reply: pageOf(holderSchema).extend({listed: z.array(listedPersonSchema).describe('Not yet registered, and found by exact number or address.')}),
  }),
  holder: endpoint({
    method: 'GET',
    path: '/review/holders/:userId',
    summary: 'One holder',
    access: ['reviewer'],
    params: userParams,
    reply: holderSchema,
  }),
  diploma: endpoint({
    method: 'GET',
    path: '/review/holders/:userId/diploma',
    summary: "The pages of a holder's diploma",
    access: ['reviewer'],
    params: userParams,
    reply: z.object({items: z.array(documentSchema)}),
  }),
  suspend: endpoint({
    ...change,
    path: '/review/holders/:userId/suspend',
    summary: 'Suspend a badge. 409 badge_revoked or out_of_date',
    body: sanction,
  }),
  reinstate: endpoint({
    ...change,
    path: '/review/holders/:userId/reinstate',
    summary: 'Lift a suspension. 409 badge_revoked or out_of_date',
    body: sanction.partial().nullish(),
  }),
  revoke: endpoint({...change, path: '/review/holders/:userId/revoke', summary: 'Revoke a badge for good. 409 out_of_date', body: sanction}),
};
