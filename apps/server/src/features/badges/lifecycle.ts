import {eq, sql} from 'drizzle-orm';
import {badges, institutions} from '../../database/schema';
import type {Account, LockedHolder} from '../../platform/lockedHolder';
import type {Transaction} from '../../platform/transaction';
import {newBadgeId} from './signing';

export const isSanctioned = sql<boolean>`(${badges.suspendedAt} is not null or (${badges.revokedAt} is not null and not ${badges.replaced}))`;

export const createBadge = async ({db}: Transaction, {id: userId, institutionId}: Account): Promise<void> => {
  const yearEnd = db.select({yearEnd: institutions.yearEnd}).from(institutions).where(eq(institutions.id, institutionId));
  await db.insert(badges).values({id: newBadgeId(), userId, validUntil: sql`${yearEnd}`});
};

/** Changes what a badge rests on, and dates its issue the first time that it has both a verification and a portrait. */
export const updateBadge = async (
  {db, clock, holder: {id: userId}}: LockedHolder,
  facts: Partial<Pick<typeof badges.$inferSelect, 'verified' | 'portraitId' | 'validUntil'>>,
): Promise<void> => {
  const [badge] = await db.update(badges).set(facts).where(eq(badges.userId, userId)).returning();
  if (badge?.verified && badge.portraitId && !badge.issuedAt) await db.update(badges).set({issuedAt: clock.now()}).where(eq(badges.userId, userId));
};

/** The codes that a phone has already fetched stop working. */
export const endIssuedCodes = async ({db}: Transaction, userId: string): Promise<void> =>
  void (await db
    .update(badges)
    .set({keyVersion: sql`${badges.keyVersion} + 1`})
    .where(eq(badges.userId, userId)));
