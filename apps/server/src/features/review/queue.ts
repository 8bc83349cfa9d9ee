import {PROMPTS, type Finding, type HolderRole, type Page, type PageQuery, type ReviewCase} from '@badge/contract';
import {and, eq, gt, inArray} from 'drizzle-orm';
import * as z from 'zod';
import {readCursor, toPage} from '../../database/paging';
import {cases, documents, users} from '../../database/schema';
import type {Account} from '../../platform/lockedHolder';
import type {Services} from '../../ports/services';
import {campusDate, toCampusTime} from '../../time/campus';
import {lookUpMembers} from '../institutions';
import {fullName, isExpired, lookUpIdNumbers, type Case} from '../verification';

interface Waiting {
  open: Case;
  holder: Account;
}

/** The card's front and back, then the frames in a fixed order. */
const SHOWN_ORDER = ['cnie_front', 'cnie_back', ...PROMPTS];

/** What the records say is looked up afresh: the same number may have been approved since the submission. */
const lookUpReasons = async (services: Services, institutionId: string, page: Waiting[]): Promise<(waiting: Waiting) => Finding[]> => {
  const idHashes = page.flatMap(({open}) => open.idHash ?? []);
  const holders = page.map(({holder}) => holder);
  const doubtsOf = await lookUpIdNumbers(services, institutionId, idHashes);
  const membershipOf = await lookUpMembers(services, institutionId, holders);
  const today = campusDate(services.clock.now());

  return ({open: {findings, idHash, fields, requestCause}, holder}) => {
    const reasons = new Set([...findings, ...doubtsOf(holder.id, idHash)]);
    if (fields && isExpired(fields.idExpiry, today)) reasons.add('id_expired');
    if (!membershipOf(holder).confirmed) reasons.add('membership_unconfirmed');
    if (requestCause) reasons.add('person_requested');
    return [...reasons];
  };
};

const describeCase = ({open, holder}: Waiting, reasons: Finding[], held: ReviewCase['documents']): ReviewCase => ({
  caseId: open.id,
  userId: holder.id,
  email: holder.email,
  role: holder.role as HolderRole,
  submittedAt: open.submittedAt.toISOString(),
  localSubmittedAt: toCampusTime(open.submittedAt),
  reasons,
  fields: open.fields,
  namesAsRead: open.card && fullName(open.card.fields),
  ocrConfidence: open.card?.confidence ?? null,
  livenessScore: open.livenessScore,
  request: open.requestCause && {cause: open.requestCause, note: open.requestNote},
  documents: SHOWN_ORDER.flatMap(place => held.filter(({id, kind, prompt}) => (prompt ?? kind) === place && open.evidence.includes(id))),
});

export const listCases = async (services: Services, institutionId: string, {cursor, limit}: PageQuery): Promise<Page<ReviewCase>> => {
  const {db} = services;
  const rows = await db
    .select({open: cases, holder: users})
    .from(cases)
    .innerJoin(users, eq(users.id, cases.userId))
    .where(and(eq(cases.institutionId, institutionId), eq(cases.state, 'manual_review'), gt(cases.id, readCursor(z.int(), cursor) ?? 0)))
    .orderBy(cases.id)
    .limit(limit + 1);
  const {items, next} = toPage(rows, limit, ({open}) => open.id);

  const {id, kind, prompt} = documents;
  const evidence = items.flatMap(({open}) => open.evidence);
  const held = await db.select({id, kind, prompt}).from(documents).where(inArray(id, evidence));
  const reasonsOf = await lookUpReasons(services, institutionId, items);
  return {items: items.map(waiting => describeCase(waiting, reasonsOf(waiting), held)), next};
};
