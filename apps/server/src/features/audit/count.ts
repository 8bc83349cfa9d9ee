import {and, desc, eq, gt, lt, lte} from 'drizzle-orm';
import {auditLog} from '../../database/schema';
import type {Services} from '../../ports/services';
import {before, HOUR} from '../../time/durations';

/**
 * Returns a function that counts an institution's entries. Entries are never deleted, so those that were counted once
 * are not counted again. The last hour's always are, because a long transaction can commit an entry after newer ones.
 */
export const createEntryCounter = ({db, clock}: Services): ((institutionId: string) => Promise<number>) => {
  const counted = new Map<string, {lastId: number; count: number}>();
  return async institutionId => {
    const earlier = counted.get(institutionId) ?? {lastId: 0, count: 0};
    const newer = and(eq(auditLog.institutionId, institutionId), gt(auditLog.id, earlier.lastId));
    const [old] = await db
      .select({id: auditLog.id})
      .from(auditLog)
      .where(and(newer, lt(auditLog.at, before(clock.now(), HOUR))))
      .orderBy(desc(auditLog.id))
      .limit(1);
    if (old) counted.set(institutionId, {lastId: old.id, count: earlier.count + (await db.$count(auditLog, and(newer, lte(auditLog.id, old.id))))});
    return earlier.count + (await db.$count(auditLog, newer));
  };
};
