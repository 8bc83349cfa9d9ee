/** Plays the server's challenge rules against a camera, at the app's pace. Frames are perfect, and no model runs. */
import {CAPTURE_WAIT_MS, type Prompt} from '@badge/contract';
import {unsafeUniformIntDistribution, xoroshiro128plus} from 'pure-rand';
import {advance, type Draw, findingsOf, isMovement, startProgress} from '../../../src/features/verification/challengeRules';

export type Form = 'short' | 'long';

export const seededDraw = (seed: number): Draw => {
  const generator = xoroshiro128plus(seed);
  return count => unsafeUniformIntDistribution(0, count - 1, generator);
};

export const between = (draw: Draw, [least, most]: [number, number]) => least + draw(most - least + 1);

export interface Capture {
  /** How many frames came before this one. */
  index: number;
  /** The time since the challenge began. */
  atMs: number;
  prompt: Prompt;
  /** The time since the prompt or its hint was shown. */
  sincePromptMs: number;
}

/** Gives the pose before the lens, or nothing for an unclear frame. */
export type Camera = (capture: Capture) => Prompt | undefined;

export interface Phone {
  /** A capture takes this long, and shows the pose of a random moment within it. */
  captureMs: [number, number];
  /** From the end of a capture to the server's answer. */
  linkMs: [number, number];
  /** The app waits twice as long for a screen reader. */
  pace?: number;
}

export function play(form: Form, camera: Camera, {captureMs, linkMs, pace = 1}: Phone, draw: Draw) {
  let progress = startProgress(form, draw);
  let now = 0;
  while (progress.prompts[0] && findingsOf(progress.steps).length === 0) {
    const last = progress.steps.at(-1);
    const afterMovement = last?.result === 'done' && isMovement(last.prompt);
    const waitMs = pace * CAPTURE_WAIT_MS[last ? (afterMovement ? 'afterMovement' : 'other') : 'first'];
    const takesMs = between(draw, captureMs);
    const sincePromptMs = waitMs + draw(takesMs + 1);
    const shows = camera({index: progress.steps.length, atMs: now + sincePromptMs, prompt: progress.prompts[0], sincePromptMs});
    const afterMs = waitMs + takesMs + between(draw, linkMs);
    progress = advance(progress, {shows, afterMs}, draw);
    now += afterMs;
  }
  const movements = progress.steps.filter(({prompt, result}) => result === 'done' && isMovement(prompt)).length;
  return {passed: findingsOf(progress.steps).length === 0, movements, ms: now};
}
