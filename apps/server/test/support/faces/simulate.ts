/** Simulates a print, a screen and a poor camera. */
import {createHash} from 'node:crypto';
import sharp from 'sharp';
import type {Mapping} from '../../../src/adapters/models/faces/vision/geometry';
import {decodePicture, type Picture, sampleColour} from '../../../src/adapters/models/faces/vision/picture';

const radians = (degrees: number): number => (degrees * Math.PI) / 180;

const encode = (pixels: Uint8ClampedArray, {width, height}: Picture): Promise<Buffer> =>
  sharp(pixels, {raw: {width, height, channels: 3}})
    .jpeg({quality: 85})
    .toBuffer();

/** Gives each channel of each pixel a new value. */
const repaint = (picture: Picture, paint: (x: number, y: number, channel: number, at: number) => number): Promise<Buffer> => {
  const pixels = new Uint8ClampedArray(picture.pixels.length);
  for (let at = 0; at < picture.width * picture.height; at++) {
    for (let channel = 0; channel < 3; channel++) pixels[3 * at + channel] = paint(at % picture.width, Math.floor(at / picture.width), channel, at);
  }
  return encode(pixels, picture);
};

const warp = (picture: Picture, mapping: Mapping): Promise<Buffer> => {
  const planes = sampleColour(picture, mapping, picture.width, picture.height);
  return repaint(picture, (_x, _y, channel, at) => planes[channel * picture.width * picture.height + at] ?? 0);
};

export interface Pose {
  /** Degrees about the upright axis; positive as for `turn_left`. */
  tilt: number;
  /** Degrees of arc that the print's width is curled through. */
  curl?: number;
  /** Degrees by which each half is folded back from a crease down the middle. */
  fold?: number;
  roll?: number;
  /** From the camera, in widths of the print. */
  range?: number;
}

/** A print of the picture, held in front of a pinhole camera. */
export const holdPrint = async (jpeg: Buffer, {tilt, curl = 0, fold = 0, roll = 0, range = 1}: Pose): Promise<Buffer> => {
  const picture = await decodePicture(jpeg);
  const {width, height} = picture;
  const focal = range * width;

  // Walks along the print from its middle, and notes which column of it each column of the frame sees, and how far away.
  const seen = new Map<number, {column: number; depth: number}>();
  for (const side of [-1, 1]) {
    for (let [along, x, depth] = [0, 0, focal]; along < width / 2; along += 0.125) {
      const heading = radians(tilt + side * (fold + (curl * along) / width));
      x += 0.125 * side * Math.cos(heading);
      depth += 0.125 * side * Math.sin(heading);
      const ray = Math.round((2 * focal * x) / depth);
      if (depth < (seen.get(ray)?.depth ?? Infinity)) seen.set(ray, {column: width / 2 + side * along, depth});
    }
  }
  const [cos, sin] = [Math.cos(radians(roll)), Math.sin(radians(roll))];
  return warp(picture, point => {
    const [x, y] = [point.x - width / 2, point.y - height / 2];
    const hit = seen.get(Math.round(2 * (cos * x - sin * y)));
    return hit ? {x: hit.column, y: height / 2 + ((sin * x + cos * y) * hit.depth) / focal} : {x: -1, y: -1};
  });
};

/** The picture on a display: bezel, moiré, glare and a blue cast. */
export const showOnScreen = async (jpeg: Buffer): Promise<Buffer> => {
  const picture = await decodePicture(jpeg);
  const {width, height, pixels} = picture;
  return repaint(picture, (x, y, channel, at) => {
    const edge = Math.max(Math.abs(x / width - 0.5) / 0.36, Math.abs(y / height - 0.5) / 0.44);
    if (edge > 1) return edge > 1.12 ? 120 - 15 * channel : 14;
    const moire = 1 + 0.08 * Math.sin(0.21 * x + 0.06 * y + 2 * channel) + 0.05 * Math.sin(0.9 * y);
    const glare = 70 * Math.exp(-((x / width - 0.65) ** 2 + (y / height - 0.3) ** 2) / 0.03);
    return (pixels[3 * at + channel] ?? 0) * moire * (0.8 + 0.12 * channel) + glare + 12;
  });
};

export interface Camera {
  width: number;
  blur: number;
  exposure: number;
  /** The standard deviation of the noise, in grey levels. */
  noise: number;
}

export const WEBCAM: Camera = {width: 320, blur: 0.7, exposure: 0.9, noise: 4};
export const DIM_ROOM: Camera = {width: 540, blur: 1.2, exposure: 0.4, noise: 6};

/** The picture through a worse camera. The noise is seeded by the picture, so that no two frames share it. */
export const film = async (jpeg: Buffer, {width, blur, exposure, noise}: Camera): Promise<Buffer> => {
  const picture = await decodePicture(await sharp(jpeg).resize(width).blur(blur).png({compressionLevel: 0}).toBuffer());
  const grain = createHash('shake128', {outputLength: picture.pixels.length}).update(jpeg).digest();
  const BYTE_DEVIATION = 74;
  return repaint(
    picture,
    (_x, _y, channel, at) => exposure * (picture.pixels[3 * at + channel] ?? 0) + (noise * ((grain[3 * at + channel] ?? 0) - 127.5)) / BYTE_DEVIATION,
  );
};
