/** The portrait on a badge must be the verified face, or a guard's comparison means nothing. */
import type {PortraitState} from '@badge/contract';
import {and, eq, ne, sql, type SQL} from 'drizzle-orm';
import {badges, documents, identities} from '../../database/schema';
import {Refusal} from '../../errors/refusal';
import {cutOut, makeThumbnail} from '../../pictures/thumbnail';
import type {LockedHolder} from '../../platform/lockedHolder';
import {askModel, tryModel} from '../../platform/models';
import type {Services} from '../../ports/services';
import {updateBadge} from '../badges';
import {findDocument, ownedBy, pictureOf} from './queries';
import {addDocument, discardDocuments, keepPicture, type StoredDocument} from './storage';

interface VerifiedFace {
  verified: boolean;
  selfieId?: string;
  /** What a new portrait is compared with: the verified selfie or, once that is purged, the portrait on the badge. */
  referenceId?: string;
}

const PROBLEMS = {no_face: 'No face was found in the portrait.', many_faces: 'The portrait shows more than one face.'};

export const verifiedFaceOf = async ({db}: Pick<Services, 'db'>, userId: string): Promise<VerifiedFace> => {
  const [held] = await db
    .select({verified: badges.verified, selfieId: identities.selfieId, portraitId: badges.portraitId})
    .from(badges)
    .leftJoin(identities, eq(identities.userId, badges.userId))
    .where(eq(badges.userId, userId));
  return {verified: held?.verified ?? false, selfieId: held?.selfieId ?? undefined, referenceId: held?.selfieId ?? held?.portraitId ?? undefined};
};

/** The holder's portrait that is not on the badge yet. */
export const findNewPortrait = (services: Pick<Services, 'db'>, userId: string): Promise<StoredDocument | undefined> =>
  findDocument(services, ownedBy(userId, 'portrait'), ne(documents.portraitState, 'accepted'));

/** An accepted portrait replaces every other. One that is not leaves the badge as it is. */
export const placePortrait = async (tx: LockedHolder, {id, userId}: StoredDocument, portraitState: PortraitState): Promise<void> => {
  const accepted = portraitState === 'accepted';
  await tx.db.update(documents).set({portraitState}).where(eq(documents.id, id));
  if (accepted) await updateBadge(tx, {portraitId: id});
  await discardDocuments(tx, and(ownedBy(userId, 'portrait'), ne(documents.id, id), accepted ? undefined : ne(documents.portraitState, 'accepted')));
};

/** `earlier` finds what a racing retry of the same upload has stored. */
export const addPortrait = async (
  services: Services,
  upload: {userId: string; uploadId?: string; picture: Buffer},
  earlier: (tx: Services) => Promise<StoredDocument | undefined>,
): Promise<StoredDocument> => {
  const {userId, uploadId, picture} = upload;
  const {referenceId} = await verifiedFaceOf(services, userId);
  const check = await tryModel(services, services.faces.checkPortrait({picture, reference: await pictureOf(services, referenceId)}));
  if (check?.problem) throw new Refusal(422, check.problem, PROBLEMS[check.problem]);
  // The guard is shown the very face that was compared, wherever it lies in the picture.
  const thumbnail = await makeThumbnail(services.keys, picture, check?.headAndShoulders);

  const stored = await keepPicture(services, userId, picture, async (tx, file) => {
    const retried = await earlier(tx);
    const face = await verifiedFaceOf(tx, userId);
    if (retried || face.referenceId !== referenceId) return retried;
    const ifVerified = check?.match === 'match' ? 'accepted' : 'waiting';
    const portraitState = face.verified ? ifVerified : 'unchecked';
    const portrait = await addDocument(tx, {...file, uploadId, kind: 'portrait', portraitState, thumbnail});
    await placePortrait(tx, portrait, portraitState);
    return portrait;
  });
  // The verified face changed while the model ran, so the comparison is made again.
  return stored ?? addPortrait(services, upload, earlier);
};

const isNewerThan = (documentId?: string): SQL => sql`${documents.position} > (select position from documents where id = ${documentId})`;

export const addPortraitFromSelfie = async (services: Services, userId: string): Promise<StoredDocument> => {
  const noSelfie = new Refusal(409, 'no_selfie', 'No verified selfie is held. Add a portrait, or verify again.');
  const {selfieId} = await verifiedFaceOf(services, userId);
  const selfie = await pictureOf(services, selfieId);
  const check = selfie && (await askModel(services, services.faces.checkPortrait({picture: selfie})));
  if (!check || check.problem) throw noSelfie;

  const picture = await cutOut(selfie, check.headAndShoulders).jpeg({quality: 92}).toBuffer();
  const thumbnail = await makeThumbnail(services.keys, picture);
  return keepPicture(services, userId, picture, async (tx, file) => {
    if ((await verifiedFaceOf(tx, userId)).selfieId !== selfieId) throw noSelfie;
    // A retry after a lost reply finds this selfie already on the badge.
    const earlier = await findDocument(tx, ownedBy(userId, 'portrait'), eq(documents.fromSelfie, true), isNewerThan(selfieId));
    if (earlier) return earlier;
    const portrait = await addDocument(tx, {...file, kind: 'portrait', portraitState: 'accepted', fromSelfie: true, thumbnail});
    await placePortrait(tx, portrait, 'accepted');
    return portrait;
  });
};

/** One portrait stays, off the badge, to be compared with the face of the next verification. */
export const uncheckPortrait = async (tx: LockedHolder): Promise<void> => {
  const portraits = ownedBy(tx.holder.id, 'portrait');
  await discardDocuments(tx, and(portraits, eq(documents.fromSelfie, true)));
  if ((await tx.db.$count(documents, portraits)) > 1) await discardDocuments(tx, and(portraits, eq(documents.portraitState, 'waiting')));
  await tx.db.update(documents).set({portraitState: 'unchecked'}).where(portraits);
};
