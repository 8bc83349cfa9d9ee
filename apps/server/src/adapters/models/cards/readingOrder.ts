import type {Place} from './textLine';

/** In line heights. */
const [ALIGNED, LONG_LINE, ZONE_HEIGHT] = [0.6, 5, 3.5];
/** A line of the machine-readable zone takes at least this share of the width of all the text. */
const ZONE_SHARE = 0.8;

const widthOf = (lines: Place[]): number => Math.max(...lines.map(({right}) => right)) - Math.min(...lines.map(({left}) => left));

const topDown = <Line extends Place>(lines: Line[]): Line[] =>
  lines.toSorted((a, b) => (Math.abs(a.middle - b.middle) < a.height / 2 ? a.left - b.left : a.middle - b.middle));

/** The lines that have the shape of a machine-readable zone: long rows at the bottom, each nearly as wide as the card. */
export function zoneShaped<Line extends Place>(lines: Line[]): Line[] {
  const long = topDown(lines).filter(({left, right, height}) => right - left > LONG_LINE * height);
  const isInWideRow = (line: Line): boolean =>
    widthOf(long.filter(({middle}) => Math.abs(middle - line.middle) < line.height / 2)) > ZONE_SHARE * widthOf(lines);
  const lowest = long.at(-1);
  const foot = topDown(lines).filter(({middle}) => lowest && lowest.middle - middle < ZONE_HEIGHT * lowest.height);
  return foot.filter(isInWideRow).length > 1 ? foot : [];
}

/** The zone if there is one, and then from the top down, where the number is. */
export const backOrder = <Line extends Place>(lines: Line[]): Line[] => [...new Set([...zoneShaped(lines).reverse(), ...topDown(lines)])];

/** From the bottom up, so that the headings come last. Lines that are aligned on the right are probably Arabic, and come after all others. */
export function frontOrder<Line extends Place>(lines: Line[]): Line[] {
  const alignedWith = (line: Line, edge: 'left' | 'right'): number =>
    lines.filter(other => Math.abs(other[edge] - line[edge]) < ALIGNED * line.height).length;
  const isOnRight = (line: Line): number => Number(alignedWith(line, 'right') > Math.max(2, alignedWith(line, 'left')));
  return topDown(lines)
    .reverse()
    .sort((a, b) => isOnRight(a) - isOnRight(b));
}
