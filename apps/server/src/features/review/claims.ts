/** Opening a case takes it for a few minutes, so that colleagues are given different ones. Any reviewer can still decide it. */
import {CASE_CLAIM_MINUTES, type OpenedCase, type Received, type reviewApi} from '@badge/contract';
import {and, desc, eq, gt, lt, lte, notExists, notInArray, or} from 'drizzle-orm';
import {onlyRow} from '../../database/database';
import {caseClaims, cases} from '../../database/schema';
import {Refusal} from '../../errors/refusal';
import type {Caller} from '../../http/caller';
import {withHolder, type LockedHolder} from '../../platform/lockedHolder';
import type {Services} from '../../ports/services';
import {toCampusTime} from '../../time/campus';
import {after, MINUTE} from '../../time/durations';
import {recordView} from '../audit';
import {findNewPortrait} from '../documents';
import {describeFrame, framesAmong, selfieIdOf, type Case} from '../verification';
import {describeCases, isClaimedByColleague} from './describeCases';
import {describeHolder} from './holders';
import {caseInReview, isInQueue} from './queue';

/** Returns false when a colleague has the case. */
const claimCase = async ({db, clock}: LockedHolder, reviewer: Caller, caseId: number): Promise<boolean> => {
  const claim = {caseId, reviewerId: reviewer.id, until: after(clock.now(), CASE_CLAIM_MINUTES * MINUTE)};
  const isFree = or(eq(caseClaims.reviewerId, reviewer.id), lte(caseClaims.until, clock.now()));
  const claimed = await db.insert(caseClaims).values(claim).onConflictDoUpdate({target: caseClaims.caseId, set: claim, setWhere: isFree}).returning();
  return claimed.length > 0;
};

export const releaseCases = async ({db}: Services, reviewer: Caller, keptIds: number[] = []): Promise<void> =>
  void (await db.delete(caseClaims).where(and(eq(caseClaims.reviewerId, reviewer.id), notInArray(caseClaims.caseId, keptIds))));

const earlierRejectionOf = async ({db}: Services, {id, userId}: Case): Promise<OpenedCase['earlierRejection']> => {
  const [earlier] = await db
    .select()
    .from(cases)
    .where(and(eq(cases.userId, userId), lt(cases.id, id), eq(cases.state, 'rejected')))
    .orderBy(desc(cases.id))
    .limit(1);
  return earlier?.decidedAt ? {localAt: toCampusTime(earlier.decidedAt), reasons: earlier.findings, reviewerNote: earlier.reviewerNote} : null;
};

const showCase = async (tx: LockedHolder<Services>, reviewer: Caller, open: Case): Promise<OpenedCase> => {
  await recordView(tx, reviewer, open.id);
  const {status, suspendReason} = await describeHolder(tx, reviewer.institutionId, open.userId);
  return {
    ...onlyRow(await describeCases(tx, reviewer, [open.id])),
    status,
    suspendReason,
    earlierRejection: await earlierRejectionOf(tx, open),
    selfie: {frames: (await framesAmong(tx, open.evidence)).map(describeFrame), checksVersion: open.checksVersion},
    selfieId: (await selfieIdOf(tx, open)) ?? null,
    portraitId: (await findNewPortrait(tx, open.userId))?.id ?? null,
  };
};

export const openForReview = (services: Services, reviewer: Caller, userId: string, caseId?: number): Promise<OpenedCase> =>
  withHolder(services, {userId, institutionId: reviewer.institutionId}, async tx => {
    const open = await caseInReview(tx, reviewer, userId, caseId);
    await claimCase(tx, reviewer, open.id);
    return showCase(tx, reviewer, open);
  });

/** Returns undefined when the case was taken, decided or erased just now. */
const openIfFree = (services: Services, reviewer: Caller, {id, userId}: Pick<Case, 'id' | 'userId'>): Promise<OpenedCase | undefined> =>
  withHolder(services, userId, async tx => {
    const open = await caseInReview(tx, reviewer, userId, id);
    return (await claimCase(tx, reviewer, id)) ? showCase(tx, reviewer, open) : undefined;
  }).catch((error: unknown) => {
    if (!(error instanceof Refusal)) throw error;
    return undefined;
  });

/** Reviewers who ask at the same moment all find the same first case, so each gets this many to try. */
const CANDIDATES = 20;

/** After the newest case comes the oldest again, so a skipped case returns. */
export const openNextCase = async (
  services: Services,
  reviewer: Caller,
  {after: currentId, ...filter}: Received<typeof reviewApi.nextCase>['body'],
): Promise<OpenedCase | null> => {
  const {db} = services;
  const isFree = notExists(db.select().from(caseClaims).where(isClaimedByColleague(services, reviewer)));
  for (const range of [gt(cases.id, currentId), lt(cases.id, currentId)]) {
    const candidates = await db
      .select({id: cases.id, userId: cases.userId})
      .from(cases)
      .where(and(isInQueue(db, reviewer.institutionId, filter), range, isFree))
      .orderBy(cases.id)
      .limit(CANDIDATES);
    for (const candidate of candidates) {
      const next = await openIfFree(services, reviewer, candidate);
      if (!next) continue;
      await releaseCases(services, reviewer, [currentId, next.caseId]);
      return next;
    }
  }
  return null;
};
