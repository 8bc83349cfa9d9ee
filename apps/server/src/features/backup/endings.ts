/**
 * The record of endings: deletions, withdrawals, changes of address, sanctions and their lifting, revoked keys and ended sessions.
 * It lies outside the database, so a restore does not undo it. Each file is a JSON list of entries, which hold only random ids and counts.
 */
import {randomUUID} from 'node:crypto';
import {inArray} from 'drizzle-orm';
import * as z from 'zod';
import {ENDING_KINDS, endings} from '../../database/schema';
import {listFiles, readMark, writeMark} from '../../pictures/storeMark';
import {inBatches} from '../../platform/batches';
import {readFact, setFact} from '../../platform/installation';
import {lockByName} from '../../platform/namedLock';
import {inTransaction, type Transaction} from '../../platform/transaction';
import type {FileStore} from '../../ports/fileStore';
import type {Writer} from '../../ports/services';
import {before, DAY, HOUR} from '../../time/durations';

const SAVE_BATCH = 5000;
/** A restore of an older backup says that the record is incomplete. */
const RECORD_LIFE_MS = 400 * DAY;
/** An entry has the time of its statement, so a transaction that a backup just missed can have entries from before the backup began. */
const LONGEST_TRANSACTION_MS = HOUR;
/** A merged file is named after the instant of its merge, in milliseconds. */
const MERGED_FILE = /^merged-(\d+)-/;

const entriesSchema = z.array(z.object({id: z.int(), at: z.coerce.date(), kind: z.enum(ENDING_KINDS), subject: z.string()}));
export type Ending = z.infer<typeof entriesSchema>[number];

const lockRecord = ({db}: Transaction): Promise<void> => lockByName(db, 'record of endings');

/** A record that was lost starts again under a new mark, so that a backup from before the loss is known to lack entries. */
const markRecord = async (tx: Transaction): Promise<void> => {
  await lockRecord(tx);
  const [mark, known] = [await readMark(tx.endings), await readFact(tx.db, 'endingsId')];
  if (mark !== undefined && mark === known) return;
  const fresh = mark ?? randomUUID();
  await writeMark(tx.endings, fresh);
  await setFact(tx.db, 'endingsId', fresh);
};

const saveBatch = async (tx: Transaction): Promise<number> => {
  await markRecord(tx);
  const oldest = tx.db.select({id: endings.id}).from(endings).orderBy(endings.id).limit(SAVE_BATCH);
  const entries = await tx.db.delete(endings).where(inArray(endings.id, oldest)).returning();
  if (entries.length > 0) await tx.endings.write(randomUUID(), Buffer.from(JSON.stringify(entries)));
  return entries.length;
};

/** Moves the new entries from the database to the record. A crash can store an entry twice, which does no harm. */
export const saveEndings = async (services: Writer): Promise<void> => {
  if ((await services.db.$count(endings)) === 0) return;
  await inBatches(SAVE_BATCH, () => inTransaction(services, saveBatch));
};

/** A backup does this first, so that it holds its own time, and the mark of the record that continues it. */
export const startRecord = (services: Writer): Promise<void> =>
  inTransaction(services, async tx => {
    await markRecord(tx);
    await setFact(tx.db, 'backupBeganAt', tx.clock.now().toISOString());
  });

/** Returns undefined for a damaged file. One that was still being written has no content, and its entries are in a later file. */
const readEntries = async (record: FileStore, key: string): Promise<Ending[] | undefined> => {
  const file = await record.read(key);
  try {
    return entriesSchema.parse(JSON.parse(file?.toString() ?? '[]'));
  } catch {
    return undefined;
  }
};

/** Merges the new files into one, and removes the merged files that have outlived the backups. A damaged file stays, so a restore reports it. */
export const compactRecord = (services: Writer): Promise<void> =>
  inTransaction(services, async tx => {
    await lockRecord(tx);
    const {endings: record, clock} = tx;
    const now = clock.now().getTime();
    const unmerged = new Map<string, Ending[]>();
    for await (const key of listFiles(record)) {
      const mergedAt = MERGED_FILE.exec(key)?.[1];
      const entries = mergedAt ? undefined : await readEntries(record, key);
      if (entries) unmerged.set(key, entries);
      if (mergedAt && now - Number(mergedAt) > RECORD_LIFE_MS) await record.remove(key);
    }
    if (unmerged.size > 0) await record.write(`merged-${now}-${randomUUID()}`, Buffer.from(JSON.stringify([...unmerged.values()].flat())));
    for (const key of unmerged.keys()) await record.remove(key);
  });

export interface EndingsSinceBackup {
  /** Oldest first. The first few may be in the backup already. */
  entries: Ending[];
  /** Whether the record reaches back to the backup, with no damaged file. */
  isWhole: boolean;
  /** A copy of the record knows nothing that came after this. */
  lastEntryAt?: Date;
}

/** Reads what was ended since the backup that this database came from. An older entry must not count: it could lift a later suspension. */
export const readEndings = async ({db, clock, endings: record}: Writer): Promise<EndingsSinceBackup> => {
  const mark = await readMark(record);
  const since = before(new Date((await readFact(db, 'backupBeganAt')) ?? 0), LONGEST_TRANSACTION_MS);
  const files: (Ending[] | undefined)[] = [await db.select().from(endings)];
  for await (const key of listFiles(record)) files.push(await readEntries(record, key));
  const all = files.flatMap(entries => entries ?? []).sort((a, b) => a.at.getTime() - b.at.getTime() || a.id - b.id);
  const reachesBackup = mark !== undefined && mark === (await readFact(db, 'endingsId')) && since > before(clock.now(), RECORD_LIFE_MS);
  return {entries: all.filter(({at}) => at >= since), isWhole: reachesBackup && !files.includes(undefined), lastEntryAt: all.at(-1)?.at};
};
