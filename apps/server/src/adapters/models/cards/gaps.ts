import {brightest, type Image} from './pictures';

/** The widest run of columns with no ink between two places on a line, in pixels. */
export function widestGap({data, width, height}: Image, from: number, to: number): number {
  const darkestIn = (column: number): number => {
    let level = 255;
    for (let row = height / 4; row < (3 * height) / 4; row++) {
      level = Math.min(level, brightest(data, 3 * (row * width + Math.min(column, width - 1))));
    }
    return level;
  };
  const levels = Array.from({length: to - from + 1}, (_, offset) => darkestIn(from + offset));
  const paper = (Math.min(...levels) + Math.max(...levels)) / 2;
  let [run, widest] = [0, 0];
  for (const level of levels) {
    run = level > paper ? run + 1 : 0;
    widest = Math.max(widest, run);
  }
  return widest;
}
