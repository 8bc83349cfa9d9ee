import {and, gt, lte} from 'drizzle-orm';
import {scanEvents} from '../../database/schema';
import {deleteBatch, PURGE_BATCH} from '../../platform/purge';
import type {Writer} from '../../ports/services';
import {before, DAY} from '../../time/durations';

export const SCAN_EVENT_LIFE_MS = 90 * DAY;

/** Ids rise with time, so this walks them from the lowest to the first stretch with nothing old. An index on time would slow every scan. */
export const purgeScanEvents = async ({db, clock}: Writer, stopping: AbortSignal): Promise<void> => {
  const {id, scannedAt} = scanEvents;
  const cutoff = before(clock.now(), SCAN_EVENT_LIFE_MS);
  for (let passed = 0; !stopping.aborted;) {
    const stretch = await db.select({id, scannedAt}).from(scanEvents).where(gt(id, passed)).orderBy(id).limit(PURGE_BATCH);
    const lastOld = stretch.findLast(event => event.scannedAt <= cutoff);
    if (!lastOld) return;
    await deleteBatch(db, scanEvents, and(gt(id, passed), lte(id, lastOld.id), lte(scannedAt, cutoff)));
    passed = lastOld.id;
  }
};
