/** Every challenge that is started counts, by account and by ID number. Otherwise an impostor could start again until a recording fits. */
import type {Finding} from '@badge/contract';
import {and, eq, gt, or} from 'drizzle-orm';
import {challengeStarts} from '../../database/schema';
import type {LockedHolder} from '../../platform/lockedHolder';
import {before, DAY} from '../../time/durations';
import {lockIdNumber} from './idNumbers';

export type ChallengeStart = typeof challengeStarts.$inferSelect;

/** The short form is given only when no challenge was started for this long. */
export const SHORT_FORM_EVERY_MS = 30 * DAY;
/** Enough for the day's three attempts and one restart. */
export const STARTS_PER_DAY = 4;

const countStarts = ({db, clock, holder}: LockedHolder, idHash: string, periodMs: number): Promise<number> => {
  const {userId, startedAt} = challengeStarts;
  return db.$count(challengeStarts, and(or(eq(userId, holder.id), eq(challengeStarts.idHash, idHash)), gt(startedAt, before(clock.now(), periodMs))));
};

/** Before a card is read, nothing shows that this is the number's first challenge. Such a challenge has the long form. */
export const recordStart = async (tx: LockedHolder, idHash?: string, wantedId?: string): Promise<ChallengeStart> => {
  if (idHash) await lockIdNumber(tx, idHash);
  const form = idHash && (await countStarts(tx, idHash, SHORT_FORM_EVERY_MS)) === 0 ? 'short' : 'long';
  const start = {challengeId: wantedId, userId: tx.holder.id, idHash, form, startedAt: tx.clock.now()} as const;
  const [recorded] = await tx.db.insert(challengeStarts).values(start).onConflictDoNothing().returning();
  // An id that was used before gives way to a random one.
  return recorded ?? recordStart(tx, idHash);
};

/** Counts a submitted challenge against the submitted number, and says whether the starts need a reviewer. */
export const findingsOfStart = async (tx: LockedHolder, challengeId: string, idHash: string): Promise<Finding[]> => {
  const isThisOne = eq(challengeStarts.challengeId, challengeId);
  const [start] = await tx.db.select().from(challengeStarts).where(isThisOne);
  await tx.db.update(challengeStarts).set({idHash}).where(isThisOne);
  // Starts with no card, or with another card, were not counted against this number, so there may have been any number of them.
  const wasUncounted = start !== undefined && start.idHash !== idHash;
  return wasUncounted || (await countStarts(tx, idHash, DAY)) > STARTS_PER_DAY ? ['many_challenges'] : [];
};
