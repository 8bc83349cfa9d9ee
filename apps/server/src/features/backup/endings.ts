/**
 * The record of endings: deletions, withdrawals, sanctions and their lifting, revoked keys and ended sessions. It lies outside the
 * database, so a restore does not undo it. Each file is a JSON list of entries. Files are only ever added, and hold random ids alone.
 */
import {randomUUID} from 'node:crypto';
import {inArray, sql} from 'drizzle-orm';
import * as z from 'zod';
import {ENDING_KINDS, endings} from '../../database/schema';
import {listFiles, readMark, writeMark} from '../../pictures/storeMark';
import {readFact, setFact} from '../../platform/installation';
import {inTransaction, type Transaction} from '../../platform/transaction';
import type {Writer} from '../../ports/services';

const SAVE_BATCH = 5000;

const entriesSchema = z.array(z.object({id: z.int(), at: z.coerce.date(), kind: z.enum(ENDING_KINDS), subject: z.string()}));
export type Ending = z.infer<typeof entriesSchema>[number];

/** A record that was lost starts again under a new mark, so that a backup from before the loss is known to lack entries. */
const markRecord = async (tx: Transaction): Promise<void> => {
  await tx.db.execute(sql`select pg_advisory_xact_lock(hashtext('student-badge endings'))`);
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
  let saved = SAVE_BATCH;
  while (saved === SAVE_BATCH) saved = await inTransaction(services, saveBatch);
};

/** A backup does this first, so that it holds the mark of the record that continues it. */
export const startRecord = (services: Writer): Promise<void> => inTransaction(services, markRecord);

/** Returns the entries, oldest first, and whether they are all that was ended since the backup that this database came from. */
export const readEndings = async ({db, endings: record}: Writer): Promise<{entries: Ending[]; isWhole: boolean}> => {
  const mark = await readMark(record);
  let isWhole = mark !== undefined && mark === (await readFact(db, 'endingsId'));
  const entries: Ending[] = await db.select().from(endings);
  for await (const key of listFiles(record)) {
    const file = await record.read(key);
    try {
      // A file that was still being written has no content, and its entries are in a later file.
      entries.push(...entriesSchema.parse(JSON.parse(file?.toString() ?? '[]')));
    } catch {
      isWhole = false;
    }
  }
  return {entries: entries.sort((a, b) => a.at.getTime() - b.at.getTime() || a.id - b.id), isWhole};
};
