import {and, eq, sql, type SQL, type SQLWrapper} from 'drizzle-orm';
import {badges, cases, challenges, documents, erasedIdentities, identities, verificationStarts} from '../../database/schema';
import type {LockedHolder} from '../../platform/lockedHolder';
import {setVerifiedName} from '../accounts';
import {isSanctioned, updateBadge} from '../badges';
import {markConsentWithdrawn} from '../consents';
import {discardDocuments, isRawPicture, uncheckPortrait} from '../documents';

/** A sanction, or the end of a leaver's badge, stays on the hash, in its own institution. Erasing a second account with the same number clears nothing. */
const forgetIdentity = async ({db, holder: {id: userId, institutionId}}: LockedHolder): Promise<void> => {
  const [identity] = await db.delete(identities).where(eq(identities.userId, userId)).returning({idHash: identities.idHash});
  if (identity) {
    await db
      .insert(erasedIdentities)
      .values({...identity, userId})
      .onConflictDoUpdate({target: erasedIdentities.idHash, set: {userId}});
  }
  const withThisInstitutionIf = (isStopped: SQLWrapper, institutionIds: SQLWrapper): SQL =>
    sql`case when (select ${isStopped} from ${badges} where ${eq(badges.userId, userId)})
      then array_append(array_remove(${institutionIds}, ${institutionId}), ${institutionId}) else ${institutionIds} end`;
  await db
    .update(erasedIdentities)
    .set({
      blockedIn: withThisInstitutionIf(isSanctioned, erasedIdentities.blockedIn),
      endedIn: withThisInstitutionIf(badges.ended, erasedIdentities.endedIn),
    })
    .where(eq(erasedIdentities.userId, userId));
};

/**
 * Ends the holder's consent, and erases the identity, the cases, the card photos and the frames. The badge stops.
 * The ID number's keyed hash stays, and so do the day's attempts.
 */
export const eraseVerification = async (tx: LockedHolder): Promise<void> => {
  const {db, holder} = tx;
  await updateBadge(tx, {verified: false, portraitId: null});
  await forgetIdentity(tx);
  await db.delete(cases).where(eq(cases.userId, holder.id));
  await db.delete(verificationStarts).where(eq(verificationStarts.userId, holder.id));
  await db.delete(challenges).where(eq(challenges.userId, holder.id));
  await discardDocuments(tx, and(eq(documents.userId, holder.id), isRawPicture));
  await uncheckPortrait(tx);
  await setVerifiedName(tx, null);
  await markConsentWithdrawn(tx);
};
