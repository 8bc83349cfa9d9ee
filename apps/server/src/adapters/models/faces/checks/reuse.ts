import type {Face} from '../networks/locate';
import {quantile} from '../vision/geometry';
import {swapSides} from '../vision/landmarks';
import {type MarkedPicture, overlay} from '../vision/overlay';
import {correlation} from '../vision/track';

/** A copy keeps its original's yaw, or the opposite in a mirror, so other pairs need no closer look. */
const YAW_SLACK = 12;
/** The share of patches that may differ in a copy. More differ between closed and open eyes, or between the two sides of a face. */
const MAY_DIFFER = 0.02;
const COPY = 0.93;
/** A copy that was filmed again can score as low as this. The two sides of a very symmetric face can score nearly as high. */
const MAYBE_COPY = 0.85;

/** How well nearly every part of one face matches the other. Laying them together undoes any crop, shift, scale or tilt. */
const resemblance = (first: MarkedPicture, second: MarkedPicture): number => {
  const {patches, aligned} = overlay(first, second);
  const matches = patches.map(patch => correlation(patch, aligned));
  return quantile(matches, MAY_DIFFER);
};

export type Reuse = 'copy' | 'unsure' | 'distinct';

/** Whether two frames show one picture, as it is or in a mirror. */
export const reuseOf = (first: Face, second: Face): Reuse => {
  const closest = Math.max(
    Math.abs(first.yaw - second.yaw) < YAW_SLACK ? resemblance(first, second) : 0,
    Math.abs(first.yaw + second.yaw) < YAW_SLACK ? resemblance(first, {...second, points: swapSides(second.points)}) : 0,
  );
  if (closest >= COPY) return 'copy';
  return closest >= MAYBE_COPY ? 'unsure' : 'distinct';
};
