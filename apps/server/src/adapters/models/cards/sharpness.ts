import {type Quad, shapeOf, startOf} from './geometry';
import {brightest, cutOut, type Image, percentilesOf} from './pictures';
import type {Card} from './textFinder';

/** The starts of this many lines are measured, each over this many line heights. */
const [LINES, ALONG] = [5, 4];
/** In pixels. */
const HEIGHT = 32;
/** At the edge of a sharp letter, two pixels side by side differ by at least this share of the contrast. */
const SHARP_EDGE = 0.26;

function edgeOf(picture: Image, line: Quad): number {
  const strip = cutOut(picture, startOf(line, ALONG / shapeOf(line).length), ALONG * HEIGHT, HEIGHT);
  const level = percentilesOf(strip, at => brightest(strip.data, at));
  const step = percentilesOf(strip, at => Math.abs(brightest(strip.data, at) - brightest(strip.data, at + 3)));
  return step(0.97) / (level(0.8) - level(0.02));
}

/** Whether most of a card's longest lines are sharp enough to show a thin stroke, an apostrophe or a narrow space. */
export const isSharp = ({picture, quads}: Card): boolean =>
  quads.slice(0, LINES).filter(line => edgeOf(picture, line) >= SHARP_EDGE).length > LINES / 2;
