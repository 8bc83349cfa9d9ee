import {examineCase} from '../features/verification';
import {SECOND} from '../time/durations';
import type {Job} from './schedule';

/** Takes up the submissions that a crash, a restart or a full model queue left undecided. */
export const verificationJob: Job = {
  name: 'verification',
  everyMs: 5 * SECOND,
  async run(services, stopping) {
    let found = true;
    while (found && !stopping.aborted) found = await examineCase(services);
  },
};
