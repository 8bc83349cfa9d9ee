/** Campus time comes from the zone data of a package: Node's own, like that of many phones, misses Morocco's move to UTC+0 in 2026. */
import type {DateRange} from '@badge/contract';
import {and, sql, type SQL, type SQLWrapper} from 'drizzle-orm';
import moment from 'moment-timezone';

const ZONE = 'Africa/Casablanca';
const WALL_CLOCK = 'YYYY-MM-DDTHH:mm';

export const toCampusTime = (instant: Date): string => moment.tz(instant, ZONE).format(WALL_CLOCK);
export const fromCampusTime = (wallClock: string): Date => moment.tz(wallClock, WALL_CLOCK, ZONE).toDate();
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
  const startOf = (date: string): string => fromCampusTime(`${date}T00:00`).toISOString();
  return and(from ? sql`${column} >= ${startOf(from)}` : undefined, to ? sql`${column} < ${startOf(addDays(to, 1))}` : undefined);
};
