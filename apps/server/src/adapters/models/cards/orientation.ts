import {type Orientation, oriented, type Quad, shapeOf, startOf} from './geometry';
import type {LineReader} from './lineReader';
import type {Image} from './pictures';
import type {Transcript} from './textLine';

const UPRIGHT: Orientation = {x: 1, y: 1};
const UPSIDE_DOWN: Orientation = {x: -1, y: -1};
const MIRRORED: Orientation[] = [
  {x: -1, y: 1},
  {x: 1, y: -1},
];
const MAX_SAMPLES = 5;
/** In line heights. */
const SAMPLE_LENGTH = 4;
/** About what one sample of plain text scores. */
const LEGIBLE = 5;

export interface OrientationFinder {
  /** Quick, but it does not see a mirror: the first way up in which one of the two longest lines is legible. */
  guess(): Promise<Orientation | undefined>;
  /** Compares all four orientations on the longest lines, until one reads much better than the others. */
  compare(): Promise<Orientation>;
}

/** Each sure letter, digit or filler adds a point, and each doubtful character takes one away. */
const scoreOf = ({text, certainties}: Transcript): number =>
  certainties.reduce((score, certainty, at) => score + (certainty < 0.8 ? -1 : Number(certainty > 0.9 && /[\w<]/.test(text.charAt(at)))), 0);

export function orientationFinder(card: Image, quads: Quad[], readLine: LineReader): OrientationFinder {
  const samples = quads.slice(0, MAX_SAMPLES).map(quad => {
    const scores = new Map<Orientation, number>();
    return async (orientation: Orientation): Promise<number> => {
      const start = startOf(oriented(quad, orientation), Math.min(1, SAMPLE_LENGTH / shapeOf(quad).length));
      const score = scores.get(orientation) ?? scoreOf(await readLine(card, start));
      scores.set(orientation, score);
      return score;
    };
  });

  return {
    async guess() {
      for (const scoreIn of samples.slice(0, 2)) {
        for (const orientation of [UPRIGHT, UPSIDE_DOWN]) if ((await scoreIn(orientation)) >= LEGIBLE) return orientation;
      }
      return undefined;
    },

    async compare() {
      let rivals = [UPRIGHT, UPSIDE_DOWN, ...MIRRORED].map(orientation => ({orientation, score: 0}));
      for (const scoreIn of samples) {
        for (const rival of rivals) rival.score += await scoreIn(rival.orientation);
        const best = Math.max(...rivals.map(({score}) => score));
        rivals = rivals.filter(({score}) => best - score <= LEGIBLE).sort((a, b) => b.score - a.score);
        if (rivals.length === 1) break;
      }
      return rivals[0]?.orientation ?? UPRIGHT;
    },
  };
}
