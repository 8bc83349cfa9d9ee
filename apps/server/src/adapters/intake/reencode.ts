import {MAX_PHOTO_BYTES} from '@badge/contract';
import sharp from 'sharp';

export type Reencode = (file: Buffer) => Promise<Buffer | undefined>;

const LONGEST_SIDE = 2400;
const DECODE_SECONDS = 10;

/** Writes a JPEG again: upright, in sRGB, without metadata and within the size limit. Returns undefined when it is damaged. */
export const reencode = async (file: Buffer, quality = 92): Promise<Buffer | undefined> => {
  // Some phones write harmless faults, on which a stricter level would fail.
  const jpeg = await sharp(file, {failOn: 'truncated', autoOrient: true})
    .resize(LONGEST_SIDE, LONGEST_SIDE, {fit: 'inside', withoutEnlargement: true})
    .toColourspace('srgb')
    // Optimised coding gives the same pixels, and takes a second pass.
    .jpeg({quality, optimiseCoding: false})
    .timeout({seconds: DECODE_SECONDS})
    .toBuffer()
    .catch(() => undefined);
  return jpeg && jpeg.length > MAX_PHOTO_BYTES ? reencode(file, quality - 20) : jpeg;
};
