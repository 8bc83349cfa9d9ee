import * as z from 'zod';
import {KYC_STATUSES, LANGUAGES} from './accounts';
import {challengeApi} from './challenge';
import {endpoint} from './endpoint';
import {calendarDate, instant, optionalText, plainLine} from './fields';
import {plainText} from './text';

export const ATTEMPTS_PER_DAY = 3;

/** Why a card is refused as soon as it is read. This costs no attempt. */
export const CARD_REFUSALS = ['id_expired', 'card_unreadable', 'sides_differ', 'other_identity'] as const;
export type CardRefusalCause = (typeof CARD_REFUSALS)[number];

/** What reviewers and `evaluate` are told. */
export const FINDINGS = [
  ...CARD_REFUSALS,
  'card_unclear',
  'name_changed',
  'prompt_missed',
  'wrong_poses',
  'many_challenges',
  'flat_face',
  'depth_unsure',
  'spoof_suspected',
  'no_surroundings',
  'different_people',
  'frame_reused',
  'liveness_low',
  'face_unsure',
  'face_mismatch',
  'duplicate_id',
  'blocked_id',
  'membership_unconfirmed',
  'roster_mismatch',
  'specimen',
  'model_failed',
  'selfie_unchecked',
  'person_requested',
] as const;
export type Finding = (typeof FINDINGS)[number];

/** What holders are told: never a score, nor that an ID number is in use. */
export const HOLDER_REASONS = ['id_expired', 'card_unclear', 'selfie_failed', 'needs_person', 'reviewer_rejected', 'retake_needed'] as const;
export type HolderReason = (typeof HOLDER_REASONS)[number];

export const PERSON_REQUEST_CAUSES = ['no_cnie', 'card_refused', 'no_camera', 'cannot_move', 'no_consent', 'rejected', 'other'] as const;

const printedName = plainLine(100);
const typedName = printedName.refine(
  name => name === '' || (/\p{L}/u.test(name) && !/[\p{N}\p{So}]/u.test(name)),
  'must be written in letters, with no digit or emoji',
);

const SINGLE_NAME = 'Empty for a person with a single name.';

/** The holder's spelling of the names on the card. */
export const namesSchema = z.object({surname: typedName.min(1), givenNames: typedName.describe(SINGLE_NAME)});
export type Names = z.infer<typeof namesSchema>;

export const cardFieldsSchema = z.object({
  surname: printedName.min(1),
  givenNames: printedName.describe(SINGLE_NAME),
  idNumber: z
    .string()
    .overwrite(plainText)
    .toUpperCase()
    .regex(/^[A-Z0-9]{4,20}$/, 'must be 4 to 20 letters and digits'),
  birthDate: z.union([calendarDate, z.string().regex(/^\d{4}$/)]).describe('The year alone where the card gives no more.'),
  idExpiry: calendarDate,
});
export type CardFields = z.infer<typeof cardFieldsSchema>;

export const VERIFICATION_STEPS = ['intro', 'consent', 'front', 'back', 'reading', 'refused', 'fields', 'selfie', 'unsent', 'outcome'] as const;
export type VerificationStep = (typeof VERIFICATION_STEPS)[number];

const cardPhotosSchema = z.object({frontId: z.uuid(), backId: z.uuid()});

