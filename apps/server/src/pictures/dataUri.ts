import type {Keyring} from '../crypto/keyring';
import {unseal} from '../crypto/seal';

export const JPEG_DATA_URI = 'data:image/jpeg;base64,';

export const thumbnailUri = (keys: Keyring, sealed: Uint8Array | null): string | null =>
  sealed && JPEG_DATA_URI + unseal(keys.pictures, sealed).toString('base64');
