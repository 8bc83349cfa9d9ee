import sharp from 'sharp';
import {distance, type Mapping} from './geometry';

/** One channel, row by row. Pixel (0, 0) covers the square from (0, 0) to (1, 1). */
export interface Plane {
  width: number;
  height: number;
  values: Float32Array;
}

/** RGB pixels. `half` is the same picture at half the size, made when first needed. */
export interface Picture {
  width: number;
  height: number;
  pixels: Uint8Array;
  half?: Picture;
}

export const decodePicture = async (jpeg: Buffer): Promise<Picture> => {
  const {data, info} = await sharp(jpeg).removeAlpha().toColourspace('srgb').raw().toBuffer({resolveWithObject: true});
  return {width: info.width, height: info.height, pixels: data};
};

const meanOfFour = (pixels: Uint8Array, top: number, bottom: number): number =>
  ((pixels[top] ?? 0) + (pixels[top + 3] ?? 0) + (pixels[bottom] ?? 0) + (pixels[bottom + 3] ?? 0) + 2) >> 2;

const halve = ({width: fullWidth, height: fullHeight, pixels: full}: Picture): Picture => {
  const [width, height, stride] = [fullWidth >> 1, fullHeight >> 1, 3 * fullWidth];
  const pixels = new Uint8Array(3 * width * height);
  for (let y = 0, out = 0; y < height; y++) {
    for (let top = 2 * y * stride, bottom = top + stride, end = out + 3 * width; out < end; top += 6, bottom += 6, out += 3) {
      pixels[out] = meanOfFour(full, top, bottom);
      pixels[out + 1] = meanOfFour(full, top + 1, bottom + 1);
      pixels[out + 2] = meanOfFour(full, top + 2, bottom + 2);
    }
  }
  return {width, height, pixels};
};

/** Sampling further apart than this, in pixels, would alias, so a smaller copy is read. The step is measured down the crop. */
export const LONGEST_STEP = 1.5;
const OUTSIDE = 127;

/** The red, green and blue planes, one after the other, of a crop whose points `mapping` takes into the picture. */
export const sampleColour = (picture: Picture, mapping: Mapping, width: number, height = width): Float32Array => {
  const step = distance(mapping({x: width / 2, y: height / 2}), mapping({x: width / 2, y: height / 2 + 1}));
  let [level, scale] = [picture, 1];
  while (step * scale > LONGEST_STEP && Math.min(level.width, level.height) >= 4) [level, scale] = [(level.half ??= halve(level)), scale / 2];

  const {pixels} = level;
  const [lastX, lastY, stride, area] = [level.width - 1, level.height - 1, 3 * level.width, width * height];
  const planes = new Float32Array(3 * area).fill(OUTSIDE);
  for (let row = 0, out = 0; row < height; row++) {
    for (let column = 0; column < width; column++, out++) {
      const source = mapping({x: column + 0.5, y: row + 0.5});
      if (!(source.x >= 0 && source.y >= 0 && source.x <= picture.width && source.y <= picture.height)) continue;
      const x = Math.min(Math.max(source.x * scale - 0.5, 0), lastX);
      const y = Math.min(Math.max(source.y * scale - 0.5, 0), lastY);
      const across = x - (x | 0);
      const down = y - (y | 0);
      const right = across > 0 ? 3 : 0;
      const below = down > 0 ? stride : 0;
      for (let channel = 0, at = (y | 0) * stride + 3 * (x | 0); channel < 3; channel++, at++) {
        const upper = (pixels[at] ?? 0) * (1 - across) + (pixels[at + right] ?? 0) * across;
        const lower = (pixels[at + below] ?? 0) * (1 - across) + (pixels[at + below + right] ?? 0) * across;
        planes[channel * area + out] = upper * (1 - down) + lower * down;
      }
    }
  }
  return planes;
};

export const sampleGrey = (picture: Picture, mapping: Mapping, width: number, height = width): Plane => {
  const colour = sampleColour(picture, mapping, width, height);
  const area = width * height;
  const values = new Float32Array(area);
  for (let at = 0; at < area; at++) values[at] = 0.299 * (colour[at] ?? 0) + 0.587 * (colour[area + at] ?? 0) + 0.114 * (colour[2 * area + at] ?? 0);
  return {width, height, values};
};
