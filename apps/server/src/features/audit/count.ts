import {and, desc, eq, gt, lt, lte, type SQL} from 'drizzle-orm';
import {LRUCache} from 'lru-cache';
import {auditLog} from '../../database/schema';
import type {Services} from '../../ports/services';
import {before, HOUR} from '../../time/durations';

const REMEMBERED_COUNTS = 1000;

/**
 * Returns a function that counts those of an institution's entries that meet a condition. Entries are never deleted, so those that were
 * counted once are not counted again. The last hour's always are, because a long transaction can commit an entry after newer ones.
 */
export const createEntryCounter = ({db, clock}: Services): ((institutionId: string, wanted: SQL | undefined) => Promise<number>) => {
  const counted = new LRUCache<string, {lastId: number; count: number}>({max: REMEMBERED_COUNTS});
  return async (institutionId, wanted) => {
    const key = JSON.stringify(db.select({id: auditLog.id}).from(auditLog).where(wanted).toSQL());
    let settled = counted.get(key) ?? {lastId: 0, count: 0};
    const [old] = await db
      .select({id: auditLog.id})
      .from(auditLog)
      .where(and(eq(auditLog.institutionId, institutionId), lt(auditLog.at, before(clock.now(), HOUR))))
      .orderBy(desc(auditLog.at), desc(auditLog.id))
      .limit(1);
    const countNewer = async (bound?: SQL): Promise<number> =>
      settled.count + (await db.$count(auditLog, and(wanted, gt(auditLog.id, settled.lastId), bound)));
    if (old && old.id > settled.lastId) {
      settled = {lastId: old.id, count: await countNewer(lte(auditLog.id, old.id))};
      counted.set(key, settled);
    }
    return countNewer();
  };
};
