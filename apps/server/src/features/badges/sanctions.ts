/** Suspensions and revocations. A repeat tells and records nothing more. */
import {Refusal} from '../../errors/refusal';
import type {Actor} from '../../platform/actor';
import type {LockedHolder} from '../../platform/lockedHolder';
import type {Transaction} from '../../platform/transaction';
import {requireVersion, versionOf} from '../../platform/version';
import {notifyHolder} from '../notifications';
import {changeBadge, lockBadge, type BadgeOwner, type StoredBadge} from './change';

interface Sanction {
  reason: string;
  /** The version of the badge that the actor saw. */
  version?: string;
}

export const badgeVersion = ({suspendedAt, revokedAt, suspendReason}: Pick<StoredBadge, 'suspendedAt' | 'revokedAt' | 'suspendReason'>): string =>
  versionOf([suspendedAt, revokedAt, suspendReason]);

const lockUnrevokedBadge = async (tx: LockedHolder): Promise<StoredBadge> => {
  const badge = await lockBadge(tx, tx.holder.id);
  if (badge.revokedAt) throw new Refusal(409, 'badge_revoked', 'This badge is revoked for good.');
  return badge;
};

export const suspendBadge = async (tx: LockedHolder, actor: Actor, {reason, version}: Sanction): Promise<void> => {
  const badge = await lockUnrevokedBadge(tx);
  requireVersion(version, badgeVersion(badge), badge.suspendReason === reason);
  await changeBadge(tx, actor, tx.holder, {suspendedAt: badge.suspendedAt ?? tx.clock.now(), suspendReason: reason}, reason);
  if (!badge.suspendedAt) await notifyHolder(tx, tx.holder.id, {key: 'badge_suspended'});
};

export const reinstateBadge = async (tx: LockedHolder, actor: Actor, {reason, version}: Partial<Sanction>): Promise<void> => {
  const badge = await lockUnrevokedBadge(tx);
  requireVersion(version, badgeVersion(badge), !badge.suspendedAt);
  await changeBadge(tx, actor, tx.holder, {suspendedAt: null, suspendReason: null}, reason);
  if (badge.suspendedAt) await notifyHolder(tx, tx.holder.id, {key: 'badge_reinstated'});
};

export const suspendUnlessSanctioned = async (tx: LockedHolder, actor: Actor, reason: string): Promise<void> => {
  const {suspendedAt, revokedAt} = await lockBadge(tx, tx.holder.id);
  if (!suspendedAt && !revokedAt) await suspendBadge(tx, actor, {reason});
};

/** This locks the badge and not its holder, because an approval revokes one holder's badge while it has the lock of another. */
export const revokeBadge = async (
  tx: Transaction,
  actor: Actor,
  owner: BadgeOwner,
  {reason, version, replaced = false}: Sanction & {replaced?: boolean},
): Promise<void> => {
  const badge = await lockBadge(tx, owner.id);
  requireVersion(version, badgeVersion(badge), badge.revokedAt !== null && badge.suspendReason === reason);
  if (badge.revokedAt) return;
  await changeBadge(tx, actor, owner, {revokedAt: tx.clock.now(), suspendReason: reason, replaced}, reason);
  await notifyHolder(tx, owner.id, {key: 'badge_revoked'});
};
