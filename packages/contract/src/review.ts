import * as z from 'zod';
import {HOLDER_ROLES} from './accounts';
import {PROMPTS} from './challenge';
import {DOCUMENT_KINDS} from './documents';
import {endpoint} from './endpoint';
import {campusTime, idParams, instant, pageOf, pageQuery, typedText, userParams} from './fields';
import {cardFieldsSchema, FINDINGS, PERSON_REQUEST_CAUSES} from './verification';

export const reasonSchema = z.object({reason: typedText(500)});

export const reviewCaseSchema = z.object({
  caseId: z.number(),
  userId: z.uuid(),
  email: z.string(),
  role: z.enum(HOLDER_ROLES),
  submittedAt: instant,
  localSubmittedAt: campusTime,
  reasons: z.array(z.enum(FINDINGS)),
  fields: cardFieldsSchema.nullable().describe("With the holder's spelling of the names. Null when no card was read."),
  namesAsRead: z.string().nullable(),
  ocrConfidence: z.number().nullable(),
  livenessScore: z.number().nullable(),
  request: z.object({cause: z.enum(PERSON_REQUEST_CAUSES), note: z.string().nullable()}).nullable(),
  documents: z.array(z.object({id: z.uuid(), kind: z.enum(DOCUMENT_KINDS), prompt: z.enum(PROMPTS).nullable()})),
});
export type ReviewCase = z.infer<typeof reviewCaseSchema>;

export const waitingPortraitSchema = z.object({
  id: z.uuid(),
  userId: z.uuid(),
  email: z.string(),
  name: z.string().nullable(),
  referenceId: z.uuid().nullable().describe('The verified selfie or last accepted portrait. Null: see the holder in person.'),
});
export type WaitingPortrait = z.infer<typeof waitingPortraitSchema>;

const caseId = z.int().optional().describe('The case that was looked at, so that a newer one is not decided unseen.');
const decision = {method: 'POST', access: ['reviewer'], status: 204} as const;
const queue = {method: 'GET', access: ['reviewer'], query: pageQuery} as const;

export const reviewApi = {
  cases: endpoint({...queue, path: '/review/cases', summary: 'Open cases, oldest first', reply: pageOf(reviewCaseSchema)}),
  approve: endpoint({
    ...decision,
    path: '/review/cases/:userId/approve',
    summary: 'Approve a case. Refusals: 409 already_decided, other_identity or id_in_use; 422 fields_required or id_expired',
    params: userParams,
    body: z
      .object({
        caseId,
        fields: cardFieldsSchema.optional().describe('Typed from the document, seen in person.'),
        replacesOlderBadge: z.boolean().optional().describe("Confirms that a typed ID number is another holder's, whose badge is then revoked."),
      })
      .nullish(),
  }),
  reject: endpoint({
    ...decision,
    path: '/review/cases/:userId/reject',
    summary: 'Reject a case',
    params: userParams,
    body: reasonSchema.extend({caseId}),
  }),
  portraits: endpoint({...queue, path: '/review/portraits', summary: 'Portraits that wait, oldest first', reply: pageOf(waitingPortraitSchema)}),
  approvePortrait: endpoint({...decision, path: '/review/portraits/:id/approve', summary: 'Put a portrait on the badge', params: idParams}),
  rejectPortrait: endpoint({...decision, path: '/review/portraits/:id/reject', summary: 'Refuse and delete a portrait', params: idParams}),
};
