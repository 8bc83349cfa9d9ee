import type {CaseFilter, Finding, Received, Reply, reviewApi} from '@badge/contract';
import {and, arrayContains, eq, exists, gt, isNotNull, ne, or, sql, type SQL} from 'drizzle-orm';
import * as z from 'zod';
import type {Db} from '../../database/database';
import {readCursor, toPage} from '../../database/paging';
import {cases, identities} from '../../database/schema';
import {notFound, Refusal} from '../../errors/refusal';
import type {Caller} from '../../http/caller';
import type {Services} from '../../ports/services';
import {lastCase, type Case} from '../verification';
import {describeCases} from './describeCases';
import {idsFoundBy} from './search';

export const alreadyDecided = (): Refusal => new Refusal(409, 'already_decided', 'This no longer waits for a reviewer.');

/** The holder's case, if it waits for a reviewer and is the one that was seen. */
export const caseInReview = async (services: Services, reviewer: Caller, userId: string, caseId?: number): Promise<Case> => {
  const last = await lastCase(services, userId);
  if (last?.institutionId !== reviewer.institutionId) throw notFound('case');
  if (last.state !== 'manual_review' || last.id !== (caseId ?? last.id)) throw alreadyDecided();
  return last;
};

const hasCause = (db: Db, cause: Finding): SQL | undefined => {
  const otherOwners = db
    .select()
    .from(identities)
    .where(and(eq(identities.idHash, cases.idHash), ne(identities.userId, cases.userId)));
  const arisenSince: Partial<Record<Finding, SQL>> = {person_requested: isNotNull(cases.requestCause), duplicate_id: exists(otherOwners)};
  return or(arrayContains(cases.findings, [cause]), arisenSince[cause]);
};

export const isInQueue = (db: Db, institutionId: string, {q, cause, unit}: CaseFilter): SQL | undefined =>
  and(
    eq(cases.institutionId, institutionId),
    eq(cases.state, 'manual_review'),
    q ? sql`${cases.userId} in ${idsFoundBy(db, institutionId, q)}` : undefined,
    cause && hasCause(db, cause),
    unit ? eq(cases.unit, unit) : undefined,
  );

export const listCases = async (
  services: Services,
  reviewer: Caller,
  {cursor, limit, ...filter}: Received<typeof reviewApi.cases>['query'],
): Promise<Reply<typeof reviewApi.cases>> => {
  const {db} = services;
  const wanted = isInQueue(db, reviewer.institutionId, filter);
  const [rows, total] = await Promise.all([
    db
      .select({id: cases.id})
      .from(cases)
      .where(and(wanted, gt(cases.id, readCursor(z.int(), cursor) ?? 0)))
      .orderBy(cases.id)
      .limit(limit + 1),
    db.$count(cases, wanted),
  ]);
  const {items, next} = toPage(
    rows.map(({id}) => id),
    limit,
    id => id,
  );
  return {items: await describeCases(services, reviewer, items), next, total};
};

/** Jumps from each unit to the next in the index, so the roster's size does not matter. */
export const listUnits = async ({db}: Services, institutionId: string): Promise<string[]> => {
  const firstUnit = sql`select min(unit) from roster_entries where institution_id = ${institutionId}`;
  const units = sql`with recursive units (name) as (${firstUnit} union all select (${firstUnit} and unit > name) from units where name is not null)`;
  const rows = await db
    .select({name: sql<string>`name`})
    .from(sql`(${units} select name from units where name is not null) found`)
    .orderBy(sql`name`);
  return rows.map(({name}) => name);
};
