/** What a selfie challenge asks, and what each frame changes. The rules make it unlikely that a recording shows the right pose each time. */
import {MISSES_PER_PROMPT, PROMPTS, type Finding, type FrameResult, type Hint, type Prompt} from '@badge/contract';
import type {ChallengeStep} from '../../database/schema';
import {SECOND} from '../../time/durations';

/** Draws a whole number from 0 to `count - 1`. */
export type Draw = (count: number) => number;

export interface ChallengeProgress {
  /** The prompts still to come, with the current one first. */
  prompts: Prompt[];
  /** One for each frame that was answered. */
  steps: ChallengeStep[];
}

export interface SeenFrame {
  /** The pose that the frame clearly shows. */
  shows?: Prompt;
  hint?: Hint;
  /** The time from the prompt to the frame's arrival. */
  afterMs: number;
}

const [STRAIGHT, ...MOVEMENTS] = PROMPTS;

export const DEADLINE_MS = 10 * SECOND;
const LONG_FORM_MOVEMENTS = 5;
/** Each of the first delays adds one movement. Later ones add none, so that a person on a slow link still reaches the end. */
const MOST_ADDED_FOR_DELAYS = 2;
const MOST_WRONG_POSES = 2;
/** How often the first frame is asked for again when it is usable, but too close or too dim. */
const TIMES_TO_ADVISE = 2;
const MOST_FRAMES = 50;

export const isMovement = (prompt: Prompt): boolean => prompt !== STRAIGHT;

export const wasAccepted = (steps: ChallengeStep[], prompt: Prompt): boolean => steps.some(step => step.prompt === prompt && step.result === 'done');

const drawMovement = (draw: Draw): Prompt => MOVEMENTS[draw(MOVEMENTS.length)] as Prompt;

/** Draws again until every movement of `needed` is there, which keeps all such sequences equally likely. */
const drawMovements = (count: number, needed: Prompt[], draw: Draw): Prompt[] => {
  const drawn = Array.from({length: count}, () => drawMovement(draw));
  return needed.every(movement => drawn.includes(movement)) ? drawn : drawMovements(count, needed, draw);
};

/** The face is straight before each movement. Before one of them, or none, it must stay straight for a second frame. */
const withLooksBetween = (movements: Prompt[], draw: Draw): Prompt[] => {
  const held = draw(movements.length + 1);
  return movements.flatMap((movement, index) => (index === held ? [STRAIGHT, STRAIGHT, movement] : [STRAIGHT, movement]));
};

/** The short form has each movement once. The long form has more of them, so it has far more orders. */
export const startProgress = (form: 'short' | 'long', draw: Draw): ChallengeProgress => ({
  prompts: withLooksBetween(drawMovements(form === 'short' ? MOVEMENTS.length : LONG_FORM_MOVEMENTS, MOVEMENTS, draw), draw),
  steps: [],
});

/** What a reviewer must look at. With any finding, the challenge is not approved automatically. */
export const findingsOf = (steps: ChallengeStep[]): Finding[] => [
  ...(steps.filter(({result}) => result === 'wrong').length > MOST_WRONG_POSES ? (['wrong_poses'] as const) : []),
  ...(steps.length > MOST_FRAMES || steps.some(({missed}) => missed) ? (['prompt_missed'] as const) : []),
];

const resultOf = (prompt: Prompt, {shows, hint}: SeenFrame, steps: ChallengeStep[]): FrameResult => {
  const lastPose = steps.findLast(({result}) => result === 'done')?.prompt;
  if (shows === prompt) return hint && steps.length < TIMES_TO_ADVISE && !lastPose ? 'unclear' : 'done';
  if (!shows || !lastPose) return 'unclear';
  // The face is still on its way back. That tells nothing, because a look straight ahead always follows a movement.
  if (prompt === STRAIGHT && shows === lastPose) return 'unclear';
  const isNaturalBlink = prompt === STRAIGHT && shows === 'blink';
  return shows === STRAIGHT || shows === lastPose || isNaturalBlink ? 'mistimed' : 'wrong';
};

const isDelay = ({result, late}: ChallengeStep): boolean => result === 'mistimed' || (result === 'done' && late === true);

const stepFor = (prompt: Prompt, frame: SeenFrame, steps: ChallengeStep[]): ChallengeStep => {
  const result = resultOf(prompt, frame, steps);
  const earlierMisses = steps.length - 1 - steps.findLastIndex(step => step.result === 'done' || step.missed);
  return {
    prompt,
    result,
    hint: result === 'done' ? undefined : frame.hint,
    // The first prompt is always the same, so it needs no deadline.
    late: frame.afterMs > DEADLINE_MS && wasAccepted(steps, STRAIGHT),
    missed: result !== 'done' && earlierMisses + 1 >= MISSES_PER_PROMPT,
  };
};

const laterPrompts = (planned: Prompt[], step: ChallengeStep, steps: ChallengeStep[], draw: Draw): Prompt[] => {
  const unseen = MOVEMENTS.filter(
    movement => movement !== step.prompt && !steps.some(one => one.prompt === movement && (one.result === 'done' || one.missed)),
  );
  // More prompts would change nothing. The reviewer only needs each movement once.
  if (findingsOf(steps).length > 0) return [...new Set(planned.filter(prompt => unseen.some(movement => movement === prompt)))];
  if (step.result === 'wrong') {
    const fresh = withLooksBetween(drawMovements(LONG_FORM_MOVEMENTS, unseen, draw), draw);
    return step.prompt === STRAIGHT ? fresh.slice(1) : fresh;
  }
  const addsMovement = isDelay(step) && steps.filter(isDelay).length <= MOST_ADDED_FOR_DELAYS;
  return addsMovement ? [...planned, STRAIGHT, drawMovement(draw)] : planned;
};

/** Applies a frame to the current prompt. That prompt stays until it is done or missed. */
export const advance = ({prompts: [prompt, ...planned], steps: earlier}: ChallengeProgress, frame: SeenFrame, draw: Draw): ChallengeProgress => {
  if (!prompt) throw new Error('A finished challenge takes no frame.');
  const step = stepFor(prompt, frame, earlier);
  const steps = [...earlier, step];
  const later = laterPrompts(planned, step, steps, draw);
  return {prompts: step.result === 'done' || step.missed ? later : [prompt, ...later], steps};
};
