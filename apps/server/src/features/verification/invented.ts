import type {CardFields} from '@badge/contract';
import {cases, identities} from '../../database/schema';
import type {LockedHolder} from '../../platform/lockedHolder';
import type {Transaction} from '../../platform/transaction';
import type {Services} from '../../ports/services';
import {indexHolder, setKycStatus} from '../accounts';
import {KEEP_MS, keepDocumentsFor} from '../documents';
import {findLine} from '../institutions';
import {hashIdNumber} from './idNumbers';

/** For the demo, which adds hundreds at once. */
export const insertInventedIdentities = async (tx: Transaction<Services>, invented: (CardFields & {userId: string})[]): Promise<void> =>
  void (await tx.db
    .insert(identities)
    .values(invented.map(fields => ({...fields, idHash: hashIdNumber(tx, fields.idNumber), decidedBy: 'auto' as const, decidedAt: tx.clock.now()}))));

/** A case that waits for a reviewer. Its holder is nobody, so no mail is sent. */
export const openInventedCase = async (tx: LockedHolder, details: Partial<typeof cases.$inferInsert>): Promise<void> => {
  const {id: userId, institutionId} = tx.holder;
  const unit = (await findLine(tx, tx.holder))?.unit;
  await tx.db
    .insert(cases)
    .values({...details, userId, institutionId, unit, state: 'manual_review', holderReason: 'needs_person', submittedAt: tx.clock.now()});
  await keepDocumentsFor(tx, details.evidence ?? [], KEEP_MS.undecided);
  await setKycStatus(tx, 'manual_review');
  await indexHolder(tx);
};
