import {hash} from 'node:crypto';
import {formatBadgeCode, scanApi, verdictKind, type Verdict} from '@badge/contract';
import {SCAN_CONNECTIONS} from '../../database/database';
import {DEADLOCK, faultCode, UNIQUE_VIOLATION} from '../../errors/faults';
import {Refusal} from '../../errors/refusal';
import {accessRefusal} from '../../http/caller';
import type {Services} from '../../ports/services';
import {MINUTE} from '../../time/durations';
import {createBatcher} from './batcher';
import {badgeIdIn, readScanFacts, recordScans, type ScanFacts, type ScanRecord, type ScanRequest} from './queries';
import {decideScan, describeHolder, momentAt, namesHolder, unknownZone, type Moment} from './verdict';

const RETRY_MS = MINUTE;
/** Scanners give up on a try after 3 seconds, so every scan is answered before that. */
const ANSWER_WITHIN_MS = 2500;
const STORE_WITHIN_MS = 2300;
const SERIALIZATION_FAILURE = '40001';
/** The facts changed between reading and recording, or the oldest scan ran out of time. Nothing was written. */
const READ_AGAIN = [UNIQUE_VIOLATION, DEADLOCK, SERIALIZATION_FAILURE];

/** A new scan has a record to store. A retry gets the first answer, and has none. */
interface Plan {
  verdict: Verdict;
  record?: ScanRecord;
}

const fingerprintOf = ({code, lookedUp = ''}: ScanRequest, {scannerId}: ScanFacts): string =>
  hash('sha256', `${scannerId} ${code ? formatBadgeCode(code) : lookedUp}`, 'base64url').slice(0, 22);

const recordOf = (request: ScanRequest, facts: ScanFacts & {scannerId: string}, verdict: Verdict): ScanRecord => {
  const {result, detail, denied, admit, previous} = verdict;
  const [byGate, {scanId}] = [facts.kind === 'gate', request];
  return {
    result,
    detail,
    denied,
    admit,
    institutionId: facts.institutionId,
    gateId: byGate ? facts.scannerId : undefined,
    operatorId: byGate ? undefined : facts.scannerId,
    shown: byGate ? undefined : verdictKind(verdict),
    zone: facts.zone?.name,
    manual: request.lookedUp ? true : undefined,
    badgeId: result === 'unknown' || result === 'bad_signature' ? undefined : badgeIdIn(request),
    entries: facts.earlier?.filter(({admitted}) => admitted).length ?? 0,
    scanId,
    fingerprint: scanId && fingerprintOf(request, facts),
    outcome: scanId && JSON.stringify({result, detail, denied, previous}),
  };
};

const planScan = (services: Services, request: ScanRequest, facts: ScanFacts, moment: Moment): Plan | Refusal => {
  const refusal = accessRefusal(facts.kind, scanApi.scan.access);
  if (refusal || facts.kind === null) return refusal as Refusal;

  if (facts.fingerprint !== null) {
    const isRetry = facts.fingerprint === fingerprintOf(request, facts) && (request.lookedUp || moment.nowMs - facts.receiptMs <= RETRY_MS);
    if (!isRetry) return new Refusal(409, 'scan_id_reused', 'This scanId belongs to another scan. Make a new one for each code.');
    return {verdict: {...(JSON.parse(facts.outcome) as Verdict), admit: facts.admitted}};
  }
  if (facts.kind === 'operator' && request.post !== undefined && facts.zone === null) return unknownZone();
  const verdict = decideScan(services, request, facts, moment);
  return {verdict, record: recordOf(request, facts, verdict)};
};

/** `deadlineMs` is by `performance.now()`. */
const verifyBatch = async (services: Services, requests: ScanRequest[], deadlineMs: number): Promise<(Verdict | Refusal)[]> => {
  const moment = momentAt(services.clock.now());
  const allFacts = await readScanFacts(services.scanSql, requests, moment);
  // The database's clock was read before now, so its deadline comes no later than ours, however the two clocks differ.
  const commitBy = new Date((allFacts[0] as ScanFacts).databaseMs + deadlineMs - performance.now());

  const plans = requests.map((request, index) => planScan(services, request, allFacts[index] as ScanFacts, moment));
  const records = plans.flatMap(plan => (plan instanceof Refusal ? [] : (plan.record ?? [])));
  await recordScans(services.scanSql, records, moment, commitBy);

  return plans.map((plan, index) => {
    if (plan instanceof Refusal) return plan;
    const [{verdict}, facts] = [plan, allFacts[index] as ScanFacts];
    const withHolder = facts.kind === 'operator' && facts.status !== null && namesHolder(verdict);
    return withHolder ? {...verdict, holder: describeHolder(services, facts, verdict)} : verdict;
  });
};

export type VerifyScan = (request: ScanRequest) => Promise<Verdict>;

/** Answers each scan only once it is stored. A scan that is not stored in time gets a 503, and is not stored later. */
export const createVerifier = (services: Services): VerifyScan =>
  createBatcher<ScanRequest, Verdict>({
    lanes: SCAN_CONNECTIONS,
    batchSize: 128,
    queueSize: 2000,
    workMs: STORE_WITHIN_MS,
    timeoutMs: ANSWER_WITHIN_MS,
    keysOf: request => [badgeIdIn(request), request.scanId].filter(key => key !== undefined),
    run: (requests, deadlineMs) => verifyBatch(services, requests, deadlineMs),
    runsAgainAfter: error => READ_AGAIN.includes(faultCode(error)),
  });
