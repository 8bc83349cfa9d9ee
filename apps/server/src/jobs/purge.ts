import {lte} from 'drizzle-orm';
import {ALL_DATA} from '../features/privacy';
import {purgeScanEvents} from '../features/scans';
import {purgeEvidence} from '../features/verification';
import {removeDueFiles} from '../pictures/removal';
import {inBatches} from '../platform/batches';
import {deleteBatch, PURGE_BATCH} from '../platform/purge';
import {before, HOUR, MINUTE} from '../time/durations';
import type {Job} from './schedule';

export const recordPurgeJob: Job = {
  name: 'purge records',
  everyMs: HOUR,
  purges: true,
  async run(services, stopping) {
    const {db, clock} = services;
    for (const [column, lifeMs] of ALL_DATA.flatMap(({lifetimes = []}) => lifetimes)) {
      const due = lte(column, before(clock.now(), lifeMs));
      await inBatches(PURGE_BATCH, () => deleteBatch(db, column.table, due), stopping);
    }
    await purgeScanEvents(services, stopping);
  },
};

export const picturePurgeJob: Job = {name: 'purge pictures', everyMs: HOUR, purges: true, run: purgeEvidence};

/** Removes the files that a crash or a fault of the store left behind. */
export const fileRemovalJob: Job = {name: 'remove files', everyMs: MINUTE, run: removeDueFiles};
