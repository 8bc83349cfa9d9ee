import type {PageQuery, Received, Reply, scanApi} from '@badge/contract';
import {and, count, desc, eq, gte, inArray, isNotNull, sql, type SQL} from 'drizzle-orm';
import * as z from 'zod';
import {onlyRow} from '../../database/database';
import {cursorInstant, readCursor, toPage} from '../../database/paging';
import {badges, scanEvents, scanReceipts, scanReports, users} from '../../database/schema';
import type {Caller} from '../../http/caller';
import {inTransaction} from '../../platform/transaction';
import type {Services} from '../../ports/services';
import {toCampusTime} from '../../time/campus';
import {before, HOUR, SECOND} from '../../time/durations';

export const LONGEST_SHIFT_MS = 12 * HOUR;
const cursorSchema = z.tuple([cursorInstant, z.int()]);

/** An operator's shift runs from sign-in, for at most the last 12 hours. */
export const isInShift = ({clock}: Services, operator: Caller): SQL | undefined =>
  and(
    eq(scanEvents.operatorId, operator.id),
    gte(scanEvents.scannedAt, operator.since),
    gte(scanEvents.scannedAt, before(clock.now(), LONGEST_SHIFT_MS)),
  );

export const listShift = async (services: Services, operator: Caller, {cursor, limit}: PageQuery): Promise<Reply<typeof scanApi.shift>> => {
  const {db} = services;
  const {id, result, detail, denied, shown, zone, manual, scannedAt, admitted} = scanEvents;
  const inShift = isInShift(services, operator);
  const last = readCursor(cursorSchema, cursor);

  const counts = await db
    .select({total: count(), admitted: count(sql`nullif(${admitted}, false)`), unverified: count(sql`nullif(${shown} = 'unverified', false)`)})
    .from(scanEvents)
    .where(inShift);
  const rows = await db
    .select({
      id,
      result,
      detail,
      denied,
      shown,
      zone,
      manual,
      scannedAt,
      admitted,
      name: users.name,
      reported: isNotNull(scanReports.id).mapWith(Boolean),
    })
    .from(scanEvents)
    .leftJoin(badges, and(eq(badges.id, scanEvents.badgeId), sql`${result} in ('valid', 'suspended')`))
    .leftJoin(users, eq(users.id, badges.userId))
    .leftJoin(scanReports, eq(scanReports.eventId, id))
    .where(and(inShift, last && sql`(${scannedAt}, ${id}) < (${last[0].toISOString()}, ${last[1]})`))
    .orderBy(desc(scannedAt), desc(id))
    .limit(limit + 1);

  const {items, next} = toPage(rows, limit, row => [row.scannedAt.getTime(), row.id]);
  return {
    ...onlyRow(counts),
    next,
    items: items.map(scan => ({
      id: String(scan.id),
      result: scan.result,
      detail: scan.detail ?? undefined,
      denied: scan.denied ?? undefined,
      // The first release did not store what the guard saw.
      shown: scan.shown ?? (scan.admitted ? 'valid' : 'refused'),
      name: scan.name ?? undefined,
      zone: scan.zone ?? undefined,
      manual: scan.manual,
      reported: scan.reported,
      scannedAt: scan.scannedAt.toISOString(),
      localScannedAt: toCampusTime(scan.scannedAt),
    })),
  };
};

type UnansweredScan = Received<typeof scanApi.unanswered>['body']['scans'][number];

/** The guard saw grey for these scans. One that was stored stops being an entry, and one that never arrived is added to the shift. */
export const markUnanswered = (services: Services, operator: Caller, scans: UnansweredScan[]): Promise<void> =>
  inTransaction(services, async tx => {
    if (scans.length === 0) return;
    const now = tx.clock.now();
    const secondsAgo = new Map(scans.map(scan => [scan.scanId, scan.secondsAgo]));
    const scanIds = [...secondsAgo.keys()].sort();

    // These receipts match no scan, so a request that is still on its way is refused.
    const neverArrived = await tx.db
      .insert(scanReceipts)
      .values(scanIds.map(scanId => ({scanId, scannedAt: now, fingerprint: '', admitted: false, outcome: '{}'})))
      .onConflictDoNothing()
      .returning({scanId: scanReceipts.scanId});
    const grey = {shown: 'unverified', admitted: false} as const;
    await tx.db
      .update(scanEvents)
      .set(grey)
      .where(and(isInShift(tx, operator), inArray(scanEvents.scanId, scanIds), eq(scanEvents.manual, false)));

    const {id: operatorId, institutionId} = operator;
    const missing = new Set(neverArrived.map(({scanId}) => scanId));
    const events = [...secondsAgo]
      .filter(([scanId, seconds]) => missing.has(scanId) && seconds * SECOND < LONGEST_SHIFT_MS)
      .map(([scanId, seconds]) => ({
        ...grey,
        scanId,
        operatorId,
        institutionId,
        result: 'unknown' as const,
        scannedAt: before(now, seconds * SECOND),
      }));
    if (events.length > 0) await tx.db.insert(scanEvents).values(events);
  });
