/** Reads and writes the roster's lines. */
import {and, eq, getTableColumns, gte, ne, sql, type SQL} from 'drizzle-orm';
import type {PgColumn} from 'drizzle-orm/pg-core';
import {rosterEntries, users, type rosterPhotos} from '../../database/schema';
import type {Transaction} from '../../platform/transaction';
import type {Writer} from '../../ports/services';

const {institutionId: _, ...LINE_COLUMNS} = getTableColumns(rosterEntries);
export type StoredLine = Omit<typeof rosterEntries.$inferSelect, 'institutionId'>;

/** A holder, or any other address in an institution. */
export interface Listed {
  institutionId: string | PgColumn;
  email: string | PgColumn;
}

/** `isLineOf(users)` joins each user to their roster line. */
export const isLineOf = ({institutionId, email}: Listed, table: typeof rosterEntries | typeof rosterPhotos = rosterEntries): SQL | undefined =>
  and(eq(table.institutionId, institutionId), eq(table.email, email));

/** A condition on `users`: the user has a line, and it meets `condition`. */
export const hasLine = (condition: SQL | undefined): SQL => sql`exists (select from ${rosterEntries} where ${and(isLineOf(users), condition)})`;

/** A condition on `users`: the roster gives this ID number to another address. */
export const isListedElsewhere = (idHash: string | PgColumn): SQL<boolean> =>
  sql`exists (select from ${rosterEntries} where ${and(eq(rosterEntries.idHash, idHash), eq(rosterEntries.institutionId, users.institutionId), ne(rosterEntries.email, users.email))})`;

export const findLine = async ({db}: Writer, listed: Listed): Promise<StoredLine | undefined> =>
  (await db.select(LINE_COLUMNS).from(rosterEntries).where(isLineOf(listed)))[0];

export const readAllLines = ({db}: Writer, institutionId: string): Promise<StoredLine[]> =>
  db.select(LINE_COLUMNS).from(rosterEntries).where(eq(rosterEntries.institutionId, institutionId));

const insertionOf = (institutionId: string, lines: StoredLine[]): SQL => sql`
  insert into roster_entries (institution_id, email, role, valid_until, number, surname, given_names, id_hash, unit, groups, listings)
  select ${institutionId}, * from json_to_recordset(${JSON.stringify(lines)}::text::json)
    as line (email text, role text, "validUntil" date, number text, surname text, "givenNames" text, "idHash" text, unit text, groups text[], listings jsonb)`;

/** Adds lines whose addresses are all new. That is quicker than `saveLines`. */
export const insertLines = async ({db}: Transaction, institutionId: string, lines: StoredLine[]): Promise<void> =>
  void (await db.execute(insertionOf(institutionId, lines)));

/** Adds each line, or replaces the one with its address. */
export const saveLines = async ({db}: Transaction, institutionId: string, lines: StoredLine[]): Promise<void> =>
  void (await db.execute(sql`${insertionOf(institutionId, lines)}
    on conflict (institution_id, email) do update set
      role = excluded.role, valid_until = excluded.valid_until, renewed_until = null, number = excluded.number, surname = excluded.surname,
      given_names = excluded.given_names, id_hash = excluded.id_hash, unit = excluded.unit, groups = excluded.groups, listings = excluded.listings`));

export const dropLines = async ({db}: Transaction, institutionId: string, lines: StoredLine[]): Promise<void> => {
  const emails = sql.param(lines.map(({email}) => email));
  await db.delete(rosterEntries).where(and(eq(rosterEntries.institutionId, institutionId), sql`email in (select unnest(${emails}::text[]))`));
};

/** Gives a line and its photo to another address, unless that one has a line already. The photo's foreign key needs both in one statement. */
export const moveLine = async ({db}: Transaction, from: Listed, email: string): Promise<void> =>
  void (await db.execute(sql`
    with moved as (
      update roster_entries set email = ${email}
      where ${isLineOf(from)} and not exists (select from roster_entries where ${isLineOf({...from, email})}) returning institution_id
    )
    update roster_photos set email = ${email} from moved where roster_photos.institution_id = moved.institution_id and email = ${from.email}`));

/** After many lines have changed, a join that is planned for the table as it was, perhaps empty, could take quadratic time. */
export const refreshRosterStatistics = async ({db}: Transaction): Promise<void> =>
  void (await db.execute(sql`analyze roster_entries (institution_id, email, role, valid_until, renewed_until, id_hash)`));

/** Someone who is listed today and approved later then gets the same last day as those who were renewed. */
export const renewCurrentLines = async ({db}: Transaction, institutionId: string, today: string, renewedUntil: string): Promise<void> =>
  void (await db
    .update(rosterEntries)
    .set({renewedUntil})
    .where(and(eq(rosterEntries.institutionId, institutionId), gte(rosterEntries.validUntil, today))));
