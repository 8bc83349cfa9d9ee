import {centroid, direction, distance, type Point, similarity, type Square} from './geometry';

/** The 68 points of the iBUG scheme. Left and right are the picture's. */
export type Landmarks = readonly Point[];

const pick = (points: Landmarks, ...indices: number[]): Point => centroid(points.filter((_, index) => indices.includes(index)));

const indexRange = (first: number, last: number): number[] =>
  Array.from({length: Math.abs(last - first) + 1}, (_, step) => first + step * Math.sign(last - first));

/** Jaw, brows, nose, nostrils, eyes, outer lips, inner lips: the point that each becomes in a mirror. */
const MIRROR_ORDER = [
  [indexRange(16, 0), indexRange(26, 17), indexRange(27, 30), indexRange(35, 31)],
  [indexRange(45, 42), 47, 46, indexRange(39, 36), 41, 40],
  [indexRange(54, 48), indexRange(59, 55), indexRange(64, 60), indexRange(67, 65)],
].flat(2);

/** Renumbers points that were found in a mirror image. */
export const swapSides = (points: Landmarks): Landmarks => MIRROR_ORDER.flatMap(index => points[index] ?? []);

export interface Eye {
  centre: Point;
  width: number;
  /** The gap between the lids, as a share of the width. */
  opening: number;
}

const eyeFrom = (points: Landmarks, first: number): Eye => {
  const width = distance(pick(points, first), pick(points, first + 3));
  const gap = distance(pick(points, first + 1, first + 2), pick(points, first + 4, first + 5));
  return {centre: centroid(points.slice(first, first + 6)), width, opening: gap / width};
};

export const eyesOf = (points: Landmarks): [Eye, Eye] => [eyeFrom(points, 36), eyeFrom(points, 42)];

/** The angle of the line through the eyes, in radians. */
export const rollOf = (points: Landmarks): number => {
  const [left, right] = eyesOf(points);
  return direction(left.centre, right.centre);
};

/** Eyes, tip of the nose, corners of the mouth. */
export const fivePoints = (points: Landmarks): Point[] => [
  ...eyesOf(points).map(({centre}) => centre),
  ...[30, 48, 54].map(index => pick(points, index)),
];

const ORIGIN = {x: 0, y: 0};

const levelled = (points: Landmarks): Landmarks => points.map(similarity(ORIGIN, ORIGIN, 1, -rollOf(points)));

/** The smallest square, level with the eyes, that holds every point. */
export const extentOf = (points: Landmarks): Required<Square> => {
  const level = levelled(points);
  const [xs, ys] = [level.map(({x}) => x), level.map(({y}) => y)];
  const [left, right, top, bottom] = [Math.min(...xs), Math.max(...xs), Math.min(...ys), Math.max(...ys)];
  const angle = rollOf(points);
  return {
    centre: similarity(ORIGIN, ORIGIN, 1, angle)({x: (left + right) / 2, y: (top + bottom) / 2}),
    side: Math.max(right - left, bottom - top),
    angle,
  };
};

/** How far the nose stands in front of the ears, in half widths of the face. */
const NOSE_REACH = 1.2;

/**
 * Degrees of turn, from where the nose sits between the cheeks; positive when it points to the picture's right.
 * They are smaller than the real angles: a three-quarter view reads about 33, and a profile 45.
 */
export const yawOf = (points: Landmarks): number => {
  const level = levelled(points);
  const [left, nose, right] = [pick(level, 0, 1, 2).x, pick(level, 28, 29, 30).x, pick(level, 14, 15, 16).x];
  return (Math.atan((2 * nose - left - right) / (right - left) / NOSE_REACH) * 180) / Math.PI;
};

export const isFrontal = (yaw: number): boolean => Math.abs(yaw) <= 14;

/** With one eye hidden, a face can be neither tracked nor recognised. */
export const isProfile = (yaw: number): boolean => Math.abs(yaw) > 40;

export const nostrilsOf = (points: Landmarks): Point => centroid([pick(points, 30), pick(points, 30, 31, 33, 35)]);

/** How far the tip of the nose lies to the picture's right of the line from brow to lips, as a share of that line's length. */
export const noseOffset = (points: Landmarks): number => {
  const [brow, lips, tip] = [pick(points, 21, 22, 27, 39, 42), pick(points, 48, 51, 54, 57), pick(points, 30)];
  return ((tip.x - brow.x) * (lips.y - brow.y) - (tip.y - brow.y) * (lips.x - brow.x)) / distance(brow, lips) ** 2;
};

/** The outline is narrowed so that it leaves out the background, and raised so that it includes the brows. */
const OUTLINE_STRETCH = {across: 0.85, up: 1.15, down: 0.9};

/** Tests whether a point is on the skin of an upright face: a ray from such a point crosses the outline an odd number of times. */
export const faceRegion = (points: Landmarks): ((point: Point) => boolean) => {
  const middle = centroid(points);
  const outline = [...points.slice(0, 17), ...points.slice(17, 27).reverse()].map(({x, y}) => ({
    x: middle.x + (x - middle.x) * OUTLINE_STRETCH.across,
    y: middle.y + (y - middle.y) * (y > middle.y ? OUTLINE_STRETCH.down : OUTLINE_STRETCH.up),
  }));
  return ({x, y}) => {
    const crossed = outline.filter((a, index) => {
      const b = outline.at(index - 1) ?? a;
      return a.y > y !== b.y > y && x < a.x + ((y - a.y) * (b.x - a.x)) / (b.y - a.y);
    });
    return crossed.length % 2 === 1;
  };
};
