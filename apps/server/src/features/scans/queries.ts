/** The two statements behind any number of scans: one reads all that the verdicts need, and the other records them. */
import type {BadgeCode, CallerKind, HolderRole, Verdict, VerdictKind} from '@badge/contract';
import type {ScanSql, Statement} from '../../database/database';
import type {EarlierScan, ZoneRule} from './entry';
import type {BadgeFacts} from './judge';

export interface ScanRequest {
  tokenHash: string;
  /** Undefined for text that is no badge code, and for a look-up. */
  code?: BadgeCode;
  /** The badge that a guard has looked up. */
  lookedUp?: string;
  scanId?: string;
  /** The key of a guard's post. */
  post?: string;
}

export const badgeIdIn = ({code, lookedUp}: ScanRequest): string | undefined => code?.badgeId ?? lookedUp;

export interface HolderFacts {
  name: string | null;
  role: HolderRole;
  number: string | null;
  unit: string | null;
  /** Read for operators only. */
  thumbnail: Uint8Array | null;
}

interface ScannedBadge extends BadgeFacts, HolderFacts {
  groups: string[] | null;
  earlier: EarlierScan[] | null;
}

interface Receipt {
  receiptMs: number;
  fingerprint: string;
  admitted: boolean;
  outcome: string;
}

type Absent<Part> = {[Column in keyof Part]: null};
type Scanner = {kind: CallerKind; scannerId: string; institutionId: string};
export type ScanFacts = (Scanner | Absent<Scanner>) &
  (ScannedBadge | Absent<ScannedBadge>) &
  (Receipt | Absent<Receipt>) & {zone: ZoneRule | null; databaseMs: number};

/**
 * The roster is read only for a guard, or for a zone that lists who may enter.
 * A guard's own scan that ended as "cannot verify" is left out of `earlier`, because that guard never saw its verdict.
 */
const READ: Statement = {
  name: 'read_scans',
  text: `
    select caller.kind, caller.id as "scannerId", caller.institution_id as "institutionId", to_json(rule) as zone, badge.*,
      date_part('epoch', receipt.scanned_at) * 1000 as "receiptMs", receipt.fingerprint, receipt.admitted, receipt.outcome,
      date_part('epoch', clock_timestamp()) * 1000 as "databaseMs"
    from unnest($1::text[], $2::text[], $3::uuid[], $4::text[]) with ordinality as scan (token_hash, badge_id, scan_id, post, position)
    left join lateral (select * from callers where token_hash = scan.token_hash and expires > $5 limit 1) caller on true
    left join lateral (
      select name, allow, per_day as "perDay" from zones where institution_id = caller.institution_id and key = coalesce(caller.zone, scan.post) limit 1
    ) rule on true
    left join lateral (select * from scan_receipts where scan_id = scan.scan_id limit 1) receipt on true
    left join lateral (
      select b.status, b.key_version as "keyVersion", to_char(b.valid_until, 'YYYY-MM-DD') as "validUntil", i.active as "institutionActive",
        u.disabled_at is not null as disabled, u.name, u.role, listed.number, listed.unit, listed.groups,
        case when caller.kind = 'operator' then (select thumbnail from documents where id = b.portrait_id) end as thumbnail,
        (select json_agg(event) from (
          select round(date_part('epoch', scanned_at) * 1000) as "atMs", zone, gate_id is not null as "byGate", admitted,
            coalesce((select name from gates where id = gate_id), zone, i.name) as place
          from scan_events
          where badge_id = b.id and scanned_at >= $6 and result = 'valid' and (shown is distinct from 'unverified' or operator_id <> caller.id)
          order by scanned_at desc
        ) event) as earlier
      from badges b
      join users u on u.id = b.user_id
      join institutions i on i.id = u.institution_id
      left join lateral (
        select number, unit, groups from roster_entries
        where (caller.kind = 'operator' or rule.allow <> '{}') and institution_id = u.institution_id and email = u.email limit 1
      ) listed on true
      where b.id = scan.badge_id and u.institution_id = caller.institution_id limit 1
    ) badge on true
    order by scan.position`,
};

/** The instant of a batch, and how far back its verdicts look. */
export interface ScanPeriod {
  now: Date;
  since: Date;
}

/** One row for each request, in order. */
export const readScanFacts = (scanSql: ScanSql, requests: ScanRequest[], {now, since}: ScanPeriod): Promise<ScanFacts[]> =>
  scanSql(READ, [
    requests.map(({tokenHash}) => tokenHash),
    requests.map(request => badgeIdIn(request) ?? null),
    requests.map(({scanId}) => scanId ?? null),
    requests.map(({post}) => post ?? null),
    now.toISOString(),
    since.toISOString(),
  ]);

export interface ScanRecord extends Pick<Verdict, 'result' | 'detail' | 'denied' | 'admit'> {
  institutionId: string;
  operatorId?: string;
  gateId?: string;
  zone?: string;
  manual?: boolean;
  shown?: VerdictKind;
  badgeId?: string;
  /** How many entries of this badge the verdict took into account. */
  entries?: number;
  scanId?: string;
  fingerprint?: string;
  outcome?: string;
}

/**
 * The two functions are in the migration that added zones, and each fails the whole statement.
 * `lock_scanned_badges` runs first. It fails if a badge was deleted, or entered somewhere, since it was read.
 * `require_time_left` runs last, and fails after the deadline.
 */
const RECORD: Statement = {
  name: 'record_scans',
  text: `
    with given as (
      select * from json_to_recordset($1::text::json) as scan (
        "institutionId" uuid, "operatorId" uuid, "gateId" uuid, zone text, manual boolean, shown text, "badgeId" text, entries int,
        result text, detail text, denied text, admit boolean, "scanId" uuid, fingerprint text, outcome text)
    ), scan as (
      select * from given where (select lock_scanned_badges(array_agg("badgeId"), array_agg(entries), $3) from given where "badgeId" is not null)
    ), receipts as (
      insert into scan_receipts (scan_id, scanned_at, fingerprint, admitted, outcome)
      select "scanId", $2, fingerprint, admit, outcome from scan where "scanId" is not null order by 1
      returning 1
    ), events as (
      insert into scan_events (scanned_at, institution_id, operator_id, gate_id, zone, manual, shown, badge_id, result, detail, denied, admitted, scan_id)
      select $2, "institutionId", "operatorId", "gateId", zone, manual is true, shown, "badgeId", result, detail, denied, admit,
        case when "operatorId" is not null then "scanId" end
      from scan
      returning 1
    )
    select require_time_left($4) from (select count(*) from (table receipts union all table events) written) as finished where count > 0`,
};

/** Stores the scans, all or none. No badge may come twice in one call. The deadline is by the database's clock. */
export const recordScans = async (scanSql: ScanSql, records: ScanRecord[], {now, since}: ScanPeriod, deadline: Date): Promise<void> => {
  if (records.length > 0) await scanSql(RECORD, [JSON.stringify(records), now.toISOString(), since.toISOString(), deadline.toISOString()]);
};
