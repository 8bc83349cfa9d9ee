import type {Page, PageQuery, WaitingPortrait} from '@badge/contract';
import {and, eq, gt, sql} from 'drizzle-orm';
import * as z from 'zod';
import {readCursor, toPage} from '../../database/paging';
import {badges, documents, identities, users} from '../../database/schema';
import {notFound} from '../../errors/refusal';
import type {Caller} from '../../http/caller';
import {withHolder} from '../../platform/lockedHolder';
import type {Services} from '../../ports/services';
import {isRecorded, recordAboutHolder} from '../audit';
import {discardDocuments, findDocument, placePortrait} from '../documents';
import {notifyHolder} from '../notifications';
import {alreadyDecided} from './queue';

const isWaiting = eq(documents.portraitState, 'waiting');

export const listPortraits = async ({db}: Services, institutionId: string, {cursor, limit}: PageQuery): Promise<Page<WaitingPortrait>> => {
  const {id, userId, position} = documents;
  const referenceId = sql<string | null>`coalesce(${identities.selfieId}, ${badges.portraitId})`;
  const rows = await db
    .select({id, userId, position, email: users.email, name: users.name, referenceId})
    .from(documents)
    .innerJoin(users, eq(users.id, userId))
    .innerJoin(badges, eq(badges.userId, userId))
    .leftJoin(identities, eq(identities.userId, userId))
    .where(and(isWaiting, eq(users.institutionId, institutionId), gt(position, readCursor(z.int(), cursor) ?? 0)))
    .orderBy(position)
    .limit(limit + 1);
  return toPage(rows, limit, row => row.position);
};

/** The same decision from the same reviewer, as after a lost reply, succeeds and changes nothing. */
export const decidePortrait = async (services: Services, reviewer: Caller, id: string, approved: boolean): Promise<void> => {
  const action = approved ? 'portrait_approved' : 'portrait_rejected';
  const isRetry = (reader: Services): Promise<boolean> => isRecorded(reader, reviewer, {action, subject: id});
  const named = eq(documents.id, id);
  const portrait = await findDocument(services, named, eq(documents.kind, 'portrait'));
  if (!portrait) {
    if (await isRetry(services)) return;
    throw notFound('portrait');
  }

  await withHolder(services, {userId: portrait.userId, institutionId: reviewer.institutionId}, async tx => {
    if (!(await findDocument(tx, named, isWaiting))) {
      if (await isRetry(tx)) return;
      throw alreadyDecided();
    }
    await (approved ? placePortrait(tx, portrait, 'accepted') : discardDocuments(tx, named));
    await recordAboutHolder(tx, reviewer, action, undefined, id);
    await notifyHolder(tx, tx.holder.id, {key: approved ? 'badge_portrait_accepted' : 'badge_portrait_rejected', targetRef: 'documents'});
  });
};
