import {sql} from 'drizzle-orm';
import {inTransaction} from '../../platform/transaction';
import type {Writer} from '../../ports/services';
import {dropAllEvidence} from '../verification';

/** An empty schema that a restore leaves as a mark. Whatever opens the database next does the rest, so a crash in between loses nothing. */
export const UNFINISHED_RESTORE = 'unfinished_restore';

/** Forgets the raw photos that the backup left out, and asks those whose cases were open to take them again. */
export const finishRestore = async (services: Writer): Promise<void> => {
  if ((await services.db.$count(sql`pg_namespace`, sql`nspname = ${UNFINISHED_RESTORE}`)) === 0) return;
  await inTransaction(services, async tx => {
    await tx.db.execute(sql`drop schema if exists ${sql.identifier(UNFINISHED_RESTORE)}`);
    await dropAllEvidence(tx);
    // A dump carries no statistics, and without them the first queries are planned blind.
    await tx.db.execute(sql`analyze`);
  });
};
