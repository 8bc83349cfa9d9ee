import {performance} from 'node:perf_hooks';
import {sql} from 'drizzle-orm';
import {onlyRow, type Db} from '../database/database';
import {CommandError} from '../errors/commandError';
import {SECOND} from '../time/durations';

/** One window of the badge's code. A process that is further off would judge codes wrongly. */
const FAR_OFF_MS = 30 * SECOND;

/** What the database's clock said, and how long the answer took. `atTick` is a reading of `performance.now()`, which never jumps. */
export interface ClockReading {
  databaseMs: number;
  atTick: number;
  tookMs: number;
}

export const readDatabaseClock = async (db: Db): Promise<ClockReading> => {
  const sentAt = performance.now();
  const {seconds} = onlyRow(await db.select({seconds: sql`date_part('epoch', clock_timestamp())`.mapWith(Number)}).from(sql`(select) as one`));
  const tookMs = performance.now() - sentAt;
  return {databaseMs: seconds * SECOND, atTick: sentAt + tookMs / 2, tookMs};
};

/** How far this machine's clock is ahead of the database's. It needs no query, so a clock that jumps is noticed at once. */
export const driftMs = ({databaseMs, atTick}: ClockReading): number => Date.now() - (databaseMs + performance.now() - atTick);

/** A slow answer makes the reading less exact, and is never taken for a wrong clock. */
export const findClockProblem = (reading: ClockReading): string | undefined => {
  const drift = driftMs(reading);
  if (Math.abs(drift) <= FAR_OFF_MS + reading.tookMs / 2) return undefined;
  return `This machine's clock is ${drift > 0 ? 'ahead of' : 'behind'} the database's by more than ${FAR_OFF_MS / SECOND} seconds. Set up NTP on both.`;
};

export const requireRightClock = async (db: Db): Promise<void> => {
  const problem = findClockProblem(await readDatabaseClock(db));
  if (problem) throw new CommandError(problem);
};
