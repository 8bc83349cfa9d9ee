import type {CardFields} from '@badge/contract';
import {and, eq, isNull} from 'drizzle-orm';
import {badges, identities, users} from '../../database/schema';
import {notFound, Refusal} from '../../errors/refusal';
import type {Caller} from '../../http/caller';
import {withHolder, type LockedHolder} from '../../platform/lockedHolder';
import type {Services} from '../../ports/services';
import {recordAboutHolder} from '../audit';
import {revokeBadge, suspendUnlessSanctioned} from '../badges';
import {
  hashIdNumber,
  lastCase,
  lockIdNumber,
  lookUpIdNumbers,
  moveCase,
  requireSameIdentity,
  requireUnexpired,
  selfieIdOf,
  withApproval,
  type Case,
} from '../verification';

const REPLACED = 'Replaced: this ID number was approved for another account.';
const CARRIED_OVER = 'Carried over: this ID number had a suspended or revoked badge.';

const caseInReview = async (services: Services, reviewer: Caller, userId: string, caseId?: number): Promise<Case> => {
  const last = await lastCase(services, userId);
  if (last?.institutionId !== reviewer.institutionId) throw notFound('case');
  if (last.state !== 'manual_review' || last.id !== (caseId ?? last.id)) {
    throw new Refusal(409, 'already_decided', 'This case no longer waits for a reviewer.');
  }
  return last;
};

/** One person has one badge in an institution. A badge that is itself revoked replaces none. */
const revokeOlderBadges = async (tx: LockedHolder, reviewer: Caller, idHash: string, meant: boolean): Promise<void> => {
  const {id: userId, institutionId} = tx.holder;
  const owners = await tx.db
    .select({userId: identities.userId})
    .from(identities)
    .innerJoin(users, eq(users.id, identities.userId))
    .innerJoin(badges, eq(badges.userId, identities.userId))
    .where(and(eq(identities.idHash, idHash), eq(users.institutionId, institutionId), isNull(badges.revokedAt)));
  if (!owners.some(owner => owner.userId === userId)) return;
  // A revocation is for good, so a slip in a typed number must not cause one.
  if (owners.length > 1 && !meant) {
    throw new Refusal(
      409,
      'id_in_use',
      "The typed ID number is another holder's. Check it, or send replacesOlderBadge to revoke that holder's badge.",
    );
  }
  for (const owner of owners)
    if (owner.userId !== userId) await revokeBadge(tx, reviewer, {id: owner.userId, institutionId}, REPLACED, {replaced: true});
};

export const approveCase = async (
  services: Services,
  reviewer: Caller,
  userId: string,
  typed: {caseId?: number; fields?: CardFields; replacesOlderBadge?: boolean},
): Promise<void> => {
  const open = await caseInReview(services, reviewer, userId, typed.caseId);
  const fields = typed.fields ?? open.fields;
  if (!fields) throw new Refusal(422, 'fields_required', 'No card was read. See the document in person, and send its fields.');
  requireUnexpired(services, fields);
  const idHash = hashIdNumber(services, fields.idNumber);
  // A reviewer who met the holder vouches for that person, and not for the frames of an earlier try.
  const selfieId = open.requestCause && typed.fields ? undefined : await selfieIdOf(services, open);

  await withApproval(services, {userId, selfieId}, async (tx, approve) => {
    await caseInReview(tx, reviewer, userId, open.id);
    await requireSameIdentity(tx, userId, idHash);
    await lockIdNumber(tx, idHash);
    // The case showed the reviewer the doubts about its own number, and none about one that was typed.
    const unseenDoubts = idHash === open.idHash ? [] : (await lookUpIdNumbers(tx, open.institutionId, [idHash]))(userId, idHash);
    await moveCase(tx, open.id, {state: 'approved'});
    await approve({fields, ocrConfidence: open.card?.confidence ?? null, livenessScore: open.livenessScore, reviewerId: reviewer.id});
    await revokeOlderBadges(tx, reviewer, idHash, typed.replacesOlderBadge ?? idHash === open.idHash);
    await recordAboutHolder(tx, reviewer, 'case_approved');
    if (unseenDoubts.includes('blocked_id')) await suspendUnlessSanctioned(tx, reviewer, CARRIED_OVER);
  });
};

export const rejectCase = async (
  services: Services,
  reviewer: Caller,
  userId: string,
  {reason, caseId}: {reason: string; caseId?: number},
): Promise<void> => {
  const {id} = await caseInReview(services, reviewer, userId, caseId);
  await withHolder(services, userId, async tx => {
    await caseInReview(tx, reviewer, userId, id);
    await moveCase(tx, id, {state: 'rejected', holderReason: 'reviewer_rejected', reviewerNote: reason});
    await recordAboutHolder(tx, reviewer, 'case_rejected', reason);
  });
};
