/** What a reviewer sees of the registrar's record. */
import {recordApi, type Mismatch, type Page, type PageQuery, type Reply} from '@badge/contract';
import {and, eq, gt, isNotNull} from 'drizzle-orm';
import * as z from 'zod';
import {readCursor, toPage} from '../../database/paging';
import {identities, users} from '../../database/schema';
import type {Caller} from '../../http/caller';
import type {Routes} from '../../http/router';
import {thumbnailUri} from '../../pictures/dataUri';
import {withHolder, type LockedHolder} from '../../platform/lockedHolder';
import type {Services} from '../../ports/services';
import {recordAboutHolder, recordView} from '../audit';
import {findLine, findRosterPhoto} from '../institutions';
import {compareCardWithRoster, countRosterMismatches, dismissMismatch, lastCase, type Case} from '../verification';

const waitingCase = async (tx: LockedHolder<Services>): Promise<Case | undefined> => {
  const last = await lastCase(tx, tx.holder.id);
  return last?.state === 'manual_review' ? last : undefined;
};

/** The photo is shown only while a case waits, and each view is logged. */
const showPhoto = async (tx: LockedHolder<Services>, reviewer: Caller): Promise<{photo: string | null}> => {
  const sealed = (await waitingCase(tx)) && (await findRosterPhoto(tx, tx.holder))?.sealed;
  if (sealed) await recordView(tx, reviewer);
  return {photo: thumbnailUri(tx.keys, sealed ?? null)};
};

const describeRecord = async (tx: LockedHolder<Services>): Promise<Reply<typeof recordApi.record>> => {
  const {db, holder} = tx;
  const [line, open] = [await findLine(tx, holder), await waitingCase(tx)];
  const [identity] = await db.select({noted: identities.rosterDifferences}).from(identities).where(eq(identities.userId, holder.id));
  const ofCase = open ? [...(await compareCardWithRoster(tx, holder, open)), ...open.rosterDifferences] : [];
  return {
    record: line ?? null,
    differences: [...new Set([...ofCase, ...(identity?.noted ?? [])])],
    isMismatchListed: Boolean(identity?.noted),
  };
};

const listMismatches = async (services: Services, institutionId: string, {cursor, limit}: PageQuery): Promise<Page<Mismatch> & {total: number}> => {
  const isListed = and(eq(users.institutionId, institutionId), isNotNull(identities.rosterDifferences));
  const after = readCursor(z.uuid(), cursor);
  const rows = await services.db
    .select({userId: identities.userId, email: users.email, name: users.name, differences: identities.rosterDifferences})
    .from(identities)
    .innerJoin(users, eq(users.id, identities.userId))
    .where(and(isListed, after ? gt(identities.userId, after) : undefined))
    .orderBy(identities.userId)
    .limit(limit + 1);
  const items = rows.map(row => ({...row, differences: row.differences ?? []}));
  return {...toPage(items, limit, ({userId}) => userId), total: await countRosterMismatches(services, institutionId)};
};

export const recordRoutes: Routes = (router, services) => {
  const ofHolder = ({institutionId}: Caller, {userId}: {userId: string}): {userId: string; institutionId: string} => ({userId, institutionId});
  router.answer(recordApi.record, ({caller, params}) => withHolder(services, ofHolder(caller, params), describeRecord));
  router.answer(recordApi.photo, ({caller, params}) => withHolder(services, ofHolder(caller, params), tx => showPhoto(tx, caller)));
  router.answer(recordApi.mismatches, ({caller, query}) => listMismatches(services, caller.institutionId, query));
  router.answer(recordApi.dismissMismatch, ({caller, params}) =>
    withHolder(services, ofHolder(caller, params), async tx => {
      if (await dismissMismatch(tx)) await recordAboutHolder(tx, caller, 'mismatch_dismissed');
    }),
  );
};
