import type {Place} from './textLine';

export interface Point {
  x: number;
  y: number;
}
/** The corners of a box as its text is read: top left, top right, bottom right, bottom left. */
export type Quad = [Point, Point, Point, Point];

/** Points of a photo that are on text, and the direction of its lines in radians. */
export interface TextArea {
  points: Point[];
  slant: number;
}

/** How a level card lies in its picture: each axis runs forwards (1) or backwards (-1). */
export interface Orientation {
  x: 1 | -1;
  y: 1 | -1;
}

/** The width of a card's text over its height. */
const TEXT_ASPECT = 1.75;
/** As a share of the text's width. */
const MARGIN = 0.065;
/** The text is taken to be at least this share of the photo's diagonal. */
const MIN_CARD_SHARE = 0.3;
const SAME_SLANT = Math.cos(2 * 0.1);

const vector = (from: Point, to: Point): {length: number; angle: number} => ({
  length: Math.hypot(to.x - from.x, to.y - from.y),
  angle: Math.atan2(to.y - from.y, to.x - from.x),
});

/** The direction, in radians and up to a half turn, that most of the text follows. A watermark or a vertical number does not change it. */
export function slantOf(quads: Quad[]): number {
  const lines = quads.map(([a, b, c]) => {
    const [top, side] = [vector(a, b), vector(b, c)];
    const [long, short] = top.length > side.length ? [top, side] : [side, top];
    return {angle: long.angle, weight: long.length / short.length - 1};
  });
  // Angles are doubled, so that opposite directions count as one.
  const sums = lines.map(({angle}) => {
    const parallel = lines.filter(other => Math.cos(2 * (other.angle - angle)) > SAME_SLANT);
    const total = (part: (doubled: number) => number): number => parallel.reduce((sum, line) => sum + line.weight * part(2 * line.angle), 0);
    return vector({x: 0, y: 0}, {x: total(Math.cos), y: total(Math.sin)});
  });
  return sums.reduce((best, sum) => (sum.length > best.length ? sum : best)).angle / 2;
}

export const rotated = ({x, y}: Point, angle: number): Point => ({
  x: x * Math.cos(angle) - y * Math.sin(angle),
  y: x * Math.sin(angle) + y * Math.cos(angle),
});

export const moved = (quad: Quad, move: (point: Point) => Point): Quad => quad.map(move) as Quad;

/** A slanted box that holds the whole card round some text. Lines may have been missed on any side, so it leaves room for them. */
export function cardAround({points, slant}: TextArea, photo: {width: number; height: number}): Quad {
  const span = (some: Point[], axis: 'x' | 'y'): [number, number] => {
    const values = some.map(point => rotated(point, -slant)[axis]);
    return [Math.min(...values), Math.max(...values)];
  };
  const size = (axis: 'x' | 'y'): number => span(points, axis)[1] - span(points, axis)[0];
  const width = Math.max(size('x'), TEXT_ASPECT * size('y'), MIN_CARD_SHARE * Math.hypot(photo.width, photo.height));
  const photoCorners = [0, photo.width].flatMap(x => [0, photo.height].map(y => ({x, y})));
  const widened = (axis: 'x' | 'y', expected: number): [number, number] => {
    const margin = MARGIN * width + expected - size(axis);
    const [[start, end], [min, max]] = [span(points, axis), span(photoCorners, axis)];
    return [Math.max(min, start - margin), Math.min(max, end + margin)];
  };
  const [[left, right], [top, bottom]] = [widened('x', width), widened('y', width / TEXT_ASPECT)];
  const corner = (x: number, y: number): Point => rotated({x, y}, slant);
  return [corner(left, top), corner(right, top), corner(right, bottom), corner(left, bottom)];
}

/** The same box, to be read in another orientation. */
export function oriented([a, b, c, d]: Quad, {x, y}: Orientation): Quad {
  const across: Quad = x > 0 ? [a, b, c, d] : [b, a, d, c];
  return y > 0 ? across : (across.toReversed() as Quad);
}

const towards = (from: Point, to: Point, share: number): Point => ({x: from.x + (to.x - from.x) * share, y: from.y + (to.y - from.y) * share});

export const startOf = ([a, b, c, d]: Quad, share: number): Quad => [a, towards(a, b, share), towards(d, c, share), d];

/** Takes a share of the height off the top, and off the bottom. */
export const trimmed = ([a, b, c, d]: Quad, share: number): Quad => [
  towards(a, d, share),
  towards(b, c, share),
  towards(c, b, share),
  towards(d, a, share),
];

/** The same box, this many of its heights further up. */
export const raised = ([a, b, c, d]: Quad, heights: number): Quad => [
  towards(a, d, -heights),
  towards(b, c, -heights),
  towards(c, b, heights),
  towards(d, a, heights),
];

/** Adds a margin, in line heights, to both ends. */
export function lengthened(quad: Quad, margin: number): Quad {
  const [a, b, c, d] = quad;
  const share = 1 + margin / shapeOf(quad).length;
  return [towards(b, a, share), towards(a, b, share), towards(d, c, share), towards(c, d, share)];
}

/** Replaces a box that is lower than this size by a level one, at least that high and that wide. */
export function enlarged(quad: Quad, size: number): Quad {
  const {height, length} = shapeOf(quad);
  if (height >= size) return quad;
  const [a, , c] = quad;
  const {x, y} = towards(a, c, 0.5);
  const [across, down] = [Math.max(size, length * height) / 2, size / 2];
  return [
    {x: x - across, y: y - down},
    {x: x + across, y: y - down},
    {x: x + across, y: y + down},
    {x: x - across, y: y + down},
  ];
}

/** A line's height in pixels, its slope in radians and its length in line heights. */
export const shapeOf = ([a, b, , d]: Quad): {height: number; slope: number; length: number} => ({
  height: vector(a, d).length,
  slope: vector(a, b).angle,
  length: vector(a, b).length / vector(a, d).length,
});

/** Where an oriented line would be if the card were upright. */
export function placeOf(quad: Quad, {x, y}: Orientation): Place {
  const [a, b, c, d] = quad;
  return {left: (x * (a.x + d.x)) / 2, right: (x * (b.x + c.x)) / 2, middle: (y * (a.y + c.y)) / 2, height: shapeOf(quad).height};
}
