import {type Point, rotated, type TextArea} from './geometry';
import {brightest, edit, toImage, type Image} from './pictures';

/** The longest side of the copy that is searched. In it, a letter's stroke is much thinner than twice the reach. */
const [SIDE, REACH] = [560, 3];
/** A stroke is darker than its surroundings by this share, and by this many levels of 255. */
const [MIN_SHARE, MIN_LEVELS] = [0.17, 22];
const [MIN_POINTS, MAX_POINTS] = [100, 2500];
/** On each side, this share of the points is taken for specks. */
const SPECKS = 0.004;
const ANGLES = 180;

/** The pixels that are darker than their neighbours on two opposite sides. The edge of a card or of a shadow is not. */
function strokePoints({data, width, height}: Image): Point[] {
  const level = (x: number, y: number): number => brightest(data, 3 * (y * width + x));
  const points = [];
  for (let y = REACH; y < height - REACH; y++) {
    for (let x = REACH; x < width - REACH; x++) {
      const paper = Math.max(Math.min(level(x - REACH, y), level(x + REACH, y)), Math.min(level(x, y - REACH), level(x, y + REACH)));
      if (paper - level(x, y) > Math.max(MIN_LEVELS, MIN_SHARE * paper)) points.push({x, y});
    }
  }
  return points;
}

/** High when the points gather in rows at this slant, with empty rows between. */
function rowContrast(points: Point[], slant: number): number {
  const [cos, sin] = [Math.cos(slant), Math.sin(slant)];
  const rows = new Int32Array(SIDE + 4);
  for (const {x, y} of points) {
    const row = Math.round((y * cos - x * sin) / 4 + SIDE / 2);
    rows[row] = (rows[row] ?? 0) + 1;
  }
  return rows.reduce((sum, count, row) => sum + (count - (rows[row + 2] ?? 0)) ** 2, 0);
}

/** Finds the text on a plain table without a model, from its thin dark strokes. A patterned table can mislead it. */
export async function findStrokes(photo: Image): Promise<TextArea | undefined> {
  const small = await toImage(edit(photo).resize(SIDE, SIDE, {fit: 'inside', kernel: 'linear'}));
  const all = strokePoints(small);
  if (all.length < MIN_POINTS) return undefined;
  const points = all.filter((_, index) => index % Math.ceil(all.length / MAX_POINTS) === 0);

  const slants = Array.from({length: ANGLES}, (_, index) => Math.PI * (index / ANGLES - 0.5));
  const {slant} = slants.map(slant => ({slant, contrast: rowContrast(points, slant)})).reduce((a, b) => (b.contrast > a.contrast ? b : a));

  const withoutSpecks = (some: Point[], axis: 'x' | 'y'): Point[] => {
    const specks = Math.ceil(SPECKS * some.length);
    return some.toSorted((a, b) => a[axis] - b[axis]).slice(specks, -specks);
  };
  const scale = photo.width / small.width;
  const level = points.map(({x, y}) => rotated({x: x * scale, y: y * scale}, -slant));
  return {slant, points: withoutSpecks(withoutSpecks(level, 'x'), 'y').map(point => rotated(point, slant))};
}
