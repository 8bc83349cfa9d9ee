import type {Membership} from '@badge/contract';
import {and, eq, isNotNull, or} from 'drizzle-orm';
import {badges, cases, institutions} from '../../database/schema';
import {Refusal} from '../../errors/refusal';
import {withHolder, type LockedHolder} from '../../platform/lockedHolder';
import type {Writer} from '../../ports/services';
import {setMembership} from '../accounts';
import {appointmentsData} from '../appointments';
import {isSanctioned, updateBadge} from '../badges';
import {hasAnyConsent} from '../consents';

export const findOpenInstitution = async ({db}: Writer, id: string): Promise<typeof institutions.$inferSelect> => {
  const [institution] = await db
    .select()
    .from(institutions)
    .where(and(eq(institutions.id, id), eq(institutions.active, true)));
  if (!institution) throw new Refusal(422, 'unknown_institution', 'institutionId is not one of GET /institutions.');
  return institution;
};

/** Consent is given to one institution, so it counts as the beginning. A badge that was ever issued or is sanctioned stays where it is. */
const hasBegunVerification = async (tx: LockedHolder): Promise<boolean> =>
  (await hasAnyConsent(tx, tx.holder.id)) ||
  (await tx.db.$count(cases, eq(cases.userId, tx.holder.id))) > 0 ||
  (await tx.db.$count(badges, and(eq(badges.userId, tx.holder.id), or(isNotNull(badges.issuedAt), isSanctioned)))) > 0;

export const changeMembership = (services: Writer, userId: string, membership: Membership): Promise<void> =>
  withHolder(services, userId, async tx => {
    const {id: institutionId, yearEnd} = await findOpenInstitution(tx, membership.institutionId);
    const moves = institutionId !== tx.holder.institutionId;
    if (!moves && membership.role === tx.holder.role) return;
    if (await hasBegunVerification(tx))
      throw new Refusal(409, 'verification_begun', 'The institution and the role are fixed once verification has begun.');
    if (moves) {
      await appointmentsData.eraseHolder(tx);
      await updateBadge(tx, {validUntil: yearEnd});
    }
    await setMembership(tx, {institutionId, role: membership.role});
  });
