import type {HolderRole} from '@badge/contract';
import {and, eq, gte, inArray, sql} from 'drizzle-orm';
import {badges, institutions, rosterEntries, users} from '../../database/schema';
import type {Account} from '../../platform/lockedHolder';
import type {Writer} from '../../ports/services';
import {campusDate} from '../../time/campus';
import {institutionOf, nextYearEnd} from './institutions';
import {isLineOf} from './roster';

export interface Membership {
  confirmed: boolean;
  /** The last day that an approval gives this holder's badge. It is never in the past. */
  validUntil: string;
  /** The roster's role, when it lists the holder. */
  role?: HolderRole;
}

/**
 * A condition on `users` and `institutions`. Domains match exactly, because students' addresses often lie in a subdomain of the staff's.
 * A `+tag` makes many addresses of one mailbox, so an address with one never counts.
 */
export const IS_IN_DOMAIN = sql<boolean>`(strpos(users.email, '+') = 0 and split_part(users.email, '@', 2) = any(
  case users.role when 'staff' then institutions.staff_domains else institutions.student_domains end))`;

/** A condition on `users`: the ID number of their open case had a badge on another account, which was ended as a leaver's. */
const HAD_ENDED_BADGE = sql<boolean>`exists (
  select from cases join erased_identities erased using (id_hash)
    left join users earlier on earlier.id = erased.user_id and earlier.institution_id = users.institution_id
    left join badges earlier_badge on earlier_badge.user_id = earlier.id
  where cases.user_id = users.id and cases.decided_at is null and (users.institution_id = any(erased.ended_in) or earlier_badge.ended))`;

/** Reads what an institution says of these holders, and returns the membership of one of them. */
export const lookUpMembers = async (services: Writer, institutionId: string, holders: Account[]): Promise<(holder: Account) => Membership> => {
  const {db, clock} = services;
  const institution = await institutionOf(services, {institutionId});
  const today = campusDate(clock.now());
  const yearEnd = nextYearEnd(services, institution);
  const holderIds = holders.map(({id}) => id);
  const found = await db
    .select({badge: badges, line: rosterEntries, isInDomain: IS_IN_DOMAIN, hadEndedBadge: HAD_ENDED_BADGE})
    .from(users)
    .innerJoin(badges, eq(badges.userId, users.id))
    .innerJoin(institutions, eq(institutions.id, users.institutionId))
    .leftJoin(rosterEntries, and(isLineOf(users), gte(rosterEntries.validUntil, today)))
    .where(inArray(users.id, holderIds));

  return holder => {
    const {badge, line, hadEndedBadge, isInDomain: confirmed = false} = found.find(row => row.badge.userId === holder.id) ?? {};
    if (line)
      return {confirmed: true, role: line.role, validUntil: line.renewedUntil && line.renewedUntil >= today ? line.renewedUntil : line.validUntil};
    if (badge?.ended || (hadEndedBadge && !badge?.issuedAt)) return {confirmed: false, validUntil: yearEnd};
    if (institution.open) return {confirmed: true, validUntil: yearEnd};
    if (!badge?.issuedAt) return {confirmed, validUntil: yearEnd};
    // Verifying again proves who the holder is, and not that they are still a member. So it renews nothing without a reviewer.
    return badge.validUntil >= today ? {confirmed, validUntil: badge.validUntil} : {confirmed: false, validUntil: yearEnd};
  };
};

export const membershipOf = async (services: Writer, holder: Account): Promise<Membership> =>
  (await lookUpMembers(services, holder.institutionId, [holder]))(holder);
