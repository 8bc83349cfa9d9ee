import {eq, sql} from 'drizzle-orm';
import {institutions, users} from '../../database/schema';
import {Refusal} from '../../errors/refusal';
import type {Actor} from '../../platform/actor';
import {inTransaction} from '../../platform/transaction';
import type {Writer} from '../../ports/services';
import {renewBadges} from '../badges';
import {
  insertInstitution,
  isOnRoster,
  lockInstitution,
  updateInstitution,
  type InstitutionChanges,
  type InstitutionRow,
  type NewInstitution,
} from '../institutions';
import {inScope} from './scope';

export const addInstitution = async (services: Writer, actor: Actor, details: NewInstitution): Promise<InstitutionRow> => {
  if (actor.institutionId) throw new Refusal(403, 'forbidden', 'Only the command line adds an institution.');
  return insertInstitution(services, details);
};

/** A new year end renews the badges. Where a roster decides who is a member, it renews only those who are on it. */
export const changeInstitution = (
  services: Writer,
  actor: Actor,
  code: string,
  changes: InstitutionChanges,
): Promise<{institution: InstitutionRow; renewed: number}> =>
  inTransaction(services, async tx => {
    const {id} = await lockInstitution(tx, actor, code);
    const institution = await updateInstitution(tx, id, changes);
    const holders = eq(users.institutionId, id);
    const members = institution.usesRoster ? sql`${holders} and ${isOnRoster}` : holders;
    return {institution, renewed: changes.yearEnd ? await renewBadges(tx, members, changes.yearEnd) : 0};
  });

export const listInstitutions = async (services: Writer, actor: Actor): Promise<InstitutionRow[]> =>
  services.db
    .select()
    .from(institutions)
    .where(await inScope(services, actor, institutions.id))
    .orderBy(institutions.code);
