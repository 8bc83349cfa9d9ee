import {eq, sql, type SQL} from 'drizzle-orm';
import {hasRosterNumber, rosterEntries, users} from '../database/schema';

/** A condition on `users`: the user has exactly this address, or this number on the institution's roster. */
export const hasAddressOrNumber = (institutionId: string, text: string): SQL =>
  text.includes('@')
    ? eq(users.email, text.toLowerCase())
    : sql`${users.email} in (select ${rosterEntries.email} from ${rosterEntries} where ${hasRosterNumber(institutionId, text)})`;
