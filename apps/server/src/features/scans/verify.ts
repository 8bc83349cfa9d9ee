import {hash} from 'node:crypto';
import {formatBadgeCode, scanApi, type Verdict} from '@badge/contract';
import {DEADLOCK, faultCode, UNIQUE_VIOLATION} from '../../errors/faults';
import {Refusal} from '../../errors/refusal';
import {accessRefusal} from '../../http/caller';
import {thumbnailUri} from '../../pictures/dataUri';
import type {Services} from '../../ports/services';
import {campusDate} from '../../time/campus';
import {MINUTE, SECOND} from '../../time/durations';
import {judgeCode, type ScanMoment} from './judge';
import {readScanFacts, recordScans, type ScanFacts, type ScanRecord, type ScanRequest} from './queries';

const RETRY_MS = MINUTE;

/** A verdict, less what is settled later: whether a gate may open, and the holder's details. */
type PartialVerdict = Omit<Verdict, 'admit' | 'holder'>;

/** A new scan has a record to store; a retry has the first answer's `admit`. */
type Plan = {facts: ScanFacts; outcome: PartialVerdict} & ({record: ScanRecord; admit?: undefined} | {record?: undefined; admit: boolean});

const fingerprintOf = ({code}: ScanRequest, {scannerId}: ScanFacts): string =>
  hash('sha256', `${scannerId} ${code ? formatBadgeCode(code) : ''}`, 'base64url').slice(0, 22);

const previousOf = (facts: ScanFacts, nowMs: number): Verdict['previous'] =>
  facts.previousMs === null
    ? undefined
    : {
        scannedAt: new Date(Math.round(facts.previousMs)).toISOString(),
        secondsAgo: Math.max(0, Math.round((nowMs - facts.previousMs) / SECOND)),
        place: facts.previousPlace,
      };

const planScan = ({keys}: Services, request: ScanRequest, facts: ScanFacts, moment: ScanMoment): Plan | Refusal => {
  const refusal = accessRefusal(facts.kind, scanApi.scan.access);
  if (refusal) return refusal;

  if (facts.fingerprint !== null) {
    const isRetry = facts.fingerprint === fingerprintOf(request, facts) && moment.nowMs - facts.receiptMs <= RETRY_MS;
    if (!isRetry) return new Refusal(409, 'scan_id_reused', 'This scanId belongs to another scan. Make a new one for each code.');
    return {facts, outcome: JSON.parse(facts.outcome) as PartialVerdict, admit: facts.admitted};
  }

  const {result, detail} = judgeCode(keys.badgeSigning, request.code, facts.status === null ? undefined : facts, moment);
  const outcome = {result, detail, previous: result === 'valid' ? previousOf(facts, moment.nowMs) : undefined};
  const record: ScanRecord = {
    result,
    detail,
    [facts.kind === 'gate' ? 'gateId' : 'operatorId']: facts.scannerId,
    zone: facts.zone,
    badgeId: result === 'unknown' || result === 'bad_signature' ? undefined : request.code?.badgeId,
    ...(request.scanId && {scanId: request.scanId, fingerprint: fingerprintOf(request, facts), outcome: JSON.stringify(outcome)}),
  };
  return {facts, outcome, record};
};

const holderFor = ({keys}: Services, facts: ScanFacts, {result, detail}: PartialVerdict): Verdict['holder'] =>
  facts.kind === 'operator' && facts.status !== null && (result === 'valid' || result === 'suspended')
    ? {name: facts.name ?? '', role: facts.role, status: detail ?? 'active', portrait: thumbnailUri(keys, facts.thumbnail)}
    : undefined;

const verifyOnce = async (services: Services, requests: ScanRequest[]): Promise<(Verdict | Refusal)[]> => {
  const now = services.clock.now();
  const moment = {nowMs: now.getTime(), today: campusDate(now)};
  const allFacts = await readScanFacts(services.scanSql, requests, now);
  const plans = requests.map((request, index) => planScan(services, request, allFacts[index] as ScanFacts, moment));

  const records = plans.flatMap(plan => (plan instanceof Refusal ? [] : (plan.record ?? [])));
  const turnedAway = await recordScans(services.scanSql, records, now);

  return plans.map(plan => {
    if (plan instanceof Refusal) return plan;
    const {facts, outcome, record} = plan;
    const admit = record ? record.result === 'valid' && !turnedAway.has(record.badgeId ?? '') : plan.admit;
    return {...outcome, admit, holder: holderFor(services, facts, outcome)};
  });
};

/** Answers scans of distinct badges and scanIds, each only once it is stored. */
export const verifyScans = (services: Services, requests: ScanRequest[]): Promise<(Verdict | Refusal)[]> =>
  verifyOnce(services, requests).catch((error: unknown) => {
    // Another process stored one of these scanIds first. Nothing of ours was written, and the next reading finds its receipt.
    if ([UNIQUE_VIOLATION, DEADLOCK].includes(faultCode(error))) return verifyScans(services, requests);
    throw error;
  });
