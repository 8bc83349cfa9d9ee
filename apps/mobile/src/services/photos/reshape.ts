import {ImageManipulator, type ImageRef} from 'expo-image-manipulator';
import type {JpegOptions} from '../../types/photoCamera';
import {CallError} from '../../utils/CallError';

/** Opens a picture, upright, and frees its memory after the work. */
export const withPicture = async <Result>(uri: string, work: (picture: ImageRef) => Promise<Result>): Promise<Result> => {
  const source = ImageManipulator.manipulate(uri);
  const picture = await source.renderAsync().catch(() => Promise.reject(new CallError('unreadable_picture')));
  try {
    return await work(picture);
  } finally {
    picture.release();
    source.release();
  }
};

/** A cropped and shrunken copy, which the caller must release. */
export const reshape = async (picture: ImageRef, {aspect, share = 1, maxSide}: JpegOptions & {maxSide: number}): Promise<ImageRef> => {
  const context = ImageManipulator.manipulate(picture);
  const width = Math.round(share * (aspect ? Math.min(picture.width, picture.height * aspect) : picture.width));
  const height = Math.round(share * (aspect ? Math.min(picture.height, picture.width / aspect) : picture.height));
  if (width < picture.width || height < picture.height) {
    context.crop({originX: Math.floor((picture.width - width) / 2), originY: Math.floor((picture.height - height) / 2), width, height});
  }
  const scale = maxSide / Math.max(width, height);
  if (scale < 1) context.resize({width: Math.round(width * scale), height: Math.round(height * scale)});
  return context.renderAsync().finally(() => context.release());
};
