import {documentApi, MAX_DIPLOMA_PAGES, type Received} from '@badge/contract';
import {and, desc, eq, inArray, not} from 'drizzle-orm';
import {documents} from '../../database/schema';
import {notFound, Refusal} from '../../errors/refusal';
import {admitPicture} from '../../pictures/intake';
import type {StoredFile} from '../../pictures/storage';
import {withinDailyCap} from '../../platform/dailyCap';
import type {LockedHolder} from '../../platform/lockedHolder';
import type {Services} from '../../ports/services';
import {after} from '../../time/durations';
import {requireConsent} from '../consents';
import {addPortrait} from './portrait';
import {findDocument, isEvidence, ownedBy} from './queries';
import {KEEP_MS} from './retention';
import {addDocument, discardDocuments, keepPicture, type StoredDocument} from './storage';

type Upload = Received<typeof documentApi.upload>['form'] & {userId: string};

/** For each side of the card, this many photos are kept beside those that a case rests on. */
export const SPARE_CARD_PHOTOS = 4;

const findEarlier = async (services: Services, {userId, uploadId, kind}: Upload): Promise<StoredDocument | undefined> => {
  if (uploadId === undefined) return undefined;
  const earlier = await findDocument(services, eq(documents.userId, userId), eq(documents.uploadId, uploadId));
  if (earlier && earlier.kind !== kind) throw new Refusal(409, 'upload_id_reused', `This uploadId belongs to a ${earlier.kind}.`);
  return earlier;
};

const addCardPhoto = async (tx: LockedHolder<Services>, {userId, uploadId, kind}: Upload, file: StoredFile): Promise<StoredDocument> => {
  await requireConsent(tx, userId);
  const photo = await addDocument(tx, {...file, uploadId, kind, purgeAfter: after(tx.clock.now(), KEEP_MS.abandoned)});
  const surplus = tx.db
    .select({id: documents.id})
    .from(documents)
    .where(and(ownedBy(userId, kind), not(isEvidence)))
    .orderBy(desc(documents.position))
    .offset(SPARE_CARD_PHOTOS);
  await discardDocuments(tx, inArray(documents.id, surplus));
  return photo;
};

const addDiplomaPage = async (tx: LockedHolder<Services>, {userId, uploadId, kind, replaces}: Upload, file: StoredFile): Promise<StoredDocument> => {
  const pages = await tx.db.select().from(documents).where(ownedBy(userId, kind));
  const replaced = pages.find(({id}) => id === replaces?.toLowerCase());
  if (replaces && !replaced) throw notFound('diploma page');
  if (replaced) await discardDocuments(tx, eq(documents.id, replaced.id));
  else if (pages.length >= MAX_DIPLOMA_PAGES) throw new Refusal(409, 'too_many_pages', `A diploma has at most ${MAX_DIPLOMA_PAGES} pages.`);
  return addDocument(tx, {...file, uploadId, kind, position: replaced?.position});
};

const store = async (services: Services, upload: Upload, sent: Buffer): Promise<StoredDocument> => {
  const {userId, kind} = upload;
  const isCard = kind === 'cnie_front' || kind === 'cnie_back';
  // Without consent a card photo is not even decoded.
  if (isCard) await requireConsent(services, userId);
  const picture = await admitPicture(services, sent);
  if (kind === 'portrait') return addPortrait(services, {...upload, picture}, tx => findEarlier(tx, upload));
  const add = isCard ? addCardPhoto : addDiplomaPage;
  return keepPicture(services, userId, picture, async (tx, file) => (await findEarlier(tx, upload)) ?? add(tx, upload, file));
};

/** A retry with the same `uploadId` gets the first upload's document, even when the two race. */
export const uploadDocument = async (services: Services, upload: Upload, sent: Buffer): Promise<StoredDocument> =>
  (await findEarlier(services, upload)) ?? withinDailyCap(services, upload.userId, 'uploads', () => store(services, upload, sent));
