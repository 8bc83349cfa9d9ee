import {type Quad, raised, shapeOf, startOf} from './geometry';
import {brightest, cutOut, type Image, percentilesOf} from './pictures';
import {mean} from './textLine';

/** In line heights: the length of the strips that are compared, and their places above the start of the line. */
const [ALONG, ABOVE] = [1.5, [1, 2, 3]];
/** In pixels. */
const LINE = 20;
/** As shares of the contrast of black letters: the most that a security pattern has, and the most by which the paper's colour changes. */
const [PATTERN, SAME_COLOUR] = [0.4, 0.15];
/** Something covers a strip that has less than this share of another's pattern. */
const COVERED = 0.35;
/** Paper under glare keeps less than this share of its distance from white. */
const GLARE = 0.6;

interface Strip {
  /** Of its darkest strokes. */
  contrast: number;
  /** How far the paper's red, green and blue are from white. */
  tint: number[];
}

function measure(strip: Image): Strip {
  const level = percentilesOf(strip, at => brightest(strip.data, at));
  const colours = [0, 1, 2].map(colour => percentilesOf(strip, at => strip.data[at + colour] ?? 0));
  return {contrast: level(0.8) - level(0.02), tint: colours.map(colour => 255 - colour(0.8))};
}

/** Whether the card is plainly empty above a line: it has no ink there, and no glare or finger that could hide some. */
export function isBareAbove(card: Image, line: Quad): boolean {
  const start = startOf(line, ALONG / shapeOf(line).length);
  const stripAt = (lines: number): Strip => measure(cutOut(card, raised(start, lines), ALONG * LINE, LINE));
  const [own, above] = [stripAt(0), ABOVE.map(stripAt)];
  const pattern = Math.max(...above.map(({contrast}) => contrast));
  const isSamePaper = ({contrast, tint}: Strip): boolean =>
    contrast > COVERED * pattern &&
    mean(tint) > GLARE * mean(own.tint) &&
    tint.every((level, colour) => Math.abs(level - (own.tint[colour] ?? 0)) < SAME_COLOUR * own.contrast);
  return pattern < PATTERN * own.contrast && above.every(isSamePaper);
}
