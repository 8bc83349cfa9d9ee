import type {SQL} from 'drizzle-orm';
import {onlyRow} from '../../database/database';
import {documents} from '../../database/schema';
import {claimFile, releaseFiles, withNewFile, type StoredFile} from '../../pictures/storage';
import {withHolder, type LockedHolder} from '../../platform/lockedHolder';
import type {Transaction} from '../../platform/transaction';
import type {Services} from '../../ports/services';
import {after, DAY} from '../../time/durations';

export type StoredDocument = typeof documents.$inferSelect;

/** How long a portrait or a diploma page is kept if its holder is never verified. */
const UNVERIFIED_KEEP_MS = 90 * DAY;

/** Writes a picture, then lets `claim` make it a document under the holder's lock. If it does not, the file is removed. */
export const keepPicture = <T>(
  services: Services,
  userId: string,
  jpeg: Buffer,
  claim: (tx: LockedHolder<Services>, file: StoredFile) => Promise<T>,
): Promise<T> => withNewFile(services, jpeg, file => withHolder(services, userId, tx => claim(tx, file)));

export const addDocument = async (
  tx: LockedHolder,
  document: Omit<typeof documents.$inferInsert, 'userId' | 'uploadedAt'>,
): Promise<StoredDocument> => {
  await claimFile(tx, document);
  const purgeAfter = tx.holder.kycStatus === 'approved' ? null : after(tx.clock.now(), UNVERIFIED_KEEP_MS);
  return onlyRow(
    await tx.db
      .insert(documents)
      .values({purgeAfter, ...document, userId: tx.holder.id, uploadedAt: tx.clock.now()})
      .returning(),
  );
};

/** Deletes the documents, and their files once the transaction commits. Returns how many there were. */
export const discardDocuments = async (tx: Transaction, which: SQL | undefined): Promise<number> => {
  const gone = await tx.db.delete(documents).where(which).returning({storageKey: documents.storageKey});
  await releaseFiles(
    tx,
    gone.map(({storageKey}) => storageKey),
  );
  return gone.length;
};
