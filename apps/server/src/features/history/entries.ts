import {showsNames, type Entry, type EntryFilter, type FoundPerson, type Page, type PageQuery} from '@badge/contract';
import {and, between, desc, eq, inArray, lt, sql, type SQL} from 'drizzle-orm';
import type {Readable} from 'node:stream';
import * as z from 'zod';
import {readCursor, toPage} from '../../database/paging';
import {badges, rosterEntries, scanEvents, users} from '../../database/schema';
import {notFound} from '../../errors/refusal';
import type {Caller} from '../../http/caller';
import {CSV_BATCH, csvStream, type CsvCell} from '../../platform/csv';
import {isHolderOf} from '../../platform/lockedHolder';
import type {Services} from '../../ports/services';
import {isWithinDates, toCampusTime} from '../../time/campus';
import {before, MINUTE} from '../../time/durations';
import {isRecordedSince, recordAudit, type AuditRecord} from '../audit';
import {isLineOf, zoneKey} from '../institutions';
import {hourlyTotals} from './totals';

/** The later pages of a query add no row to the log for this long. */
const ONE_QUERY_MS = 30 * MINUTE;

const {id, scannedAt, zone, admitted, manual, result, detail, denied, shown} = scanEvents;

/** Reads up to `limit` entries that are older than the one with id `last`. */
type EntryReader = (limit: number, last?: number) => Promise<Entry[]>;

const badgeIdOf = async ({db}: Services, institutionId: string, userId: string): Promise<string> => {
  const [badge] = await db
    .select({id: badges.id})
    .from(badges)
    .innerJoin(users, eq(users.id, badges.userId))
    .where(and(eq(users.id, userId), isHolderOf(institutionId)));
  if (!badge) throw notFound('holder');
  return badge.id;
};

/** A condition on scans. The totals say between which ids the dates and the zone lie. */
const isWanted = async (services: Services, institutionId: string, filter: EntryFilter): Promise<SQL | undefined> => {
  const badgeId = filter.userId && (await badgeIdOf(services, institutionId, filter.userId));
  const allSpans = await services.db
    .select({name: sql<string>`zone`, first: sql`min(first_id)`.mapWith(Number), last: sql`max(last_id)`.mapWith(Number)})
    .from(hourlyTotals(institutionId))
    .where(isWithinDates(sql`hour`, filter))
    .groupBy(sql`zone`);
  const spans = allSpans.filter(({name}) => !filter.zone || zoneKey(name) === zoneKey(filter.zone));
  if (spans.length === 0) return sql`false`;
  const zoneNames = spans.map(({name}) => name);
  return and(
    eq(scanEvents.institutionId, institutionId),
    isWithinDates(scannedAt, filter),
    filter.zone ? inArray(zone, zoneNames) : undefined,
    badgeId ? eq(scanEvents.badgeId, badgeId) : between(id, Math.min(...spans.map(span => span.first)), Math.max(...spans.map(span => span.last))),
  );
};

const holdersByBadge = async ({db}: Services, scans: {badgeId: string | null}[]): Promise<Map<string | null, FoundPerson>> => {
  const rows = await db
    .select({badgeId: badges.id, userId: users.id, name: users.name, email: users.email, number: rosterEntries.number, unit: rosterEntries.unit})
    .from(badges)
    .innerJoin(users, eq(users.id, badges.userId))
    .leftJoin(rosterEntries, isLineOf(users))
    .where(sql`${badges.id} = any(${sql.param(scans.map(({badgeId}) => badgeId))})`);
  return new Map(rows.map(({badgeId, ...holder}) => [badgeId, holder]));
};

const entryReader = async (services: Services, institutionId: string, filter: EntryFilter): Promise<EntryReader> => {
  const wanted = await isWanted(services, institutionId, filter);
  const gate = sql<string | null>`(select name from gates where gates.id = gate_id)`;
  // `+ 0` keeps the planner from walking all scans by id in search of one person's, who has an index.
  const order = filter.userId ? sql`${id} + 0` : sql`${id}`;
  return async (limit, last) => {
    const rows = await services.db
      .select({id, scannedAt, zone, admitted, manual, result, detail, denied, shown, gate, badgeId: scanEvents.badgeId})
      .from(scanEvents)
      .where(and(wanted, last === undefined ? undefined : lt(order, last)))
      .orderBy(desc(order))
      .limit(limit);
    const holders = showsNames(filter) ? await holdersByBadge(services, rows) : undefined;
    return rows.map(({badgeId, shown, ...scan}) => ({
      ...scan,
      id: String(scan.id),
      scannedAt: scan.scannedAt.toISOString(),
      localScannedAt: toCampusTime(scan.scannedAt),
      detail: scan.detail ?? undefined,
      denied: scan.denied ?? undefined,
      unverified: shown === 'unverified',
      holder: holders?.get(badgeId) ?? null,
    }));
  };
};

const recordOf = ({institutionId}: Caller, action: AuditRecord['action'], filter: EntryFilter): AuditRecord & {subject: string; reason: string} => ({
  institutionId,
  action,
  reason: filter.purpose,
  holderId: filter.userId || undefined,
  subject: `${filter.from || '…'} – ${filter.to || '…'}${filter.zone ? ` · ${filter.zone}` : ''}`,
});

/** Nothing is read until the query is in the log. */
export const listEntries = async (services: Services, admin: Caller, {cursor, limit, ...filter}: EntryFilter & PageQuery): Promise<Page<Entry>> => {
  const last = readCursor(z.int(), cursor);
  const read = await entryReader(services, admin.institutionId, filter);
  const record = recordOf(admin, 'entries_viewed', filter);
  const isLogged = last !== undefined && (await isRecordedSince(services, admin, record, before(services.clock.now(), ONE_QUERY_MS)));
  if (!isLogged) await recordAudit(services, admin, record);
  return toPage(await read(limit + 1, last), limit, entry => Number(entry.id));
};

const SCAN_HEADINGS = ['date', 'time', 'zone', 'gate', 'admitted', 'manual', 'refusal'];
const HOLDER_HEADINGS = ['name', 'email', 'number', 'unit'] as const;
const yesOrNo = (isSo: boolean): string => (isSo ? 'yes' : 'no');
const refusalOf = ({unverified, denied, detail, result}: Entry): string => (unverified ? 'unverified' : (denied ?? detail ?? result));

const scanCells = (entry: Entry): CsvCell[] => [
  ...entry.localScannedAt.split('T'),
  entry.zone,
  entry.gate,
  yesOrNo(entry.admitted),
  yesOrNo(entry.manual),
  entry.admitted ? null : refusalOf(entry),
];
const namedCells = (entry: Entry): CsvCell[] => [...scanCells(entry), ...HOLDER_HEADINGS.map(field => entry.holder?.[field])];

export const exportEntries = async (services: Services, admin: Caller, filter: EntryFilter): Promise<Readable> => {
  const read = await entryReader(services, admin.institutionId, filter);
  await recordAudit(services, admin, recordOf(admin, 'entries_exported', filter));
  const readPage = async (last?: Entry): Promise<Entry[]> => read(CSV_BATCH, last && Number(last.id));
  return showsNames(filter) ? csvStream([...SCAN_HEADINGS, ...HOLDER_HEADINGS], readPage, namedCells) : csvStream(SCAN_HEADINGS, readPage, scanCells);
};
