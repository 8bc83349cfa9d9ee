/** Whether a valid badge may enter here and now. Gates, guards and look-ups all ask this one function. */
import {HOLDER_ROLES, type Denial, type HolderRole, type Verdict} from '@badge/contract';
import {MINUTE, SECOND} from '../../time/durations';

export const RE_ENTRY_MS = 2 * MINUTE;

export interface ZoneRule {
  name: string;
  /** An empty list admits everyone. */
  allow: string[];
  perDay: number | null;
}

/** A recent scan that found this badge valid. */
export interface EarlierScan {
  atMs: number;
  zone: string | null;
  place: string;
  byGate: boolean;
  admitted: boolean;
}

interface Member {
  role: HolderRole;
  unit: string | null;
  groups: string[] | null;
}

export interface EntryRequest {
  /** Null for a guard with no post, and for a gate of the whole institution. */
  zone: ZoneRule | null;
  byGate: boolean;
  holder: Member;
  /** Newest first. */
  earlier: EarlierScan[];
  nowMs: number;
  dayStartMs: number;
}

/** A role's word means that role alone, so a student in a group named Staff is not staff. */
const belongsTo = ({role, unit, groups}: Member, who: string): boolean =>
  HOLDER_ROLES.some(word => word === who) ? role === who : [unit, ...(groups ?? [])].some(own => own?.toLowerCase() === who);

const denialOf = ({zone, byGate, holder, earlier, nowMs, dayStartMs}: EntryRequest): Denial | undefined => {
  if (zone?.allow.length && !zone.allow.some(who => belongsTo(holder, who.toLowerCase()))) return 'not_allowed';
  const entries = earlier.filter(scan => scan.admitted && scan.zone === (zone?.name ?? null));
  if (entries.filter(({atMs}) => atMs >= dayStartMs).length >= (zone?.perDay ?? Infinity)) return 'daily_limit';
  // A guard can compare the face, and gets a warning instead.
  return byGate && entries.some(entry => entry.byGate && nowMs - entry.atMs < RE_ENTRY_MS) ? 're_entry' : undefined;
};

const previousOf = ({zone, byGate, earlier, nowMs}: EntryRequest): Verdict['previous'] => {
  const post = byGate ? undefined : zone?.name;
  const last = earlier.find(scan => nowMs - scan.atMs < RE_ENTRY_MS && (post === undefined || scan.zone === post));
  return last && {scannedAt: new Date(last.atMs).toISOString(), secondsAgo: Math.max(0, Math.round((nowMs - last.atMs) / SECOND)), place: last.place};
};

export const decideEntry = (request: EntryRequest): Pick<Verdict, 'admit' | 'denied' | 'previous'> => {
  const denied = denialOf(request);
  return {admit: denied === undefined, denied, previous: previousOf(request)};
};
