import {type Prompt, PROMPTS} from '@badge/contract';
import fc from 'fast-check';
import {expect, test} from 'vitest';
import {
  advance,
  DEADLINE_MS,
  findingsOf,
  isMovement,
  type ChallengeProgress,
  type SeenFrame,
  startProgress,
} from '../../src/features/verification/challengeRules';
import {seededDraw} from './simulation/play';

const ALL_MOVEMENTS = ['blink', 'turn_left', 'turn_right'];
const PLANNED: Prompt[] = ['look_straight', 'turn_left', 'look_straight', 'look_straight', 'blink', 'look_straight', 'turn_right'];
const draw = seededDraw(1);

const after = (frames: (Prompt | undefined | Partial<SeenFrame>)[], progress: ChallengeProgress = {prompts: PLANNED, steps: []}) =>
  frames.reduce((state, frame) => advance(state, {afterMs: 0, ...(typeof frame === 'string' ? {shows: frame} : frame)}, draw), progress);
const obey = (progress: ChallengeProgress, afterMs = 0): ChallengeProgress =>
  progress.prompts[0] ? obey(after([{shows: progress.prompts[0], afterMs}], progress), afterMs) : progress;
const movementsDone = ({steps}: ChallengeProgress) =>
  steps.filter(({prompt, result}) => result === 'done' && isMovement(prompt)).map(({prompt}) => prompt);

test('the short form has each movement once, after one or two straight frames, in 24 arrangements', () => {
  const drawn = Array.from({length: 600}, () => startProgress('short', draw).prompts);
  for (const prompts of drawn) {
    expect(prompts.filter(isMovement).sort()).toEqual(ALL_MOVEMENTS);
    expect(prompts.map(prompt => (isMovement(prompt) ? 'M' : 's')).join('')).toMatch(/^(ss?M){3}$/);
  }
  expect(new Set(drawn.map(String)).size).toBe(24);
});

test('the long form has five movements, and each kind among them', () => {
  for (let round = 0; round < 100; round++) {
    const movements = startProgress('long', draw).prompts.filter(isMovement);
    expect([movements.length, [...new Set(movements)].sort()]).toEqual([5, ALL_MOVEMENTS]);
  }
});

test.each([
  ['an unclear frame', ['look_straight', undefined, undefined, undefined, undefined], 3],
  ['any pose before the first straight frame', ['turn_right', 'blink'], 3],
  ['a late first frame', [{shows: 'look_straight', afterMs: DEADLINE_MS + 1}], 3],
  ['a face that is still on its way back', ['look_straight', 'turn_left', 'turn_left'], 3],
  ['a frame just in time', ['look_straight', {shows: 'turn_left', afterMs: DEADLINE_MS}], 3],
  ['a late frame', ['look_straight', {shows: 'turn_left', afterMs: DEADLINE_MS + 1}], 4],
  ['a face that has not moved yet', ['look_straight', 'look_straight'], 4],
  ['a natural blink', ['look_straight', 'turn_left', 'blink'], 4],
  ['a wrong pose', ['look_straight', 'turn_right'], 6],
  ['a turn while the face must stay straight', ['look_straight', 'turn_left', 'look_straight', 'turn_right'], 6],
  ['two wrong poses', ['look_straight', 'turn_right', 'blink'], 6],
] as const)('after %s, a person who obeys passes', (_, frames, movements) => {
  const end = obey(after([...frames]));
  expect([findingsOf(end.steps), movementsDone(end).length]).toEqual([[], movements]);
});

test('a link on which every frame is late adds two movements, and no finding', () => {
  const end = obey({prompts: PLANNED, steps: []}, 6 * DEADLINE_MS);
  expect([findingsOf(end.steps), movementsDone(end).length]).toEqual([[], 5]);
});

test('a third wrong pose needs a reviewer, who gets each movement once', () => {
  const end = obey(after(['look_straight', 'turn_right', 'blink', 'turn_right']));
  expect([findingsOf(end.steps), movementsDone(end).sort()]).toEqual([['wrong_poses'], ALL_MOVEMENTS]);
});

test('a prompt is missed after five tries, and is not asked again', () => {
  const end = obey(after(['look_straight', ...Array(5).fill('look_straight')]));
  expect([findingsOf(end.steps), movementsDone(end)]).toEqual([['prompt_missed'], ['blink', 'turn_right']]);
});

test('advice on the first frame is given twice, and then the frame is taken as it is', () => {
  const {steps} = after(Array(3).fill({shows: 'look_straight', hint: 'arms_length'}));
  expect(steps.map(({result, hint}) => [result, hint])).toEqual([
    ['unclear', 'arms_length'],
    ['unclear', 'arms_length'],
    ['done', undefined],
  ]);
});

test('any frames end a challenge within 70, with every kind of prompt done or missed', () => {
  const behaviours = fc.array(fc.constantFrom('obey', 'obey', 'obey', undefined, undefined, undefined, ...PROMPTS), {minLength: 1, maxLength: 20});
  const ends = (form: 'short' | 'long', loop: (Prompt | 'obey' | undefined)[]) => {
    let progress = startProgress(form, draw);
    for (let frame = 0; frame < 70 && progress.prompts.length > 0; frame++) {
      const shows = loop[frame % loop.length];
      progress = after([shows === 'obey' ? progress.prompts[0] : shows], progress);
    }
    const settled = progress.steps.filter(({result, missed}) => result === 'done' || missed).map(({prompt}) => prompt);
    expect([progress.prompts, new Set(settled).size]).toEqual([[], 4]);
  };
  fc.assert(fc.property(fc.constantFrom('short', 'long'), behaviours, ends), {seed: 1, numRuns: 1000});
});
