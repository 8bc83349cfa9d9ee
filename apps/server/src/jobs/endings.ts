import {saveEndings} from '../features/backup';
import {SECOND} from '../time/durations';
import type {Job} from './schedule';

export const endingsJob: Job = {name: 'record endings', everyMs: SECOND, run: saveEndings};
