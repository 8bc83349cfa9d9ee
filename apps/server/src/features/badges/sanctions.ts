/** Suspensions and revocations. Each is written to the log with its reason. A repeat tells and records nothing more. */
import {eq} from 'drizzle-orm';
import {onlyRow} from '../../database/database';
import {badges} from '../../database/schema';
import {Refusal} from '../../errors/refusal';
import type {Actor} from '../../platform/actor';
import type {Account, LockedHolder} from '../../platform/lockedHolder';
import type {Transaction} from '../../platform/transaction';
import {recordAboutHolder, recordAudit} from '../audit';
import {notifyHolder} from '../notifications';

const lockBadge = async ({db}: Transaction, userId: string): Promise<typeof badges.$inferSelect> =>
  onlyRow(await db.select().from(badges).where(eq(badges.userId, userId)).for('no key update'));

/** A reason suspends the badge, and null lifts its suspension. */
export const setSuspension = async (tx: LockedHolder, actor: Actor, suspendReason: string | null): Promise<void> => {
  const userId = tx.holder.id;
  const badge = await lockBadge(tx, userId);
  if (badge.revokedAt) throw new Refusal(409, 'badge_revoked', 'This badge is revoked for good.');
  const suspendedAt = suspendReason === null ? null : (badge.suspendedAt ?? tx.clock.now());
  await tx.db.update(badges).set({suspendedAt, suspendReason}).where(eq(badges.userId, userId));

  const key = suspendedAt ? 'badge_suspended' : 'badge_reinstated';
  if (suspendReason !== badge.suspendReason) await recordAboutHolder(tx, actor, key, suspendReason ?? undefined);
  if (suspendedAt !== badge.suspendedAt) await notifyHolder(tx, userId, {key});
};

export const suspendUnlessSanctioned = async (tx: LockedHolder, actor: Actor, reason: string): Promise<void> => {
  const {suspendedAt, revokedAt} = await lockBadge(tx, tx.holder.id);
  if (!suspendedAt && !revokedAt) await setSuspension(tx, actor, reason);
};

/** This locks the badge and not its holder, because an approval revokes one holder's badge while it has the lock of another. */
export const revokeBadge = async (
  tx: Transaction,
  actor: Actor,
  {id: userId, institutionId}: Pick<Account, 'id' | 'institutionId'>,
  reason: string,
  {replaced = false} = {},
): Promise<void> => {
  if ((await lockBadge(tx, userId)).revokedAt) return;
  await tx.db.update(badges).set({revokedAt: tx.clock.now(), suspendReason: reason, replaced}).where(eq(badges.userId, userId));
  await recordAudit(tx, actor, {institutionId, holderId: userId, action: 'badge_revoked', reason});
  await notifyHolder(tx, userId, {key: 'badge_revoked'});
};
