import {PROMPTS, type Finding, type HolderRole, type ReviewCase} from '@badge/contract';
import {and, eq, gt, inArray, ne, type SQL} from 'drizzle-orm';
import {alias} from 'drizzle-orm/pg-core';
import {caseClaims, cases, documents, rosterEntries, users} from '../../database/schema';
import type {Caller} from '../../http/caller';
import type {Account} from '../../platform/lockedHolder';
import type {Services} from '../../ports/services';
import {campusDate, toCampusTime} from '../../time/campus';
import {isLineOf, lookUpMembers} from '../institutions';
import {fullName, isExpired, lookUpIdNumbers, type Case} from '../verification';

interface WaitingCase extends Pick<ReviewCase, 'number' | 'unit' | 'takenBy'> {
  open: Case;
  holder: Account;
}

/** The card's front and back, then the first accepted frame of each prompt. */
const SHOWN_ORDER = ['cnie_front', 'cnie_back', ...PROMPTS];

const colleagues = alias(users, 'colleagues');

export const isClaimedByColleague = ({clock}: Services, reviewer: Caller): SQL | undefined =>
  and(eq(caseClaims.caseId, cases.id), ne(caseClaims.reviewerId, reviewer.id), gt(caseClaims.until, clock.now()));

/** The records are read again, because the same number may have been approved since the submission. */
const lookUpReasons = async (services: Services, institutionId: string, page: WaitingCase[]): Promise<(waiting: WaitingCase) => Finding[]> => {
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

const describeCase = ({open, holder, ...listed}: WaitingCase, reasons: Finding[], held: ReviewCase['documents']): ReviewCase => ({
  ...listed,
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
  documents: SHOWN_ORDER.flatMap(place => {
    const found = held.filter(({id, kind, prompt}) => (prompt ?? kind) === place && open.evidence.includes(id));
    return found[0]?.prompt ? found.slice(0, 1) : found;
  }),
});

/** These cases as the reviewer sees them, oldest first. */
export const describeCases = async (services: Services, reviewer: Caller, caseIds: number[]): Promise<ReviewCase[]> => {
  const {db} = services;
  const rows = await db
    .select({open: cases, holder: users, number: rosterEntries.number, unit: rosterEntries.unit, takenBy: colleagues.email})
    .from(cases)
    .innerJoin(users, eq(users.id, cases.userId))
    .leftJoin(rosterEntries, isLineOf(users))
    .leftJoin(caseClaims, isClaimedByColleague(services, reviewer))
    .leftJoin(colleagues, eq(colleagues.id, caseClaims.reviewerId))
    .where(inArray(cases.id, caseIds))
    .orderBy(cases.id);
  const {id, kind, prompt} = documents;
  const evidence = rows.flatMap(({open}) => open.evidence);
  const held = await db.select({id, kind, prompt}).from(documents).where(inArray(id, evidence)).orderBy(documents.position);
  const reasonsOf = await lookUpReasons(services, reviewer.institutionId, rows);
  return rows.map(waiting => describeCase(waiting, reasonsOf(waiting), held));
};
