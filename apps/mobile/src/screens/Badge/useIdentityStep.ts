import type {KycStatus, VerificationStatus} from '@badge/contract';
import {useQuery} from '@tanstack/react-query';
import {useInFront} from '../../hooks/useInFront';
import type {TextKey} from '../../localization/i18n';
import {verificationQuery} from '../../services/verification';

export type Progress = 'done' | 'waiting' | 'failed' | 'open';

interface IdentityStep {
  progress: Progress;
  text: TextKey;
}

const PROGRESS: Record<KycStatus, Progress> = {none: 'open', pending: 'waiting', manual_review: 'waiting', approved: 'done', rejected: 'failed'};

const unfinishedStep = ({step, lapsed}: VerificationStatus): IdentityStep | undefined => {
  if (lapsed) return {progress: 'failed', text: `verify_lapsed_${lapsed}`};
  if (step === 'refused') return {progress: 'failed', text: 'cnie_refused'};
  if (step === 'unsent') return {progress: 'open', text: 'badge_identity_unsent'};
  return step === 'intro' || step === 'outcome' ? undefined : {progress: 'open', text: 'badge_identity_begun'};
};

/** What the checklist says of verification: its outcome, or what waits or ran out in an unfinished one. */
export const useIdentityStep = (kycStatus: KycStatus): IdentityStep => {
  const canBeUnfinished = kycStatus === 'none' || kycStatus === 'rejected';
  const {data} = useQuery({...verificationQuery, enabled: useInFront() && canBeUnfinished, refetchInterval: 30_000});
  return (canBeUnfinished && data && unfinishedStep(data)) || {progress: PROGRESS[kycStatus], text: `badge_identity_${kycStatus}`};
};
