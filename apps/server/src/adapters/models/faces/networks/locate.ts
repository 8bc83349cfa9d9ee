import {centroid, cropOf, distance, type Mapping, mean, mirrored, type Square} from '../vision/geometry';
import {extentOf, isProfile, type Landmarks, swapSides, yawOf} from '../vision/landmarks';
import {type Picture, sampleGrey} from '../vision/picture';
import type {Detection} from './detect';
import {type Networks, normalise} from './network';

const SIZE = 64;
const MARGIN = 1.3;

export interface Face {
  picture: Picture;
  box: Square;
  points: Landmarks;
  /** From brows to chin or from cheek to cheek, whichever is longer, in pixels. */
  size: number;
  yaw: number;
}

/** Something that the detector found, and that may be a face. */
export interface Candidate extends Face {
  box: Detection;
  /** How far the points found in the mirror image lie from the others, as a share of `size`. Small on a real face, large on a hand or a plant. */
  disagreement: number;
}

/** The two sets of points also disagree on a profile. There the detector's score decides, so that the holder can be told to turn less. */
export const isFace = ({box, yaw, disagreement}: Candidate): boolean => disagreement <= 0.03 || (isProfile(yaw) && box.score >= 0.99);

const landmarksIn = async ({landmarks}: Networks, picture: Picture, crop: Mapping): Promise<Landmarks> => {
  const {output} = await landmarks(normalise(sampleGrey(picture, crop, SIZE).values, 0, 256));
  return Array.from({length: output.length / 2}, (_, index) => crop({x: SIZE * (output[2 * index] ?? 0), y: SIZE * (output[2 * index + 1] ?? 0)}));
};

const cropAround = (points: Landmarks): Mapping => {
  const extent = extentOf(points);
  return cropOf({...extent, side: MARGIN * extent.side}, SIZE);
};

/** Finds the points roughly in the box, then closes in on them with the eyes level. */
export const locate = async (networks: Networks, picture: Picture, box: Detection): Promise<Candidate> => {
  const rough = await landmarksIn(networks, picture, cropOf(box, SIZE));
  const crop = cropAround(await landmarksIn(networks, picture, cropAround(rough)));
  const direct = await landmarksIn(networks, picture, crop);
  const reflected = swapSides(await landmarksIn(networks, picture, mirrored(crop, SIZE)));

  const pairs = direct.map((point, index) => [point, reflected[index] ?? point] as const);
  const points = pairs.map(centroid);
  const size = extentOf(points).side;
  return {picture, box, points, size, yaw: yawOf(points), disagreement: mean(pairs.map(pair => distance(...pair))) / size};
};
