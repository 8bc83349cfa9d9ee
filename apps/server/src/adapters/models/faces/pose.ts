import type {Hint, Prompt} from '@badge/contract';
import type {Measurements} from '../../../ports/faceAnalyser';
import {eyeState, plainlyClosed} from './checks/eyes';
import {isStraight, turnHint} from './checks/turn';
import {isFrontal} from './vision/landmarks';

export type Pose = Pick<Measurements, 'yaw' | 'lids' | 'flaw'>;

const TURNS = ['turn_left', 'turn_right'] as const;

/** The one pose that a frame clearly shows. Half a turn and half-closed eyes show none. */
export const shownPose = ({yaw, lids, flaw}: Pose, straight?: Pose): Prompt | undefined => {
  if (flaw) return undefined;
  const turn = TURNS.find(prompt => !turnHint(prompt, yaw, straight?.yaw));
  if (turn || !isFrontal(yaw)) return turn;
  if (!straight) return plainlyClosed(lids) ? 'blink' : 'look_straight';
  const eyes = eyeState(lids, straight.lids);
  if (eyes === 'closed') return 'blink';
  return eyes === 'open' && isStraight(yaw, straight.yaw) ? 'look_straight' : undefined;
};

/** What the holder has to change, in a frame that does not show its prompt. */
export const poseHint = (prompt: Prompt, {yaw, flaw}: Pose, straight?: Pose): Hint => {
  if (flaw) return flaw;
  if (prompt === 'turn_left' || prompt === 'turn_right') return turnHint(prompt, yaw, straight?.yaw) ?? 'turn_further';
  if (!isStraight(yaw, straight?.yaw ?? yaw)) return 'face_camera';
  return prompt === 'blink' ? 'eyes_open' : 'eyes_closed';
};
