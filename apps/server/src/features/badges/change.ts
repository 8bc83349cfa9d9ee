/** Every change of a badge's status, portrait or last day is made here. The log's entries come from the old and new values, so none can be forgotten. */
import type {AuditAction} from '@badge/contract';
import {eq, sql, type SQL} from 'drizzle-orm';
import {onlyRow} from '../../database/database';
import {badges} from '../../database/schema';
import type {Actor} from '../../platform/actor';
import type {Account} from '../../platform/lockedHolder';
import type {Transaction} from '../../platform/transaction';
import {recordAudit, recordForEach} from '../audit';

export type StoredBadge = typeof badges.$inferSelect;
export type BadgeOwner = Pick<Account, 'id' | 'institutionId'>;
type BadgeChange = Partial<Omit<StoredBadge, 'id' | 'userId' | 'status' | 'issuedAt'>>;

export const lockBadge = async ({db}: Transaction, userId: string): Promise<StoredBadge> =>
  onlyRow(await db.select().from(badges).where(eq(badges.userId, userId)).for('no key update'));

const isComplete = ({verified, portraitId}: StoredBadge): boolean => verified && portraitId !== null;

const sanctionChange = (before: StoredBadge, after: StoredBadge): AuditAction | undefined => {
  if (after.revokedAt && !before.revokedAt) return 'badge_revoked';
  if (after.suspendReason === before.suspendReason) return undefined;
  return after.suspendedAt ? 'badge_suspended' : 'badge_reinstated';
};

/** Each of these actions names its own reason. */
const identityChange = (before: StoredBadge, after: StoredBadge): AuditAction | undefined => {
  if (!isComplete(before)) return isComplete(after) ? 'badge_activated' : undefined;
  if (!after.verified) return 'badge_unverified';
  if (!after.portraitId) return 'badge_portrait_removed';
  return after.portraitId === before.portraitId ? undefined : 'badge_portrait_replaced';
};

/** `reason` is that of a suspension, a reinstatement or a revocation. A badge is issued when it first has a verification and a portrait. */
export const changeBadge = async (tx: Transaction, actor: Actor, owner: BadgeOwner, change: BadgeChange, reason?: string): Promise<void> => {
  const before = await lockBadge(tx, owner.id);
  const issuedAt = before.issuedAt ?? (isComplete({...before, ...change}) ? tx.clock.now() : null);
  const after = onlyRow(
    await tx.db
      .update(badges)
      .set({...change, issuedAt})
      .where(eq(badges.userId, owner.id))
      .returning(),
  );
  const record = async (action: AuditAction | undefined, reason?: string): Promise<void> =>
    action && recordAudit(tx, actor, {institutionId: owner.institutionId, holderId: owner.id, action, reason});
  await record(sanctionChange(before, after), reason);
  await record(identityChange(before, after));
  if (before.issuedAt && after.validUntil !== before.validUntil) await record('badge_date_changed', `${before.validUntil} → ${after.validUntil}`);
};

interface LastDayChange {
  institutionId: string;
  action: 'badge_date_changed' | 'badge_left_roster';
  /** The tables that `where` joins to `badges`. */
  from: SQL;
  where: SQL;
  lastDay: SQL;
  /** Left out, it stays as it is. */
  ended?: boolean;
}

/** Changes the last day of many badges. Each badge that was issued gets an entry in the log. */
export const changeLastDays = async (tx: Transaction, {from, where, lastDay, ended, ...record}: LastDayChange): Promise<void> => {
  const isLogged = sql`(${where}) and badges.issued_at is not null and badges.valid_until <> ${lastDay}`;
  await recordForEach(tx, record, sql`select badges.user_id, badges.valid_until || ' → ' || ${lastDay} from ${from}, badges where ${isLogged}`);
  await tx.db.execute(sql`update badges set valid_until = ${lastDay}, ended = ${ended ?? sql`badges.ended`} from ${from} where ${where}`);
};
