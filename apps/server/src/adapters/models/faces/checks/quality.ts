import type {Hint} from '@badge/contract';
import type {Face} from '../networks/locate';
import {centroid, cropOf, quantile} from '../vision/geometry';
import {fivePoints, rollOf} from '../vision/landmarks';
import {type Picture, type Plane, sampleGrey} from '../vision/picture';

const SIZE = 40;
/** Eyes, nose and mouth without hair or background, as a share of the face's size. */
const FEATURES = 0.65;
const MIN_FACE_PIXELS = 48;
/** The share of the landmarks that may lie outside the picture. */
const MAX_CUT_OFF = 0.1;
/** A face this wide against the picture is cut off because it is near, not because it is off centre. */
const FILLS_PICTURE = 0.7;
/** Darkness is judged by how many grey levels the features span, never by the skin's own level. */
const MIN_SPAN = 12;
const OVEREXPOSED = 250;
const MAX_OVEREXPOSED = 0.7;
const MIN_SHARPNESS = 0.13;
const COARSE = 4;
const UNLIT = 30;

/** The ratio of fine detail to coarse detail, in the worse of the two directions. It does not depend on exposure or skin tone. */
const sharpnessOf = ({width, height, values}: Plane): number => {
  const detail = (gap: number): number => {
    let total = 0;
    for (let y = COARSE; y < height - COARSE; y++) {
      for (let at = y * width + COARSE; at < (y + 1) * width - COARSE; at++) {
        total += (2 * (values[at] ?? 0) - (values[at - gap] ?? 0) - (values[at + gap] ?? 0)) ** 2;
      }
    }
    return Math.sqrt(total);
  };
  return Math.min(detail(1) / detail(COARSE), detail(width) / detail(COARSE * width));
};

/** Says why a face is too unclear to judge, if it is. */
export const qualityHint = ({picture, points, size}: Pick<Face, 'picture' | 'points' | 'size'>): Hint | undefined => {
  const {width, height} = picture;
  if (size < MIN_FACE_PIXELS) return 'too_far';
  const outside = points.filter(({x, y}) => x < 0 || y < 0 || x > width || y > height);
  if (outside.length > MAX_CUT_OFF * points.length) return size > FILLS_PICTURE * Math.min(width, height) ? 'too_close' : 'face_camera';

  const features = sampleGrey(picture, cropOf({centre: centroid(fivePoints(points)), side: FEATURES * size, angle: rollOf(points)}, SIZE), SIZE);
  if (quantile(features.values, 1 - MAX_OVEREXPOSED) >= OVEREXPOSED) return 'too_bright';
  if (quantile(features.values, 0.98) - quantile(features.values, 0.02) < MIN_SPAN) return 'too_dark';
  return sharpnessOf(features) < MIN_SHARPNESS ? 'blurry' : undefined;
};

/** Nothing in the middle of the picture is lit, which explains why no face was found. */
export const isUnlit = (picture: Picture): boolean => {
  const {width, height} = picture;
  const middle = cropOf({centre: {x: width / 2, y: height / 2}, side: Math.min(width, height)}, SIZE);
  return quantile(sampleGrey(picture, middle, SIZE).values, 0.98) < UNLIT;
};
