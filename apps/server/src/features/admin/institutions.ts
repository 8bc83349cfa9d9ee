import type {InstitutionDetails} from '@badge/contract';
import {institutions} from '../../database/schema';
import {Refusal} from '../../errors/refusal';
import type {Actor} from '../../platform/actor';
import {lockAllHolders} from '../../platform/lockedHolder';
import type {Writer} from '../../ports/services';
import {campusDate} from '../../time/campus';
import {recordAudit} from '../audit';
import {renewForYear, type YearRenewal} from '../badges';
import {
  insertInstitution,
  lockInstitution,
  renewCurrentLines,
  updateInstitution,
  type InstitutionChanges,
  type InstitutionRow,
  type NewInstitution,
} from '../institutions';
import {applyOrPreview} from './preview';
import {inScope} from './scope';

export const addInstitution = async (services: Writer, actor: Actor, details: NewInstitution): Promise<InstitutionRow> => {
  if (actor.institutionId) throw new Refusal(403, 'forbidden', 'Only the command line adds an institution.');
  return insertInstitution(services, details);
};

type Membership = InstitutionDetails['membership'];

/** One way to confirm membership replaces the earlier way. A role whose domains are not given keeps them. */
export const membershipChanges = ({kind, studentDomains, staffDomains}: Pick<Membership, 'kind'> & Partial<Membership>): InstitutionChanges => ({
  open: kind === 'open',
  usesRoster: kind === 'roster',
  ...(kind === 'domains' ? {studentDomains, staffDomains} : {studentDomains: [], staffDomains: []}),
});

/** A slip in the year would stop every badge at once. */
export const requireDayToCome = ({clock}: Writer, lastDay: string): void => {
  if (lastDay < campusDate(clock.now())) throw new Refusal(422, 'year_end_passed', `The year end, ${lastDay}, has passed. Set a new one.`);
};

export interface ChangeOptions {
  /** Renews every holder to the year end, with no proof that they are still members. */
  renewAll?: boolean;
  dryRun?: boolean;
}

export interface InstitutionReport {
  applied: boolean;
  institution: InstitutionRow;
  /** Present when the change renews badges. */
  renewal?: YearRenewal;
}

/** A new year end renews the badges of those who are known to be members still. */
export const changeInstitution = (
  services: Writer,
  actor: Actor,
  code: string,
  changes: InstitutionChanges,
  {renewAll = false, dryRun = false}: ChangeOptions = {},
): Promise<InstitutionReport> =>
  applyOrPreview(services, async tx => {
    const {id, name} = await lockInstitution(tx, actor, code);
    const institution = await updateInstitution(tx, id, {...changes, name: changes.name ?? name});
    const given = Object.entries({...changes, renewAll: renewAll || undefined}).filter(([, value]) => value !== undefined);
    await recordAudit(tx, actor, {institutionId: id, action: 'institution_changed', reason: given.map(pair => pair.join(': ')).join('; ')});
    if (!changes.yearEnd && !renewAll) return {applied: !dryRun, institution};

    requireDayToCome(tx, institution.yearEnd);
    await renewCurrentLines(tx, id, campusDate(tx.clock.now()), institution.yearEnd);
    await lockAllHolders(tx, id);
    return {applied: !dryRun, institution, renewal: await renewForYear(tx, institution, renewAll)};
  });

export const listInstitutions = async (services: Writer, actor: Actor): Promise<InstitutionRow[]> =>
  services.db
    .select()
    .from(institutions)
    .where(await inScope(services, actor, institutions.id))
    .orderBy(institutions.code);
