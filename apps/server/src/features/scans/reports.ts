import type {PageQuery, Received, Reply, scanApi} from '@badge/contract';
import {and, eq, gt, gte, inArray, isNotNull, isNull, or, sql} from 'drizzle-orm';
import {alias} from 'drizzle-orm/pg-core';
import * as z from 'zod';
import {onlyRow} from '../../database/database';
import {readCursor, toPage} from '../../database/paging';
import {badges, documents, gates, scanEvents, scanReports, users} from '../../database/schema';
import {notFound} from '../../errors/refusal';
import type {Caller} from '../../http/caller';
import {thumbnailUri} from '../../pictures/dataUri';
import {withHolder} from '../../platform/lockedHolder';
import type {Services} from '../../ports/services';
import {toCampusTime} from '../../time/campus';
import {before} from '../../time/durations';
import {recordAboutHolder} from '../audit';
import {isInShift, LONGEST_SHIFT_MS} from './shift';

const guards = alias(users, 'guards');

/** A guard can report a scan of their own shift, or a recent one of a gate. A second report of one scan changes nothing. */
export const reportScan = async (services: Services, guard: Caller, which: Received<typeof scanApi.report>['body']): Promise<void> => {
  const {id, institutionId, gateId, zone, result, scannedAt} = scanEvents;
  const isOwn = isInShift(services, guard);
  const isGates = and(eq(institutionId, guard.institutionId), isNotNull(gateId), gte(scannedAt, before(services.clock.now(), LONGEST_SHIFT_MS)));
  const isWanted = 'scanId' in which ? and(isOwn, eq(scanEvents.scanId, which.scanId)) : and(eq(id, Number(which.id)), or(isOwn, isGates));
  const [scan] = await services.db
    .select({eventId: id, userId: badges.userId, scannedAt, place: sql<string | null>`coalesce(${gates.name}, ${zone})`})
    .from(scanEvents)
    .innerJoin(badges, eq(badges.id, scanEvents.badgeId))
    .leftJoin(gates, eq(gates.id, gateId))
    .where(and(isWanted, inArray(result, ['valid', 'suspended'])));
  if (!scan) throw notFound('scan');
  await withHolder(services, scan.userId, ({db}) =>
    db
      .insert(scanReports)
      .values({...scan, operatorId: guard.id})
      .onConflictDoNothing(),
  );
};

export const listReports = async (
  {db, keys}: Services,
  institutionId: string,
  {cursor, limit}: PageQuery,
): Promise<Reply<typeof scanApi.reports>> => {
  const {id, eventId, userId, place, scannedAt} = scanReports;
  const isOpen = and(eq(users.institutionId, institutionId), isNull(scanReports.closedAt));
  const last = readCursor(z.int(), cursor);
  const counted = await db
    .select({total: sql`count(*)`.mapWith(Number)})
    .from(scanReports)
    .innerJoin(users, eq(users.id, userId))
    .where(isOpen);
  const rows = await db
    .select({id, eventId, userId, place, scannedAt, name: users.name, email: users.email, guard: guards.email, thumbnail: documents.thumbnail})
    .from(scanReports)
    .innerJoin(users, eq(users.id, userId))
    .innerJoin(guards, eq(guards.id, scanReports.operatorId))
    .innerJoin(badges, eq(badges.userId, userId))
    .leftJoin(documents, eq(documents.id, badges.portraitId))
    .where(and(isOpen, last === undefined ? undefined : gt(eventId, last)))
    .orderBy(eventId)
    .limit(limit + 1);
  const {items, next} = toPage(rows, limit, row => row.eventId);
  return {
    ...onlyRow(counted),
    next,
    items: items.map(report => ({
      ...report,
      portrait: thumbnailUri(keys, report.thumbnail),
      scannedAt: report.scannedAt.toISOString(),
      localScannedAt: toCampusTime(report.scannedAt),
    })),
  };
};

/** Closing a report that is already closed succeeds, and logs nothing more. */
export const closeReport = async (services: Services, reviewer: Caller, id: string): Promise<void> => {
  const [report] = await services.db.select().from(scanReports).where(eq(scanReports.id, id));
  if (!report) throw notFound('report');
  await withHolder(services, {userId: report.userId, institutionId: reviewer.institutionId}, async tx => {
    const closed = await tx.db
      .update(scanReports)
      .set({closedAt: tx.clock.now()})
      .where(and(eq(scanReports.id, id), isNull(scanReports.closedAt)))
      .returning();
    if (closed.length > 0) await recordAboutHolder(tx, reviewer, 'report_closed');
  });
};
