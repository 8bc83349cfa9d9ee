import {performance} from 'node:perf_hooks';
import {readFact, setFact} from '../platform/installation';
import type {Services} from '../ports/services';
import {DAY} from '../time/durations';
import type {SelfCheck} from './selfCheck';

const LONG_GAP_MS = 7 * DAY;

/**
 * Says whether a purge may run. When the server and its database share a machine, they share a wrong clock too. So when more than a week
 * seems to have passed since the last purge, the next one waits until this process has run for a day, and someone can notice the date.
 */
export const createPurgeGuard = ({db, log}: Services, selfCheck: SelfCheck): (() => Promise<boolean>) => {
  let waitingSince: number | undefined;
  return async () => {
    if (selfCheck.storeProblem()) return false;
    const purgedAt = await readFact(db, 'purgedAt');
    if (purgedAt && Date.now() - Date.parse(purgedAt) > LONG_GAP_MS) {
      if (waitingSince === undefined) log.error({purgedAt}, 'The last purge seems over a week old, so purging waits for a day. Check the date.');
      waitingSince ??= performance.now();
      if (performance.now() - waitingSince < DAY) return false;
    }
    waitingSince = undefined;
    await setFact(db, 'purgedAt', new Date().toISOString());
    return true;
  };
};
