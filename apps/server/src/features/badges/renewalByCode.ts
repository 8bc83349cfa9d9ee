/** Where a mail domain decides who is a member, holders renew their own badges: a new code shows that they still have the mailbox. */
import {and, eq, inArray, sql, type SQL} from 'drizzle-orm';
import {badges, institutions, users} from '../../database/schema';
import type {LockedHolder} from '../../platform/lockedHolder';
import type {Transaction} from '../../platform/transaction';
import {campusDate} from '../../time/campus';
import {IS_IN_DOMAIN} from '../institutions';
import {addNotification, addNotifications} from '../notifications';
import {updateBadge} from './lifecycle';

/** How long after a badge's last day a code still renews it. */
export const RENEWAL_DAYS = 60;
/** Reminders come on these days, counted from the badge's last day. */
const REMINDER_DAYS = [-30, -7, 1, RENEWAL_DAYS - 7];
export const RENEWAL_REMINDER_BATCH = 2000;

/** A condition on `badges`, `users` and `institutions`. */
export const mayRenewByCode = (today: string): SQL<boolean> => sql`(
  ${IS_IN_DOMAIN} and badges.issued_at is not null and badges.revoked_at is null and not badges.ended
  and badges.valid_until < institutions.year_end and institutions.year_end >= ${today} and badges.valid_until >= ${today}::date - ${RENEWAL_DAYS}::int)`;

/** The holder has just entered a right code. This renews the badge if it was waiting for that. */
export const renewByProof = async (tx: LockedHolder): Promise<void> => {
  const {db, clock, holder} = tx;
  const [due] = await db
    .select({yearEnd: institutions.yearEnd})
    .from(badges)
    .innerJoin(users, eq(users.id, badges.userId))
    .innerJoin(institutions, eq(institutions.id, users.institutionId))
    .where(and(eq(users.id, holder.id), mayRenewByCode(campusDate(clock.now()))));
  if (!due) return;
  await updateBadge(tx, {validUntil: due.yearEnd});
  await addNotification(tx, holder.id, {key: 'badge_renewed'});
};

/** Reminds one batch of holders in the app, and returns how many. A holder who is locked is left for the next run. */
export const remindToRenew = async (tx: Transaction): Promise<number> => {
  const today = campusDate(tx.clock.now());
  const isReminderDue = sql`exists (
    select from unnest(${sql.param(REMINDER_DAYS)}::int[]) as days
    where badges.valid_until + days <= ${today} and badges.valid_until + days > coalesce(badges.reminded_on, '-infinity'))`;
  const due = await tx.db
    .select({id: users.id})
    .from(badges)
    .innerJoin(users, eq(users.id, badges.userId))
    .innerJoin(institutions, eq(institutions.id, users.institutionId))
    .where(and(mayRenewByCode(today), isReminderDue))
    .limit(RENEWAL_REMINDER_BATCH)
    .for('no key update', {of: [users, badges], skipLocked: true});
  const userIds = due.map(({id}) => id);
  await tx.db.update(badges).set({remindedOn: today}).where(inArray(badges.userId, userIds));
  await addNotifications(tx, sql`select unnest(${sql.param(userIds)}::uuid[])`, 'badge_renewal_due');
  return due.length;
};
