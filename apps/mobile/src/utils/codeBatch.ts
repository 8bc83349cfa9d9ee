import {OFFLINE_MS, WINDOW_MS, windowAt} from '@badge/contract';
import * as z from 'zod';

/** The signed codes of consecutive windows, from the one in which the server sent them. */
export const codeBatchSchema = z.object({sentAtMs: z.number(), codes: z.array(z.string())});
export type CodeBatch = z.infer<typeof codeBatchSchema>;

export interface ShownCode {
  code: string;
  /** Until the next code. */
  secondsLeft: number;
  /** Until the batch runs out. */
  offlineSeconds: number;
}

/** The code to show at a time on the server's clock, or null once the batch has run out. The last code is held to the end. */
export const codeAt = ({sentAtMs, codes}: CodeBatch, nowMs: number): ShownCode | null => {
  const endMs = sentAtMs + OFFLINE_MS;
  const last = codes.length - 1;
  const index = Math.max(0, Math.min(last, windowAt(nowMs) - windowAt(sentAtMs)));
  const code = codes[index];
  if (code === undefined || nowMs >= endMs) return null;
  const secondsUntil = (ms: number): number => Math.min(OFFLINE_MS / 1000, Math.ceil((ms - nowMs) / 1000));
  return {code, secondsLeft: secondsUntil(index === last ? endMs : (windowAt(nowMs) + 1) * WINDOW_MS), offlineSeconds: secondsUntil(endMs)};
};
