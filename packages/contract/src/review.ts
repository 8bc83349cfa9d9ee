import * as z from 'zod';
import {HOLDER_ROLES} from './accounts';
import {STANDINGS} from './badges';
import {PROMPTS} from './challenge';
import {DOCUMENT_KINDS, documentSchema} from './documents';
import {endpoint} from './endpoint';
import {campusTime, idParams, instant, optionalText, pageOf, pageQuery, plainLine, typedText, userParams} from './fields';
import {reviewedSelfieSchema} from './reviewedSelfie';
import {plainText} from './text';
import {cardFieldsSchema, FINDINGS, PERSON_REQUEST_CAUSES} from './verification';

export const reasonSchema = z.object({reason: typedText(500)});

export const MAX_SEARCH_LENGTH = 254;
export const searchText = optionalText(MAX_SEARCH_LENGTH).overwrite(plainText).default('');

/** A reviewer picks one, and the holder reads it in their own language. */
export const COMMON_REASONS = [
  'card_unclear',
  'card_expired',
  'selfie_unclear',
  'face_differs',
  'names_differ',
  'not_member',
  'come_in_person',
] as const;
export type CommonReason = (typeof COMMON_REASONS)[number];

export const ID_DOCUMENTS = ['cnie', 'passport', 'residence_card'] as const;

/** What a reviewer types from a document. */
export const typedDocumentSchema = cardFieldsSchema
  .extend({
    documentType: z.enum(ID_DOCUMENTS).optional().describe('A CNIE unless given.'),
    country: plainLine(3).toUpperCase().optional().describe('Of a passport: the code of the issuing state, as printed in it.'),
  })
  .refine(({documentType, country = ''}) => documentType !== 'passport' || /^[A-Z]{1,3}$/.test(country), {
    path: ['country'],
    error: 'a passport needs the letters of its state, such as SEN',
  })
  .overwrite(typed => (typed.documentType === 'passport' ? typed : {...typed, country: undefined}));
export type TypedDocument = z.infer<typeof typedDocumentSchema>;

export const rejectionSchema = z
  .object({commonReason: z.enum(COMMON_REASONS).optional(), reason: typedText(500).optional()})
  .refine(({commonReason, reason}) => commonReason ?? reason, {path: ['reason'], error: 'give reason, commonReason or both'});
export type CaseRejection = z.infer<typeof rejectionSchema>;

/** How long an opened case is kept from colleagues. Opening it again renews this. */
export const CASE_CLAIM_MINUTES = 5;

