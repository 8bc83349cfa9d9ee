import {setVerifiedName} from '../../src/features/accounts/users';
import {updateBadge} from '../../src/features/badges/lifecycle';
import {keepOwnPictures} from '../../src/features/documents/retention';
import {addDocument, keepPicture} from '../../src/features/documents/storage';
import {makeThumbnail} from '../../src/pictures/thumbnail';
import type {Services} from '../../src/ports/services';

/** Gives a holder a verified name and a portrait without a verification, and returns the portrait's id. */
export const activateHolder = async (services: Services, userId: string, name: string, portrait: Buffer) => {
  const thumbnail = await makeThumbnail(services.keys, portrait);
  return keepPicture(services, userId, portrait, async (tx, file) => {
    const {id: portraitId} = await addDocument(tx, {...file, thumbnail, kind: 'portrait', portraitState: 'accepted'});
    await keepOwnPictures(tx);
    await setVerifiedName(tx, name);
    await updateBadge(tx, {verified: true, portraitId});
    return portraitId;
  });
};
