import {toByteArray} from 'base64-js';
import {SaveFormat} from 'expo-image-manipulator';
import {decode} from 'jpeg-js';
import {discardFile} from '../storage/files';
import {findFlaw, JUDGED_SIDE, type PhotoFlaw} from './flaws';
import {reshape, withPicture} from './reshape';

/** Looks for blur and glare on the device. A phone gives no access to a picture's pixels, so a small JPEG of it is decoded here. */
export const inspectPhoto = (uri: string): Promise<PhotoFlaw | undefined> =>
  withPicture(uri, async picture => {
    const small = await reshape(picture, {maxSide: JUDGED_SIDE});
    const saved = await small.saveAsync({format: SaveFormat.JPEG, compress: 0.9, base64: true}).finally(() => small.release());
    discardFile(saved.uri);
    return findFlaw(decode(toByteArray(saved.base64 ?? ''), {useTArray: true}));
  });
