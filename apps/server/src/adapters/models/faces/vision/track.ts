import {blur} from './blur';
import {clamp, type Point} from './geometry';
import type {Plane} from './picture';

const PATCH_RADIUS = 5;
const SIDE = 2 * PATCH_RADIUS + 1;
const AREA = SIDE * SIDE;

/** A small square of a picture, with its mean taken out. */
export interface Patch {
  column: number;
  row: number;
  values: Float32Array;
  /** The standard deviation of its grey levels. */
  contrast: number;
}

export const patchAt = ({width, values: all}: Plane, column: number, row: number): Patch => {
  const values = new Float32Array(AREA);
  for (let y = 0; y < SIDE; y++) {
    const start = (row + y - PATCH_RADIUS) * width + column - PATCH_RADIUS;
    values.set(all.subarray(start, start + SIDE), y * SIDE);
  }
  const level = values.reduce((total, value) => total + value) / AREA;
  const centred = values.map(value => value - level);
  return {column, row, values: centred, contrast: Math.sqrt(centred.reduce((total, value) => total + value * value, 0) / AREA)};
};

export const centreOf = ({column, row}: Patch): Point => ({x: column + 0.5, y: row + 0.5});

/** Normalised correlation, from -1 to 1, with the place that lies (dx, dy) from the patch's own. */
export const correlation = (patch: Patch, {width, values}: Plane, dx = 0, dy = 0): number => {
  const own = patch.values;
  let product = 0;
  let total = 0;
  let squares = 0;
  for (let y = 0, index = 0; y < SIDE; y++) {
    for (let at = (patch.row + dy + y - PATCH_RADIUS) * width + patch.column + dx - PATCH_RADIUS, end = at + SIDE; at < end; at++) {
      const value = values[at] ?? 0;
      product += value * (own[index++] ?? 0);
      total += value;
      squares += value * value;
    }
  }
  const spread = patch.contrast * Math.sqrt(AREA * squares - total * total);
  return spread > 1e-3 ? product / spread : 0;
};

/** Where a parabola through three evenly spaced values peaks, within half a step of the middle one. */
const peakOffset = (before: number, middle: number, after: number): number => {
  const bend = 2 * middle - before - after;
  return bend > 0 ? clamp((after - before) / (2 * bend), -0.5, 0.5) : 0;
};

export interface Track {
  shift: Point;
  correlation: number;
}

/** Along an edge every place fits equally, and this makes the nearest win. */
const COST_PER_PIXEL = 0.01;

/** The best place for the patch within `reach` pixels of its own, to a fraction of a pixel. */
export const track = (patch: Patch, plane: Plane, reach: Point): Track => {
  let [bestX, bestY, best] = [0, 0, -Infinity];
  for (let dy = -reach.y; dy <= reach.y; dy++) {
    for (let dx = -reach.x; dx <= reach.x; dx++) {
      const score = correlation(patch, plane, dx, dy) - COST_PER_PIXEL * Math.sqrt(dx * dx + dy * dy);
      if (score > best) [bestX, bestY, best] = [dx, dy, score];
    }
  }
  const beside = (dx: number, dy: number): number => correlation(patch, plane, bestX + dx, bestY + dy);
  const peak = beside(0, 0);
  return {
    shift: {x: bestX + peakOffset(beside(-1, 0), peak, beside(1, 0)), y: bestY + peakOffset(beside(0, -1), peak, beside(0, 1))},
    correlation: peak,
  };
};

/** Keeps the features of a face. It removes the sensor's noise, which is finer, and the lighting, which is coarser. */
export const detailOf = (plane: Plane): Plane => {
  const lighting = blur(plane, 4);
  return {...plane, values: blur(plane, 1).map((value, at) => value - (lighting[at] ?? 0))};
};
