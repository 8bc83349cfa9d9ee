import type {Writer} from '../ports/services';

/** Services whose `db` is one transaction. A function that must be part of a larger change asks for this type. */
export type Transaction<S extends Writer = Writer> = S & {
  /** Runs `task` once the transaction has committed, and never after a rollback. */
  afterCommit(task: (services: Writer) => Promise<void>): void;
};

export const inTransaction = async <S extends Writer, T>(services: S, work: (tx: Transaction<S>) => Promise<T>): Promise<T> => {
  const tasks: ((services: Writer) => Promise<void>)[] = [];
  const result = await services.db.transaction(db => work({...services, db, afterCommit: task => void tasks.push(task)}));
  for (const task of tasks) await task(services);
  return result;
};
