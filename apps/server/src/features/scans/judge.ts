import type {KeyObject} from 'node:crypto';
import {isWindowAccepted, type BadgeCode, type Verdict} from '@badge/contract';
import {isSignedBy, standingOf, type StandingFacts} from '../badges';

export type Judgement = Pick<Verdict, 'result' | 'detail'>;

export interface ScanMoment {
  nowMs: number;
  /** The campus date. */
  today: string;
}

/** The verdict on a code, in order. `badge` is the scanner's institution's badge of that id, if it has one. */
export const judgeCode = (
  signingKey: KeyObject,
  code: BadgeCode | undefined,
  badge: (StandingFacts & {keyVersion: number}) | undefined,
  {nowMs, today}: ScanMoment,
): Judgement => {
  if (!code || !badge) return {result: 'unknown'};
  if (!isSignedBy(signingKey, badge.keyVersion, code)) return {result: 'bad_signature'};
  if (!isWindowAccepted(code.window, nowMs)) return {result: 'expired_code'};
  const standing = standingOf(badge, today);
  return standing === 'active' ? {result: 'valid'} : {result: 'suspended', detail: standing};
};
