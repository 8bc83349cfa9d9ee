import {OVERVIEW_DAYS, SETUP_STEPS, type InstitutionOverview, type SetupStep, type UnitEnrolment} from '@badge/contract';
import {and, eq, isNull, sql} from 'drizzle-orm';
import {cases, entryTotals, gates, users, zones} from '../../database/schema';
import type {Writer} from '../../ports/services';
import {addDays, campusDate, isWithinDates, toCampusTime} from '../../time/campus';
import {institutionOf, type InstitutionRow} from '../institutions';
import {findConcerns} from './attention';
import {readEnrolment} from './enrolment';
import {hourlyTotals} from './totals';

const HOURS = 24;

const readEntries = async ({db, clock}: Writer, institutionId: string): Promise<InstitutionOverview['entries']> => {
  const today = campusDate(clock.now());
  const days = Array.from({length: OVERVIEW_DAYS}, (_, index) => addDays(today, index + 1 - OVERVIEW_DAYS));
  const hours = await db
    .select({hour: sql`hour`.mapWith(entryTotals.hour), zones: sql<[string, number][]>`json_agg(json_build_array(zone, admitted))`})
    .from(hourlyTotals(institutionId))
    .where(isWithinDates(sql`hour`, {from: days[0], to: today}))
    .groupBy(sql`hour`);
  const byZone = new Map<string, InstitutionOverview['entries']['zones'][number]>();
  for (const {hour, zones} of hours) {
    const local = toCampusTime(hour);
    const [day, hourOfDay] = [days.indexOf(local.slice(0, 10)), Number(local.slice(11, 13))];
    for (const [zone, admitted] of zones) {
      const totals = byZone.get(zone) ?? {zone: zone || null, byDay: days.map(() => 0), byHour: Array<number>(HOURS).fill(0)};
      totals.byDay[day] = (totals.byDay[day] ?? 0) + admitted;
      totals.byHour[hourOfDay] = (totals.byHour[hourOfDay] ?? 0) + admitted;
      byZone.set(zone, totals);
    }
  }
  return {days, zones: [...byZone.values()].sort((a, b) => (a.zone ?? '').localeCompare(b.zone ?? ''))};
};

const readQueue = async ({db}: Writer, institutionId: string): Promise<InstitutionOverview['queue']> => {
  const waits = and(eq(cases.institutionId, institutionId), eq(cases.state, 'manual_review'));
  const [oldest] = await db.select({at: cases.submittedAt}).from(cases).where(waits).orderBy(cases.id).limit(1);
  return {size: await db.$count(cases, waits), oldest: oldest ? toCampusTime(oldest.at) : null};
};

const findStepsLeft = async ({db}: Writer, institution: InstitutionRow, units: UnitEnrolment[]): Promise<SetupStep[]> => {
  const [entry] = await db
    .select({one: sql`1`})
    .from(hourlyTotals(institution.id))
    .where(sql`admitted > 0`)
    .limit(1);
  if (entry) return [];
  const has = async (role: 'reviewer' | 'operator'): Promise<boolean> =>
    (await db.$count(users, and(eq(users.institutionId, institution.id), eq(users.role, role), isNull(users.disabledAt)))) > 0;
  const {open, studentDomains, staffDomains, contact} = institution;
  const isDone: Record<SetupStep, boolean> = {
    notice: Boolean(contact),
    membership: open || studentDomains.length + staffDomains.length > 0 || units.some(({listed}) => listed > 0),
    reviewer: await has('reviewer'),
    scanner: (await has('operator')) || (await db.$count(gates, and(eq(gates.institutionId, institution.id), isNull(gates.revokedAt)))) > 0,
    badge: units.some(({active}) => active > 0),
    scan: false,
  };
  return SETUP_STEPS.filter(step => !isDone[step]);
};

export const readOverview = async (services: Writer, institutionId: string): Promise<InstitutionOverview> => {
  const institution = await institutionOf(services, {institutionId});
  const enrolment = await readEnrolment(services, institutionId);
  return {
    enrolment,
    stepsLeft: await findStepsLeft(services, institution, enrolment.units),
    attention: await findConcerns(services, institution),
    queue: await readQueue(services, institutionId),
    entries: await readEntries(services, institutionId),
  };
};

/** A zone that was removed can still be asked for while it has scans. */
export const listZoneNames = async ({db}: Writer, institutionId: string): Promise<string[]> => {
  const names = sql`(select name from ${zones} where institution_id = ${institutionId}
    union select zone from ${hourlyTotals(institutionId)} where zone <> '') names`;
  return (await db.select({name: sql<string>`name`}).from(names)).map(({name}) => name).sort((a, b) => a.localeCompare(b));
};
