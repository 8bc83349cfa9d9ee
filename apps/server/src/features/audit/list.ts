import type {AuditEntry, Page, PageQuery} from '@badge/contract';
import {and, desc, eq, lt, sql} from 'drizzle-orm';
import {alias} from 'drizzle-orm/pg-core';
import * as z from 'zod';
import {readCursor, toPage} from '../../database/paging';
import {auditLog, users} from '../../database/schema';
import type {Services} from '../../ports/services';
import {toCampusTime} from '../../time/campus';

const actors = alias(users, 'actors');

export const listAudit = async ({db}: Services, institutionId: string, {cursor, limit}: PageQuery): Promise<Page<AuditEntry>> => {
  const {id, action, reason, at} = auditLog;
  const last = readCursor(z.int(), cursor);
  const rows = await db
    .select({
      id,
      action,
      reason,
      at,
      reviewer: sql<string>`coalesce(${actors.email}, ${auditLog.actorKind})`,
      holder: sql<string | null>`coalesce(${users.name}, ${users.email})`,
    })
    .from(auditLog)
    .leftJoin(actors, eq(actors.id, auditLog.actorId))
    .leftJoin(users, eq(users.id, auditLog.holderId))
    .where(and(eq(auditLog.institutionId, institutionId), last === undefined ? undefined : lt(id, last)))
    .orderBy(desc(id))
    .limit(limit + 1);
  const {items, next} = toPage(rows, limit, row => row.id);
  return {items: items.map(entry => ({...entry, id: String(entry.id), at: entry.at.toISOString(), localAt: toCampusTime(entry.at)})), next};
};
