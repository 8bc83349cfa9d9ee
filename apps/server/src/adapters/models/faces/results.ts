import type {Prompt} from '@badge/contract';
import {gradeDepth, reliefOf} from './checks/depth';
import {eyeState} from './checks/eyes';
import {reuseOf} from './checks/reuse';
import type {MeasuredFace} from './frame';
import {shownPose} from './pose';
import type {FrameResult} from './score';
import {isFrontal} from './vision/landmarks';

const DEPTH_RESULT = {solid: 'done', flat: 'flat', unsure: 'depth_unsure'} as const;

const poseResult = (prompt: Prompt, face: MeasuredFace, straight?: MeasuredFace): FrameResult => {
  if (shownPose(face, straight) !== prompt) {
    const mayBeBlink = prompt === 'blink' && !face.flaw && isFrontal(face.yaw) && eyeState(face.lids, straight?.lids) === 'unsure';
    return mayBeBlink ? 'eyes_unsure' : 'missed';
  }
  if (prompt === 'look_straight' || prompt === 'blink') return 'done';
  return DEPTH_RESULT[straight ? gradeDepth(reliefOf(straight, face)) : 'unsure'];
};

export interface GradedFrame {
  /** The frame's index in the sitting. */
  frame: number;
  prompt: Prompt;
  result: FrameResult;
}

/** The straight frame counts as the original. Of two other frames, either may be the copy. */
const markReuse = (pair: GradedFrame[], reuse: ReturnType<typeof reuseOf>): void => {
  for (const graded of pair.filter(({prompt}) => prompt !== 'look_straight')) {
    if (reuse === 'copy') graded.result = 'copied';
    // An honest frame with closed eyes is very like the straight frame, so only a plain copy counts against it.
    if (reuse === 'unsure' && graded.prompt !== 'blink' && graded.result === 'done') graded.result = 'copy_unsure';
  }
};

export interface Grader {
  /** A later frame may change the result of an earlier one. */
  graded: GradedFrame[];
  add(frame: number, prompt: Prompt, face?: MeasuredFace): void;
}

/**
 * Grades accepted frames one by one, starting with the first straight frame. Each move is compared with the first frame of
 * every other prompt. Only those first pictures stay in memory, so the work and the memory of a long sitting stay small.
 */
export const createGrader = (): Grader => {
  const graded: GradedFrame[] = [];
  const firsts = new Map<Prompt, {entry: GradedFrame; face: MeasuredFace}>();
  return {
    graded,
    add(frame, prompt, face) {
      const entry: GradedFrame = {frame, prompt, result: face ? poseResult(prompt, face, firsts.get('look_straight')?.face) : 'missed'};
      graded.push(entry);
      if (!face) return;
      if (prompt !== 'look_straight') {
        for (const [other, first] of firsts) if (other !== prompt) markReuse([first.entry, entry], reuseOf(first.face, face));
      }
      if (!firsts.has(prompt)) firsts.set(prompt, {entry, face});
    },
  };
};
