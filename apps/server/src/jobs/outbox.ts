import {sendQueuedMail} from '../features/notifications';
import {SECOND} from '../time/durations';
import type {Job} from './schedule';

export const outboxJob: Job = {name: 'outbox', everyMs: 2 * SECOND, run: sendQueuedMail};
