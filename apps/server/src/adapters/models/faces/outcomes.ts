import {type Prompt, PROMPTS} from '@badge/contract';
import {gradeDepth, reliefOf} from './checks/depth';
import {eyeState} from './checks/eyes';
import {reuseOf} from './checks/reuse';
import {type Frame, poseHint} from './frame';
import type {FrameResult, FrameResults} from './score';

export type Frames = Partial<Record<Prompt, Frame>>;

const DEPTH_OUTCOME = {solid: 'done', flat: 'flat', unsure: 'depth_unsure'} as const;

const outcomeOf = (prompt: Prompt, {face, pose, flaw}: Frame, straight?: Frame): FrameResult => {
  if (!face || flaw || poseHint(prompt, pose, straight?.pose)) return 'missed';
  if (prompt === 'look_straight') return 'done';
  if (prompt === 'blink') return eyeState(pose.lids, straight?.pose?.lids) === 'closed' ? 'done' : 'eyes_unsure';
  return DEPTH_OUTCOME[straight?.face ? gradeDepth(reliefOf(straight.face, face)) : 'unsure'];
};

const PAIRS = PROMPTS.flatMap((first, index) => PROMPTS.slice(index + 1).map(second => [first, second] as const));

/** What each frame shows, first by itself and then beside the others. */
export const outcomesOf = (frames: Frames): FrameResults => {
  const outcomes: FrameResults = {};
  for (const prompt of PROMPTS) {
    const frame = frames[prompt];
    if (frame) outcomes[prompt] = outcomeOf(prompt, frame, frames.look_straight);
  }
  for (const pair of PAIRS) {
    const [first, second] = pair.map(prompt => frames[prompt]?.face);
    const reuse = first && second && reuseOf(first, second);
    // The straight frame comes first, so it is the original. Of any other two, either may be the copy.
    for (const prompt of pair.filter(suspect => suspect !== 'look_straight')) {
      if (reuse === 'copy') outcomes[prompt] = 'copied';
      // An honest closed-eyes frame is nearly the straight frame, so only a plain copy counts against it.
      if (reuse === 'unsure' && prompt !== 'blink' && outcomes[prompt] === 'done') outcomes[prompt] = 'copy_unsure';
    }
  }
  return outcomes;
};
