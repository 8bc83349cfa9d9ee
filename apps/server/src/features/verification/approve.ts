import type {CardFields} from '@badge/contract';
import {identities} from '../../database/schema';
import {withHolder, type LockedHolder} from '../../platform/lockedHolder';
import {tryModel} from '../../platform/models';
import type {Services} from '../../ports/services';
import {setVerifiedName} from '../accounts';
import {updateBadge} from '../badges';
import {findNewPortrait, pictureOf, placePortrait, type StoredDocument} from '../documents';
import {membershipOf} from '../institutions';
import {hashIdNumber} from './idNumbers';
import {fullName} from './names';

export interface Approval {
  fields: CardFields;
  ocrConfidence: number | null;
  livenessScore: number | null;
  reviewerId: string | null;
}

/** Records the identity and issues the badge. A suspension or a revocation stays as it is. */
type Approve = (approval: Approval) => Promise<void>;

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

const comparePortrait = async (services: Services, userId: string, selfieId?: string): Promise<PortraitComparison> => {
  const portrait = await findNewPortrait(services, userId);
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
  const identity = {...fields, ...decided, userId, idHash: hashIdNumber(tx, fields.idNumber), selfieId, decidedBy, decidedAt: clock.now()};
  await db.insert(identities).values(identity).onConflictDoUpdate({target: identities.userId, set: identity});
  await setVerifiedName(tx, fullName(fields));
  await updateBadge(tx, {verified: true, validUntil: (await membershipOf(tx, holder)).validUntil});
  if (portrait) await placePortrait(tx, portrait, matches ? 'accepted' : 'waiting');
};

/**
 * Runs `settle` under the holder's lock, with the means to approve. A portrait that waits is compared with the selfie beforehand,
 * since no model runs inside a transaction: the badge is then ready at the moment of approval.
 */
export const withApproval = async (
  services: Services,
  {userId, selfieId}: {userId: string; selfieId?: string},
  settle: (tx: LockedHolder<Services>, approve: Approve) => Promise<void>,
): Promise<void> => {
  const comparison = await comparePortrait(services, userId, selfieId);
  const portraitChanged = await withHolder(services, userId, async tx => {
    if ((await findNewPortrait(tx, userId))?.id !== comparison.portrait?.id) return true;
    await settle(tx, approval => recordApproval(tx, approval, comparison));
    return false;
  });
  if (portraitChanged) await withApproval(services, {userId, selfieId}, settle);
};
