import * as z from 'zod';
import {FRAME_RESULTS, PROMPTS} from './challenge';
import {instant} from './fields';
import {FINDINGS} from './verification';

const reviewedFrameSchema = z.object({
  id: z.uuid().describe("The frame's document."),
  prompt: z.enum(PROMPTS),
  askedAt: instant.nullable(),
  receivedAt: instant,
  result: z.enum(FRAME_RESULTS),
  late: z.boolean().describe("It arrived after its prompt's deadline."),
  findings: z.array(z.enum(FINDINGS)).describe('What the checks doubted in this frame.'),
});
export type ReviewedFrame = z.infer<typeof reviewedFrameSchema>;

export const reviewedSelfieSchema = z.object({
  frames: z.array(reviewedFrameSchema).describe('In order. A frame with no face in it is not kept.'),
  checksVersion: z.string().nullable().describe('The version of the checks that judged the case. Null when none did.'),
});
export type ReviewedSelfie = z.infer<typeof reviewedSelfieSchema>;
