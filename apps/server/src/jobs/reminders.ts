import {REMINDER_BATCH, writeReminders} from '../features/appointments';
import {inTransaction} from '../platform/transaction';
import {SECOND} from '../time/durations';
import type {Job} from './schedule';

export const reminderJob: Job = {
  name: 'reminders',
  everyMs: 10 * SECOND,
  async run(services, stopping) {
    let written = REMINDER_BATCH;
    while (written === REMINDER_BATCH && !stopping.aborted) written = await inTransaction(services, writeReminders);
  },
};
