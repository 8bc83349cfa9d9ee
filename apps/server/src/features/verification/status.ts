import type {VerificationStatus} from '@badge/contract';
import {and, eq, gt, notExists} from 'drizzle-orm';
import {cases, challenges} from '../../database/schema';
import {withHolder} from '../../platform/lockedHolder';
import type {Services} from '../../ports/services';
import {toCampusTime} from '../../time/campus';
import {hasConsent} from '../consents';
import {verifiedFaceOf} from '../documents';
import {allowanceOf} from './attempts';
import {currentReading} from './card';
import {lastCase} from './cases';

const finishedChallengeId = async ({db, clock}: Services, userId: string): Promise<string | undefined> => {
  const submitted = db
    .select()
    .from(cases)
    .where(and(eq(cases.userId, userId), eq(cases.challengeId, challenges.id)));
  const [live] = await db
    .select()
    .from(challenges)
    .where(and(eq(challenges.userId, userId), gt(challenges.expiresAt, clock.now()), notExists(submitted)));
  return live?.prompts.length === 0 ? live.id : undefined;
};

/** Read under the holder's lock, so that a decision that commits meanwhile is seen whole or not at all. */
export const statusOf = (services: Services, userId: string): Promise<VerificationStatus> =>
  withHolder(services, userId, async tx => {
    const {kycStatus} = tx.holder;
    const last = await lastCase(tx, userId);
    const reading = await currentReading(tx, userId);
    const {attemptsLeft, retryAt} = await allowanceOf(tx, userId, (reading ?? last)?.idHash);
    const canSubmit = !last || last.decidedAt !== null;
    return {
      status: kycStatus,
      recheck: last?.state === kycStatus ? undefined : last?.state,
      reason: last?.holderReason ?? undefined,
      reviewerNote: last?.reviewerNote ?? undefined,
      attemptsLeft,
      retryAt: retryAt?.toISOString(),
      localRetryAt: retryAt && toCampusTime(retryAt),
      consented: await hasConsent(tx, userId),
      card: canSubmit ? reading?.card.fields : undefined,
      finishedChallengeId: canSubmit ? await finishedChallengeId(tx, userId) : undefined,
      selfieAvailable: (await verifiedFaceOf(tx, userId)).selfieId !== undefined,
    };
  });
