import type {CardFields} from '@badge/contract';
import {and, eq, gt, inArray} from 'drizzle-orm';
import {cardReadings, documents} from '../../database/schema';
import {notFound, Refusal} from '../../errors/refusal';
import {withinDailyCap} from '../../platform/dailyCap';
import {withHolder} from '../../platform/lockedHolder';
import {askModel} from '../../platform/models';
import type {Services} from '../../ports/services';
import {campusDate} from '../../time/campus';
import {before} from '../../time/durations';
import {requireConsent} from '../consents';
import {KEEP_MS, ownedBy, pictureOf} from '../documents';
import {requireNoOpenCase, type Case} from './cases';
import {isExpired} from './decision';
import {hashIdNumber, requireSameIdentity} from './idNumbers';

export type StoredReading = typeof cardReadings.$inferSelect;

export const currentReading = async ({db, clock}: Services, userId: string): Promise<StoredReading | undefined> => {
  const isFresh = gt(cardReadings.readAt, before(clock.now(), KEEP_MS.abandoned));
  const [reading] = await db
    .select()
    .from(cardReadings)
    .where(and(eq(cardReadings.userId, userId), isFresh));
  return reading;
};

export const restsOn = ({evidence}: Case, {frontId, backId}: StoredReading): boolean => evidence.includes(frontId) && evidence.includes(backId);

export const requireUnexpired = ({clock}: Services, fields: CardFields): void => {
  if (isExpired(fields.idExpiry, campusDate(clock.now()))) throw new Refusal(422, 'id_expired', `The card expired on ${fields.idExpiry}.`);
};

/** The reading stays on the server: a submission takes the number and the dates from here alone. */
export const readCard = async (services: Services, userId: string, {frontId, backId}: {frontId: string; backId: string}): Promise<CardFields> => {
  await requireConsent(services, userId);
  await requireNoOpenCase(services, userId);
  const front = await pictureOf(services, frontId, ownedBy(userId, 'cnie_front'));
  const back = await pictureOf(services, backId, ownedBy(userId, 'cnie_back'));
  if (!front || !back) throw notFound(front ? 'cnie_back' : 'cnie_front');

  const card = await withinDailyCap(services, userId, 'card readings', () => askModel(services, services.cardReader.read({front, back}, userId)));
  // Even a refused reading ends the one before, so that no earlier card is submitted by mistake.
  await services.db.delete(cardReadings).where(eq(cardReadings.userId, userId));
  if (!card) throw new Refusal(422, 'card_unreadable', 'The card could not be read. Photograph each side whole, sharp and without glare.');
  requireUnexpired(services, card.fields);

  const reading = {userId, frontId, backId, card, idHash: hashIdNumber(services, card.fields.idNumber), readAt: services.clock.now()};
  await withHolder(services, userId, async tx => {
    await requireNoOpenCase(tx, userId);
    await requireSameIdentity(tx, userId, reading.idHash);
    if ((await tx.db.$count(documents, inArray(documents.id, [frontId, backId]))) < 2) throw notFound('card photo');
    await tx.db.insert(cardReadings).values(reading).onConflictDoUpdate({target: cardReadings.userId, set: reading});
  });
  return card.fields;
};
