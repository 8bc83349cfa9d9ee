import type {Tensor} from 'onnxruntime-common';
import sharp, {type Sharp} from 'sharp';
import {ort} from '../runtime';
import type {Quad} from './geometry';

/** Three bytes a pixel: red, green and blue. */
export interface Image {
  data: Uint8Array;
  width: number;
  height: number;
}

export async function toImage(pipeline: Sharp): Promise<Image> {
  const {data, info} = await pipeline.raw().toBuffer({resolveWithObject: true});
  return {data, width: info.width, height: info.height};
}

export const edit = ({data, width, height}: Image): Sharp => sharp(data, {raw: {width, height, channels: 3}});

/** Copies a slanted box into a level picture of the given size. Points outside the picture take the colour of its edge. */
export function cutOut({data, width: columns, height: rows}: Image, [a, b, , d]: Quad, width: number, height: number): Image {
  const pixels = new Uint8Array(3 * width * height);
  const [alongX, alongY, downX, downY] = [(b.x - a.x) / width, (b.y - a.y) / width, (d.x - a.x) / height, (d.y - a.y) / height];
  for (let row = 0, at = 0; row < height; row++) {
    for (let column = 0; column < width; column++) {
      const x = Math.max(0, Math.min(columns - 2, a.x + alongX * column + downX * row));
      const y = Math.max(0, Math.min(rows - 2, a.y + alongY * column + downY * row));
      // Whole numbers are much faster here: the weights are in 256ths.
      const right = (x * 256) & 255;
      const down = (y * 256) & 255;
      for (let above = 3 * ((y | 0) * columns + (x | 0)), end = above + 3; above < end; above++) {
        const below = above + 3 * columns;
        const top = (data[above] ?? 0) * (256 - right) + (data[above + 3] ?? 0) * right;
        const bottom = (data[below] ?? 0) * (256 - right) + (data[below + 3] ?? 0) * right;
        pixels[at++] = (top * (256 - down) + bottom * down) >> 16;
      }
    }
  }
  return {data: pixels, width, height};
}

/** A model's input: planes of blue, green and red, from `-range` to `range`. */
export function toTensor({data, width, height}: Image, range = 1): Tensor {
  const planes = new Float32Array(data.length);
  const scale = range / 127.5;
  for (let plane = 0, at = 0; plane < 3; plane++) {
    for (let source = 2 - plane; source < data.length; source += 3) planes[at++] = (data[source] ?? 0) * scale - range;
  }
  return new ort.Tensor(planes, [1, 3, height, width]);
}

/** As shares of the brightness around a pixel. */
const [BLACK, WHITE] = [0.25, 0.9];

/** The brightest of a pixel's three colours. It is low only for black ink, and not for a coloured pattern. */
export const brightest = (pixels: Uint8Array, at: number): number => Math.max(pixels[at] ?? 0, pixels[at + 1] ?? 0, pixels[at + 2] ?? 0);

/** Measures each pixel from 0 to 255. The result gives the level that a share of the pixels stay under. */
export function percentilesOf({width, height}: Image, levelAt: (at: number) => number): (share: number) => number {
  const levels = new Uint8Array(width * height).map((_, pixel) => levelAt(3 * pixel)).sort();
  return share => levels[Math.floor(share * levels.length)] ?? 0;
}

/** Leaves black ink on white: colours, watermarks and shadows fade. */
export async function inkOf(card: Image): Promise<Image> {
  const {width, height, data} = card;
  const thumbnail = await toImage(edit(card).resize(24, 24, {fit: 'inside', kernel: 'linear'}));
  const around = await edit(thumbnail).resize(width, height, {fit: 'fill', kernel: 'linear'}).raw().toBuffer();
  const ink = new Uint8ClampedArray(data.length);
  for (let at = 0; at < ink.length; at += 3) {
    ink[at] = ink[at + 1] = ink[at + 2] = (255 * (brightest(data, at) / brightest(around, at) - BLACK)) / (WHITE - BLACK);
  }
  return {data: new Uint8Array(ink.buffer), width, height};
}
