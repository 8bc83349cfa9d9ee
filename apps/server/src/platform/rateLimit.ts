import {eq, sql} from 'drizzle-orm';
import {Refusal} from '../errors/refusal';
import {after, secondsBetween} from '../time/durations';
import type {Db} from '../database/database';
import {rateCounters} from '../database/schema';

export interface RateLimit {
  most: number;
  periodMs: number;
  code: string;
  message: string;
}

type Quota = Pick<RateLimit, 'most' | 'periodMs'>;

/** Counts one use against `name`, across all server processes, unless it is full. Returns whether it did. The period starts at the first use. */
export const tryUse = async (db: Db, now: Date, name: string, {most, periodMs}: Quota): Promise<boolean> => {
  const over = sql`${rateCounters.resetsAt} <= ${now.toISOString()}`;
  const counted = await db
    .insert(rateCounters)
    .values({name, count: 1, resetsAt: after(now, periodMs)})
    .onConflictDoUpdate({
      target: rateCounters.name,
      set: {
        count: sql`case when ${over} then 1 else ${rateCounters.count} + 1 end`,
        resetsAt: sql`case when ${over} then excluded.resets_at else ${rateCounters.resetsAt} end`,
      },
      setWhere: sql`${over} or ${rateCounters.count} < ${most}`,
    })
    .returning({name: rateCounters.name});
  return counted.length > 0;
};

/** The same, but refuses with a 429 when `name` is full. */
export const countUse = async (db: Db, now: Date, name: string, limit: RateLimit): Promise<void> => {
  if (await tryUse(db, now, name, limit)) return;
  const [full] = await db.select().from(rateCounters).where(eq(rateCounters.name, name));
  throw new Refusal(429, limit.code, limit.message, secondsBetween(now, full?.resetsAt ?? now));
};

export const giveBackUses = async (db: Db, names: string[], uses: number): Promise<void> => {
  for (const name of names)
    await db
      .update(rateCounters)
      .set({count: sql`greatest(${rateCounters.count} - ${uses}, 0)`})
      .where(eq(rateCounters.name, name));
};
