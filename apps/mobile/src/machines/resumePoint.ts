import type {VerificationStatus} from '@badge/contract';
import {outcomeOf} from '../services/verification';
import type {Draft} from '../services/verification/draft';

export const RESUME_POINTS = ['intro', 'consent', 'front', 'back', 'fields', 'selfie', 'submitting', 'status'] as const;
type ResumePoint = (typeof RESUME_POINTS)[number];

/** The step to show, from what the server holds and what this phone kept. */
export const resumePoint = (server: VerificationStatus, draft: Draft): ResumePoint => {
  const outcome = outcomeOf(server);
  if (outcome === 'pending' || outcome === 'manual_review' || server.attemptsLeft === 0) return 'status';
  if (server.card && draft.challengeId && draft.challengeId === server.finishedChallengeId) return 'submitting';
  const onlyReplyLost = draft.attemptsBefore !== undefined && (server.attemptsLeft < draft.attemptsBefore || !server.card);
  if (outcome !== 'none' && (!draft.underway || onlyReplyLost)) return 'status';
  if (!draft.underway && !server.card) return 'intro';
  if (!server.consented) return 'consent';
  if (draft.frontId) return 'back';
  if (!server.card) return 'front';
  return draft.namesConfirmed ? 'selfie' : 'fields';
};
