import type {KeyObject} from 'node:crypto';
import {isWindowAccepted, type BadgeCode, type Verdict} from '@badge/contract';
import {isSignedBy, standingOf, type StandingFacts} from '../badges';

export type Judgement = Pick<Verdict, 'result' | 'detail'>;

export interface BadgeFacts extends StandingFacts {
  keyVersion: number;
}

export interface ScanMoment {
  nowMs: number;
  /** The campus date. */
  today: string;
}

export const judgeBadge = (badge: BadgeFacts, today: string): Judgement => {
  const standing = standingOf(badge, today);
  return standing === 'active' ? {result: 'valid'} : {result: 'suspended', detail: standing};
};

/** The verdict on a code, in order. `badge` is the scanner's institution's badge of that id, if it has one. */
export const judgeCode = (
  signingKeys: KeyObject[],
  code: BadgeCode | undefined,
  badge: BadgeFacts | undefined,
  {nowMs, today}: ScanMoment,
): Judgement => {
  if (!code || !badge) return {result: 'unknown'};
  // Disabling an account raises the key version. The codes left on its phone are genuine, and the guard must hear the true cause.
  const versions = badge.disabled ? [badge.keyVersion, badge.keyVersion - 1] : [badge.keyVersion];
  if (!signingKeys.some(key => versions.some(version => isSignedBy(key, version, code)))) return {result: 'bad_signature'};
  return isWindowAccepted(code.window, nowMs) ? judgeBadge(badge, today) : {result: 'expired_code'};
};
