/** The two statements behind any number of scans: one reads all that the verdicts need, the other records them. */
import type {BadgeCode, CallerKind, HolderRole} from '@badge/contract';
import type {ScanSql, Statement} from '../../database/database';
import {before, MINUTE} from '../../time/durations';
import type {StandingFacts} from '../badges';
import type {Judgement} from './judge';

const RE_ENTRY_MS = 2 * MINUTE;

export interface ScanRequest {
  tokenHash: string;
  /** Undefined for text that is no badge code. */
  code: BadgeCode | undefined;
  scanId: string | undefined;
}

interface ScannedBadge extends StandingFacts {
  keyVersion: number;
  name: string | null;
  role: HolderRole;
  /** Read for operators only. */
  thumbnail: Uint8Array | null;
  previousMs: number | null;
  previousPlace: string;
}

interface Receipt {
  receiptMs: number;
  fingerprint: string;
  admitted: boolean;
  outcome: string;
}

type Absent<Part> = {[Column in keyof Part]: null};
type Scanner = {kind: CallerKind; scannerId: string; zone: string | null};
export type ScanFacts = (Scanner | Absent<Scanner>) & (ScannedBadge | Absent<ScannedBadge>) & (Receipt | Absent<Receipt>);

const READ: Statement = {
  name: 'read_scans',
  text: `
    select caller.kind, caller.id as "scannerId", caller.zone, badge.*,
      date_part('epoch', receipt.scanned_at) * 1000 as "receiptMs", receipt.fingerprint, receipt.admitted, receipt.outcome
    from unnest($1::text[], $2::text[], $3::uuid[]) with ordinality as scan (token_hash, badge_id, scan_id, position)
    left join lateral (select * from callers where token_hash = scan.token_hash and expires > $4 limit 1) caller on true
    left join lateral (select * from scan_receipts where scan_id = scan.scan_id limit 1) receipt on true
    left join lateral (
      select b.status, b.key_version as "keyVersion", to_char(b.valid_until, 'YYYY-MM-DD') as "validUntil", i.active as "institutionActive",
        u.name, u.role, case when caller.kind = 'operator' then (select thumbnail from documents where id = b.portrait_id) end as thumbnail,
        date_part('epoch', previous.scanned_at) * 1000 as "previousMs",
        coalesce((select name from gates where id = previous.gate_id), i.name) as "previousPlace"
      from badges b
      join users u on u.id = b.user_id
      join institutions i on i.id = u.institution_id
      left join lateral (
        select scanned_at, gate_id from scan_events
        where badge_id = b.id and scanned_at > $5 and result = 'valid' order by scanned_at desc limit 1
      ) previous on true
      where b.id = scan.badge_id and u.institution_id = caller.institution_id and u.disabled_at is null limit 1
    ) badge on true
    order by scan.position`,
};

/** One row for each request, in order. */
export const readScanFacts = (scanSql: ScanSql, requests: ScanRequest[], now: Date): Promise<ScanFacts[]> =>
  scanSql(READ, [
    requests.map(({tokenHash}) => tokenHash),
    requests.map(({code}) => code?.badgeId ?? null),
    requests.map(({scanId}) => scanId ?? null),
    now.toISOString(),
    before(now, RE_ENTRY_MS).toISOString(),
  ]);

export interface ScanRecord extends Judgement {
  operatorId?: string;
  gateId?: string;
  zone?: string | null;
  badgeId?: string;
  scanId?: string;
  fingerprint?: string;
  outcome?: string;
}

/** Claims go in key order, so that two processes never wait for each other. */
const RECORD: Statement = {
  name: 'record_scans',
  text: `
    with scan as (
      select * from json_to_recordset($1::text::json) as scan (
        "operatorId" uuid, "gateId" uuid, zone text, "badgeId" text, result text, detail text, "scanId" uuid, fingerprint text, outcome text)
    ), claimed as (
      insert into admissions (badge_id, zone, admitted_at)
      select "badgeId", zone, $2 from scan where result = 'valid' and "gateId" is not null order by 1, 2
      on conflict (badge_id, zone) do update set admitted_at = excluded.admitted_at where admissions.admitted_at <= $3
      returning badge_id
    ), decided as (
      select *, result = 'valid' and ("gateId" is null or "badgeId" in (select badge_id from claimed)) as admitted from scan
    ), receipts as (
      insert into scan_receipts (scan_id, scanned_at, fingerprint, admitted, outcome)
      select "scanId", $2, fingerprint, admitted, outcome from decided where "scanId" is not null order by 1
    ), events as (
      insert into scan_events (scanned_at, operator_id, gate_id, badge_id, result, detail, admitted)
      select $2, "operatorId", "gateId", "badgeId", result, detail, admitted from decided
    )
    select "badgeId" from decided where result = 'valid' and not admitted`,
};

/** Stores the scans, all or none, and returns the valid badges that a gate must turn away. No badge may come twice in one call. */
export const recordScans = async (scanSql: ScanSql, records: ScanRecord[], now: Date): Promise<Set<string>> => {
  const values = [JSON.stringify(records), now.toISOString(), before(now, RE_ENTRY_MS).toISOString()];
  const turnedAway = records.length > 0 ? await scanSql<{badgeId: string}>(RECORD, values) : [];
  return new Set(turnedAway.map(({badgeId}) => badgeId));
};
