import {MAX_THUMBNAIL_CHARS} from '@badge/contract';
import sharp, {type Sharp} from 'sharp';
import type {Keyring} from '../crypto/keyring';
import type {PictureSquare} from '../ports/faceAnalyser';
import {JPEG_DATA_URI} from './dataUri';
import {sealPicture} from './sealed';

/** What fits the reply's limit once it is base64. */
const MAX_BYTES = Math.floor((MAX_THUMBNAIL_CHARS - JPEG_DATA_URI.length) / 4) * 3;

export const cutOut = (picture: Buffer, {left, top, size}: PictureSquare): Sharp => sharp(picture).extract({left, top, width: size, height: size});

/** The portrait that a guard compares with the face, sealed: 320 px square, or smaller for a picture too busy to fit. */
export const makeThumbnail = async (keys: Keyring, portrait: Buffer, square?: PictureSquare, side = 320): Promise<Buffer> => {
  const jpeg = await (square ? cutOut(portrait, square) : sharp(portrait)).resize(side, side).jpeg({quality: 70, mozjpeg: true}).toBuffer();
  return jpeg.length <= MAX_BYTES ? sealPicture(keys, jpeg) : makeThumbnail(keys, portrait, square, Math.round(side * 0.85));
};
