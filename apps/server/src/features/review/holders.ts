import type {Holder, HolderRole} from '@badge/contract';
import {and, eq, inArray} from 'drizzle-orm';
import {badges, cases, identities, institutions, rosterEntries, users} from '../../database/schema';
import {notFound} from '../../errors/refusal';
import type {Services} from '../../ports/services';
import {campusDate} from '../../time/campus';
import {badgeVersion, standingOf} from '../badges';
import {isLineOf} from '../institutions';
import {fullName} from '../verification';

/** Describes those of `userIds` who are the institution's holders, in the same order. */
export const describeHolders = async ({db, clock}: Services, institutionId: string, userIds: string[]): Promise<Holder[]> => {
  const {status, validUntil, suspendedAt, revokedAt, suspendReason, portraitId} = badges;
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
      suspendedAt,
      revokedAt,
      suspendReason,
      portraitId,
      number: rosterEntries.number,
      unit: rosterEntries.unit,
      idNumber: identities.idNumber,
      documentType: identities.documentType,
      country: identities.country,
      openCaseId: cases.id,
      caseFields: cases.fields,
      institutionActive: institutions.active,
      disabledAt: users.disabledAt,
    })
    .from(users)
    .innerJoin(badges, eq(badges.userId, userId))
    .innerJoin(institutions, eq(institutions.id, users.institutionId))
    .leftJoin(identities, eq(identities.userId, userId))
    .leftJoin(rosterEntries, isLineOf(users))
    .leftJoin(cases, and(eq(cases.userId, userId), eq(cases.state, 'manual_review')))
    .where(and(inArray(userId, userIds), eq(users.institutionId, institutionId)));
  const today = campusDate(clock.now());
  return rows
    .map((row): Holder => ({
      ...row,
      role: row.role as HolderRole,
      status: standingOf({...row, disabled: row.disabledAt !== null}, today),
      applicantName: row.caseFields && fullName(row.caseFields),
      version: badgeVersion(row),
    }))
    .sort((a, b) => userIds.indexOf(a.userId) - userIds.indexOf(b.userId));
};

export const describeHolder = async (services: Services, institutionId: string, userId: string): Promise<Holder> => {
  const [holder] = await describeHolders(services, institutionId, [userId]);
  if (!holder) throw notFound('holder');
  return holder;
};
