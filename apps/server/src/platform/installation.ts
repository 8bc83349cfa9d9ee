import {eq} from 'drizzle-orm';
import type {Db} from '../database/database';
import {installation} from '../database/schema';

/**
 * - `mode`: which of the three servers this database belongs to. `seeded`: the demo's accounts were made.
 * - `storeId`: the mark of this database's picture store. `storeMarked`: a store has been given that mark. `adoptedAt`: the last `files adopt`.
 * - `endingsId`: the mark of the record of endings. `backupBeganAt`, `backedUpAt` and `purgedAt` are instants.
 * - `lastCountedScan`: the id up to which scans are in the totals.
 */
type Fact =
  | 'mode'
  | 'seeded'
  | 'storeId'
  | 'storeMarked'
  | 'adoptedAt'
  | 'endingsId'
  | 'backupBeganAt'
  | 'backedUpAt'
  | 'purgedAt'
  | 'healthCheckedAt'
  | 'lastCountedScan';

export const readFact = async (db: Db, name: Fact): Promise<string | undefined> =>
  (await db.select().from(installation).where(eq(installation.name, name)))[0]?.value;

/** Stores a fact that has no value yet, and returns whether it did. */
export const setFactOnce = async (db: Db, name: Fact, value: string): Promise<boolean> =>
  (await db.insert(installation).values({name, value}).onConflictDoNothing().returning()).length > 0;

export const setFact = async (db: Db, name: Fact, value: string): Promise<void> =>
  void (await db.insert(installation).values({name, value}).onConflictDoUpdate({target: installation.name, set: {value}}));
