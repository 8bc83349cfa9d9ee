import {endingsCompactionJob, endingsJob} from './endings';
import {outboxJob} from './outbox';
import {fileRemovalJob, picturePurgeJob, recordPurgeJob} from './purge';
import {reminderJob} from './reminders';
import {renewalJob} from './renewal';
import type {Job} from './schedule';
import {enrolmentJob, scanTotalsJob} from './totals';
import {verificationJob} from './verification';

export const JOBS: Job[] = [
  verificationJob,
  reminderJob,
  renewalJob,
  outboxJob,
  picturePurgeJob,
  fileRemovalJob,
  recordPurgeJob,
  endingsJob,
  endingsCompactionJob,
  scanTotalsJob,
  enrolmentJob,
];
