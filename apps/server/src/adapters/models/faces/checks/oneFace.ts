import {detect} from '../networks/detect';
import {type Face, isFace, locate} from '../networks/locate';
import type {Networks} from '../networks/network';
import type {Picture} from '../vision/picture';

const MIN_SCORE = 0.7;
/** A face under this share of the largest is a passer-by or a poster. */
const BYSTANDER = 0.4;
/** The whole picture is searched first. A face that fills it is found only with a margin around it. */
const ZOOMS = [1, 2];

export type FaceSearch = {face: Face; problem?: undefined} | {face?: undefined; problem: 'no_face' | 'many_faces'};

export const findOneFace = async (networks: Networks, picture: Picture): Promise<FaceSearch> => {
  for (const zoomOut of ZOOMS) {
    const boxes = await detect(networks, picture, {zoomOut, quarterTurns: 0, minScore: MIN_SCORE});
    let largest: Face | undefined;
    for (const box of boxes.sort((a, b) => b.side - a.side)) {
      if (largest && box.side < BYSTANDER * largest.box.side) break;
      const face = await locate(networks, picture, box);
      if (!isFace(face)) continue;
      if (largest) return {problem: 'many_faces'};
      largest = face;
    }
    if (largest) return {face: largest};
  }
  return {problem: 'no_face'};
};
