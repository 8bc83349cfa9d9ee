import sharp from 'sharp';
import type {FaceAnalyser, PictureSquare, PortraitCheck} from '../../../ports/faceAnalyser';
import {findPortraits} from './checks/cardPortrait';
import {findOneFace} from './checks/oneFace';
import {compareFaces} from './checks/samePerson';
import {templateOf} from './networks/identify';
import type {Face} from './networks/locate';
import type {Networks} from './networks/network';
import {cropOf, fitInside} from './vision/geometry';
import {extentOf} from './vision/landmarks';
import {decodePicture, sampleColour} from './vision/picture';

/** Both are in sizes of the face. The portrait's middle lies a little above the face's, so that the hair fits in. */
const PORTRAIT_SIDE = 2.3;
const HEADROOM = 0.1;

const headAndShouldersOf = ({picture, points, size}: Face): PictureSquare => {
  const {x, y} = extentOf(points).centre;
  const {centre, side} = fitInside({centre: {x, y: y - HEADROOM * size}, side: PORTRAIT_SIDE * size}, picture);
  return {left: Math.floor(centre.x - side / 2), top: Math.floor(centre.y - side / 2), size: Math.floor(side)};
};

export const checkPortrait = async (
  networks: Networks,
  {picture, reference}: Parameters<FaceAnalyser['checkPortrait']>[0],
): Promise<PortraitCheck> => {
  const {face, problem} = await findOneFace(networks, await decodePicture(picture));
  if (!face) return {problem};
  const headAndShoulders = headAndShouldersOf(face);
  if (!reference) return {headAndShoulders};

  const {face: verified} = await findOneFace(networks, await decodePicture(reference));
  if (!verified) return {headAndShoulders, match: 'unsure'};
  return {headAndShoulders, match: compareFaces(await templateOf(networks, face), await templateOf(networks, verified))};
};

const CUT_PIXELS = 400;

export const cutCardPortrait = async (networks: Networks, front: Buffer): Promise<Buffer | undefined> => {
  const [face] = await findPortraits(networks, await decodePicture(front));
  if (!face) return undefined;
  const planes = sampleColour(face.picture, cropOf({...extentOf(face.points), side: PORTRAIT_SIDE * face.size}, CUT_PIXELS), CUT_PIXELS);
  const pixels = new Uint8ClampedArray(planes.length).map((_, at) => planes[(at % 3) * CUT_PIXELS ** 2 + Math.floor(at / 3)] ?? 0);
  return sharp(pixels, {raw: {width: CUT_PIXELS, height: CUT_PIXELS, channels: 3}})
    .jpeg({quality: 90})
    .toBuffer();
};
