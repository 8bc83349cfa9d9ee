import * as z from 'zod';
import {requestIdSchema} from './accounts';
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

/** After this many frames that are not accepted, a prompt is missed and the challenge goes on. */
export const MISSES_PER_PROMPT = 5;

/** How a frame answered its prompt. `mistimed` is a pose that an honest person shows by accident, such as not having moved yet. */
export const FRAME_RESULTS = ['done', 'unclear', 'mistimed', 'wrong'] as const;
export type FrameResult = (typeof FRAME_RESULTS)[number];

/**
 * How long the app waits before it takes a frame: the first one, the one after an accepted movement, and any other.
 * A movement and a further look straight ahead get the same time. Otherwise the moment of a capture would tell a recording what was asked.
 */
export const CAPTURE_WAIT_MS = {first: 1300, afterMovement: 1900, other: 2500};

const position = {
  step: z.int().describe('How many frames were answered so far. Send it with the next frame.'),
  movementsLeft: z.int().describe('How many movements are still to come. The number can grow.'),
};

export const frameAnswerSchema = z.object({
  accepted: z.boolean(),
  hint: z.enum(HINTS).optional(),
  prompt: z.enum(PROMPTS).nullable().describe('What to do next, or null at the end. The same prompt can come again after an accepted frame.'),
  ...position,
});
export type FrameAnswer = z.infer<typeof frameAnswerSchema>;

export const challengeApi = {
  startChallenge: endpoint({
    method: 'POST',
    path: '/kyc/challenge',
    summary:
      'Start a single-use selfie challenge, after the card was read. It lasts 3 minutes, and longer while frames keep coming. Refusals: 409 consent_required or case_open; 429 no_attempts_left or daily_limit; 503 busy',
    access: ['holder'],
    body: z.object({requestId: requestIdSchema}).nullish(),
    status: 201,
    reply: z.object({id: z.uuid(), prompt: z.enum(PROMPTS), ...position, expiresAt: instant}),
  }),
  sendFrame: endpoint({
    method: 'POST',
    path: '/kyc/challenge/:id/frames',
    summary: 'Answer the current prompt with a frame. 410 challenge_over',
    access: ['holder'],
    params: idParams,
    form: z.object({
      prompt: z.enum(PROMPTS).optional().describe('The prompt that the frame answers. A frame for any other than the current one changes nothing.'),
      step: z
        .string()
        .regex(/^\d{1,3}$/)
        .optional()
        .describe('The `step` of the last answer. A frame that is sent twice then counts once.'),
    }),
    reply: frameAnswerSchema,
  }),
};
