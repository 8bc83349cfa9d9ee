import {isDeskRole, isHolderRole, type Role} from '@badge/contract';
import {eq, type SQL} from 'drizzle-orm';
import {hashToken, newToken} from '../../crypto/tokens';
import type {Db} from '../../database/database';
import {deletedSessions, sessions} from '../../database/schema';
import type {Caller} from '../../http/caller';
import type {Account, LockedHolder} from '../../platform/lockedHolder';
import type {Transaction} from '../../platform/transaction';
import {after, DAY, HOUR} from '../../time/durations';
import {endIssuedCodes} from '../badges';
import {queueMail} from '../notifications';

const HOLDER_SESSION_MS = 400 * DAY;
const STAFF_SESSION_MS = 100 * DAY;
const DESK_BROWSER_SESSION_MS = 12 * HOUR;

/** An office computer is often shared, and a browser has no keychain for the token. */
const sessionLife = (role: Role, inBrowser: boolean): number => {
  if (isHolderRole(role)) return HOLDER_SESSION_MS;
  return inBrowser && isDeskRole(role) ? DESK_BROWSER_SESSION_MS : STAFF_SESSION_MS;
};

/** A holder has one phone: the earlier session ends, with the codes that it had fetched. */
const replacePhone = async (tx: Transaction, userId: string): Promise<void> => {
  const ended = await tx.db.delete(sessions).where(eq(sessions.userId, userId)).returning();
  await endIssuedCodes(tx, userId);
  if (ended.length > 0) await queueMail(tx, userId, {key: 'new_phone'});
};

/** Returns the token, which is stored only as a hash. */
export const startSession = async (
  tx: Transaction,
  {id, role}: Pick<Account, 'id' | 'role'>,
  {token = newToken('session'), inBrowser = false} = {},
): Promise<string> => {
  if (isHolderRole(role)) await replacePhone(tx, id);
  const createdAt = tx.clock.now();
  const expiresAt = after(createdAt, sessionLife(role, inBrowser));
  await tx.db.insert(sessions).values({tokenHash: hashToken(token), userId: id, createdAt, expiresAt});
  return token;
};

export const endSession = async (tx: Transaction, caller: Caller): Promise<void> => {
  const ended = await tx.db.delete(sessions).where(eq(sessions.tokenHash, caller.tokenHash)).returning();
  if (ended.length > 0) await endIssuedCodes(tx, caller.id);
};

export const endAllSessions = async (tx: Transaction, userId: string): Promise<void> => {
  await tx.db.delete(sessions).where(eq(sessions.userId, userId));
  await endIssuedCodes(tx, userId);
};

/** The sessions go with the account. Their tokens are then refused as `account_deleted`. */
export const markSessionsDeleted = async ({db, clock, holder}: LockedHolder): Promise<void> => {
  const live = await db.select({tokenHash: sessions.tokenHash}).from(sessions).where(eq(sessions.userId, holder.id));
  for (const {tokenHash} of live) await db.insert(deletedSessions).values({tokenHash, deletedAt: clock.now()});
};

export const dropSessions = async (db: Db, which: SQL): Promise<void> => void (await db.delete(sessions).where(which));
