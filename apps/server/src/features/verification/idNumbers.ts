import type {Finding, TypedDocument} from '@badge/contract';
import {and, eq, inArray, ne, sql} from 'drizzle-orm';
import {keyedHash} from '../../crypto/tokens';
import {badges, erasedIdentities, identities, users} from '../../database/schema';
import {Refusal} from '../../errors/refusal';
import type {LockedHolder} from '../../platform/lockedHolder';
import type {Services} from '../../ports/services';
import {isSanctioned} from '../badges';

export const hashIdNumber = ({keys}: Pick<Services, 'keys'>, idNumber: string): string => keyedHash(keys.idNumbers, idNumber);

/** A passport or a residence card can have the same number as somebody's CNIE, so its hash includes what it is. */
export const hashDocument = (services: Services, {documentType = 'cnie', country = '', idNumber}: TypedDocument): string =>
  hashIdNumber(services, {cnie: idNumber, passport: `passport ${country} ${idNumber}`, residence_card: `residence card ${idNumber}`}[documentType]);

/** Until the transaction ends, nobody else submits or is approved with this number. */
export const lockIdNumber = async ({db}: LockedHolder, idHash: string): Promise<void> =>
  void (await db.execute(sql`select pg_advisory_xact_lock(hashtextextended(${idHash}, 0))`));

/** A verified account stays the same person's. */
export const isOtherIdentity = async ({db}: Services, userId: string, idHash: string): Promise<boolean> =>
  (await db.$count(identities, and(eq(identities.userId, userId), ne(identities.idHash, idHash)))) > 0;

export const otherIdentityRefusal = (): Refusal => new Refusal(409, 'other_identity', 'This account is verified with another ID number.');

export const requireSameIdentity = async (services: Services, userId: string, idHash: string): Promise<void> => {
  if (await isOtherIdentity(services, userId, idHash)) throw otherIdentityRefusal();
};

/** Reads what is known of these ID numbers, and returns the doubts that one of them raises for the institution's holder who claims it. */
export const lookUpIdNumbers = async (
  {db}: Services,
  institutionId: string,
  idHashes: string[],
): Promise<(userId: string, idHash: string | null) => Finding[]> => {
  const sanctionedHere = sql<boolean | null>`${and(isSanctioned, eq(users.institutionId, institutionId))}`;
  // Read first: an identity that is being erased is then seen either here or below.
  const owned = await db
    .select({userId: identities.userId, idHash: identities.idHash, sanctionedHere})
    .from(identities)
    .innerJoin(users, eq(users.id, identities.userId))
    .innerJoin(badges, eq(badges.userId, identities.userId))
    .where(inArray(identities.idHash, idHashes));
  // An account outlives a withdrawal of consent, and its badge can be sanctioned afterwards.
  const erased = await db
    .select({idHash: erasedIdentities.idHash, blockedIn: erasedIdentities.blockedIn, sanctionedHere})
    .from(erasedIdentities)
    .leftJoin(users, eq(users.id, erasedIdentities.userId))
    .leftJoin(badges, eq(badges.userId, erasedIdentities.userId))
    .where(inArray(erasedIdentities.idHash, idHashes));
  return (userId, idHash) => {
    const owners = owned.filter(identity => identity.idHash === idHash);
    if (owners.some(owner => owner.userId === userId)) return [];
    const doubts: Finding[] = owners.length > 0 ? ['duplicate_id'] : [];
    const blocked =
      owners.some(owner => owner.sanctionedHere) ||
      erased.some(gone => gone.idHash === idHash && (gone.sanctionedHere || gone.blockedIn.includes(institutionId)));
    return blocked ? [...doubts, 'blocked_id'] : doubts;
  };
};
