import {EVIDENCE_KINDS} from '@badge/contract';
import {and, eq, inArray, lte, not} from 'drizzle-orm';
import {documents} from '../../database/schema';
import type {LockedHolder} from '../../platform/lockedHolder';
import {inTransaction, type Transaction} from '../../platform/transaction';
import type {Writer} from '../../ports/services';
import {after, DAY} from '../../time/durations';
import {discardDocuments} from './storage';

/** How long card photos and frames are kept. */
export const KEEP_MS = {abandoned: DAY, undecided: 90 * DAY, decided: 30 * DAY};

const DISCARD_BATCH = 500;

/** A condition on `documents`: a card photo or a selfie frame. */
export const isRawPicture = inArray(documents.kind, EVIDENCE_KINDS);

export const keepDocumentsFor = async ({db, clock}: LockedHolder, ids: string[], ms: number): Promise<void> =>
  void (await db
    .update(documents)
    .set({purgeAfter: after(clock.now(), ms)})
    .where(inArray(documents.id, ids)));

/** Once a holder is verified, their portrait and diploma have no term. */
export const keepOwnPictures = async ({db, holder}: LockedHolder): Promise<void> =>
  void (await db
    .update(documents)
    .set({purgeAfter: null})
    .where(and(eq(documents.userId, holder.id), not(isRawPicture))));

export const purgeDocuments = async (services: Writer): Promise<void> => {
  const due = lte(documents.purgeAfter, services.clock.now());
  // `due` is tested again on each row, since a submission may be claiming it at this moment.
  const batch = and(due, inArray(documents.id, services.db.select({id: documents.id}).from(documents).where(due).limit(DISCARD_BATCH)));
  let discarded = 1;
  while (discarded > 0) discarded = await inTransaction(services, tx => discardDocuments(tx, batch));
};

/** Deletes the rows of all card photos and frames. A restore does this, because a backup does not hold their files. */
export const forgetRawPictures = async ({db}: Transaction): Promise<void> => void (await db.delete(documents).where(isRawPicture));
