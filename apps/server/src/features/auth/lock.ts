import {eq} from 'drizzle-orm';
import {onlyRow} from '../../database/database';
import {emailCodes, signInLocks} from '../../database/schema';
import {Refusal} from '../../errors/refusal';
import type {Transaction} from '../../platform/transaction';
import type {Services} from '../../ports/services';
import {after, MINUTE, secondsBetween} from '../../time/durations';

const TRIES = 5;
export const LOCK_MS = 15 * MINUTE;

export type AddressLock = typeof signInLocks.$inferSelect;

/** An account's last phone has its own count of wrong codes, so that a stranger cannot lock it out. */
export type Sender = 'phone' | 'anyone';
const COLUMNS = {
  phone: {failures: 'phoneFailures', lockedUntil: 'phoneLockedUntil'},
  anyone: {failures: 'failures', lockedUntil: 'lockedUntil'},
} as const;

export const lockedRefusal = (seconds: number): Refusal => new Refusal(429, 'locked', 'Too many wrong codes. Wait before trying again.', seconds);

export const wrongCodeRefusal = (): Refusal => new Refusal(422, 'wrong_code', 'The code is wrong, used, or over 10 minutes old.');

/** Makes every other request for this address wait until the transaction ends. */
export const lockAddress = async ({db, clock}: Transaction, email: string): Promise<AddressLock> => {
  const touchedAt = clock.now();
  return onlyRow(
    await db.insert(signInLocks).values({email, touchedAt}).onConflictDoUpdate({target: signInLocks.email, set: {touchedAt}}).returning(),
  );
};

export const refuseIfLockedOut = (lock: AddressLock, sender: Sender): void => {
  const until = lock[COLUMNS[sender].lockedUntil];
  if (until && until > lock.touchedAt) throw lockedRefusal(secondsBetween(lock.touchedAt, until));
};

/** Returns the refusal and does not throw it, because that would roll back the count. A retry of the last wrong request is not counted again. */
export const countWrongCode = async ({db, clock}: Transaction, lock: AddressLock, sender: Sender, requestHash?: string): Promise<Refusal> => {
  if (requestHash === lock.lastWrongHash) return wrongCodeRefusal();
  const columns = COLUMNS[sender];
  const failures = lock[columns.failures] + 1;
  const locks = failures >= TRIES;
  const count = locks ? {[columns.failures]: 0, [columns.lockedUntil]: after(clock.now(), LOCK_MS)} : {[columns.failures]: failures};
  await db
    .update(signInLocks)
    .set({...count, lastWrongHash: requestHash})
    .where(eq(signInLocks.email, lock.email));
  return locks ? lockedRefusal(LOCK_MS / 1000) : wrongCodeRefusal();
};

/** Forgets an address's codes, failures and locks. */
export const resetSignIn = async ({db}: Pick<Services, 'db'>, email: string): Promise<void> => {
  await db.delete(signInLocks).where(eq(signInLocks.email, email));
  await db.delete(emailCodes).where(eq(emailCodes.email, email));
};
