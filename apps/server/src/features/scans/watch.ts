/** A watcher's request reads the table until it changes. So it works across processes, and a scan does no work for it. */
import {setTimeout as sleep} from 'node:timers/promises';
import {WATCH_WAIT_MS, WATCHED_SCANS, type GateScan, type Received, type Reply, type scanApi} from '@badge/contract';
import {and, desc, eq, gt, isNotNull, sql} from 'drizzle-orm';
import {badges, documents, gates, rosterEntries, scanEvents, users} from '../../database/schema';
import type {Services} from '../../ports/services';
import {toCampusTime} from '../../time/campus';
import {before, MINUTE} from '../../time/durations';
import {findZone, isLineOf} from '../institutions';
import {describeHolder, namesHolder, unknownZone} from './verdict';

const READ_EVERY_MS = 100;
const SHOWN_FOR_MS = 2 * MINUTE;
/** Only this many of the server's newest scans are searched, so that no index has to be kept up for watchers. */
const NEWEST_SCANS = 2000;

type Watch = (institutionId: string, query: Received<typeof scanApi.watch>['query']) => Promise<Reply<typeof scanApi.watch>>;

export const createWatch = (services: Services): Watch => {
  const {db, clock} = services;
  const {id, result, detail, denied, admitted, scannedAt} = scanEvents;
  const {placeholder} = sql;
  const findLatest = db
    .select({id})
    .from(scanEvents)
    .where(
      and(
        sql`${id} > (select max(id) - ${sql.raw(String(NEWEST_SCANS))} from scan_events)`,
        eq(scanEvents.institutionId, placeholder('institutionId')),
        eq(scanEvents.zone, placeholder('zone')),
        isNotNull(scanEvents.gateId),
        gt(scannedAt, placeholder('since')),
      ),
    )
    .orderBy(desc(id))
    .limit(WATCHED_SCANS)
    .prepare('find_latest_gate_scans');

  const findScans = db
    .select({
      ...{id, result, detail, denied, admitted, scannedAt, gate: gates.name},
      ...{name: users.name, role: users.role, number: rosterEntries.number, unit: rosterEntries.unit, thumbnail: documents.thumbnail},
    })
    .from(scanEvents)
    .innerJoin(gates, eq(gates.id, scanEvents.gateId))
    .leftJoin(badges, eq(badges.id, scanEvents.badgeId))
    .leftJoin(users, eq(users.id, badges.userId))
    .leftJoin(documents, eq(documents.id, badges.portraitId))
    .leftJoin(rosterEntries, isLineOf(users))
    .where(sql`${id} = any(${placeholder('ids')})`)
    .orderBy(desc(id))
    .prepare('find_gate_scans');

  const describeScans = async (ids: string[]): Promise<GateScan[]> =>
    (ids.length === 0 ? [] : await findScans.execute({ids})).map(({role, ...scan}) => {
      const judgement = {result: scan.result, detail: scan.detail ?? undefined};
      const isHolder = role === 'student' || role === 'staff';
      return {
        ...judgement,
        id: String(scan.id),
        gate: scan.gate,
        admit: scan.admitted,
        denied: scan.denied ?? undefined,
        holder: isHolder && namesHolder(judgement) ? describeHolder(services, {...scan, role}, judgement) : undefined,
        scannedAt: scan.scannedAt.toISOString(),
        localScannedAt: toCampusTime(scan.scannedAt),
      };
    });

  return async (institutionId, {zone: post, known}) => {
    const zone = await findZone(services, institutionId, post);
    if (!zone) throw unknownZone();
    const until = performance.now() + WATCH_WAIT_MS;
    for (; ; await sleep(READ_EVERY_MS)) {
      const latest = await findLatest.execute({institutionId, zone: zone.name, since: before(clock.now(), SHOWN_FOR_MS).toISOString()});
      const ids = latest.map(scan => String(scan.id));
      if (ids.join() === known && performance.now() + READ_EVERY_MS < until) continue;
      return {ids, items: await describeScans(ids.filter(scanId => !known?.split(',').includes(scanId)))};
    }
  };
};
