import {type BadgeCode, formatBadgeCode, parseBadgeCode, type Verdict, type VerdictKind} from '@badge/contract';

/** One code, as the camera or a reader gave it. */
export interface Reading {
  /** The badge code. For any other text, a checksum that only tells it from the next one. */
  key: string;
  badge?: BadgeCode;
}

export type ScanAnswer = {kind: Exclude<VerdictKind, 'unverified'>; verdict: Verdict} | {kind: 'unverified'; error: unknown};

/** One presentation of a code, from its reading until its verdict leaves the screen. */
export interface Scan extends Reading {
  scanId: string;
  /** The guard's post. */
  zone?: string;
  /** Set once the check has lasted long enough to need a word on screen. */
  wait?: 'checking' | 'slow';
  answer?: ScanAnswer;
  /** The verdict has had its time, and stays only while the guard holds it. */
  timeUp?: boolean;
}

export type AnsweredScan = Scan & {answer: ScanAnswer};

/** A green is the shortest, so that the next person cannot pass on it. The others have to be read. */
export const SHOWN_MS: Record<VerdictKind, number> = {valid: 3000, warning: 5000, refused: 6000, unverified: 6000};

const checksum = (text: string): number => [...text].reduce((sum, char) => (Math.imul(sum, 31) + char.charCodeAt(0)) | 0, 0);

/** Text that is no badge code is dropped here, so it is never stored or sent. */
export const readingOf = (text: string): Reading => {
  const badge = parseBadgeCode(text);
  return {key: badge ? formatBadgeCode(badge) : String(checksum(text)), badge};
};

export const isAnswered = (scan: Scan): scan is AnsweredScan => scan.answer !== undefined;
