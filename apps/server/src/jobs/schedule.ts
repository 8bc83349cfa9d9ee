import {setMaxListeners} from 'node:events';
import {setTimeout as sleep} from 'node:timers/promises';
import {describeFault} from '../errors/faults';
import type {Services} from '../ports/services';

/** Work that every server process repeats. Each job is safe to run twice, and on several processes at once. */
export interface Job {
  name: string;
  everyMs: number;
  /** It destroys what is old, so it needs a trusted date and the right picture store. */
  purges?: true;
  /** It runs once more when the server stops. */
  runsAtStop?: true;
  /** A long run should stop between two steps once `stopping` is aborted. */
  run(services: Services, stopping: AbortSignal): Promise<void>;
}

export interface RunningJobs {
  /** Runs each job now, whatever its turn. */
  runAll(): Promise<void>;
  stop(): Promise<void>;
}

/** Runs each job at once, then `everyMs` after each run ends. A failed run is logged, and the next one tries again. */
export const startJobs = (services: Services, jobs: Job[], mayRun: (job: Job) => Promise<boolean>): RunningJobs => {
  const stopper = new AbortController();
  const {signal} = stopper;
  // Each job that sleeps listens to the signal, and Node warns from the eleventh listener on.
  setMaxListeners(Infinity, signal);
  const runOnce = (job: Job): Promise<void> =>
    mayRun(job)
      .then(allowed => (allowed ? job.run(services, signal) : undefined))
      .catch((error: unknown) => services.log.error({job: job.name, fault: describeFault(error)}, 'job failed'));

  const loops = jobs.map(async job => {
    while (!signal.aborted) {
      await runOnce(job);
      await sleep(job.everyMs, undefined, {signal}).catch(() => undefined);
    }
    if (job.runsAtStop) await runOnce(job);
  });

  return {
    async runAll() {
      for (const job of jobs) await runOnce(job);
    },
    async stop() {
      stopper.abort();
      await Promise.all(loops);
    },
  };
};
