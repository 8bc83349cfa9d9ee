import {eq} from 'drizzle-orm';
import {onlyRow} from '../../database/database';
import {emailCodes, signInLocks} from '../../database/schema';
import {Refusal} from '../../errors/refusal';
import type {Transaction} from '../../platform/transaction';
import type {Services} from '../../ports/services';
import {after, MINUTE, secondsBetween} from '../../time/durations';

const TRIES = 5;
export const LOCK_MS = 15 * MINUTE;

export const lockedRefusal = (seconds: number): Refusal => new Refusal(429, 'locked', 'Too many wrong codes. Wait before trying again.', seconds);

/** Makes every other request for this address wait until the transaction ends. */
export const lockAddress = async ({db, clock}: Transaction, email: string): Promise<typeof signInLocks.$inferSelect> => {
  const touchedAt = clock.now();
  return onlyRow(
    await db.insert(signInLocks).values({email, touchedAt}).onConflictDoUpdate({target: signInLocks.email, set: {touchedAt}}).returning(),
  );
};

/** Returns the number of wrong codes so far, or refuses while there have been too many. */
export const lockAddressUnlessBarred = async (tx: Transaction, email: string): Promise<number> => {
  const {failures, lockedUntil, touchedAt} = await lockAddress(tx, email);
  if (lockedUntil && lockedUntil > touchedAt) throw lockedRefusal(secondsBetween(touchedAt, lockedUntil));
  return failures;
};

/** Returns the refusal and does not throw it, because that would roll back the count. */
export const countWrongCode = async ({db, clock}: Transaction, email: string, earlierFailures: number): Promise<Refusal> => {
  const failures = earlierFailures + 1;
  const locks = failures >= TRIES;
  await db
    .update(signInLocks)
    .set(locks ? {failures: 0, lockedUntil: after(clock.now(), LOCK_MS)} : {failures})
    .where(eq(signInLocks.email, email));
  return locks ? lockedRefusal(LOCK_MS / 1000) : new Refusal(422, 'wrong_code', 'The code is wrong, used, or over 10 minutes old.');
};

/** Forgets an address's codes, failures and lock. */
export const resetSignIn = async ({db}: Pick<Services, 'db'>, email: string): Promise<void> => {
  await db.delete(signInLocks).where(eq(signInLocks.email, email));
  await db.delete(emailCodes).where(eq(emailCodes.email, email));
};
