/** A job adds scans to the hourly totals in the order of their ids. A reader adds the few that the job has not reached. */
import {sql, type SQL} from 'drizzle-orm';
import {onlyRow} from '../../database/database';
import {readFact, setFact} from '../../platform/installation';
import {lockByName} from '../../platform/namedLock';
import {inTransaction} from '../../platform/transaction';
import type {Writer} from '../../ports/services';
import {before, MINUTE} from '../../time/durations';

const BATCH = 20_000;
/** A scan is stored within seconds or not at all, so no lower id can still appear after this long. */
const SETTLED_MS = MINUTE;

const totalsOf = (scans: SQL): SQL => sql`
  select institution_id, date_trunc('hour', scanned_at, 'UTC') as hour, coalesce(zone, '') as zone,
    count(*) filter (where admitted) as admitted, min(id) as first_id, max(id) as last_id
  from scan_events where ${scans} group by 1, 2, 3`;

/** Returns whether there may be more to add. */
const addUpBatch = (services: Writer): Promise<boolean> =>
  inTransaction(services, async ({db, clock}) => {
    await lockByName(db, 'scan totals');
    const done = Number((await readFact(db, 'lastCountedScan')) ?? 0);
    const isRecent = sql`scanned_at > ${before(clock.now(), SETTLED_MS).toISOString()}`;
    const {last} = onlyRow(
      await db
        .select({last: sql`coalesce(min(id) filter (where ${isRecent}) - 1, max(id), 0)`.mapWith(Number)})
        .from(sql`(select id, scanned_at from scan_events where id > ${done} order by id limit ${BATCH}) next`),
    );
    if (last <= done) return false;

    const isInBatch = sql`id > ${done} and id <= ${last}`;
    await db.execute(sql`
      insert into entry_totals (institution_id, hour, zone, admitted, first_id, last_id) ${totalsOf(sql`${isInBatch} and institution_id is not null`)}
      on conflict (institution_id, hour, zone) do update set admitted = entry_totals.admitted + excluded.admitted, last_id = excluded.last_id`);
    await db.execute(sql`
      insert into gate_activity (gate_id, last_scan_at) select gate_id, max(scanned_at) from scan_events where ${isInBatch} and gate_id is not null group by 1
      on conflict (gate_id) do update set last_scan_at = excluded.last_scan_at`);
    await setFact(db, 'lastCountedScan', String(last));
    return true;
  });

export const addUpScans = async (services: Writer, stopping: AbortSignal): Promise<void> => {
  while (!stopping.aborted && (await addUpBatch(services)));
};

/** The upper bound changes nothing, but tells the planner that this is a short stretch of the index. */
export const IS_UNCOUNTED = sql`id > (select coalesce(max(value::bigint), 0) from settings where name = 'lastCountedScan')
  and id <= (select max(id) from scan_events)`;

/** A table of the institution's totals up to this instant. An hour of a zone can have two rows. */
export const hourlyTotals = (institutionId: string): SQL => sql`(
  select institution_id, hour, zone, admitted, first_id, last_id from entry_totals where institution_id = ${institutionId}
  union all ${totalsOf(sql`${IS_UNCOUNTED} and institution_id = ${institutionId}`)}) totals`;
