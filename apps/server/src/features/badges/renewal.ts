/** Changes the last day of many badges at once. */
import {gte, sql, type SQL} from 'drizzle-orm';
import {onlyRow} from '../../database/database';
import {rosterEntries} from '../../database/schema';
import type {LockedHolder} from '../../platform/lockedHolder';
import type {Transaction} from '../../platform/transaction';
import {addDays, campusDate} from '../../time/campus';
import {hasLine, type InstitutionRow, type StoredLine} from '../institutions';
import {addNotifications} from '../notifications';
import {changeLastDays, lockBadge} from './change';
import {updateBadge} from './lifecycle';
import {mayRenewByCode} from './renewalByCode';

interface MovedBadges {
  renewed: number;
  /** How many badges now end sooner. */
  shortened: number;
}

export interface YearRenewal extends MovedBadges {
  /** How many holders can now renew their own badge with a new e-mail code. */
  needCode: number;
  /** How many other working badges keep an earlier date. */
  notRenewed: number;
}

/** A condition that joins `users` to `badges`. */
const badgesOf = (institutionId: string): SQL =>
  sql`badges.user_id = users.id and users.institution_id = ${institutionId} and badges.status <> 'revoked'`;

const countWhere = (condition: SQL): SQL<number> => sql`count(*) filter (where ${condition})`.mapWith(Number);

interface Renewal {
  /** A condition on `users` and `badges`. */
  whose: SQL;
  lastDay: string;
  /** Only counts. */
  dryRun: boolean;
}

/** Gives a new last day to some of an institution's badges. A holder whose working badge now lasts longer is told. */
export const renewBadges = async (tx: Transaction, institutionId: string, {whose, lastDay, dryRun}: Renewal): Promise<MovedBadges> => {
  const due = sql`${badgesOf(institutionId)} and (${whose}) and badges.valid_until <> ${lastDay}`;
  const counts = {renewed: countWhere(sql`badges.valid_until < ${lastDay}`), shortened: countWhere(sql`badges.valid_until > ${lastDay}`)};
  const moved = onlyRow(
    await tx.db
      .select(counts)
      .from(sql`users, badges`)
      .where(due),
  );
  if (dryRun) return moved;
  const lastLonger = sql`select users.id from users, badges where ${due} and badges.status = 'active' and badges.valid_until < ${lastDay}`;
  await addNotifications(tx, lastLonger, 'badge_renewed');
  await changeLastDays(tx, {institutionId, action: 'badge_date_changed', from: sql`users`, where: due, lastDay: sql`${lastDay}::date`, ended: false});
  return moved;
};

export interface RenewalOptions {
  /** Renews every holder to the year end, with no proof that they are still members. */
  renewAll?: boolean;
  dryRun?: boolean;
}

/** Moves badges to the institution's year end. A later date needs proof of membership, unless the badge was never issued. */
export const renewForYear = async (
  tx: Transaction,
  {id, open, yearEnd}: InstitutionRow,
  {renewAll, dryRun = false}: RenewalOptions,
): Promise<YearRenewal> => {
  const today = campusDate(tx.clock.now());
  const needsNoProof = open || renewAll ? sql`true` : sql`badges.issued_at is null or badges.valid_until > ${yearEnd}`;
  const whose = sql`not badges.ended and (${needsNoProof}) or ${hasLine(gte(rosterEntries.validUntil, today))}`;

  const isLeftOut = sql`badges.status = 'active' and badges.valid_until >= ${today} and badges.valid_until < ${yearEnd}`;
  const others = await tx.db
    .select({needCode: countWhere(mayRenewByCode(today)), notRenewed: countWhere(sql`${isLeftOut} and not ${mayRenewByCode(today)}`)})
    .from(sql`users, badges, institutions`)
    .where(sql`${badgesOf(id)} and institutions.id = ${id} and not (${whose})`);
  return {...onlyRow(others), ...(await renewBadges(tx, id, {whose, lastDay: yearEnd, dryRun}))};
};

const asTable = (leavers: StoredLine[]): SQL => {
  const rows = JSON.stringify(leavers.map(({email, validUntil}) => ({email, last_day: validUntil})));
  return sql`json_to_recordset(${rows}::text::json) as leavers (email text, last_day date) join users using (email)`;
};

/** A leaver's badge ends on the date of the last roster that listed them, even if a later year end was set since. */
export const limitLeaversBadges = (tx: Transaction, institutionId: string, leavers: StoredLine[]): Promise<void> =>
  changeLastDays(tx, {
    institutionId,
    action: 'badge_left_roster',
    from: asTable(leavers),
    where: sql`${badgesOf(institutionId)} and badges.valid_until > leavers.last_day`,
    lastDay: sql`leavers.last_day`,
  });

/** Makes the leavers' badges lapse now, tells their holders, and returns how many were working. A roster that lists them again renews them. */
export const endLeaversBadges = async (tx: Transaction, institutionId: string, leavers: StoredLine[]): Promise<number> => {
  const yesterday = addDays(campusDate(tx.clock.now()), -1);
  const isWorking = sql`${badgesOf(institutionId)} and badges.status = 'active' and badges.valid_until > ${yesterday}`;
  await addNotifications(tx, sql`select users.id from ${asTable(leavers)}, badges where ${isWorking}`, 'badge_ended');
  const ended = await tx.db.$count(sql`${asTable(leavers)}, badges`, isWorking);
  const lastDay = sql`least(badges.valid_until, ${yesterday}::date)`;
  await changeLastDays(tx, {
    institutionId,
    action: 'badge_left_roster',
    from: asTable(leavers),
    where: badgesOf(institutionId),
    lastDay,
    ended: true,
  });
  return ended;
};

/** Ends one badge as that of a leaver, and tells nobody. */
export const endBadge = async (tx: LockedHolder): Promise<void> => {
  const {validUntil} = await lockBadge(tx, tx.holder.id);
  const yesterday = addDays(campusDate(tx.clock.now()), -1);
  await updateBadge(tx, {validUntil: validUntil < yesterday ? validUntil : yesterday, ended: true});
};
