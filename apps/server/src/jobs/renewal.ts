import {remindToRenew, RENEWAL_REMINDER_BATCH} from '../features/badges';
import {inTransaction} from '../platform/transaction';
import {HOUR} from '../time/durations';
import type {Job} from './schedule';

export const renewalJob: Job = {
  name: 'renewal reminders',
  everyMs: HOUR,
  async run(services, stopping) {
    let reminded = RENEWAL_REMINDER_BATCH;
    while (reminded === RENEWAL_REMINDER_BATCH && !stopping.aborted) reminded = await inTransaction(services, remindToRenew);
  },
};
