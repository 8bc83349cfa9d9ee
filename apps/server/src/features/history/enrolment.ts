import type {InstitutionOverview, UnitEnrolment} from '@badge/contract';
import {eq, gt, isNull, lte, or, sql, type SQL} from 'drizzle-orm';
import {badges, enrolmentTotals, institutions, rosterEntries, users} from '../../database/schema';
import {isHolderOf} from '../../platform/lockedHolder';
import type {Writer} from '../../ports/services';
import {campusDate, toCampusTime} from '../../time/campus';
import {before, MINUTE} from '../../time/durations';

/** An institution with more people than this is counted by a job. A smaller one is counted at each visit. */
const COUNTED_AT_ONCE = 2000;
const RECOUNT_MS = 5 * MINUTE;

const countWhere = (condition: SQL): SQL<number> => sql`count(*) filter (where ${condition})`.mapWith(Number);

/** Holders who are on no line of the roster have no unit. */
const countByUnit = ({db, clock}: Writer, institutionId: string): Promise<UnitEnrolment[]> => {
  const today = campusDate(clock.now());
  const lines = sql`select email, unit, valid_until >= ${today} or renewed_until >= ${today} as listed
    from ${rosterEntries} where institution_id = ${institutionId}`;
  const holders = sql`select email, verified, status = 'active' and valid_until >= ${today} and disabled_at is null as active
    from ${users} join ${badges} on user_id = ${users.id} where ${isHolderOf(institutionId)}`;
  return db
    .select({
      unit: sql<string | null>`unit`,
      listed: countWhere(sql`listed`),
      registered: countWhere(sql`verified is not null`),
      verified: countWhere(sql`verified`),
      active: countWhere(sql`active`),
    })
    .from(sql`(${lines}) lines full join (${holders}) holders using (email)`)
    .where(sql`listed or verified is not null`)
    .groupBy(sql`unit`)
    .orderBy(sql`unit`);
};

const isLarge = (units: UnitEnrolment[]): boolean => units.reduce((sum, unit) => sum + Math.max(unit.listed, unit.registered), 0) > COUNTED_AT_ONCE;

export const readEnrolment = async (services: Writer, institutionId: string): Promise<InstitutionOverview['enrolment']> => {
  const [stored] = await services.db.select().from(enrolmentTotals).where(eq(enrolmentTotals.institutionId, institutionId));
  if (stored && isLarge(stored.units)) return {units: stored.units, countedAt: toCampusTime(stored.countedAt)};
  return {units: await countByUnit(services, institutionId), countedAt: toCampusTime(services.clock.now())};
};

export const recountEnrolment = async (services: Writer): Promise<void> => {
  const {db, clock} = services;
  const {countedAt} = enrolmentTotals;
  const due = await db
    .select({id: institutions.id})
    .from(institutions)
    .leftJoin(enrolmentTotals, eq(enrolmentTotals.institutionId, institutions.id))
    .where(or(isNull(countedAt), lte(countedAt, before(clock.now(), RECOUNT_MS)), gt(countedAt, clock.now())));
  for (const {id: institutionId} of due) {
    const counted = {units: await countByUnit(services, institutionId), countedAt: clock.now()};
    await db
      .insert(enrolmentTotals)
      .values({institutionId, ...counted})
      .onConflictDoUpdate({target: enrolmentTotals.institutionId, set: counted});
  }
};
