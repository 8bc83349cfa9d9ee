import {type Prompt, PROMPTS} from '@badge/contract';
import type {Draw} from '../../../src/features/verification/challengeRules';
import {between, type Camera, type Form, type Phone, play, seededDraw} from './play';

const WRONG_POSES_IN_100 = 3;
const REACTION_MS: [number, number] = [500, 2500];

export const PHONES = {
  'A quick phone and link': {captureMs: [0, 100], linkMs: [50, 200]},
  'Captures of up to 2.5 s, and a link of 1 to 6 s': {captureMs: [0, 2500], linkMs: [1000, 6000]},
  'The same, with a screen reader': {captureMs: [0, 2500], linkMs: [1000, 6000], pace: 2},
  'Every frame past its deadline': {captureMs: [0, 2500], linkMs: [10_000, 30_000]},
} satisfies Record<string, Phone>;

/** Any prompt can be answered wrongly, a look straight ahead too. Until the person reacts, the camera shows the pose before. */
const honestCamera = (draw: Draw): Camera => {
  let held: Prompt = 'look_straight';
  return ({prompt, sincePromptMs}) => {
    const before = held;
    const others = PROMPTS.filter(other => other !== prompt);
    held = draw(100) < WRONG_POSES_IN_100 ? (others[draw(others.length)] as Prompt) : prompt;
    return sincePromptMs < between(draw, REACTION_MS) ? before : held;
  };
};

export function simulateHonestUsers(form: Form, phone: Phone, users: number, seed: number) {
  const draw = seededDraw(seed);
  const results = Array.from({length: users}, () => play(form, honestCamera(draw), phone, draw));
  const shareOf = (test: (result: (typeof results)[number]) => boolean) => results.filter(test).length / users;
  return {
    sentToReview: shareOf(({passed}) => !passed),
    askedForMore: shareOf(({movements}) => movements > (form === 'short' ? 3 : 5)),
    durationsMs: results.map(({ms}) => ms),
  };
}
