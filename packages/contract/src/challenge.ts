import * as z from 'zod';
import {endpoint} from './endpoint';
import {idParams, instant} from './fields';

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
  'arms_length',
  'more_light',
] as const;
export type Hint = (typeof HINTS)[number];

export const MISSES_PER_PROMPT = 5;

export const frameAnswerSchema = z.object({
  accepted: z.boolean(),
  hint: z.enum(HINTS).optional(),
  prompt: z.enum(PROMPTS).nullable().describe('What to do next, or null at the end.'),
});
export type FrameAnswer = z.infer<typeof frameAnswerSchema>;

export const challengeApi = {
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
};
