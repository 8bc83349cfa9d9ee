import {HOLDER_ROLES} from '@badge/contract';
import {and, eq, inArray, type SQL} from 'drizzle-orm';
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

export const lockHolder = async <S extends Writer>(tx: Transaction<S>, which: WhichHolder): Promise<LockedHolder<S>> => {
  const wanted = typeof which === 'string' ? eq(users.id, which) : and(eq(users.id, which.userId), isHolderOf(which.institutionId));
  const [holder] = await tx.db.select().from(users).where(wanted).for('no key update');
  if (!holder) throw notFound('holder');
  return {...tx, holder};
};

export const withHolder = <S extends Writer, T>(services: S, which: WhichHolder, work: (tx: LockedHolder<S>) => Promise<T>): Promise<T> =>
  inTransaction(services, async tx => work(await lockHolder(tx, which)));
