import {eq} from 'drizzle-orm';
import type {Db} from '../database/database';
import {installation} from '../database/schema';

type Fact = 'mode' | 'seeded';

export const readFact = async (db: Db, name: Fact): Promise<string | undefined> =>
  (await db.select().from(installation).where(eq(installation.name, name)))[0]?.value;

/** Stores a fact that has no value yet, and returns whether it did. */
export const setFactOnce = async (db: Db, name: Fact, value: string): Promise<boolean> =>
  (await db.insert(installation).values({name, value}).onConflictDoNothing().returning()).length > 0;
