import {sql} from 'drizzle-orm';
import type {Db} from '../database/database';

/** Until this transaction ends, every other one that asks for the same name waits. */
export const lockByName = async (transaction: Db, name: string): Promise<void> =>
  void (await transaction.execute(sql`select pg_advisory_xact_lock(hashtextextended(${name}, 0))`));
