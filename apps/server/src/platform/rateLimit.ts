import {sql} from 'drizzle-orm';
import {Refusal} from '../errors/refusal';
import {after, secondsBetween} from '../time/durations';
import {onlyRow, type Db} from '../database/database';
import {rateCounters} from '../database/schema';

export interface RateLimit {
  most: number;
  periodMs: number;
  code: string;
  message: string;
}

/** Counts one use against `name`, across all server processes, and refuses with a 429 past the limit. The period starts at the first use. */
export const countUse = async (db: Db, now: Date, name: string, {most, periodMs, code, message}: RateLimit): Promise<void> => {
  const over = sql`${rateCounters.resetsAt} <= ${now.toISOString()}`;
  const {count, resetsAt} = onlyRow(
    await db
      .insert(rateCounters)
      .values({name, count: 1, resetsAt: after(now, periodMs)})
      .onConflictDoUpdate({
        target: rateCounters.name,
        set: {
          count: sql`case when ${over} then 1 else ${rateCounters.count} + 1 end`,
          resetsAt: sql`case when ${over} then excluded.resets_at else ${rateCounters.resetsAt} end`,
        },
      })
      .returning(),
  );
  if (count > most) throw new Refusal(429, code, message, secondsBetween(now, resetsAt));
};
