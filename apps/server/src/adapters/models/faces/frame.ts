import type {Hint} from '@badge/contract';
import type {Measurements} from '../../../ports/faceAnalyser';
import {readLids} from './checks/eyes';
import {findOneFace} from './checks/oneFace';
import {isUnlit, qualityHint} from './checks/quality';
import type {Networks} from './networks/network';
import type {Picture} from './vision/picture';

export type MeasuredFace = Measurements & {picture: Picture};

export type FrameReading = {measurements: Measurements; problem?: undefined} | {measurements?: undefined; problem: Hint};

export const readFrame = async (networks: Networks, picture: Picture): Promise<FrameReading> => {
  const {face, problem} = await findOneFace(networks, picture);
  if (!face) return {problem: problem === 'no_face' && isUnlit(picture) ? 'too_dark' : problem};
  const {box, points, size, yaw} = face;
  return {measurements: {box, points, size, yaw, lids: await readLids(networks, face), flaw: qualityHint(face)}};
};
