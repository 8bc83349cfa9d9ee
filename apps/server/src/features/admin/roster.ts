import {ROSTER_WARNINGS, type RosterWarning} from '@badge/contract';
import {and, eq, isNull} from 'drizzle-orm';
import type {Keyring} from '../../crypto/keyring';
import {rosterEntries} from '../../database/schema';
import type {Actor} from '../../platform/actor';
import {lockAllHolders} from '../../platform/lockedHolder';
import type {Transaction} from '../../platform/transaction';
import type {Writer} from '../../ports/services';
import {addDays, campusDate} from '../../time/campus';
import {takeRolesFromRoster} from '../accounts';
import {recordAudit} from '../audit';
import {endLeaversBadges, limitLeaversBadges, renewBadges} from '../badges';
import {
  dropLines,
  hasLine,
  lockInstitution,
  planRoster,
  readAllLines,
  refreshRosterStatistics,
  updateInstitution,
  type InstitutionRow,
  type RosterFile,
  type StoredLine,
} from '../institutions';
import {countRosterMismatches, findRosterMismatches, hashIdNumber} from '../verification';
import {requireDayToCome} from './institutions';
import {applyOrPreview} from './preview';
import {writeLines} from './rosterLines';

const MAX_DAYS_AHEAD = 3 * 365 + 1;
const EXAMPLES = 5;

export interface RosterImport {
  code: string;
  /** From `readRosterFile`. */
  file: RosterFile;
  validUntil: string;
  accepted?: RosterWarning[];
  endLeavers?: boolean;
  dryRun?: boolean;
  /** Is told how far the import is, from 0 to 1. */
  onProgress?(share: number): void;
}

/** How many lines, with the first few addresses. */
export interface LineCount {
  count: number;
  examples: string[];
}

export interface RosterReport {
  /** False for a dry run, and while a warning is not accepted. The counts then say what would change. */
  applied: boolean;
  /** The warnings that apply and were not accepted. */
  warnings: RosterWarning[];
  listed: {students: number; staff: number; withIdNumber: number};
  /** How many stored lines the file replaces: all of them, or those of its unit or role. */
  replaced: number;
  added: LineCount;
  changed: LineCount;
  dropped: LineCount;
  renewed: number;
  shortened: number;
  ended: number;
  rolesCorrected: number;
  /** How many approved holders differ from the roster, and wait for a reviewer. */
  mismatches: number;
  yearEnd: string;
}

/** Only a file with ID numbers needs the keys, so that a command can import any other without the secret. */
export type RosterServices = Writer & {keys?: Keyring};

const countOf = (lines: StoredLine[]): LineCount => ({count: lines.length, examples: lines.slice(0, EXAMPLES).map(({email}) => email)});

const countListed = ({lines}: RosterFile): RosterReport['listed'] => {
  const staff = lines.filter(({role}) => role === 'staff').length;
  return {students: lines.length - staff, staff, withIdNumber: lines.filter(({idNumber}) => idNumber).length};
};

/** Only a file for the whole institution moves its year end, and never back. */
const moveYearEnd = async (tx: Transaction, {id, usesRoster, yearEnd}: InstitutionRow, {file, validUntil}: RosterImport): Promise<string> =>
  usesRoster && !file.scope.unit && validUntil > yearEnd ? (await updateInstitution(tx, id, {yearEnd: validUntil})).yearEnd : yearEnd;

const replaceRoster = async (tx: Transaction<RosterServices>, actor: Actor, request: RosterImport): Promise<RosterReport> => {
  const {code, file, validUntil, accepted = [], onProgress = () => undefined} = request;
  requireDayToCome(tx, validUntil);
  const institution = await lockInstitution(tx, actor, code);
  const {id} = institution;
  const stored = await readAllLines(tx, id);
  const hash = (idNumber: string): string => {
    if (!tx.keys) throw new Error('A roster with ID numbers needs the keys.');
    return hashIdNumber({keys: tx.keys}, idNumber);
  };
  const today = campusDate(tx.clock.now());
  const plan = planRoster(stored, {file, validUntil, today, hash});
  const [{lines}, {replaced, leavers}] = [file, plan];
  const applies: Record<RosterWarning, boolean> = {
    faulty_lines: file.faultyLines.length > 0,
    mass_drop: leavers.length > replaced / 2,
    far_date: validUntil > addDays(today, MAX_DAYS_AHEAD),
  };
  const warnings = ROSTER_WARNINGS.filter(warning => applies[warning] && (!accepted.includes(warning) || lines.length === 0));
  const applied = !request.dryRun && warnings.length === 0;

  const written = await writeLines(tx, {institutionId: id, lines, stored, plan, onProgress: share => onProgress(share / 2)});
  await refreshRosterStatistics(tx);

  await lockAllHolders(tx, id);
  await dropLines(tx, id, leavers);
  const rolesCorrected = await takeRolesFromRoster(tx, id);
  if (institution.usesRoster) await limitLeaversBadges(tx, id, leavers);
  const ended = request.endLeavers ? await endLeaversBadges(tx, id, leavers) : 0;
  onProgress(0.6);
  const whose = hasLine(and(eq(rosterEntries.validUntil, validUntil), isNull(rosterEntries.renewedUntil)));
  const {renewed, shortened} = await renewBadges(tx, id, {whose, lastDay: validUntil, dryRun: !applied});
  onProgress(0.9);
  await findRosterMismatches(tx, id, written.newPeople);
  const mismatches = await countRosterMismatches(tx, id);
  const yearEnd = await moveYearEnd(tx, institution, request);

  const [added, changed, dropped] = [countOf(written.added), countOf(written.changed), countOf(leavers)];
  const reason = `${file.scope.unit ?? code}, ${validUntil}: +${added.count} ~${changed.count} -${dropped.count}`;
  const changesSomething = written.count + leavers.length + renewed + shortened + rolesCorrected > 0 || yearEnd !== institution.yearEnd;
  if (changesSomething) await recordAudit(tx, actor, {institutionId: id, action: 'roster_imported', reason});
  onProgress(1);
  return {
    applied,
    warnings,
    listed: countListed(file),
    replaced,
    added,
    changed,
    dropped,
    renewed,
    shortened,
    ended,
    rolesCorrected,
    mismatches,
    yearEnd,
  };
};

/** Replaces the institution's roster, or the part of it that the file is for, in one transaction. */
export const importRoster = (services: RosterServices, actor: Actor, request: RosterImport): Promise<RosterReport> =>
  applyOrPreview(services, tx => replaceRoster(tx, actor, request));
