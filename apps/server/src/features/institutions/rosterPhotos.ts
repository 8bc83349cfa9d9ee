import sharp from 'sharp';
import type {Keyring} from '../../crypto/keyring';
import {rosterEntries, rosterPhotos} from '../../database/schema';
import {sealPicture} from '../../pictures/sealed';
import type {LockedHolder} from '../../platform/lockedHolder';
import type {Transaction} from '../../platform/transaction';
import type {Writer} from '../../ports/services';
import {isLineOf, type Listed} from './roster';

/** Undefined when the registrar gave none. */
export const findRosterPhoto = async ({db}: Writer, listed: Listed): Promise<typeof rosterPhotos.$inferSelect | undefined> =>
  (await db.select().from(rosterPhotos).where(isLineOf(listed, rosterPhotos)))[0];

export const eraseRosterPhoto = async ({db, holder}: LockedHolder): Promise<void> =>
  void (await db.update(rosterPhotos).set({sealed: null}).where(isLineOf(holder, rosterPhotos)));

/** Enough for the face models and for a reviewer, at about 30 KB. */
const LONGEST_SIDE = 480;

export const sealRosterPhoto = async (keys: Keyring, jpeg: Buffer): Promise<Buffer> => {
  const small = sharp(jpeg).resize(LONGEST_SIDE, LONGEST_SIDE, {fit: 'inside', withoutEnlargement: true});
  return sealPicture(keys, await small.jpeg({quality: 80}).toBuffer());
};

/** Null stores the photo as already erased. Nothing is stored when the line has gone. */
export const saveRosterPhoto = async ({db}: Transaction, listed: Listed, sealed: Buffer | null): Promise<void> => {
  const [line] = await db.select().from(rosterEntries).where(isLineOf(listed)).for('key share');
  if (!line) return;
  await db
    .insert(rosterPhotos)
    .values({institutionId: line.institutionId, email: line.email, sealed})
    .onConflictDoUpdate({target: [rosterPhotos.institutionId, rosterPhotos.email], set: {sealed}});
};
