import {isDeepStrictEqual} from 'node:util';
import type {InstitutionDetails} from '@badge/contract';
import {institutions} from '../../database/schema';
import {Refusal} from '../../errors/refusal';
import type {Actor} from '../../platform/actor';
import {lockAllHolders} from '../../platform/lockedHolder';
import type {Transaction} from '../../platform/transaction';
import type {Writer} from '../../ports/services';
import {campusDate} from '../../time/campus';
import {recordAudit} from '../audit';
import {renewForYear, type RenewalOptions, type YearRenewal} from '../badges';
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

export interface InstitutionReport {
  applied: boolean;
  institution: InstitutionRow;
  /** Present when the change renews badges. */
  renewal?: YearRenewal;
}

const renewYear = async (tx: Transaction, institution: InstitutionRow, options: RenewalOptions): Promise<YearRenewal> => {
  requireDayToCome(tx, institution.yearEnd);
  if (!options.dryRun) {
    await renewCurrentLines(tx, institution.id, campusDate(tx.clock.now()), institution.yearEnd);
    await lockAllHolders(tx, institution.id);
  }
  return renewForYear(tx, institution, options);
};

/** A new year end renews the badges of those who are known to be members still. */
export const changeInstitution = (
  services: Writer,
  actor: Actor,
  code: string,
  changes: InstitutionChanges,
  {renewAll, dryRun}: RenewalOptions = {},
): Promise<InstitutionReport> =>
  applyOrPreview(services, async tx => {
    const before = await lockInstitution(tx, actor, code);
    const institution = await updateInstitution(tx, before.id, {...changes, name: changes.name ?? before.name});
    const renewal = changes.yearEnd || renewAll ? await renewYear(tx, institution, {renewAll, dryRun}) : undefined;
    const changed = Object.entries(institution).filter(([field, value]) => !isDeepStrictEqual(value, before[field as keyof InstitutionRow]));
    if (renewal?.renewed) changed.push([renewAll ? 'renewed without proof' : 'renewed', String(renewal.renewed)]);
    const reason = changed.map(pair => pair.join(': ')).join('; ');
    if (reason) await recordAudit(tx, actor, {institutionId: before.id, action: 'institution_changed', reason});
    return {applied: !dryRun, institution, renewal};
  });

export const listInstitutions = async (services: Writer, actor: Actor): Promise<InstitutionRow[]> =>
  services.db
    .select()
    .from(institutions)
    .where(await inScope(services, actor, institutions.id))
    .orderBy(institutions.code);
