/** A screen or a print that is held before the camera has straight edges on several sides of the face. A room seldom has. */
import type {Face} from '../networks/locate';
import {type Point, similarity, sum} from '../vision/geometry';
import {extentOf} from '../vision/landmarks';
import {type Plane, sampleGrey} from '../vision/picture';

/** The picture is shrunk until the face has this size. The distances below are in those pixels. */
const FACE_PIXELS = 40;
const NEAREST = 22;
const FARTHEST = 90;
const HALF_LENGTH = 45;
const REACH = 100;
/** A line that the picture cuts short still needs this many points to count as whole. */
const MIN_POINTS = 32;
/** An edge is a change of brightness by this share from one pixel to the next, and runs along the line within about 18°. */
const MIN_SLOPE = 0.05;
const MIN_ALIGNMENT = 3;
/** Added to the grey levels, so that noise in dark areas makes no edges. */
const BLACK_LEVEL = 20;
const TILTS = Array.from({length: 13}, (_, step) => ((4 * step - 24) * Math.PI) / 180);
const SIDES = [0, 1, 2, 3].map(quarter => (quarter * Math.PI) / 2);

interface Slopes {
  width: number;
  height: number;
  across: Float32Array;
  down: Float32Array;
}

/** Sobel's filter, on the logarithm of the brightness so that exposure does not matter. */
const slopesOf = ({width, height, values}: Plane): Slopes => {
  const levels = values.map(value => Math.log(value + BLACK_LEVEL));
  const change = (at: number, step: number): number => (levels[at + step] ?? 0) - (levels[at - step] ?? 0);
  const slope = (at: number, step: number, beside: number): number =>
    (change(at - beside, step) + 2 * change(at, step) + change(at + beside, step)) / 8;
  const [across, down] = [new Float32Array(values.length), new Float32Array(values.length)];
  for (let at = width + 1; at < values.length - width - 1; at++) {
    across[at] = slope(at, 1, width);
    down[at] = slope(at, width, 1);
  }
  return {width, height, across, down};
};

/** Looks at the lines that lie across one direction from the face. Returns the largest share of one line that is an edge. */
const straightestEdge = ({width, height, across, down}: Slopes, centre: Point, direction: number): number => {
  const cos = Math.cos(direction);
  const sin = Math.sin(direction);
  let best = 0;
  for (let away = NEAREST; away < FARTHEST; away++) {
    let inside = 0;
    let brighter = 0;
    let darker = 0;
    for (let along = -HALF_LENGTH; along <= HALF_LENGTH; along += 2) {
      const x = centre.x + away * cos - along * sin;
      const y = centre.y + away * sin + along * cos;
      if (x < 1 || y < 1 || x >= width - 1 || y >= height - 1) continue;
      inside++;
      const at = (y | 0) * width + (x | 0);
      const outwards = (across[at] ?? 0) * cos + (down[at] ?? 0) * sin;
      const least = Math.max(MIN_SLOPE, MIN_ALIGNMENT * Math.abs((down[at] ?? 0) * cos - (across[at] ?? 0) * sin));
      if (outwards > least) brighter++;
      if (outwards < -least) darker++;
    }
    best = Math.max(best, Math.max(brighter, darker) / Math.max(inside, MIN_POINTS));
  }
  return best;
};

/** How many sides of a rectangle surround the face, from 0 to 4. A side that shows in part counts in part. */
export const borderSides = ({picture, points}: Pick<Face, 'picture' | 'points'>): number => {
  const {centre, side} = extentOf(points);
  const step = side / FACE_PIXELS;
  const corner = {x: Math.max(0, centre.x - REACH * step), y: Math.max(0, centre.y - REACH * step)};
  const width = Math.floor((Math.min(picture.width, centre.x + REACH * step) - corner.x) / step);
  const height = Math.floor((Math.min(picture.height, centre.y + REACH * step) - corner.y) / step);
  const slopes = slopesOf(sampleGrey(picture, similarity({x: 0, y: 0}, corner, step), width, height));
  const middle = {x: (centre.x - corner.x) / step, y: (centre.y - corner.y) / step};

  const edges = SIDES.map(direction => TILTS.map(tilt => straightestEdge(slopes, middle, direction + tilt)));
  // In perspective, the sides of a rectangle are not quite square, so each may differ by one step of tilt.
  return Math.max(...TILTS.map((_, tilt) => sum(edges.map(shares => Math.max(...shares.slice(Math.max(0, tilt - 1), tilt + 2))))));
};
