import type {TypedDocument} from '@badge/contract';
import {identities} from '../../database/schema';
import {withHolder, type LockedHolder} from '../../platform/lockedHolder';
import {tryModel} from '../../platform/models';
import type {Services} from '../../ports/services';
import {setRole, setVerifiedName} from '../accounts';
import {updateBadge} from '../badges';
import {findNewPortrait, keepOwnPictures, pictureOf, placePortrait, type StoredDocument} from '../documents';
import {eraseRosterPhoto, membershipOf} from '../institutions';
import {hashDocument} from './idNumbers';
import {fullName} from './names';

export interface Approval {
  fields: TypedDocument;
  ocrConfidence: number | null;
  livenessScore: number | null;
  reviewerId: string | null;
}

/** Records the identity and issues the badge. A suspension or a revocation stays as it is. */
type Approve = (approval: Approval) => Promise<void>;

interface FacesToApprove {
  userId: string;
  selfieId?: string;
  /** A portrait that the reviewer has checked, which needs no comparison. */
  confirmedPortraitId?: string;
}

interface PortraitComparison {
  selfieId?: string;
  portrait?: StoredDocument;
  matches: boolean;
}

const matchesSelfie = async (services: Services, portraitId?: string, selfieId?: string): Promise<boolean> => {
  const picture = await pictureOf(services, portraitId);
  const reference = picture && (await pictureOf(services, selfieId));
  const check = reference && (await services.faces.checkPortrait({picture, reference}));
  return check !== undefined && !check.problem && check.match === 'match';
};

const comparePortrait = async (services: Services, {userId, selfieId, confirmedPortraitId}: FacesToApprove): Promise<PortraitComparison> => {
  const portrait = await findNewPortrait(services, userId);
  if (portrait && portrait.id === confirmedPortraitId) return {selfieId, portrait, matches: true};
  return {selfieId, portrait, matches: (await tryModel(services, matchesSelfie(services, portrait?.id, selfieId))) ?? false};
};

export const recordApproval = async (
  tx: LockedHolder<Services>,
  {fields, ...decided}: Approval,
  {selfieId, portrait, matches}: PortraitComparison,
): Promise<void> => {
  const {db, clock, holder} = tx;
  const userId = holder.id;
  const decidedBy = decided.reviewerId ? ('reviewer' as const) : ('auto' as const);
  const identity = {
    ...fields,
    ...decided,
    userId,
    idHash: hashDocument(tx, fields),
    selfieId,
    decidedBy,
    decidedAt: clock.now(),
    rosterDifferences: null,
  };
  await db.insert(identities).values(identity).onConflictDoUpdate({target: identities.userId, set: identity});
  await keepOwnPictures(tx);
  await setVerifiedName(tx, fullName(fields));
  const {role, validUntil} = await membershipOf(tx, holder);
  if (role) await setRole(tx, role);
  await updateBadge(tx, {verified: true, validUntil, ended: false});
  await eraseRosterPhoto(tx);
  if (portrait) await placePortrait(tx, portrait, matches ? 'accepted' : 'waiting');
};

/**
 * Runs `settle` under the holder's lock, with the means to approve. A portrait that waits is compared with the selfie beforehand,
 * since no model runs inside a transaction: the badge is then ready at the moment of approval.
 */
export const withApproval = async (
  services: Services,
  faces: FacesToApprove,
  settle: (tx: LockedHolder<Services>, approve: Approve) => Promise<void>,
): Promise<void> => {
  const {userId} = faces;
  const comparison = await comparePortrait(services, faces);
  const portraitChanged = await withHolder(services, userId, async tx => {
    if ((await findNewPortrait(tx, userId))?.id !== comparison.portrait?.id) return true;
    await settle(tx, approval => recordApproval(tx, approval, comparison));
    return false;
  });
  if (portraitChanged) await withApproval(services, faces, settle);
};
