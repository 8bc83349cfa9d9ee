import type {Holder, HolderRole} from '@badge/contract';
import {and, eq, inArray} from 'drizzle-orm';
import {badges, identities, institutions, users} from '../../database/schema';
import type {Services} from '../../ports/services';
import {campusDate} from '../../time/campus';
import {standingOf} from '../badges';

/** Describes those of `userIds` who are the institution's holders, in the same order. */
export const describeHolders = async ({db, clock}: Services, institutionId: string, userIds: string[]): Promise<Holder[]> => {
  const {status, validUntil, suspendReason, portraitId} = badges;
  const {id: userId, email, name, role, kycStatus} = users;
  const rows = await db
    .select({
      userId,
      email,
      name,
      role,
      kycStatus,
      status,
      validUntil,
      suspendReason,
      portraitId,
      idNumber: identities.idNumber,
      institutionActive: institutions.active,
      disabledAt: users.disabledAt,
    })
    .from(users)
    .innerJoin(badges, eq(badges.userId, userId))
    .innerJoin(institutions, eq(institutions.id, users.institutionId))
    .leftJoin(identities, eq(identities.userId, userId))
    .where(and(inArray(userId, userIds), eq(users.institutionId, institutionId)));
  const today = campusDate(clock.now());
  return rows
    .map((row): Holder => ({...row, role: row.role as HolderRole, status: row.disabledAt ? 'inactive' : standingOf(row, today)}))
    .sort((a, b) => userIds.indexOf(a.userId) - userIds.indexOf(b.userId));
};
