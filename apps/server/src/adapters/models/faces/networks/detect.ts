import {distance, similarity, type Square} from '../vision/geometry';
import {type Picture, sampleColour} from '../vision/picture';
import {type Networks, normalise} from './network';

const WIDTH = 320;
const HEIGHT = 240;
/** Bounds the work that a crowd can ask for. */
const MAX_DETECTIONS = 6;

interface View {
  /** 1 fits the whole picture; more leaves a margin, and less looks closer at the middle. */
  zoomOut: number;
  quarterTurns: number;
  minScore: number;
}

/** A square as tall as the detected box. */
export interface Detection extends Square {
  score: number;
}

/** Where several items cover one place, this keeps the first. */
export const withoutOverlaps = <Item>(items: readonly Item[], squareOf: (item: Item) => Square): Item[] => {
  const together = (a: Square, b: Square): boolean => distance(a.centre, b.centre) < 0.4 * Math.max(a.side, b.side);
  const kept: Item[] = [];
  for (const item of items) if (!kept.some(other => together(squareOf(item), squareOf(other)))) kept.push(item);
  return kept;
};

/** Finds what may be faces, with the highest score first. */
export const detect = async ({detector}: Networks, picture: Picture, {zoomOut, quarterTurns, minScore}: View): Promise<Detection[]> => {
  const {width, height} = picture;
  const scale = zoomOut * (quarterTurns % 2 ? Math.max(height / WIDTH, width / HEIGHT) : Math.max(width / WIDTH, height / HEIGHT));
  const angle = (quarterTurns * Math.PI) / 2;
  const toPicture = similarity({x: WIDTH / 2, y: HEIGHT / 2}, {x: width / 2, y: height / 2}, scale, angle);
  const {scores, boxes} = await detector(normalise(sampleColour(picture, toPicture, WIDTH, HEIGHT), 127, 128));

  const candidates: Detection[] = [];
  for (let anchor = 0; anchor < scores.length / 2; anchor++) {
    const score = scores[2 * anchor + 1] ?? 0;
    if (score < minScore) continue;
    const [left = 0, top = 0, right = 0, bottom = 0] = boxes.subarray(4 * anchor, 4 * anchor + 4);
    const centre = toPicture({x: (WIDTH * (left + right)) / 2, y: (HEIGHT * (top + bottom)) / 2});
    candidates.push({score, centre, side: (bottom - top) * HEIGHT * scale, angle});
  }
  candidates.sort((a, b) => b.score - a.score);
  return withoutOverlaps(candidates, box => box).slice(0, MAX_DETECTIONS);
};
