import {busy} from '../../errors/refusal';
import type {WaitingLine} from '../../ports/waitingLine';
import {SECOND} from '../../time/durations';

export interface LineSettings {
  /** How many accounts are served at once. */
  places: number;
  /** The least time in which a place becomes free, on average. It sets how long those who wait are told to wait. */
  secondsPerTurn: number;
  /** A place whose account gives no sign for this long is free again. */
  idleMs: number;
}

const LONGEST_WAIT_SECONDS = 15;
/** An account that comes back this much later than it was told has lost its position. */
const GRACE_MS = 10 * SECOND;

/** First come, first served. Those who wait hold no connection: they are told when to ask again, and keep their position meanwhile. */
export const createWaitingLine = ({places, secondsPerTurn, idleMs}: LineSettings): WaitingLine => {
  // Both map an account to the moment when it is forgotten. A Map keeps the order of arrival.
  const served = new Map<string, number>();
  const waiting = new Map<string, number>();

  const forgetAbsent = (now: number): void => {
    for (const accounts of [served, waiting]) for (const [account, until] of accounts) if (until <= now) accounts.delete(account);
  };

  return {
    enter(account) {
      const now = performance.now();
      forgetAbsent(now);
      const position = waiting.has(account) ? [...waiting.keys()].indexOf(account) : waiting.size;
      const turnsToWait = position + 1 - (places - served.size);
      if (turnsToWait > 0 && !served.has(account)) {
        const seconds = Math.min(LONGEST_WAIT_SECONDS, Math.ceil(turnsToWait * secondsPerTurn));
        waiting.set(account, now + seconds * SECOND + GRACE_MS);
        throw busy(seconds);
      }
      waiting.delete(account);
      served.set(account, now + idleMs);
    },
    stay(account) {
      if (served.has(account)) served.set(account, performance.now() + idleMs);
    },
    leave: account => void served.delete(account),
  };
};

/** Has a place for everyone, for models that need no protection from a crowd. */
export const endlessLine: WaitingLine = {enter: () => undefined, stay: () => undefined, leave: () => undefined};
