import {addUpScans, recountEnrolment} from '../features/history';
import {MINUTE, SECOND} from '../time/durations';
import type {Job} from './schedule';

export const scanTotalsJob: Job = {name: 'add up scans', everyMs: 30 * SECOND, run: addUpScans};

export const enrolmentJob: Job = {name: 'count enrolment', everyMs: MINUTE, run: recountEnrolment};
