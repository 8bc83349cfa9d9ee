/** Campus time comes from the zone data of a package: Node's own, like that of many phones, misses Morocco's move to UTC+0 in 2026. */
import type {DateRange} from '@badge/contract';
import {and, sql, type SQL, type SQLWrapper} from 'drizzle-orm';
import moment from 'moment-timezone';
import {before, MINUTE} from './durations';

const ZONE = 'Africa/Casablanca';
const ZONE_RULES = moment.tz.zone(ZONE) as moment.MomentZone;
const WALL_CLOCK = 'YYYY-MM-DDTHH:mm';

/** An export calls this for each line, and moment's own `format` is several times slower. */
export const toCampusTime = (instant: Date): string =>
  before(instant, ZONE_RULES.utcOffset(instant.getTime()) * MINUTE)
    .toISOString()
    .slice(0, -':00.000Z'.length);
export const fromCampusTime = (wallClock: string): Date => moment.tz(wallClock, WALL_CLOCK, ZONE).toDate();
export const startOfDay = (date: string): Date => fromCampusTime(`${date}T00:00`);
export const campusDate = (instant: Date): string => toCampusTime(instant).slice(0, 10);

/** The next 31 August, the year end of an institution that names none. */
export const defaultYearEnd = (now: Date): string => {
  const today = campusDate(now);
  const year = Number(today.slice(0, 4));
  return `${today <= `${year}-08-31` ? year : year + 1}-08-31`;
};

/** Both are calendar dates, written YYYY-MM-DD. */
export const addDays = (date: string, days: number): string => moment.utc(date).add(days, 'days').format('YYYY-MM-DD');

/** A condition on a column of instants. */
export const isWithinDates = (column: SQLWrapper, {from, to}: DateRange): SQL | undefined => {
  const startOf = (date: string): string => startOfDay(date).toISOString();
  return and(from ? sql`${column} >= ${startOf(from)}` : undefined, to ? sql`${column} < ${startOf(addDays(to, 1))}` : undefined);
};