export const verificationStatusSchema = z.object({
  status: z.enum(KYC_STATUSES),
  recheck: z
    .enum(KYC_STATUSES)
    .optional()
    .describe('Where a new verification of an approved holder stands, until it is approved too. `status` stays `approved`, and the badge works.'),
  reason: z.enum(HOLDER_REASONS).optional(),
  reviewerNote: z.string().optional().describe("The reviewer's words, with `reviewer_rejected`."),
  attemptsLeft: z.number(),
  retryAt: instant.optional(),
  localRetryAt: z.string().optional().describe('The same in campus time.'),
  consented: z.boolean(),
  consentedEarlier: z.boolean().optional().describe('The holder consented only to an earlier notice. That consent can still be withdrawn.'),
  step: z.enum(VERIFICATION_STEPS).describe('Where the holder continues. `unsent` is a finished selfie that was not submitted.'),
  lapsed: z.enum(['photos', 'selfie']).optional().describe('What ran out of time, so that this step must be done again.'),
  cardPhotos: cardPhotosSchema.optional().describe('The two photos to read, or those that were read.'),
  cardRefusal: z.object({cause: z.enum(CARD_REFUSALS), idExpiry: calendarDate.optional()}).optional(),
  names: namesSchema.optional().describe('The spelling that the holder confirmed for `card`.'),
  card: cardFieldsSchema.optional().describe('A reading that the next submission can use, so that the app resumes at the selfie.'),
  finishedChallengeId: z.uuid().optional().describe('A finished challenge that can still be submitted.'),
  selfieIncomplete: z.boolean().optional().describe('The finished challenge can only go to a reviewer.'),
  canWithdrawRequest: z.boolean().optional().describe('The open case is a request for a person, which the holder can take back.'),
  selfieAvailable: z.boolean().describe('Whether the verified selfie can become the portrait.'),
});
export type VerificationStatus = z.infer<typeof verificationStatusSchema>;

export const verificationApi = {
  begin: endpoint({
    method: 'POST',
    path: '/kyc/begin',
    summary: 'Move `step` on from `intro` or from an earlier `outcome`. Optional. 409 case_open',
    access: ['holder'],
    status: 204,
  }),
  consent: endpoint({
    method: 'POST',
    path: '/kyc/consent',
    summary: 'Consent to verification; needed before any card photo or frame. 429 daily_limit',
    access: ['holder'],
    body: z.object({accepted: z.literal(true), language: z.enum(LANGUAGES).optional().describe('In which the notice was read.')}),
    status: 204,
  }),
  readCard: endpoint({
    method: 'POST',
    path: '/kyc/card',
    summary:
      'Read both sides of the CNIE. Refusals: 409 consent_required, case_open or other_identity; 422 id_expired or card_unreadable; 429 daily_limit; 503 busy',
    access: ['holder'],
    body: cardPhotosSchema,
    reply: cardFieldsSchema,
  }),
  confirmNames: endpoint({
    method: 'POST',
    path: '/kyc/names',
    summary: "Keep the holder's spelling with the last reading, so that the app resumes at the selfie. Optional. 409 card_required",
    access: ['holder'],
    body: namesSchema,
    status: 204,
  }),
  ...challengeApi,
  submit: endpoint({
    method: 'POST',
    path: '/kyc',
    summary:
      'Submit the last card reading with a finished challenge. Refusals: 409 card_required, challenge_unfinished or case_open, 410 challenge_over, 429 no_attempts_left',
    access: ['holder'],
    body: namesSchema.extend({
      challengeId: z.uuid(),
      forReviewer: z.boolean().optional().describe('The selfie is incomplete, and the holder asks a reviewer to decide.'),
    }),
    status: 202,
  }),
  askForPerson: endpoint({
    method: 'POST',
    path: '/kyc/person',
    summary: 'Open a review case instead of the automatic check; needs no consent. 409 case_open while a submission is pending; 429 daily_limit',
    access: ['holder'],
    body: z.object({
      cause: z.enum(PERSON_REQUEST_CAUSES),
      note: optionalText(500).optional(),
      names: namesSchema.optional().describe("The holder's spelling of the names on the card that was read."),
    }),
    status: 202,
  }),
  withdrawRequest: endpoint({
    method: 'DELETE',
    path: '/kyc/person',
    summary: 'Take back a request for a person that is still open. 409 case_open when the open case is a submission',
    access: ['holder'],
    status: 204,
  }),
  status: endpoint({method: 'GET', path: '/kyc/status', summary: 'Where verification stands', access: ['holder'], reply: verificationStatusSchema}),
};
