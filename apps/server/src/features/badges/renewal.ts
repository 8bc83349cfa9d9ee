/** Changes the last day of many badges at once. */
import {gte, sql, type SQL} from 'drizzle-orm';
import {rosterEntries} from '../../database/schema';
import type {LockedHolder} from '../../platform/lockedHolder';
import type {Transaction} from '../../platform/transaction';
import {addDays, campusDate} from '../../time/campus';
import {hasLine, type InstitutionRow, type StoredLine} from '../institutions';
import {addNotifications} from '../notifications';
import {changeLastDays, lockBadge} from './change';
import {updateBadge} from './lifecycle';
import {mayRenewByCode} from './renewalByCode';

export interface YearRenewal {
  renewed: number;
  /** How many holders can now renew their own badge with a new e-mail code. */
  needCode: number;
  /** How many other working badges keep an earlier date. */
  notRenewed: number;
}

/** A condition that joins `users` to `badges`. */
const badgesOf = (institutionId: string): SQL =>
  sql`badges.user_id = users.id and users.institution_id = ${institutionId} and badges.status <> 'revoked'`;

/** Gives a new last day to the badges that `whose` picks, and returns how many changed. A holder whose working badge now lasts longer is told. */
export const renewBadges = async (tx: Transaction, institutionId: string, whose: SQL, lastDay: string): Promise<number> => {
  const due = sql`${badgesOf(institutionId)} and (${whose}) and badges.valid_until <> ${lastDay}`;
  const lastLonger = sql`select users.id from users, badges where ${due} and badges.status = 'active' and badges.valid_until < ${lastDay}`;
  await addNotifications(tx, lastLonger, 'badge_renewed');
  const renewed = await tx.db.$count(sql`users, badges`, due);
  await changeLastDays(tx, {institutionId, action: 'badge_date_changed', from: sql`users`, where: due, lastDay: sql`${lastDay}::date`, ended: false});
  return renewed;
};

/** Moves badges to the institution's year end. A later date needs proof of membership, unless the badge was never issued. */
export const renewForYear = async (tx: Transaction, {id, open, yearEnd}: InstitutionRow, renewAll: boolean): Promise<YearRenewal> => {
  const today = campusDate(tx.clock.now());
  const needsNoProof = open || renewAll ? sql`true` : sql`badges.issued_at is null or badges.valid_until > ${yearEnd}`;
  const renewed = await renewBadges(tx, id, sql`not badges.ended and (${needsNoProof}) or ${hasLine(gte(rosterEntries.validUntil, today))}`, yearEnd);

  const count = (condition: SQL): Promise<number> =>
    tx.db.$count(sql`users, badges, institutions`, sql`${badgesOf(id)} and institutions.id = ${id} and ${condition}`);
  const isLeftOut = sql`badges.status = 'active' and badges.valid_until >= ${today} and badges.valid_until < ${yearEnd}`;
  return {renewed, needCode: await count(mayRenewByCode(today)), notRenewed: await count(sql`${isLeftOut} and not ${mayRenewByCode(today)}`)};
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
