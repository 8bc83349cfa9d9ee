import {searchTerms, users} from '../../database/schema';
import type {Transaction} from '../../platform/transaction';
import {searchRowsOf} from './searchIndex';

type InventedUser = typeof users.$inferInsert & {id: string; name: string | null; idNumber: string | null};

/** For the demo, which adds hundreds at once. */
export const insertInventedUsers = async ({db}: Transaction, invented: InventedUser[]): Promise<void> => {
  await db.insert(users).values(invented);
  await db.insert(searchTerms).values(invented.flatMap(user => searchRowsOf({...user, userId: user.id})));
};
