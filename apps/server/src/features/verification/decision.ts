/** The automatic decision. The server and `evaluate` both make it here. */
import type {Finding, HolderReason} from '@badge/contract';
import {APPROVE_FROM, REJECT_UNDER} from '../../config/thresholds';
import type {SelfieJudgement} from '../../ports/faceAnalyser';

export interface Facts {
  /** The campus date. */
  today: string;
  card?: {idExpiry?: string; ocrConfidence?: number};
  selfie?: Partial<Pick<SelfieJudgement, 'livenessScore' | 'face' | 'findings'>>;
  /** What the pictures cannot tell, such as a duplicate ID number. Any of them needs a reviewer, and `person_requested` rules out a rejection. */
  doubts?: Finding[];
}

export interface Decision {
  decision: 'approved' | 'manual_review' | 'rejected';
  reasons: Finding[];
  /** All that the holder is told. */
  holderReason?: HolderReason;
}

/** A card is good through its last day. */
export const isExpired = (idExpiry: string, today: string): boolean => idExpiry < today;

const isUnder = (score: number | undefined, threshold: number): boolean => score !== undefined && !(score >= threshold);

const whereTrue = <Key extends string>(tests: Partial<Record<Key, boolean>>): Key[] => (Object.keys(tests) as Key[]).filter(key => tests[key]);

/** A missing fact never rejects a case, but no case is approved without all the facts. */
export const decide = ({today, card = {}, selfie = {}, doubts = []}: Facts): Decision => {
  const {livenessScore, face, findings = []} = selfie;
  const {idExpiry, ocrConfidence} = card;
  const expired = idExpiry !== undefined && isExpired(idExpiry, today);
  const found = [
    ...whereTrue<Finding>({id_expired: expired, card_unclear: isUnder(ocrConfidence, APPROVE_FROM.ocr)}),
    ...findings,
    ...whereTrue<Finding>({
      liveness_low: findings.length === 0 && isUnder(livenessScore, APPROVE_FROM.liveness),
      face_unsure: face === 'unsure',
      face_mismatch: face === 'mismatch',
    }),
    ...doubts,
  ];
  const reasons = [...new Set(found)];

  const [rejection] = whereTrue<HolderReason>({
    id_expired: expired,
    card_unclear: isUnder(ocrConfidence, REJECT_UNDER),
    selfie_failed: isUnder(livenessScore, REJECT_UNDER),
  });
  if (rejection && !doubts.includes('person_requested')) return {decision: 'rejected', reasons, holderReason: rejection};
  const proven = [idExpiry, ocrConfidence, livenessScore, face].every(fact => fact !== undefined) && reasons.length === 0;
  return proven ? {decision: 'approved', reasons} : {decision: 'manual_review', reasons, holderReason: 'needs_person'};
};
