import {inArray, lte, type SQL} from 'drizzle-orm';
import {looseFiles} from '../database/schema';
import {describeFault} from '../errors/faults';
import {Refusal} from '../errors/refusal';
import {inBatches} from '../platform/batches';
import type {Writer} from '../ports/services';
import {after, MINUTE} from '../time/durations';

const REMOVAL_BATCH = 500;
const RETRY_MS = 10 * MINUTE;

/** A file that the store will not remove waits for a later try, and holds up no other file. Returns how many were tried. */
const removeLooseFiles = async ({db, clock, files, log}: Writer, which: SQL): Promise<number> => {
  const loose = await db.select().from(looseFiles).where(which).limit(REMOVAL_BATCH);
  const removed: string[] = [];
  const failed: string[] = [];
  const remove = (storageKey: string): Promise<unknown> =>
    files.remove(storageKey).then(
      () => removed.push(storageKey),
      (error: unknown) => {
        // When the whole store is away, the file is not at fault, and stays due.
        if (error instanceof Refusal) throw error;
        failed.push(storageKey);
        log.error({storageKey, fault: describeFault(error)}, 'a file could not be removed');
      },
    );
  await Promise.all(loose.map(({storageKey}) => remove(storageKey)));

  const now = clock.now();
  if (removed.length > 0) await db.delete(looseFiles).where(inArray(looseFiles.storageKey, removed));
  if (failed.length > 0)
    await db
      .update(looseFiles)
      .set({failedAt: now, sweepAfter: after(now, RETRY_MS)})
      .where(inArray(looseFiles.storageKey, failed));
  return loose.length;
};

/** A request removes its own files with this. It never fails: the request's change is already stored, and the job removes what is left. */
export const removeIfLoose = async (services: Writer, storageKeys: string[]): Promise<void> =>
  void (await removeLooseFiles(services, inArray(looseFiles.storageKey, storageKeys)).catch((error: unknown) =>
    services.log.warn({fault: describeFault(error)}, 'the removal of files was put off'),
  ));

export const removeDueFiles = async (services: Writer, stopping?: AbortSignal): Promise<void> => {
  const due = lte(looseFiles.sweepAfter, services.clock.now());
  await inBatches(REMOVAL_BATCH, () => removeLooseFiles(services, due), stopping);
};
