import {fitSimilarity} from '../vision/geometry';
import {fivePoints} from '../vision/landmarks';
import {sampleColour} from '../vision/picture';
import type {Face} from './locate';
import {type Networks, normalise} from './network';

const SIZE = 112;

/** Where ArcFace expects the eyes, the nose and the corners of the mouth. */
const ARCFACE_POINTS = [
  {x: 38.29, y: 51.7},
  {x: 73.53, y: 51.5},
  {x: 56.03, y: 71.74},
  {x: 41.55, y: 92.37},
  {x: 70.73, y: 92.2},
];

/** A unit vector that stands for a face, and the angle it was seen at. It lives for one call and is never stored. */
export interface Template {
  vector: Float32Array;
  yaw: number;
}

export const templateOf = async ({identity}: Networks, {picture, points, yaw}: Face): Promise<Template> => {
  const crop = fitSimilarity(ARCFACE_POINTS, fivePoints(points));
  const {output} = await identity(normalise(sampleColour(picture, crop, SIZE), 127, 128));
  return {vector: normalise(output, 0, Math.hypot(...output)), yaw};
};

/** The cosine: 1 for one picture, about 0 for strangers. */
export const likeness = (a: Template, b: Template): number => a.vector.reduce((total, value, index) => total + value * (b.vector[index] ?? 0), 0);
