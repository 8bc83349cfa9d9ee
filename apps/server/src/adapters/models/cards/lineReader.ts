import {readFile} from 'node:fs/promises';
import {join} from 'node:path';
import {MODELS_DIR} from '../../../paths';
import {openModel} from '../runtime';
import {decode, familiesOf} from './decoding';
import {widestGap} from './gaps';
import {lengthened, type Quad, shapeOf, trimmed} from './geometry';
import {isStemAt, tailAt} from './letterShapes';
import {cutOut, toTensor, type Image} from './pictures';
import type {Transcript} from './textLine';

export type LineReader = (picture: Image, quad: Quad, stretch?: number) => Promise<Transcript>;

const HEIGHT = 48;
/** In line heights. The model often sees nothing in so short a word, unless its letters fill more of the height. */
const [SHORT_WORD, SHORT_WORD_TRIM] = [1.7, 0.08];
const MAX_WIDTH = 1280;
/** In line heights. The model drops a letter that touches the edge. */
const MARGIN = 0.2;
/** Letters with a space between them stand at least this many pixels apart. */
const SPACE_WIDTH = 9;
/** The model takes one step for each eight pixels. */
const STEP_WIDTH = 8;
/** The shapes of letters are measured on a taller picture of the line, which has room for a tail. */
const TALL = 64;

/** Reads each line at its own width. The library's reader pads every line to the longest, which is most of its cost. */
export async function loadLineReader(): Promise<LineReader> {
  const session = await openModel('ch_PP-OCRv4_rec_infer.onnx', {enableMemPattern: false});
  const families = familiesOf((await readFile(join(MODELS_DIR, 'ppocr_keys_v1.txt'), 'utf8')).split('\n'));

  return async (picture, line, stretch = 1) => {
    const quad = lengthened(shapeOf(line).length < SHORT_WORD ? trimmed(line, SHORT_WORD_TRIM) : line, MARGIN);
    const {length} = shapeOf(quad);
    const stepCount = Math.ceil(Math.min(MAX_WIDTH, Math.max(HEIGHT, stretch * HEIGHT * length)) / STEP_WIDTH);
    const strip = cutOut(picture, quad, stepCount * STEP_WIDTH, HEIGHT);
    const [output] = Object.values(await session.run({x: toTensor(strip)}));
    const [, , classes = 0] = output?.dims ?? [];
    const probabilities = output?.data as Float32Array;
    let tall: Image | undefined;
    const tallStrip = (): Image => (tall ??= cutOut(picture, trimmed(quad, (1 - TALL / HEIGHT) / 2), strip.width, TALL));
    const columnOf = (step: number): number => (step + 0.5) * STEP_WIDTH;
    return decode(
      Array.from({length: stepCount}, (_, step) => probabilities.subarray(step * classes, (step + 1) * classes)),
      families,
      {
        hasGap: (from, to) => widestGap(strip, from * STEP_WIDTH, (to + 1) * STEP_WIDTH) >= SPACE_WIDTH * stretch,
        tailAt: step => tailAt(tallStrip(), columnOf(step)),
        isStemAt: step => isStemAt(tallStrip(), columnOf(step)),
      },
    );
  };
}
