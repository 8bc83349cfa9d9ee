/** The picture that the print and screen check needs: a face with its surroundings, in enough light. */
import type {Hint} from '@badge/contract';
import type {Face} from '../networks/locate';
import {quantile, similarity} from '../vision/geometry';
import {type Picture, sampleGrey} from '../vision/picture';

/** The picture's shorter side, in sizes of the face. */
const MIN_FACES_WIDE = 2.2;
/** Light is judged by the brightest parts of the whole picture, never by how dark the skin is. */
const MIN_HIGHLIGHTS = 115;
const SAMPLE_SIDE = 64;

type FramedFace = Pick<Face, 'picture' | 'size'>;

export const showsSurroundings = ({picture, size}: FramedFace): boolean => Math.min(picture.width, picture.height) >= MIN_FACES_WIDE * size;

export const isDim = (picture: Picture): boolean => {
  const step = Math.max(picture.width, picture.height) / SAMPLE_SIDE;
  const whole = similarity({x: 0, y: 0}, {x: 0, y: 0}, step);
  return quantile(sampleGrey(picture, whole, Math.round(picture.width / step), Math.round(picture.height / step)).values, 0.98) < MIN_HIGHLIGHTS;
};

export const framingAdvice = (face: FramedFace): Hint | undefined => {
  if (!showsSurroundings(face)) return 'arms_length';
  return isDim(face.picture) ? 'more_light' : undefined;
};
