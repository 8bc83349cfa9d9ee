import type {Quad} from './geometry';

/** The detection model's output: for each pixel, the probability that it is in the middle of a line of text. */
export interface TextMap {
  probabilities: Float32Array;
  width: number;
}

/** The least probability of a pixel of text, and the least mean probability of a line. */
const [IS_TEXT, IS_LINE] = [0.3, 0.5];
const MIN_PIXELS = 8;
/** The model marks a shrunken line. PaddleOCR grows it back by this ratio times its area over its perimeter. */
const GROWTH = 1.7;

/** The groups of text pixels that touch each other, as indexes into the map. */
function* groupsOf({probabilities, width}: TextMap): Generator<number[]> {
  const isFree = new Uint8Array(probabilities.length);
  for (let at = 0; at < isFree.length; at++) isFree[at] = Number((probabilities[at] ?? 0) > IS_TEXT);
  for (let start = isFree.indexOf(1); start >= 0; start = isFree.indexOf(1, start)) {
    const group: number[] = [];
    const take = (at: number): void => {
      if (!isFree[at]) return;
      isFree[at] = 0;
      group.push(at);
    };
    take(start);
    for (const at of group) {
      if (at % width > 0) take(at - 1);
      if ((at + 1) % width > 0) take(at + 1);
      take(at - width);
      take(at + width);
    }
    if (group.length >= MIN_PIXELS) yield group;
  }
}

/** The box round a group, along its main axis. A group that is nearly round, such as a name of two letters, is taken as level. */
function boxOf(group: number[], width: number): Quad {
  const average = (value: (x: number, y: number) => number): number =>
    group.reduce((sum, at) => sum + value(at % width, Math.floor(at / width)), 0) / group.length;
  const [centreX, centreY] = [average(x => x), average((_, y) => y)];
  const [spreadX, spreadY] = [average(x => (x - centreX) ** 2), average((_, y) => (y - centreY) ** 2)];
  const skew = 2 * average((x, y) => (x - centreX) * (y - centreY));
  const isRound = Math.hypot(skew, spreadX - spreadY) < 0.75 * (spreadX + spreadY);
  const angle = isRound ? 0 : Math.atan2(skew, spreadX - spreadY) / 2;
  const [cos, sin] = [Math.cos(angle), Math.sin(angle)];

  let [left, right, top, bottom] = [0, 0, 0, 0];
  for (const at of group) {
    const x = (at % width) - centreX;
    const y = Math.floor(at / width) - centreY;
    left = Math.min(left, x * cos + y * sin);
    right = Math.max(right, x * cos + y * sin);
    top = Math.min(top, y * cos - x * sin);
    bottom = Math.max(bottom, y * cos - x * sin);
  }
  const margin = (GROWTH * (right - left) * (bottom - top)) / (2 * (right - left + bottom - top)) + 0.5;
  const corner = (along: number, across: number): Quad[0] => ({
    x: centreX + 0.5 + along * cos - across * sin,
    y: centreY + 0.5 + along * sin + across * cos,
  });
  return [
    corner(left - margin, top - margin),
    corner(right + margin, top - margin),
    corner(right + margin, bottom + margin),
    corner(left - margin, bottom + margin),
  ];
}

/** A box for each line of text. */
export const boxesIn = (map: TextMap): Quad[] =>
  [...groupsOf(map)]
    .filter(group => group.reduce((sum, at) => sum + (map.probabilities[at] ?? 0), 0) >= IS_LINE * group.length)
    .map(group => boxOf(group, map.width));
