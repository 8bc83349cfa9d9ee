import {sql, type SQL} from 'drizzle-orm';
import {notifications, outbox} from '../../database/schema';
import type {MessageKey, MessageValues} from '../../localization/messages';
import type {LockedHolder} from '../../platform/lockedHolder';
import type {Transaction} from '../../platform/transaction';

export interface Notice {
  key: MessageKey;
  values?: MessageValues;
  targetRef?: string;
}

export const queueMail = async ({db, clock}: Transaction, userId: string, {key, values = {}}: Notice): Promise<void> =>
  void (await db.insert(outbox).values({userId, key, values, queuedAt: clock.now(), sendAfter: clock.now()}));

/** Goes to the address that the holder has now, even if it changes before the mail is sent. */
export const queueMailToOldAddress = async ({db, clock, holder}: LockedHolder, key: MessageKey): Promise<void> =>
  void (await db.insert(outbox).values({userId: holder.id, address: holder.email, key, values: {}, queuedAt: clock.now(), sendAfter: clock.now()}));

export const addNotification = async ({db, clock}: Transaction, userId: string, {key, values = {}, targetRef}: Notice): Promise<void> =>
  void (await db.insert(notifications).values({userId, key, values, targetRef, createdAt: clock.now()}));

/** Tells a holder in the app and by e-mail. */
export const notifyHolder = async (tx: Transaction, userId: string, notice: Notice): Promise<void> => {
  await addNotification(tx, userId, notice);
  await queueMail(tx, userId, notice);
};

/** Tells every holder whose id the query `userIds` selects, in the app only: mail to a whole campus at once would flood the relay. */
export const addNotifications = async ({db, clock}: Transaction, userIds: SQL, key: MessageKey): Promise<void> =>
  void (await db.execute(sql`
    insert into notifications (user_id, key, "values", created_at)
    select chosen.id, ${key}, '{}', ${clock.now().toISOString()} from (${userIds}) as chosen (id)`));
