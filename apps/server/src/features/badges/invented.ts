import {badges} from '../../database/schema';
import type {Transaction} from '../../platform/transaction';

/** For the demo, which adds hundreds at once. */
export const insertInventedBadges = async ({db}: Transaction, invented: (typeof badges.$inferInsert)[]): Promise<void> =>
  void (await db.insert(badges).values(invented));
