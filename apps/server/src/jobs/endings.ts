import {compactRecord, saveEndings} from '../features/backup';
import {DAY, SECOND} from '../time/durations';
import type {Job} from './schedule';

export const endingsJob: Job = {name: 'record endings', everyMs: SECOND, runsAtStop: true, run: saveEndings};

export const endingsCompactionJob: Job = {name: 'compact endings', everyMs: DAY, purges: true, run: compactRecord};
