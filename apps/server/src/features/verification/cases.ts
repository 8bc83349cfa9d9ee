import {and, desc, eq, inArray, isNull} from 'drizzle-orm';
import {onlyRow} from '../../database/database';
import {cardReadings, cases, documents} from '../../database/schema';
import {Refusal} from '../../errors/refusal';
import type {MessageKey} from '../../localization/messages';
import type {LockedHolder} from '../../platform/lockedHolder';
import type {Services} from '../../ports/services';
import {indexHolder, setKycStatus} from '../accounts';
import {findDocument, KEEP_MS, keepDocumentsFor} from '../documents';
import {findLine} from '../institutions';
import {notifyHolder} from '../notifications';
import {requireRoomForMailbox} from './mailboxLimit';

export type Case = typeof cases.$inferSelect;
export type CaseChange = Pick<Case, 'state'> & Partial<Pick<Case, 'livenessScore' | 'checksVersion' | 'findings' | 'holderReason' | 'reviewerNote'>>;

const MESSAGE_OF_STATE: Partial<Record<Case['state'], MessageKey>> = {
  manual_review: 'kyc_review',
  approved: 'kyc_approved',
  rejected: 'kyc_rejected',
};

export const isOpen = isNull(cases.decidedAt);

export const lastCase = async ({db}: Pick<Services, 'db'>, userId: string): Promise<Case | undefined> =>
  (await db.select().from(cases).where(eq(cases.userId, userId)).orderBy(desc(cases.id)).limit(1))[0];

export const requireNoOpenCase = async ({db}: Pick<Services, 'db'>, userId: string): Promise<void> => {
  if (await db.$count(cases, and(eq(cases.userId, userId), isOpen))) throw new Refusal(409, 'case_open', 'A verification awaits its decision.');
};

/** The case's first accepted `look_straight` frame, while it is held. That is the face that was compared with the card. */
export const selfieIdOf = async (services: Pick<Services, 'db'>, {evidence}: Case): Promise<string | undefined> =>
  (await findDocument(services, inArray(documents.id, evidence), eq(documents.prompt, 'look_straight')))?.id;

/** Updates all that depends on a case's state, and tells the holder. */
const applyState = async (tx: LockedHolder, {userId, state, evidence, decidedAt, holderReason}: Case): Promise<void> => {
  const {db} = tx;
  await keepDocumentsFor(tx, evidence, decidedAt ? KEEP_MS.decided : KEEP_MS.undecided);
  await setKycStatus(tx, state);
  if (state === 'manual_review' || state === 'rejected') await indexHolder(tx);
  // After a failed selfie the card need not be photographed again.
  if (decidedAt && holderReason !== 'selfie_failed') await db.delete(cardReadings).where(eq(cardReadings.userId, userId));
  const key = holderReason === 'retake_needed' ? 'kyc_retake' : MESSAGE_OF_STATE[state];
  if (key) await notifyHolder(tx, userId, {key});
};

export const openCase = async (
  tx: LockedHolder,
  details: Omit<typeof cases.$inferInsert, 'userId' | 'institutionId' | 'submittedAt'>,
): Promise<Case> => {
  await requireRoomForMailbox(tx);
  const opened = onlyRow(
    await tx.db
      .insert(cases)
      .values({
        ...details,
        userId: tx.holder.id,
        institutionId: tx.holder.institutionId,
        unit: (await findLine(tx, tx.holder))?.unit,
        submittedAt: tx.clock.now(),
      })
      .returning(),
  );
  await applyState(tx, opened);
  return opened;
};

export const moveCase = async (tx: LockedHolder, id: number, change: CaseChange): Promise<void> => {
  const decidedAt = change.state === 'approved' || change.state === 'rejected' ? tx.clock.now() : null;
  const moved = await tx.db
    .update(cases)
    .set({holderReason: null, ...change, decidedAt})
    .where(eq(cases.id, id))
    .returning();
  await applyState(tx, onlyRow(moved));
};