export const reviewCaseSchema = z.object({
  caseId: z.number(),
  userId: z.uuid(),
  email: z.string(),
  role: z.enum(HOLDER_ROLES),
  number: z.string().nullable(),
  unit: z.string().nullable(),
  takenBy: z.string().nullable().describe('The address of a colleague who has it open.'),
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

export const openedCaseSchema = reviewCaseSchema.extend({
  status: z.enum(STANDINGS).describe("Of the holder's badge. An approval lifts no suspension or revocation."),
  suspendReason: z.string().nullable(),
  earlierRejection: z.object({localAt: campusTime, reasons: z.array(z.enum(FINDINGS)), reviewerNote: z.string().nullable()}).nullable(),
  selfie: reviewedSelfieSchema,
  selfieId: z.uuid().nullable().describe('The frame that becomes the verified face.'),
  portraitId: z.uuid().nullable().describe('A portrait that is not on the badge yet.'),
});
export type OpenedCase = z.infer<typeof openedCaseSchema>;

const caseFilterSchema = z.object({q: searchText, cause: z.enum(FINDINGS).optional(), unit: plainLine(200).optional()});
export type CaseFilter = z.input<typeof caseFilterSchema>;

export const waitingPortraitSchema = z.object({
  id: z.uuid(),
  userId: z.uuid(),
  email: z.string(),
  name: z.string().nullable(),
  referenceId: z.uuid().nullable().describe('The verified selfie or last accepted portrait. Null: see the holder in person.'),
});
export type WaitingPortrait = z.infer<typeof waitingPortraitSchema>;

const caseId = z.int().optional().describe('The case that was looked at, so that a newer one is not decided unseen. With it, a retry is safe.');
const decision = {method: 'POST', access: ['reviewer'], status: 204} as const;
const queue = {method: 'GET', access: ['reviewer'], query: pageQuery} as const;

export const reviewApi = {
  cases: endpoint({
    ...queue,
    path: '/review/cases',
    summary: 'Open cases, oldest first',
    query: pageQuery.extend(caseFilterSchema.shape),
    reply: pageOf(reviewCaseSchema).extend({total: z.number()}),
  }),
  units: endpoint({
    method: 'GET',
    path: '/review/units',
    summary: "The roster's units",
    access: ['reviewer'],
    reply: z.object({items: z.array(z.string())}),
  }),
  openCase: endpoint({
    method: 'POST',
    path: '/review/cases/:userId/open',
    summary: 'Open a case, and take it for a few minutes unless a colleague has it. 409 already_decided',
    access: ['reviewer'],
    params: userParams,
    body: z.object({caseId}).nullish(),
    reply: openedCaseSchema,
  }),
  nextCase: endpoint({
    method: 'POST',
    path: '/review/next-case',
    summary: 'Open and take the next case that no colleague has, and give back all others but `after`',
    access: ['reviewer'],
    body: caseFilterSchema.extend({after: z.int().default(0).describe('The case on screen.')}),
    reply: z.object({next: openedCaseSchema.nullable()}),
  }),
  releaseCases: endpoint({method: 'DELETE', path: '/review/claims', summary: 'Give back the cases that you took', access: ['reviewer'], status: 204}),
  cardPortrait: endpoint({
    method: 'GET',
    path: '/review/card-portraits/:id',
    summary: 'The head on a photo of the front of a card. 503 busy',
    access: ['reviewer'],
    params: idParams,
    reply: z.object({portrait: z.string().nullable().describe('A JPEG data URI. Null when no face is found.')}),
  }),
  addPortrait: endpoint({
    method: 'POST',
    path: '/review/cases/:userId/portrait',
    summary: 'Store a portrait taken at the counter, to be approved with the case. It is refused as any portrait is',
    access: ['reviewer'],
    params: userParams,
    form: z.object({uploadId: typedText(100).optional()}),
    status: 201,
    reply: documentSchema,
  }),
  approve: endpoint({
    ...decision,
    path: '/review/cases/:userId/approve',
    summary:
      'Approve a case. Refusals: 409 already_decided, out_of_date, other_identity or id_in_use; 422 fields_required, id_expired or birth_date_impossible',
    params: userParams,
    body: z
      .object({
        caseId,
        fields: typedDocumentSchema.optional().describe('Corrected, or typed from a document seen in person.'),
        portraitId: z.uuid().optional().describe('The new portrait, which the reviewer confirms and puts on the badge.'),
        replaces: z
          .array(z.uuid())
          .max(20)
          .optional()
          .describe('The holders with this ID number whose badges may be revoked. Any other gives id_in_use.'),
        replacesOlderBadge: z.boolean().optional().describe("Confirms that a typed ID number is another holder's, whose badge is then revoked."),
      })
      .nullish(),
  }),
  reject: endpoint({
    ...decision,
    path: '/review/cases/:userId/reject',
    summary: 'Reject a case',
    params: userParams,
    body: rejectionSchema.safeExtend({caseId}),
  }),
  portraits: endpoint({...queue, path: '/review/portraits', summary: 'Portraits that wait, oldest first', reply: pageOf(waitingPortraitSchema)}),
  approvePortrait: endpoint({...decision, path: '/review/portraits/:id/approve', summary: 'Put a portrait on the badge', params: idParams}),
  rejectPortrait: endpoint({...decision, path: '/review/portraits/:id/reject', summary: 'Refuse and delete a portrait', params: idParams}),
};
