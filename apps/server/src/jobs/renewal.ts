import {remindToRenew, RENEWAL_REMINDER_BATCH} from '../features/badges';
import {inBatches} from '../platform/batches';
import {inTransaction} from '../platform/transaction';
import {HOUR} from '../time/durations';
import type {Job} from './schedule';

export const renewalJob: Job = {
  name: 'renewal reminders',
  everyMs: HOUR,
  run: (services, stopping) => inBatches(RENEWAL_REMINDER_BATCH, () => inTransaction(services, remindToRenew), stopping),
};
