import {REMINDER_LEADS_MINUTES} from '@badge/contract';
import {and, eq, gt, lte, not, sql, type SQL} from 'drizzle-orm';
import {appointments, users} from '../../database/schema';
import type {Transaction} from '../../platform/transaction';
import {after, MINUTE} from '../../time/durations';
import {addNotification} from '../notifications';
import {appointmentNotice} from './describe';

export const REMINDER_BATCH = 200;
const LONGEST_LEAD_MS = Math.max(...REMINDER_LEADS_MINUTES) * MINUTE;

/** Writes a batch of the reminders that are due, each once, and returns how many. */
export const writeReminders = async (tx: Transaction, among?: SQL): Promise<number> => {
  const {db, clock} = tx;
  const now = clock.now();
  const {id, startsAt, closed, reminded} = appointments;
  const lead = db.select({minutes: users.reminderLeadMinutes}).from(users).where(eq(users.id, appointments.userId));
  const due = await db
    .select()
    .from(appointments)
    .where(
      and(
        among,
        not(closed),
        not(reminded),
        gt(startsAt, now),
        lte(startsAt, after(now, LONGEST_LEAD_MS)),
        sql`${startsAt} - make_interval(mins => ${lead}) <= ${now.toISOString()}`,
      ),
    )
    .limit(REMINDER_BATCH)
    .for('no key update', {skipLocked: true});
  for (const appointment of due) {
    await db.update(appointments).set({reminded: true}).where(eq(id, appointment.id));
    await addNotification(tx, appointment.userId, appointmentNotice('appointment_reminder', appointment));
  }
  return due.length;
};
