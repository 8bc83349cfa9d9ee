import type {Hint} from '@badge/contract';
import {isFrontal, isProfile} from '../vision/landmarks';

type TurnPrompt = 'turn_left' | 'turn_right';

/** The holder's left is the picture's right, where yaw is positive. */
const TURN_SIGN: Record<TurnPrompt, number> = {turn_left: 1, turn_right: -1};

const MIN_TURN = 15;
/** Measured from the camera. Without it, someone who starts off to one side would turn just by facing the camera. */
const MIN_YAW = 10;
/** A head that moves by less than this has not begun to turn. */
const SLIGHT = 8;

/** Facing the camera, either squarely or as in the straight frame. */
export const isStraight = (yaw: number, straightYaw: number): boolean =>
  isFrontal(yaw) && Math.min(Math.abs(yaw), Math.abs(yaw - straightYaw)) <= SLIGHT;

/** What is wrong with a turn, if anything, measured from the straight frame. */
export const turnHint = (prompt: TurnPrompt, yaw: number, straightYaw = 0): Hint | undefined => {
  const [reached, turned] = [TURN_SIGN[prompt] * yaw, TURN_SIGN[prompt] * (yaw - straightYaw)];
  if (turned <= -SLIGHT) return 'other_way';
  if (turned < MIN_TURN || reached < MIN_YAW) return 'turn_further';
  return isProfile(yaw) ? 'turn_less' : undefined;
};
