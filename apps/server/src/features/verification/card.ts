import type {CardFields, CardRefusalCause, Names} from '@badge/contract';
import {and, eq, gt, inArray, ne, or} from 'drizzle-orm';
import {cardReadings, cardRefusals, documents} from '../../database/schema';
import {notFound, Refusal} from '../../errors/refusal';
import {withinDailyCap} from '../../platform/dailyCap';
import {withHolder, type LockedHolder} from '../../platform/lockedHolder';
import {askModel} from '../../platform/models';
import type {CardReading} from '../../ports/cardReader';
import type {Services} from '../../ports/services';
import {campusDate} from '../../time/campus';
import {before} from '../../time/durations';
import {requireConsent} from '../consents';
import {KEEP_MS, ownedBy, pictureOf} from '../documents';
import {requireNoOpenCase, type Case} from './cases';
import {isExpired} from './decision';
import {hashIdNumber, isOtherIdentity, otherIdentityRefusal} from './idNumbers';
import {confirmReading} from './rosterRecord';

export type StoredReading = typeof cardReadings.$inferSelect;
type Photos = Pick<StoredReading, 'frontId' | 'backId'>;

export const currentReading = async ({db, clock}: Services, userId: string): Promise<StoredReading | undefined> => {
  const isFresh = gt(cardReadings.readAt, before(clock.now(), KEEP_MS.abandoned));
  const [reading] = await db
    .select()
    .from(cardReadings)
    .where(and(eq(cardReadings.userId, userId), isFresh));
  return reading;
};

export const restsOn = ({evidence}: Case, {frontId, backId}: Photos): boolean => evidence.includes(frontId) && evidence.includes(backId);

export const cardRequired = (): Refusal => new Refusal(409, 'card_required', 'Read the card first: POST /kyc/card.');

const expiredRefusal = (fields?: CardFields): Refusal => new Refusal(422, 'id_expired', `The card expired on ${fields?.idExpiry}.`);

export const requireUnexpired = ({clock}: Services, fields: CardFields): void => {
  if (isExpired(fields.idExpiry, campusDate(clock.now()))) throw expiredRefusal(fields);
};

const REFUSALS: Record<CardRefusalCause, (fields?: CardFields) => Refusal> = {
  card_unreadable: () => new Refusal(422, 'card_unreadable', 'The card could not be read. Photograph each side whole, sharp and without glare.'),
  sides_differ: () => new Refusal(422, 'card_unreadable', 'The front and the back are not of the same card.'),
  id_expired: expiredRefusal,
  other_identity: otherIdentityRefusal,
};

/** A refusal ends the reading before it, so that no earlier card is submitted by mistake. It is kept for the holder's return, and for a reviewer. */
const storeRefusal = async ({db, holder}: LockedHolder, photos: Photos, cause: CardRefusalCause, card?: CardReading): Promise<Refusal> => {
  await db.delete(cardReadings).where(eq(cardReadings.userId, holder.id));
  await db.insert(cardRefusals).values({userId: holder.id, ...photos, cause, card});
  return REFUSALS[cause](card?.fields);
};

const storeResult = async (tx: LockedHolder<Services>, photos: Photos, card?: CardReading): Promise<CardFields | Refusal> => {
  const {db, clock, holder} = tx;
  await db.delete(cardRefusals).where(eq(cardRefusals.userId, holder.id));
  if (!card) return storeRefusal(tx, photos, 'card_unreadable');
  if (card.sidesDiffer) return storeRefusal(tx, photos, 'sides_differ');
  if (isExpired(card.fields.idExpiry, campusDate(clock.now()))) return storeRefusal(tx, photos, 'id_expired', card);
  const idHash = hashIdNumber(tx, card.fields.idNumber);
  if (await isOtherIdentity(tx, holder.id, idHash)) return storeRefusal(tx, photos, 'other_identity');

  // The confirmed names stay only when the same photos are read again, as after a lost reply.
  const hasOtherPhotos = or(ne(cardReadings.frontId, photos.frontId), ne(cardReadings.backId, photos.backId));
  await db.delete(cardReadings).where(and(eq(cardReadings.userId, holder.id), hasOtherPhotos));
  const reading = {userId: holder.id, ...photos, card, idHash, readAt: clock.now()};
  await db.insert(cardReadings).values(reading).onConflictDoUpdate({target: cardReadings.userId, set: reading});
  return card.fields;
};

/** The reading stays on the server: a submission takes the number and the dates from here alone. */
export const readCard = async (services: Services, userId: string, photos: Photos): Promise<CardFields> => {
  await requireConsent(services, userId);
  await requireNoOpenCase(services, userId);
  const front = await pictureOf(services, photos.frontId, ownedBy(userId, 'cnie_front'));
  const back = await pictureOf(services, photos.backId, ownedBy(userId, 'cnie_back'));
  if (!front || !back) throw notFound(front ? 'cnie_back' : 'cnie_front');

  const read = await withinDailyCap(services, userId, 'card readings', () => askModel(services, services.cardReader.read({front, back}, userId)));
  const card = read && (await confirmReading(services, userId, read));
  const answer = await withHolder(services, userId, async tx => {
    await requireNoOpenCase(tx, userId);
    if ((await tx.db.$count(documents, inArray(documents.id, [photos.frontId, photos.backId]))) < 2) throw notFound('card photo');
    return storeResult(tx, photos, card);
  });
  if (answer instanceof Refusal) throw answer;
  return answer;
};

export const confirmNames = (services: Services, userId: string, names: Names): Promise<void> =>
  withHolder(services, userId, async tx => {
    if (!(await currentReading(tx, userId))) throw cardRequired();
    await tx.db.update(cardReadings).set({names}).where(eq(cardReadings.userId, userId));
  });
