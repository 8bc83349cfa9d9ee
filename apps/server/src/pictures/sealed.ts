import type {Keyring} from '../crypto/keyring';
import {seal, unseal} from '../crypto/seal';

export const sealPicture = (keys: Keyring, jpeg: Uint8Array): Buffer => seal(keys.pictures, jpeg);

/** Returns undefined when no key opens the picture, which means that it is damaged. */
export const openPicture = (keys: Keyring, sealed: Uint8Array): Buffer | undefined => {
  for (const key of keys.accepted.pictures) {
    try {
      return unseal(key, sealed);
    } catch {
      // An earlier key may open it.
    }
  }
  return undefined;
};
