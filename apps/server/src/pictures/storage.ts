/** Every stored file is either owned by a row or listed as loose, so a crash at any point leaves no file that nobody knows of. */
import {randomUUID} from 'node:crypto';
import {eq} from 'drizzle-orm';
import {looseFiles} from '../database/schema';
import type {Transaction} from '../platform/transaction';
import type {Services} from '../ports/services';
import {after, HOUR} from '../time/durations';
import {removeIfLoose} from './removal';
import {openPicture, sealPicture} from './sealed';

export interface StoredFile {
  storageKey: string;
  sizeBytes: number;
}

/**
 * Encrypts and writes a picture, then lets `use` give it to a row, with `claimFile`. A file that was not claimed is removed.
 * The type of `services` refuses a transaction: the note of the loose file must be committed before the file exists.
 */
export const withNewFile = async <T>(services: Services & {afterCommit?: never}, jpeg: Buffer, use: (file: StoredFile) => Promise<T>): Promise<T> => {
  const {db, clock, files, keys} = services;
  const storageKey = randomUUID();
  await db.insert(looseFiles).values({storageKey, sweepAfter: after(clock.now(), HOUR)});
  try {
    await files.write(storageKey, sealPicture(keys, jpeg));
    return await use({storageKey, sizeBytes: jpeg.length});
  } finally {
    await removeIfLoose(services, [storageKey]);
  }
};

export const claimFile = async ({db}: Transaction, {storageKey}: StoredFile): Promise<void> =>
  void (await db.delete(looseFiles).where(eq(looseFiles.storageKey, storageKey)));

/** The files of deleted rows are removed once the transaction commits. */
export const releaseFiles = async (tx: Transaction, storageKeys: string[]): Promise<void> => {
  if (storageKeys.length === 0) return;
  await tx.db.insert(looseFiles).values(storageKeys.map(storageKey => ({storageKey, sweepAfter: tx.clock.now()})));
  tx.afterCommit(services => removeIfLoose(services, storageKeys));
};

/** Returns undefined when the file is gone or damaged, so that the rest of the work goes on. Damage is logged. */
export const readPicture = async ({files, keys, log}: Services, storageKey: string): Promise<Buffer | undefined> => {
  const sealed = await files.read(storageKey);
  const picture = sealed && openPicture(keys, sealed);
  if (sealed && !picture) log.error({storageKey}, 'a picture is damaged');
  return picture;
};
