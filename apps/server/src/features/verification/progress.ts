/** How far an unfinished verification got. The app keeps none of this, so it resumes at the same step on any phone. */
import type {VerificationStatus} from '@badge/contract';
import {and, desc, eq, inArray, sql} from 'drizzle-orm';
import {cardRefusals, documents, verificationStarts} from '../../database/schema';
import {withHolder, type LockedHolder} from '../../platform/lockedHolder';
import type {Services} from '../../ports/services';
import {before} from '../../time/durations';
import {isEvidence, KEEP_MS} from '../documents';
import {currentReading, restsOn, type StoredReading} from './card';
import {lastCase, requireNoOpenCase, type Case} from './cases';
import {findUnsentSelfie, type UnsentSelfie} from './unsentSelfie';

export interface Progress {
  last?: Case;
  /** Set when the holder has begun a verification since the last case. */
  begun?: {overADayAgo: boolean};
  /** The newest front, if no case rests on it, and the newest back that was sent after it. */
  photos: {frontId?: string; backId?: string};
  reading?: StoredReading;
  /** Of those two photos. */
  refusal?: typeof cardRefusals.$inferSelect;
  selfie?: UnsentSelfie;
}

export const beginVerification = (services: Services, userId: string): Promise<void> =>
  withHolder(services, userId, async tx => {
    await requireNoOpenCase(tx, userId);
    const start = {afterCaseId: (await lastCase(tx, userId))?.id ?? null, startedAt: tx.clock.now()};
    await tx.db
      .insert(verificationStarts)
      .values({userId, ...start})
      .onConflictDoUpdate({target: verificationStarts.userId, set: start});
  });

const newPhotosOf = async ({db, clock, holder}: LockedHolder): Promise<Progress['photos']> => {
  // Nested, because Drizzle drops the table names from the top level of a selected expression.
  const used = sql<boolean>`${isEvidence}`;
  const newestFirst = await db
    .select({id: documents.id, kind: documents.kind, purgeAfter: documents.purgeAfter, used})
    .from(documents)
    .where(and(eq(documents.userId, holder.id), inArray(documents.kind, ['cnie_front', 'cnie_back'])))
    .orderBy(desc(documents.position));
  const front = newestFirst.find(({kind}) => kind === 'cnie_front');
  // The purge runs once an hour, so a photo whose time is up may still be there.
  if (!front || front.used || (front.purgeAfter && front.purgeAfter <= clock.now())) return {};
  return {frontId: front.id, backId: newestFirst[0] === front ? undefined : newestFirst[0]?.id};
};

const areSame = (a: Progress['photos'], b?: Progress['photos']): boolean => a.frontId === b?.frontId && a.backId === b?.backId;

export const progressOf = async (tx: LockedHolder<Services>): Promise<Progress> => {
  const {db, clock, holder} = tx;
  const last = await lastCase(tx, holder.id);
  const photos = await newPhotosOf(tx);
  const [start] = await db.select().from(verificationStarts).where(eq(verificationStarts.userId, holder.id));
  const [refusal] = await db.select().from(cardRefusals).where(eq(cardRefusals.userId, holder.id));
  const hasBegun = start !== undefined && start.afterCaseId === (last?.id ?? null);
  return {
    last,
    begun: hasBegun ? {overADayAgo: start.startedAt <= before(clock.now(), KEEP_MS.abandoned)} : undefined,
    photos,
    reading: await currentReading(tx, holder.id),
    refusal: areSame(photos, refusal) ? refusal : undefined,
    selfie: await findUnsentSelfie(tx),
  };
};

type Position = Pick<VerificationStatus, 'step' | 'lapsed'>;

const stepAfterReading = ({names}: StoredReading, selfie?: UnsentSelfie): Position => {
  if (!names) return {step: 'fields'};
  if (!selfie) return {step: 'selfie'};
  return selfie.expired ? {step: 'selfie', lapsed: 'selfie'} : {step: 'unsent'};
};

export const stepOf = (
  {last, begun, photos, reading, refusal, selfie}: Progress,
  {consented, attemptsLeft}: {consented: boolean; attemptsLeft: number},
): Position => {
  if ((last && !last.decidedAt) || attemptsLeft === 0) return {step: 'outcome'};
  const hasNewReading = reading && !(last && restsOn(last, reading));
  if (!begun && !photos.frontId && !hasNewReading) return {step: last ? 'outcome' : 'intro'};
  if (!consented) return {step: 'consent'};
  if (reading && (!photos.frontId || areSame(photos, reading))) return stepAfterReading(reading, selfie);
  if (!photos.frontId) return {step: 'front', lapsed: begun?.overADayAgo ? 'photos' : undefined};
  if (!photos.backId) return {step: 'back'};
  return {step: refusal ? 'refused' : 'reading'};
};
