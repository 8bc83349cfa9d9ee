import {and, eq, gte, inArray} from 'drizzle-orm';
import {onlyRow} from '../../database/database';
import {institutions, rosterEntries} from '../../database/schema';
import type {Account} from '../../platform/lockedHolder';
import type {Writer} from '../../ports/services';
import {campusDate} from '../../time/campus';

export interface Membership {
  confirmed: boolean;
  /** The last day of this holder's badge. */
  validUntil: string;
}

/** Reads what an institution says of these holders, and returns the membership of one of them. */
export const lookUpMembers = async ({db, clock}: Writer, institutionId: string, holders: Account[]): Promise<(holder: Account) => Membership> => {
  const {open, staffDomains, studentDomains, yearEnd} = onlyRow(await db.select().from(institutions).where(eq(institutions.id, institutionId)));
  const emails = holders.map(({email}) => email);
  const isCurrent = gte(rosterEntries.validUntil, campusDate(clock.now()));
  const entries = await db
    .select()
    .from(rosterEntries)
    .where(and(eq(rosterEntries.institutionId, institutionId), inArray(rosterEntries.email, emails), isCurrent));

  return ({email, role}) => {
    const entry = entries.find(listed => listed.email === email && listed.role === role);
    if (entry) return {confirmed: true, validUntil: entry.validUntil};
    // Domains match exactly: students' addresses often lie in a subdomain of the staff's.
    const inDomain = (role === 'staff' ? staffDomains : studentDomains).some(domain => email.endsWith(`@${domain}`));
    return {confirmed: open || inDomain, validUntil: yearEnd};
  };
};

export const membershipOf = async (services: Writer, holder: Account): Promise<Membership> =>
  (await lookUpMembers(services, holder.institutionId, [holder]))(holder);
