import type {PgColumn, PgTable} from 'drizzle-orm/pg-core';
import type {Services} from '../ports/services';
import type {Account, LockedHolder} from './lockedHolder';

/** What a feature stores. Each feature that has tables declares one, so that no table is left out of an export, an erasure or the purge. */
export interface FeatureData {
  /** The tables that this feature alone writes. */
  tables: PgTable[];
  /** A row is purged this many milliseconds after the instant in its column. */
  lifetimes?: [column: PgColumn, ms: number][];
  /** Returns this feature's part of a holder's export. Columns are named one by one, so that no key or hash gets into it. */
  exportHolder(services: Services, holder: Account): Promise<Record<string, unknown>>;
  /** Erases this feature's part when an account is deleted. Rows with an `ownerId` need no code: the database deletes them with the user. */
  eraseHolder(tx: LockedHolder): Promise<unknown>;
}

export const nothingToExport: FeatureData['exportHolder'] = async () => ({});
export const nothingToErase: FeatureData['eraseHolder'] = async () => undefined;
