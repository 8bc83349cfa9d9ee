import {sql, type SQL} from 'drizzle-orm';
import type {PgTable} from 'drizzle-orm/pg-core';
import type {Db} from '../database/database';

export const PURGE_BATCH = 5000;

/** Deletes one batch of rows, and returns how many. It steps over locked rows, so that no scan waits and processes share the work. */
export const deleteBatch = async (db: Db, table: PgTable, due: SQL | undefined): Promise<number> => {
  const batch = sql`select ctid from ${table} where ${due} limit ${PURGE_BATCH} for update skip locked`;
  const gone = await db
    .delete(table)
    .where(sql`ctid = any(array(${batch}))`)
    .returning({one: sql`1`});
  return gone.length;
};
