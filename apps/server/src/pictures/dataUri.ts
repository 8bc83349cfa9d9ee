import type {Keyring} from '../crypto/keyring';
import {openPicture} from './sealed';

export const JPEG_DATA_URI = 'data:image/jpeg;base64,';

export const thumbnailUri = (keys: Keyring, sealed: Uint8Array | null): string | null => {
  const jpeg = sealed && openPicture(keys, sealed);
  return jpeg ? JPEG_DATA_URI + jpeg.toString('base64') : null;
};
