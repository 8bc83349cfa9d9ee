import type {Point} from './geometry';
import {brightest, type Image} from './pictures';

/** In pixels, on a line whose capitals are about 30 high: how far a letter reaches from where the model saw it, and the least height of a hole or a stem. */
const [REACH, MIN_HEIGHT] = [26, 14];
/** Where a letter is looked for, in pixels from that place. */
const OFFSETS = [0, -2, 2, -4, 4, -6, 6, -8, 8];
/** A plain stem is at most this wide for its height, and its widest row is at most this many pixels wider than its usual row. */
const [STEM_SHAPE, STEM_BULGE] = [0.35, 2];

/** From 0 on paper to 1 on the darkest ink. */
type Darkness = (x: number, y: number) => number;
type Patch = Record<'left' | 'right' | 'top' | 'bottom', number> & {pixels: Point[]};

const range = (from: number, to: number): number[] => Array.from({length: to - from + 1}, (_, offset) => from + offset);

function darknessNear({data, width, height}: Image, column: number): Darkness {
  const level = (x: number, y: number): number => brightest(data, 3 * (y * width + Math.max(0, Math.min(width - 1, x))));
  const levels = Uint8Array.from(range(0, height - 1).flatMap(y => range(column - REACH / 2, column + REACH / 2).map(x => level(x, y)))).sort();
  const [ink = 0, paper = 0] = [0.03, 0.7].map(share => levels[Math.floor(share * levels.length)]);
  return (x, y) => (paper - level(x, y)) / Math.max(1, paper - ink);
}

/** The pixels of one kind that touch a point at half height, if the other kind closes them in on all sides. */
function patchAt(belongs: (x: number, y: number) => boolean, column: number, height: number): Patch | undefined {
  const pixels: Point[] = [];
  const reached = new Set([REACH * height + height / 2]);
  for (const at of reached) {
    const [x, y] = [column - REACH + Math.floor(at / height), at % height];
    if (!belongs(x, y)) continue;
    if (Math.abs(x - column) === REACH || y === 0 || y === height - 1) return undefined;
    pixels.push({x, y});
    for (const next of [at - 1, at + 1, at - height, at + height]) reached.add(next);
  }
  const [columns, rows] = [pixels.map(({x}) => x), pixels.map(({y}) => y)];
  const [top, bottom] = [Math.min(...rows), Math.max(...rows)];
  return bottom - top >= MIN_HEIGHT ? {pixels, left: Math.min(...columns), right: Math.max(...columns), top, bottom} : undefined;
}

/**
 * How much further the ink of a round letter reaches below its hole than above it, as a share of the letter's height.
 * That is about zero for an O, and the length of the tail for a Q. It gives nothing where no closed ring is seen.
 */
export function tailAt(line: Image, column: number): number | undefined {
  const darkness = darknessNear(line, column);
  const hole = OFFSETS.reduce<Patch | undefined>(
    (found, offset) => found ?? patchAt((x, y) => darkness(x, y) <= 0.5, column + offset, line.height),
    undefined,
  );
  if (!hole) return undefined;
  const columns = range(hole.left, hole.right + 3);
  const inkFrom = (row: number, direction: 1 | -1): number => {
    if (row < 0 || row >= line.height) return 0;
    // A grey row at the edge of a stroke counts in part.
    const ink = Math.min(1, (Math.max(...columns.map(x => darkness(x, row))) - 0.3) / 0.4);
    return ink > 0 ? ink + inkFrom(row + direction, direction) : 0;
  };
  const [above, below] = [inkFrom(hole.top - 1, -1), inkFrom(hole.bottom + 1, 1)];
  return (below - above) / (hole.bottom - hole.top + 2 * above);
}

/** Whether the nearest ink is one upright stroke that stands alone: an I, with no foot of an L, bar of a T or hook of a J. */
export function isStemAt(line: Image, column: number): boolean {
  const darkness = darknessNear(line, column);
  // Grey counts as ink here, since a thin foot is paler than its stem.
  const isInk = (x: number, y: number): boolean => darkness(x, y) > 0.4;
  const offset = OFFSETS.find(offset => isInk(column + offset, line.height / 2));
  const stem = offset === undefined ? undefined : patchAt(isInk, column + offset, line.height);
  if (!stem) return false;
  const widths = range(stem.top, stem.bottom)
    .map(row => stem.pixels.filter(({y}) => y === row).length)
    .sort((a, b) => a - b);
  return stem.right - stem.left <= STEM_SHAPE * widths.length && Math.max(...widths) <= (widths[widths.length >> 1] ?? 0) + STEM_BULGE;
}
