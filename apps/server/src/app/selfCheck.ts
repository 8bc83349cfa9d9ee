/** A process checks its clock, its keys and its picture store, at start and while it runs. Nothing is destroyed on its word alone. */
import {setTimeout as sleep} from 'node:timers/promises';
import {CommandError} from '../errors/commandError';
import {faultCode} from '../errors/faults';
import {findStoreProblem} from '../pictures/storeMark';
import {findClockProblem, readDatabaseClock} from '../platform/databaseClock';
import type {FileStore} from '../ports/fileStore';
import type {Services} from '../ports/services';
import {SECOND} from '../time/durations';

const EVERY_MS = 5 * SECOND;

export interface SelfCheck {
  /** Why this process must neither answer nor run jobs, if there is a cause. */
  outOfService(): string | undefined;
  /** Why this process must not work on pictures or purge anything, if there is a cause. Scans go on. */
  storeProblem(): string | undefined;
  stop(): Promise<void>;
}

const STALE_SECRET = 'The keys were replaced under a BADGE_SECRET that this process does not have. Restart it with the current secret.';

/** `files` is the store without its guard. A store in memory needs no check, and is left out. */
export const startSelfCheck = async ({db, keys, log}: Services, files: FileStore | undefined): Promise<SelfCheck> => {
  let clock = await readDatabaseClock(db);
  const problems: Partial<Record<'clock' | 'keys' | 'store', string>> = {};
  const note = (check: keyof typeof problems, problem: string | undefined): void => {
    if (problem && problem !== problems[check]) log.error({check}, problem);
    if (!problem && problems[check]) log.warn({check}, 'The check passes again.');
    problems[check] = problem;
  };

  const checkClockAndKeys = async (): Promise<void> => {
    clock = await readDatabaseClock(db);
    note('clock', findClockProblem(clock));
    await keys.reload().catch((error: unknown) => {
      if (error instanceof CommandError) note('keys', STALE_SECRET);
    });
  };
  const checkStore = async (): Promise<void> => {
    const unreachable = (error: unknown): string => `The picture store cannot be checked (${faultCode(error) || 'no answer'}).`;
    note('store', files && (await findStoreProblem(db, files).catch(unreachable)));
  };

  // Each has a loop of its own, so that a store that hangs does not hold up the keys. While the database is away, the last result stands.
  const stopper = new AbortController();
  const repeat = async (check: () => Promise<void>): Promise<void> => {
    while (await sleep(EVERY_MS, true, {signal: stopper.signal}).catch(() => false)) await check().catch(() => undefined);
  };
  await Promise.all([checkClockAndKeys(), checkStore()]);
  const loops = [repeat(checkClockAndKeys), repeat(checkStore)];

  return {
    outOfService: () => findClockProblem(clock) ?? problems.keys,
    storeProblem: () => problems.store,
    async stop() {
      stopper.abort();
      await Promise.all(loops);
    },
  };
};
