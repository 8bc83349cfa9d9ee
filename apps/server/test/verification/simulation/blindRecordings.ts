/** Searches for the recording that passes most often without seeing the prompts. */
import {type Prompt, PROMPTS} from '@badge/contract';
import type {Draw} from '../../../src/features/verification/challengeRules';
import {between, type Camera, type Form, type Phone, play, seededDraw} from './play';

const [STRAIGHT, ...MOVEMENTS] = PROMPTS;
/** The best case for a recording: nothing shifts the moments of the captures. */
const STEADY_PHONE: Phone = {captureMs: [0, 0], linkMs: [100, 100]};

/** A loop of poses. Its lengths count milliseconds for a video before the lens, and frames for a program that sends one picture after another. */
export interface Recording {
  unit: 'ms' | 'frames';
  scenes: {pose: Prompt; length: number}[];
}

const LENGTHS: Record<Recording['unit'], [number, number]> = {ms: [200, 8000], frames: [1, 3]};

const cameraOf = ({unit, scenes}: Recording): Camera => {
  const total = scenes.reduce((sum, {length}) => sum + length, 0);
  return ({index, atMs}) => {
    let left = (unit === 'ms' ? atMs : index) % total;
    return scenes.find(({length}) => (left -= length) < 0)?.pose;
  };
};

const passRate = (recording: Recording, form: Form, challenges: number, draw: Draw): number => {
  const camera = cameraOf(recording);
  let passes = 0;
  for (let played = 0; played < challenges; played++) if (play(form, camera, STEADY_PHONE, draw).passed) passes++;
  return passes / challenges;
};

const pick = <T>(items: readonly T[], draw: Draw): T => items[draw(items.length)] as T;

const loopOf = (unit: Recording['unit'], movements: readonly Prompt[], straight: () => number, moved: () => number): Recording => ({
  unit,
  scenes: movements.flatMap(pose => [
    {pose: STRAIGHT, length: straight()},
    {pose, length: moved()},
  ]),
});

/** What an attacker who has read the rules tries first: each movement in turn, in step with the app's captures or slower. */
const informedLoops = (): Recording[] =>
  [MOVEMENTS, MOVEMENTS.toReversed()].flatMap(order =>
    (
      [
        ['frames', 1, 1],
        ['frames', 2, 1],
        ['frames', 1, 2],
        ['frames', 2, 2],
        ['ms', 2300, 2300],
        ['ms', 2600, 2000],
        ['ms', 3000, 4200],
        ['ms', 5200, 2000],
      ] as const
    ).map(([unit, straight, moved]) =>
      loopOf(
        unit,
        order,
        () => straight,
        () => moved,
      ),
    ),
  );

const randomLoop = (draw: Draw): Recording => {
  const unit = pick(['ms', 'frames'] as const, draw);
  const movements = [...MOVEMENTS, ...Array.from({length: draw(6)}, () => pick(MOVEMENTS, draw))];
  const length = () => between(draw, LENGTHS[unit]);
  return loopOf(unit, movements, length, length);
};

/** Changes the length or the pose of one scene, or adds one. */
const varied = ({unit, scenes}: Recording, draw: Draw): Recording => {
  const at = draw(scenes.length);
  const [old, fresh] = [scenes[at] as Recording['scenes'][number], {pose: pick(PROMPTS, draw), length: between(draw, LENGTHS[unit])}];
  const replacement = pick([[{...old, length: fresh.length}], [{...old, pose: fresh.pose}], [old, fresh]], draw);
  return {unit, scenes: scenes.toSpliced(at, 1, ...replacement)};
};

export interface Effort {
  /** Each round tries this many recordings: variations of the best so far, and new ones. */
  recordings: number;
  rounds: number;
  /** Each recording plays this many challenges. The five best then play twenty times as many. */
  challenges: number;
}

/** The winner's rate is measured on fresh challenges, so that the luck that made it win does not count. */
export function findBestRecording(form: Form, {recordings, rounds, challenges}: Effort, seed: number) {
  const draw = seededDraw(seed);
  const bestOf = (candidates: Recording[], plays: number, count: number): Recording[] =>
    candidates
      .map(recording => ({recording, rate: passRate(recording, form, plays, draw)}))
      .sort((one, other) => other.rate - one.rate)
      .slice(0, count)
      .map(({recording}) => recording);

  let best = informedLoops();
  for (let round = 0; round < rounds; round++) {
    const parents = best;
    const others = Array.from({length: recordings}, (_, index) => (index % 4 === 0 ? randomLoop(draw) : varied(pick(parents, draw), draw)));
    best = bestOf([...parents, ...others], challenges, 5);
  }
  const [recording] = bestOf([...best, ...informedLoops().slice(0, 2)], 20 * challenges, 1) as [Recording];
  return {recording, passRate: passRate(recording, form, 50 * challenges, draw)};
}
