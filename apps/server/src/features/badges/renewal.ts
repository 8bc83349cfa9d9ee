import {sql, type SQL} from 'drizzle-orm';
import type {Transaction} from '../../platform/transaction';
import type {RosterLine} from '../institutions';
import {addNotifications} from '../notifications';

/**
 * Gives a new last day to the badges of the `users` that `whose` picks, and returns how many changed.
 * A holder whose working badge now lasts longer is told in the app.
 */
export const renewBadges = async (tx: Transaction, whose: SQL, lastDay: string): Promise<number> => {
  const due = sql`badges.user_id = users.id and ${whose} and badges.status <> 'revoked' and badges.valid_until <> ${lastDay}`;
  const lastLonger = sql`select users.id from users, badges where ${due} and badges.status = 'active' and badges.valid_until < ${lastDay}`;
  await addNotifications(tx, lastLonger, 'badge_renewed');
  const renewed = await tx.db.$count(sql`users, badges`, due);
  await tx.db.execute(sql`update badges set valid_until = ${lastDay} from users where ${due}`);
  return renewed;
};

/** A leaver's badge ends on the date of the last roster that listed them, even if a later year end was set since. */
export const limitLeaversBadges = async ({db}: Transaction, institutionId: string, leavers: RosterLine[]): Promise<void> =>
  void (await db.execute(sql`
    update badges set valid_until = gone."validUntil"
    from json_to_recordset(${JSON.stringify(leavers)}::text::json) as gone (email text, "validUntil" date) join users using (email)
    where users.institution_id = ${institutionId} and badges.user_id = users.id and badges.valid_until > gone."validUntil"`));
