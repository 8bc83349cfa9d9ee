import {Refusal} from '../errors/refusal';
import type {Services} from '../ports/services';
import {DAY} from '../time/durations';
import {countUse, giveBackUses} from './rateLimit';

/** What one account may ask of the disk, the models and the reviewers in a day. */
export const DAILY_CAPS = {uploads: 100, 'card readings': 30, challenges: 30, frames: 600, consents: 20, 'requests for a person': 20};

/** Counts `work` against the holder's cap, unless the server was unable to do it. */
export const withinDailyCap = async <T>({db, clock}: Services, userId: string, what: keyof typeof DAILY_CAPS, work: () => Promise<T>): Promise<T> => {
  const name = `${what}:${userId}`;
  const most = DAILY_CAPS[what];
  await countUse(db, clock.now(), name, {most, periodMs: DAY, code: 'daily_limit', message: `The limit is ${most} ${what} a day.`});
  return work().catch(async (error: unknown) => {
    if (error instanceof Refusal && error.status === 503) await giveBackUses(db, [name], 1);
    throw error;
  });
};
