import {randomUUID} from 'node:crypto';
import {documents} from '../../database/schema';
import {sealPicture} from '../../pictures/sealed';
import type {Transaction} from '../../platform/transaction';
import type {Services} from '../../ports/services';

export type InventedDocument = Omit<typeof documents.$inferInsert, 'storageKey' | 'sizeBytes' | 'uploadedAt'> & {id: string; jpeg: Buffer};

/** For the demo, which adds hundreds at once. The files are drawings, so they are not listed as loose while they are written. */
export const insertInventedDocuments = async ({db, clock, files, keys}: Transaction<Services>, invented: InventedDocument[]): Promise<void> => {
  const stored = invented.map(document => ({...document, storageKey: randomUUID(), sizeBytes: document.jpeg.length, uploadedAt: clock.now()}));
  await db.insert(documents).values(stored);
  await Promise.all(stored.map(({storageKey, jpeg}) => files.write(storageKey, sealPicture(keys, jpeg))));
};
