import type {VerificationStatus} from '@badge/contract';
import {withHolder} from '../../platform/lockedHolder';
import type {Services} from '../../ports/services';
import {toCampusTime} from '../../time/campus';
import {hasAnyConsent, hasConsent} from '../consents';
import {verifiedFaceOf} from '../documents';
import {allowanceOf} from './attempts';
import {isOpenRequest} from './person';
import {progressOf, stepOf, type Progress} from './progress';

const describeProgress = ({photos: {frontId, backId}, reading, refusal, selfie}: Progress): Partial<VerificationStatus> => ({
  cardPhotos: frontId && backId ? {frontId, backId} : reading && {frontId: reading.frontId, backId: reading.backId},
  cardRefusal: refusal && {cause: refusal.cause, idExpiry: refusal.card?.fields.idExpiry},
  card: reading?.card.fields,
  names: reading?.names ?? undefined,
  ...(selfie && !selfie.expired && {finishedChallengeId: selfie.challengeId, selfieIncomplete: selfie.incomplete}),
});

/** Read under the holder's lock, so that a decision that commits meanwhile is seen whole or not at all. */
export const statusOf = (services: Services, userId: string): Promise<VerificationStatus> =>
  withHolder(services, userId, async tx => {
    const {kycStatus} = tx.holder;
    const progress = await progressOf(tx);
    const {last, reading} = progress;
    const {attemptsLeft, retryAt} = await allowanceOf(tx, userId, (reading ?? last)?.idHash);
    const consented = await hasConsent(tx, userId);
    const canSubmit = !last || last.decidedAt !== null;
    const {step, lapsed} = stepOf(progress, {consented, attemptsLeft});
    return {
      status: kycStatus,
      recheck: last?.state === kycStatus ? undefined : last?.state,
      reason: last?.holderReason ?? undefined,
      reviewerNote: last?.reviewerNote ?? undefined,
      attemptsLeft,
      retryAt: retryAt?.toISOString(),
      localRetryAt: retryAt && toCampusTime(retryAt),
      consented,
      consentedEarlier: (!consented && (await hasAnyConsent(tx, userId))) || undefined,
      // An approved holder may have no case, as in the demo.
      step: step === 'intro' && kycStatus === 'approved' ? 'outcome' : step,
      lapsed,
      ...(canSubmit && describeProgress(progress)),
      canWithdrawRequest: isOpenRequest(last) || undefined,
      selfieAvailable: (await verifiedFaceOf(tx, userId)).selfieId !== undefined,
    };
  });
