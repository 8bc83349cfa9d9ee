import {INQUIRY_ACTIONS, type AuditEntry, type AuditFilter, type DateRange, type Page, type PageQuery} from '@badge/contract';
import {and, desc, eq, inArray, lt, not, or, sql, type SQL} from 'drizzle-orm';
import {alias} from 'drizzle-orm/pg-core';
import type {Readable} from 'node:stream';
import * as z from 'zod';
import {cursorInstant, readCursor, toPage} from '../../database/paging';
import {auditLog, users} from '../../database/schema';
import type {Caller} from '../../http/caller';
import {hasAddressOrNumber} from '../../platform/addressOrNumber';
import {CSV_BATCH, csvStream} from '../../platform/csv';
import type {Services} from '../../ports/services';
import {isWithinDates, toCampusTime} from '../../time/campus';
import {recordAudit} from './record';

const actors = alias(users, 'actors');
const {id, action, reason, at} = auditLog;
const IS_INQUIRY = inArray(action, INQUIRY_ACTIONS);

type Place = [at: Date, id: number];
const placeSchema = z.tuple([cursorInstant, z.int()]);

/** The entries by or about the user with exactly this address or number. */
const concernsPerson = async ({db}: Services, institutionId: string, person: string): Promise<SQL | undefined> => {
  const found = await db.select({id: users.id}).from(users).where(hasAddressOrNumber(institutionId, person));
  const ids = found.map(user => user.id);
  return or(inArray(auditLog.actorId, ids), inArray(auditLog.holderId, ids));
};

/** The entries that the filter picks. Only an administrator sees the queries of the entry history, since each says who is under inquiry, and why. */
export const isWanted = async (services: Services, {institutionId, kind}: Caller, filter: AuditFilter): Promise<SQL | undefined> =>
  and(
    eq(auditLog.institutionId, institutionId),
    kind === 'admin' ? undefined : not(IS_INQUIRY),
    filter.action && eq(action, filter.action),
    filter.person ? await concernsPerson(services, institutionId, filter.person) : undefined,
    isWithinDates(at, filter),
  );

const readLog = async (services: Services, wanted: SQL | undefined, dates: DateRange, limit: number, last?: Place): Promise<AuditEntry[]> => {
  // Dates are found through the index on time, so those entries come in its order.
  const byTime = Boolean(dates.from || dates.to);
  const rows = await services.db
    .select({
      ...{id, action, reason, at},
      reviewer: sql<string>`coalesce(${actors.email}, ${auditLog.actorKind})`,
      holder: sql<string | null>`coalesce(${users.name}, ${users.email})`,
      scope: sql<string | null>`case when ${IS_INQUIRY} then ${auditLog.subject} end`,
    })
    .from(auditLog)
    .leftJoin(actors, eq(actors.id, auditLog.actorId))
    .leftJoin(users, eq(users.id, auditLog.holderId))
    .where(and(wanted, last && (byTime ? sql`(${at}, ${id}) < (${last[0].toISOString()}, ${last[1]})` : lt(id, last[1]))))
    .orderBy(...(byTime ? [desc(at), desc(id)] : [desc(id)]))
    .limit(limit);
  return rows.map(entry => ({...entry, id: String(entry.id), at: entry.at.toISOString(), localAt: toCampusTime(entry.at)}));
};

export const listAudit = async (services: Services, wanted: SQL | undefined, query: DateRange & PageQuery): Promise<Page<AuditEntry>> => {
  const entries = await readLog(services, wanted, query, query.limit + 1, readCursor(placeSchema, query.cursor));
  return toPage(entries, query.limit, entry => [Date.parse(entry.at), Number(entry.id)]);
};

export const exportAudit = async (services: Services, admin: Caller, filter: AuditFilter): Promise<Readable> => {
  const wanted = await isWanted(services, admin, filter);
  await recordAudit(services, admin, {institutionId: admin.institutionId, action: 'log_exported'});
  return csvStream<AuditEntry>(
    ['date', 'time', 'action', 'by', 'holder', 'reason', 'scope'],
    last => readLog(services, wanted, filter, CSV_BATCH, last && [new Date(last.at), Number(last.id)]),
    entry => [...entry.localAt.split('T'), entry.action, entry.reviewer, entry.holder, entry.reason, entry.scope],
  );
};
