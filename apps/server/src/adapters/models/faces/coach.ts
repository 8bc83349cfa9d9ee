import type {FaceAnalyser, FrameCheck} from '../../../ports/faceAnalyser';
import {reencode} from '../../intake/reencode';
import {framingAdvice} from './checks/framing';
import {readFrame} from './frame';
import type {Networks} from './networks/network';
import {poseHint, shownPose} from './pose';
import {decodePicture} from './vision/picture';

type SentFrame = Parameters<FaceAnalyser['checkFrame']>[0];

/** Coaching sees only poses and picture quality, so its hints cannot teach an impostor what was noticed. */
export const checkFrame = async (networks: Networks, {prompt, picture: sent, straight}: SentFrame): Promise<FrameCheck | 'damaged'> => {
  const jpeg = await reencode(sent);
  if (!jpeg) return 'damaged';
  const picture = await decodePicture(jpeg);
  const {measurements, problem} = await readFrame(networks, picture);
  if (!measurements) return {picture: jpeg, hint: problem};

  const shows = shownPose(measurements, straight);
  const check = {picture: jpeg, shows, measurements};
  if (shows !== prompt) return {...check, hint: poseHint(prompt, measurements, straight)};
  return prompt === 'look_straight' && !straight ? {...check, hint: framingAdvice({...measurements, picture})} : check;
};
