import * as z from 'zod';
import {KYC_STATUSES, LANGUAGES} from './accounts';
import {endpoint} from './endpoint';
import {calendarDate, idParams, instant, optionalText, plainLine} from './fields';
import {plainText} from './text';

/** Frames are never mirrored, and left is the holder's own: on `turn_left` the nose points to the picture's right. */
export const PROMPTS = ['look_straight', 'turn_left', 'turn_right', 'blink'] as const;
export type Prompt = (typeof PROMPTS)[number];

/** Hints coach. None of them reveals an anti-spoof or identity finding. */
export const HINTS = [
  'no_face',
  'many_faces',
  'too_dark',
  'too_bright',
  'blurry',
  'too_far',
  'too_close',
  'face_camera',
  'turn_further',
  'turn_less',
  'other_way',
  'eyes_open',
  'eyes_closed',
] as const;
export type Hint = (typeof HINTS)[number];

export const MISSES_PER_PROMPT = 5;
export const ATTEMPTS_PER_DAY = 3;

/** What reviewers and `evaluate` are told. */
export const FINDINGS = [
  'id_expired',
  'card_unclear',
  'name_changed',
  'prompt_missed',
  'flat_face',
  'depth_unsure',
  'spoof_suspected',
  'different_people',
  'frame_reused',
  'liveness_low',
  'face_unsure',
  'face_mismatch',
  'duplicate_id',
  'blocked_id',
  'membership_unconfirmed',
  'model_failed',
  'person_requested',
] as const;
export type Finding = (typeof FINDINGS)[number];

/** What holders are told: never a score, nor that an ID number is in use. */
export const HOLDER_REASONS = ['id_expired', 'card_unclear', 'selfie_failed', 'needs_person', 'reviewer_rejected', 'retake_needed'] as const;
export type HolderReason = (typeof HOLDER_REASONS)[number];

export const PERSON_REQUEST_CAUSES = ['no_cnie', 'cannot_move', 'no_consent', 'rejected', 'other'] as const;
export type PersonRequestCause = (typeof PERSON_REQUEST_CAUSES)[number];

const printedName = plainLine(100).min(1);
const typedName = printedName.refine(
  name => /\p{L}/u.test(name) && !/[\p{N}\p{So}]/u.test(name),
  'must be written in letters, with no digit or emoji',
);

/** The holder's spelling of the names on the card. */
export const namesSchema = z.object({surname: typedName, givenNames: typedName});

export const cardFieldsSchema = z.object({
  surname: printedName,
  givenNames: printedName,
  idNumber: z
    .string()
    .overwrite(plainText)
    .toUpperCase()
    .regex(/^[A-Z0-9]{4,20}$/, 'must be 4 to 20 letters and digits'),
  birthDate: z.union([calendarDate, z.string().regex(/^\d{4}$/)]).describe('The year alone where the card gives no more.'),
  idExpiry: calendarDate,
});
export type CardFields = z.infer<typeof cardFieldsSchema>;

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
  card: cardFieldsSchema.optional().describe('A reading that the next submission can use, so that the app resumes at the selfie.'),
  finishedChallengeId: z.uuid().optional().describe('A finished challenge that can still be submitted.'),
  selfieAvailable: z.boolean().describe('Whether the verified selfie can become the portrait.'),
});
export type VerificationStatus = z.infer<typeof verificationStatusSchema>;

export const frameAnswerSchema = z.object({
  accepted: z.boolean(),
  hint: z.enum(HINTS).optional(),
  prompt: z.enum(PROMPTS).nullable().describe('What to do next, or null at the end.'),
});
export type FrameAnswer = z.infer<typeof frameAnswerSchema>;

export const verificationApi = {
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
    body: z.object({frontId: z.uuid(), backId: z.uuid()}),
    reply: cardFieldsSchema,
  }),
  startChallenge: endpoint({
    method: 'POST',
    path: '/kyc/challenge',
    summary: 'Start a single-use selfie challenge of 3 minutes. Refusals: 409 consent_required or case_open; 429 no_attempts_left or daily_limit',
    access: ['holder'],
    status: 201,
    reply: z.object({id: z.uuid(), prompt: z.enum(PROMPTS), expiresAt: instant}),
  }),
  sendFrame: endpoint({
    method: 'POST',
    path: '/kyc/challenge/:id/frames',
    summary: 'Answer the current prompt with a frame. 410 challenge_over',
    access: ['holder'],
    params: idParams,
    form: z.object({
      prompt: z.enum(PROMPTS).optional().describe('The prompt that the frame answers, so that a retry is not judged against the next one.'),
    }),
    reply: frameAnswerSchema,
  }),
  submit: endpoint({
    method: 'POST',
    path: '/kyc',
    summary:
      'Submit the last card reading with a finished challenge. Refusals: 409 card_required, challenge_unfinished or case_open, 410 challenge_over, 429 no_attempts_left',
    access: ['holder'],
    body: namesSchema.extend({challengeId: z.uuid()}),
    status: 202,
  }),
  askForPerson: endpoint({
    method: 'POST',
    path: '/kyc/person',
    summary: 'Open a review case instead of the automatic check; needs no consent. 409 case_open while a submission is pending; 429 daily_limit',
    access: ['holder'],
    body: z.object({cause: z.enum(PERSON_REQUEST_CAUSES), note: optionalText(500).optional()}),
    status: 202,
  }),
  status: endpoint({method: 'GET', path: '/kyc/status', summary: 'Where verification stands', access: ['holder'], reply: verificationStatusSchema}),
};
