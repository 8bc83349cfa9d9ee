import {REMINDER_BATCH, writeReminders} from '../features/appointments';
import {inBatches} from '../platform/batches';
import {inTransaction} from '../platform/transaction';
import {SECOND} from '../time/durations';
import type {Job} from './schedule';

export const reminderJob: Job = {
  name: 'reminders',
  everyMs: 10 * SECOND,
  run: (services, stopping) => inBatches(REMINDER_BATCH, () => inTransaction(services, writeReminders), stopping),
};
