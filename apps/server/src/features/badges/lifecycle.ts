import {eq, sql} from 'drizzle-orm';
import {badges, institutions} from '../../database/schema';
import {SERVER} from '../../platform/actor';
import type {Account, LockedHolder} from '../../platform/lockedHolder';
import type {Transaction} from '../../platform/transaction';
import {changeBadge, type StoredBadge} from './change';
import {newBadgeId} from './signing';

export const isSanctioned = sql<boolean>`(${badges.suspendedAt} is not null or (${badges.revokedAt} is not null and not ${badges.replaced}))`;

export const createBadge = async ({db}: Transaction, {id: userId, institutionId}: Account): Promise<void> => {
  const yearEnd = db.select({yearEnd: institutions.yearEnd}).from(institutions).where(eq(institutions.id, institutionId));
  await db.insert(badges).values({id: newBadgeId(), userId, validUntil: sql`${yearEnd}`});
};

/** Changes what a badge rests on. */
export const updateBadge = (tx: LockedHolder, facts: Partial<Pick<StoredBadge, 'verified' | 'portraitId' | 'validUntil' | 'ended'>>): Promise<void> =>
  changeBadge(tx, SERVER, tx.holder, facts);

/** The codes that a phone has already fetched stop working. */
export const endIssuedCodes = async ({db}: Transaction, userId: string): Promise<void> =>
  void (await db
    .update(badges)
    .set({keyVersion: sql`${badges.keyVersion} + 1`})
    .where(eq(badges.userId, userId)));
