/** A camera reports a code many times a second. These rules tell a new presentation from a code that has stayed in view. */
import type {Reading, ScanAnswer} from './scan';

/** A code that is missing for this long has left the view. Focus and glare hide one for less. */
const GONE_MS = 1500;
/** After "cannot verify", the guard only needs to move the code away and back. */
const GONE_AFTER_FAILURE_MS = 300;
/** The last presenter has walked away when their code is missing for this long while another stays. */
const WALKED_AWAY_MS = 500;

export interface CodeInView extends Reading {
  lastSeenMs: number;
  /** A frame without this code has come since. A camera that stalls proves no absence. */
  missed?: boolean;
  /** The scan that this code was sent as. A poster behind a badge has none. */
  scanId?: string;
  /** `failed` got no answer. `bad_code` got a verdict on this one code, which says nothing of the badge's next code. */
  state?: 'failed' | 'bad_code';
}

const isMissingFor = (code: CodeInView, ms: number, nowMs: number): boolean => code.missed === true && nowMs - code.lastSeenMs >= ms;

const isSameCode = ({key, badge: first, state}: CodeInView, reading: Reading): boolean =>
  key === reading.key ||
  (state === undefined && first !== undefined && reading.badge?.badgeId === first.badgeId && reading.badge.window > first.window);

interface Frame {
  readings: Reading[];
  atMs: number;
}

/** What is in view after a frame, and which of those codes need a scan. `latestId` is the last presenter's scan. */
export const watchFrame = (before: CodeInView[], {readings, atMs}: Frame, latestId?: string): {inView: CodeInView[]; presented: CodeInView[]} => {
  const isSeen = (code: CodeInView): boolean => readings.some(reading => isSameCode(code, reading));
  const known = before
    .filter(code => !isMissingFor(code, code.state === 'failed' ? GONE_AFTER_FAILURE_MS : GONE_MS, atMs))
    .map(code => (isSeen(code) ? {...code, lastSeenMs: atMs, missed: false} : {...code, missed: true}));
  if (readings.length === 0) return {inView: known, presented: []};

  const hasBadge = readings.some(({badge}) => badge);
  const walkedAway = hasBadge && before.some(code => code.scanId === latestId && isMissingFor(code, WALKED_AWAY_MS, atMs) && !isSeen(code));
  // Codes are remembered together only when they were seen together. One that comes back after another is a new presentation.
  const stayed = known.some(({missed}) => !missed) ? known.filter(({badge, missed}) => !walkedAway || (!badge && !missed)) : [];

  const arrived = readings.filter(reading => !stayed.some(code => isSameCode(code, reading))).map(reading => ({...reading, lastSeenMs: atMs}));
  // Other text beside a badge is background, such as a poster on the wall.
  const presented = hasBadge ? arrived.filter(({badge}) => badge) : arrived;
  return {inView: [...stayed, ...arrived], presented};
};

const stateAfter = (answer: ScanAnswer): CodeInView['state'] => {
  if (answer.kind === 'unverified') return 'failed';
  return answer.verdict.holder ? undefined : 'bad_code';
};

export const noteAnswer = (inView: CodeInView[], scanId: string, answer: ScanAnswer): CodeInView[] =>
  inView.map(code => (code.scanId === scanId ? {...code, state: stateAfter(answer)} : code));
