import type {HolderRole} from '@badge/contract';
import {sql} from 'drizzle-orm';
import {rosterEntries} from '../../database/schema';
import type {Actor} from '../../platform/actor';
import {inTransaction, type Transaction} from '../../platform/transaction';
import type {Writer} from '../../ports/services';
import {takeRolesFromRoster} from '../accounts';
import {limitLeaversBadges, renewBadges} from '../badges';
import {isOnRoster, lockInstitution, replaceRosterLines, updateInstitution, type Roster} from '../institutions';
import {inScope} from './scope';

export interface RosterImport {
  code: string;
  roster: Roster;
  validUntil: string;
  dryRun?: boolean;
}

export interface RosterChanges {
  added: number;
  dropped: number;
  renewed: number;
  rolesCorrected: number;
}

const replaceRoster = async (tx: Transaction, actor: Actor, {code, roster, validUntil}: RosterImport): Promise<RosterChanges> => {
  const {id, usesRoster} = await lockInstitution(tx, actor, code);
  const earlier = await replaceRosterLines(tx, id, roster, validUntil);
  const dropped = earlier.filter(({email}) => !roster.has(email));
  const rolesCorrected = await takeRolesFromRoster(tx, id);
  if (usesRoster) {
    await updateInstitution(tx, id, {yearEnd: validUntil});
    await limitLeaversBadges(tx, id, dropped);
  }
  const renewed = await renewBadges(tx, sql`users.institution_id = ${id} and ${isOnRoster}`, validUntil);
  return {added: roster.size - (earlier.length - dropped.length), dropped: dropped.length, renewed, rolesCorrected};
};

class DryRunEnded extends Error {
  constructor(readonly changes: RosterChanges) {
    super();
  }
}

/** Replaces the institution's roster, in one transaction. A dry run does the same work, then rolls it back. */
export const importRoster = (services: Writer, actor: Actor, request: RosterImport): Promise<RosterChanges> =>
  inTransaction(services, async tx => {
    const changes = await replaceRoster(tx, actor, request);
    if (request.dryRun) throw new DryRunEnded(changes);
    return changes;
  }).catch((error: unknown) => {
    if (error instanceof DryRunEnded) return error.changes;
    throw error;
  });

export const listRoster = async (services: Writer, actor: Actor, institution: string): Promise<{email: string; role: HolderRole}[]> =>
  services.db
    .select({email: rosterEntries.email, role: rosterEntries.role})
    .from(rosterEntries)
    .where(await inScope(services, actor, rosterEntries.institutionId, institution))
    .orderBy(sql`${rosterEntries.email} collate "C"`);
