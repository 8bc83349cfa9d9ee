import type {Received, reviewApi, TypedDocument} from '@badge/contract';
import {and, eq, isNull} from 'drizzle-orm';
import {badges, cases, identities, users} from '../../database/schema';
import {Refusal} from '../../errors/refusal';
import type {Caller} from '../../http/caller';
import {renderMessage, type MessageKey} from '../../localization/messages';
import {withHolder, type LockedHolder} from '../../platform/lockedHolder';
import {outOfDate} from '../../platform/version';
import type {Services} from '../../ports/services';
import {campusDate} from '../../time/campus';
import {describeUser} from '../accounts';
import {isRecorded, recordAboutHolder} from '../audit';
import {revokeBadge, suspendUnlessSanctioned} from '../badges';
import {findNewPortrait} from '../documents';
import {
  hashDocument,
  lockIdNumber,
  lookUpIdNumbers,
  moveCase,
  recheckRecord,
  requireSameIdentity,
  requireUnexpired,
  selfieIdOf,
  withApproval,
  type Case,
} from '../verification';
import {caseInReview} from './queue';

type ApprovalRequest = NonNullable<Received<typeof reviewApi.approve>['body']>;
type RejectionRequest = Received<typeof reviewApi.reject>['body'];

const [YOUNGEST_YEARS, OLDEST_YEARS] = [10, 120];

const inReviewersLanguage = async (tx: LockedHolder, reviewer: Caller, key: MessageKey): Promise<string> =>
  renderMessage((await describeUser(tx, reviewer.id)).language, key).body;

const requirePossibleAge = ({clock}: Services, {birthDate}: TypedDocument): void => {
  const age = parseInt(campusDate(clock.now())) - parseInt(birthDate);
  if (age >= YOUNGEST_YEARS && age <= OLDEST_YEARS) return;
  throw new Refusal(422, 'birth_date_impossible', `The holder must be from ${YOUNGEST_YEARS} to ${OLDEST_YEARS} years old.`);
};

/** One person has one badge in an institution. A badge that is itself revoked replaces none. */
const revokeOlderBadges = async (tx: LockedHolder, reviewer: Caller, idHash: string, mayRevoke: (userId: string) => boolean): Promise<void> => {
  const owners = await tx.db
    .select({id: users.id, institutionId: users.institutionId})
    .from(identities)
    .innerJoin(users, eq(users.id, identities.userId))
    .innerJoin(badges, eq(badges.userId, identities.userId))
    .where(and(eq(identities.idHash, idHash), eq(users.institutionId, tx.holder.institutionId), isNull(badges.revokedAt)));
  const others = owners.filter(({id}) => id !== tx.holder.id);
  if (others.length === owners.length) return;
  // A revocation is permanent, so a typing mistake must not cause one.
  if (!others.every(({id}) => mayRevoke(id))) {
    throw new Refusal(409, 'id_in_use', "This ID number is another holder's. Check it, or send replacesOlderBadge to revoke that holder's badge.");
  }
  for (const other of others)
    await revokeBadge(tx, reviewer, other, {reason: await inReviewersLanguage(tx, reviewer, 'reason_replaced'), replaced: true});
};

const approve = async (services: Services, reviewer: Caller, open: Case, request: ApprovalRequest): Promise<void> => {
  const {userId} = open;
  const fields = request.fields ?? open.fields;
  if (!fields) throw new Refusal(422, 'fields_required', 'No card was read. See the document in person, and send its fields.');
  requireUnexpired(services, fields);
  requirePossibleAge(services, fields);
  const idHash = hashDocument(services, fields);
  const isSameCard = idHash === open.idHash;
  // A reviewer who typed another document at a meeting confirms that person, and not the frames of an earlier try.
  const selfieId = open.requestCause && !isSameCard ? undefined : await selfieIdOf(services, open);
  const mayRevoke = (otherId: string): boolean => request.replaces?.includes(otherId) ?? request.replacesOlderBadge ?? isSameCard;

  await withApproval(services, {userId, selfieId, confirmedPortraitId: request.portraitId}, async (tx, issueBadge) => {
    await caseInReview(tx, reviewer, userId, open.id);
    if (request.portraitId && request.portraitId !== (await findNewPortrait(tx, userId))?.id) throw outOfDate();
    await requireSameIdentity(tx, userId, idHash);
    await lockIdNumber(tx, idHash);
    // The case showed the reviewer the doubts about its own number, and none about one that was typed.
    const unseenDoubts = isSameCard ? [] : (await lookUpIdNumbers(tx, open.institutionId, [idHash]))(userId, idHash);
    await moveCase(tx, open.id, {state: 'approved'});
    await recordAboutHolder(tx, reviewer, 'case_approved', undefined, String(open.id));
    await issueBadge({fields, ocrConfidence: open.card?.confidence ?? null, livenessScore: open.livenessScore, reviewerId: reviewer.id});
    if (!isSameCard) await recheckRecord(tx);
    await revokeOlderBadges(tx, reviewer, idHash, mayRevoke);
    if (unseenDoubts.includes('blocked_id'))
      await suspendUnlessSanctioned(tx, reviewer, await inReviewersLanguage(tx, reviewer, 'reason_carried_over'));
  });
};

/** After a lost reply, the same reviewer sends the same decision again. That succeeds, and changes nothing. */
const acceptRetry = async (error: unknown, isRetry: () => Promise<boolean>): Promise<void> => {
  if (!(error instanceof Refusal && error.code === 'already_decided' && (await isRetry()))) throw error;
};

/** Whether the holder's identity has the fields that this request would give it. */
const hasFields = async (services: Services, userId: string, {caseId = 0, fields}: ApprovalRequest): Promise<boolean> => {
  const [stored] = await services.db
    .select({identity: identities, read: cases.fields})
    .from(identities)
    .innerJoin(cases, eq(cases.id, caseId))
    .where(eq(identities.userId, userId));
  const wanted = fields ?? stored?.read;
  if (!stored || !wanted || stored.identity.idHash !== hashDocument(services, wanted)) return false;
  return (['surname', 'givenNames', 'birthDate', 'idExpiry'] as const).every(name => stored.identity[name] === wanted[name]);
};

export const approveCase = (services: Services, reviewer: Caller, userId: string, request: ApprovalRequest): Promise<void> =>
  caseInReview(services, reviewer, userId, request.caseId)
    .then(open => approve(services, reviewer, open, request))
    .catch(error =>
      acceptRetry(
        error,
        async () =>
          (await isRecorded(services, reviewer, {action: 'case_approved', subject: String(request.caseId)})) && hasFields(services, userId, request),
      ),
    );

export const rejectCase = (services: Services, reviewer: Caller, userId: string, {caseId, commonReason, reason}: RejectionRequest): Promise<void> =>
  withHolder(services, {userId, institutionId: reviewer.institutionId}, async tx => {
    const key = commonReason && (`reason_${commonReason}` as const);
    const withOwnWords = (common?: string): string => [common, reason].filter(Boolean).join('\n');
    const logged = withOwnWords(key && (await inReviewersLanguage(tx, reviewer, key)));
    const open = await caseInReview(tx, reviewer, userId, caseId).catch(error =>
      acceptRetry(error, () => isRecorded(tx, reviewer, {action: 'case_rejected', subject: String(caseId), reason: logged})),
    );
    if (!open) return;
    const reviewerNote = withOwnWords(key && renderMessage(tx.holder.language, key).body);
    await moveCase(tx, open.id, {state: 'rejected', holderReason: 'reviewer_rejected', reviewerNote});
    await recordAboutHolder(tx, reviewer, 'case_rejected', logged, String(open.id));
  });
