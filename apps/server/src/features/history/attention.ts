import type {Concern} from '@badge/contract';
import {and, eq, isNull, sql} from 'drizzle-orm';
import {gateActivity, gates} from '../../database/schema';
import {readFact} from '../../platform/installation';
import type {Writer} from '../../ports/services';
import {addDays, campusDate, toCampusTime} from '../../time/campus';
import {before, DAY, MINUTE} from '../../time/durations';
import type {InstitutionRow} from '../institutions';
import {readMailQueue} from '../notifications';
import {IS_UNCOUNTED} from './totals';

const MAIL_LATE_MS = 15 * MINUTE;
const BACKUP_LATE_MS = 2 * DAY;
const YEAR_END_NEAR_DAYS = 45;
/** Longer than a weekend. */
const GATE_SILENT_MS = 3 * DAY;

type ConcernFinder = (services: Writer, institution: InstitutionRow) => Promise<Concern[]>;

const lateMail: ConcernFinder = async (services, {id}) => {
  const {waiting, oldest} = await readMailQueue(services, id);
  return oldest && oldest < before(services.clock.now(), MAIL_LATE_MS) ? [{kind: 'mail', waiting, since: toCampusTime(oldest)}] : [];
};

const lateBackup: ConcernFinder = async ({db, clock}) => {
  const last = await readFact(db, 'backedUpAt');
  if (!last) return [{kind: 'backup', since: null}];
  return new Date(last) < before(clock.now(), BACKUP_LATE_MS) ? [{kind: 'backup', since: toCampusTime(new Date(last))}] : [];
};

const nearYearEnd: ConcernFinder = async ({clock}, {yearEnd}) => {
  const today = campusDate(clock.now());
  return yearEnd <= addDays(today, YEAR_END_NEAR_DAYS) ? [{kind: 'year_end', date: yearEnd, past: yearEnd < today}] : [];
};

/** A gate that has never scanned is silent from the day on which it was added. */
const silentGates: ConcernFinder = async ({db, clock}, {id}) => {
  const since = sql`coalesce(${gateActivity.lastScanAt}, ${gates.createdAt})`.mapWith(gates.createdAt);
  const hasJustScanned = sql`${gates.id} in (select gate_id from scan_events where ${IS_UNCOUNTED} and gate_id is not null)`;
  const isSilent = sql`${since} < ${before(clock.now(), GATE_SILENT_MS).toISOString()} and not ${hasJustScanned}`;
  const silent = await db
    .select({gate: gates.name, since})
    .from(gates)
    .leftJoin(gateActivity, eq(gateActivity.gateId, gates.id))
    .where(and(eq(gates.institutionId, id), isNull(gates.revokedAt), isSilent))
    .orderBy(gates.name);
  return silent.map(({gate, since}) => ({kind: 'silent_gate', gate, since: toCampusTime(since)}));
};

export const findConcerns: ConcernFinder = async (services, institution) =>
  (await Promise.all([lateMail, lateBackup, nearYearEnd, silentGates].map(find => find(services, institution)))).flat();
