import {and, eq, sql, type SQL} from 'drizzle-orm';
import type {PgColumn} from 'drizzle-orm/pg-core';
import {rosterEntries, type rosterPhotos} from '../../database/schema';
import type {Transaction} from '../../platform/transaction';
import type {Roster} from './rosterFile/readRoster';

export type RosterLine = Pick<typeof rosterEntries.$inferSelect, 'email' | 'validUntil'>;

/** A holder, or any other address in an institution. */
export interface Listed {
  institutionId: string | PgColumn;
  email: string | PgColumn;
}

/** `isLineOf(users)` joins each user to their roster line. */
export const isLineOf = ({institutionId, email}: Listed, table: typeof rosterEntries | typeof rosterPhotos = rosterEntries): SQL | undefined =>
  and(eq(table.institutionId, institutionId), eq(table.email, email));

/** A condition on `users`. */
export const isOnRoster = sql`exists (select from roster_entries r where r.institution_id = users.institution_id and r.email = users.email)`;

/** Returns the lines that were there before. */
export const replaceRosterLines = async ({db}: Transaction, institutionId: string, roster: Roster, validUntil: string): Promise<RosterLine[]> => {
  const earlier = await db
    .delete(rosterEntries)
    .where(eq(rosterEntries.institutionId, institutionId))
    .returning({email: rosterEntries.email, validUntil: rosterEntries.validUntil});
  await db.execute(sql`
    insert into roster_entries (institution_id, email, role, valid_until)
    select ${institutionId}, *, ${validUntil} from unnest(${sql.param([...roster.keys()])}::text[], ${sql.param([...roster.values()])}::text[])`);
  // A join that is planned for the table as it was, perhaps empty, could take quadratic time.
  await db.execute(sql`analyze roster_entries`);
  return earlier;
};
