import {HOLDER_ROLES} from '@badge/contract';
import {and, eq, inArray, sql, type SQL} from 'drizzle-orm';
import {users} from '../database/schema';
import {notFound} from '../errors/refusal';
import type {Writer} from '../ports/services';
import {inTransaction, type Transaction} from './transaction';

export type Account = typeof users.$inferSelect;

/** A transaction that holds one holder's lock. Until it ends, no other process changes or deletes what belongs to that holder. */
export type LockedHolder<S extends Writer = Writer> = Transaction<S> & {holder: Account};

/** With an `institutionId`, a holder of another institution is not found. */
type WhichHolder = string | {userId: string; institutionId: string};

export const isHolderOf = (institutionId: string): SQL | undefined => and(eq(users.institutionId, institutionId), inArray(users.role, HOLDER_ROLES));

const holdersKey = (institutionId: unknown): SQL => sql`hashtextextended('holders of ' || ${institutionId}, 0)`;

/** Takes the lock of every holder of an institution at once, for a change to all of them. Scans do not wait for it. */
export const lockAllHolders = async ({db}: Transaction, institutionId: string): Promise<void> =>
  void (await db.execute(sql`select pg_advisory_xact_lock(${holdersKey(institutionId)})`));

export const lockHolder = async <S extends Writer>(tx: Transaction<S>, which: WhichHolder): Promise<LockedHolder<S>> => {
  const wanted = typeof which === 'string' ? eq(users.id, which) : and(eq(users.id, which.userId), isHolderOf(which.institutionId));
  await tx.db.execute(sql`select pg_advisory_xact_lock_shared(${holdersKey(users.institutionId)}) from ${users} where ${wanted}`);
  const [holder] = await tx.db.select().from(users).where(wanted).for('no key update');
  if (!holder) throw notFound('holder');
  return {...tx, holder};
};

export const withHolder = <S extends Writer, T>(services: S, which: WhichHolder, work: (tx: LockedHolder<S>) => Promise<T>): Promise<T> =>
  inTransaction(services, async tx => work(await lockHolder(tx, which)));
