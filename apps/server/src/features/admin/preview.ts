import {inTransaction, type Transaction} from '../../platform/transaction';
import type {Writer} from '../../ports/services';

class RolledBack extends Error {
  constructor(readonly result: unknown) {
    super();
  }
}

/** Runs `work` in one transaction, and rolls it back unless it says that it is applied. A preview then counts exactly what the change would do. */
export const applyOrPreview = <S extends Writer, Result extends {applied: boolean}>(
  services: S,
  work: (tx: Transaction<S>) => Promise<Result>,
): Promise<Result> =>
  inTransaction(services, async tx => {
    const result = await work(tx);
    if (!result.applied) throw new RolledBack(result);
    return result;
  }).catch((error: unknown) => {
    if (error instanceof RolledBack) return error.result as Result;
    throw error;
  });
