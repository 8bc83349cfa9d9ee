import {and, eq, isNull, sql} from 'drizzle-orm';
import {cases, challenges, documents} from '../../database/schema';
import {lockHolder, withHolder, type LockedHolder} from '../../platform/lockedHolder';
import type {Transaction} from '../../platform/transaction';
import type {Writer} from '../../ports/services';
import {forgetRawPictures, purgeDocuments} from '../documents';
import {refundAttempt} from './attempts';
import {isOpen, moveCase, type Case} from './cases';

/** Closes a case whose pictures are gone. That is no fault of the holder's, so it costs no attempt. */
export const askForRetake = async (tx: LockedHolder, caseId: number): Promise<void> => {
  if ((await tx.db.$count(cases, and(eq(cases.id, caseId), isOpen))) === 0) return;
  await moveCase(tx, caseId, {state: 'rejected', holderReason: 'retake_needed'});
  await refundAttempt(tx, caseId);
};

/** The open cases that have lost a document. A request for a person is left out, because it can be settled face to face. */
const casesMissingPictures = ({db}: Writer): Promise<Pick<Case, 'id' | 'userId'>[]> => {
  const held = db.$count(documents, sql`${documents.id} = any(${cases.evidence})`);
  return db
    .select({id: cases.id, userId: cases.userId})
    .from(cases)
    .where(and(isOpen, isNull(cases.requestCause), sql`${held} < cardinality(${cases.evidence})`));
};

/** A restore does this, because a backup holds no card photos or frames. */
export const dropAllEvidence = async (tx: Transaction): Promise<void> => {
  await forgetRawPictures(tx);
  await tx.db.delete(challenges);
  for (const {id, userId} of await casesMissingPictures(tx)) await askForRetake(await lockHolder(tx, userId), id);
};

/** Removes the card photos and frames whose time is up, and closes the cases that rested on them. */
export const purgeEvidence = async (services: Writer): Promise<void> => {
  await purgeDocuments(services);
  for (const {id, userId} of await casesMissingPictures(services)) await withHolder(services, userId, tx => askForRetake(tx, id));
};
