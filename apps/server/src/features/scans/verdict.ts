import type {ScannedHolder, Verdict} from '@badge/contract';
import {Refusal} from '../../errors/refusal';
import {thumbnailUri} from '../../pictures/dataUri';
import type {Services} from '../../ports/services';
import {addDays, campusDate, startOfDay} from '../../time/campus';
import {decideEntry, RE_ENTRY_MS} from './entry';
import {judgeBadge, judgeCode, type Judgement, type ScanMoment} from './judge';
import type {HolderFacts, ScanFacts, ScanPeriod, ScanRequest} from './queries';

export type Moment = ScanMoment & ScanPeriod & {dayStartMs: number};

/** Working out the campus day costs as much as several scans, so the last one is kept. */
let day = {today: '', dayStartMs: 0, dayEndMs: 0};

export const momentAt = (now: Date): Moment => {
  const nowMs = now.getTime();
  if (nowMs < day.dayStartMs || nowMs >= day.dayEndMs) {
    const date = campusDate(now);
    day = {today: date, dayStartMs: startOfDay(date).getTime(), dayEndMs: startOfDay(addDays(date, 1)).getTime()};
  }
  const {today, dayStartMs} = day;
  return {now, nowMs, today, dayStartMs, since: new Date(Math.min(dayStartMs, nowMs - RE_ENTRY_MS))};
};

/** A post that has been removed must not turn into no post, which admits everyone. */
export const unknownZone = (): Refusal => new Refusal(404, 'unknown_zone', 'There is no such zone.');

/** The verdict, without the holder's details. */
export const decideScan = ({keys}: Services, request: ScanRequest, facts: ScanFacts, moment: Moment): Omit<Verdict, 'holder'> => {
  if (facts.status === null) return {result: 'unknown', admit: false};
  const {result, detail} = request.lookedUp ? judgeBadge(facts, moment.today) : judgeCode(keys.accepted.badgeSigning, request.code, facts, moment);
  if (result !== 'valid') return {result, admit: false, detail};
  const {admit, denied, previous} = decideEntry({
    zone: facts.zone,
    byGate: facts.kind === 'gate',
    holder: facts,
    earlier: facts.earlier ?? [],
    nowMs: moment.nowMs,
    dayStartMs: moment.dayStartMs,
  });
  return {result, admit, denied, previous};
};

/** Only a live, genuine code says who is at the gate. */
export const namesHolder = ({result}: Judgement): boolean => result === 'valid' || result === 'suspended';

export const describeHolder = ({keys}: Services, {name, role, number, unit, thumbnail}: HolderFacts, {detail}: Judgement): ScannedHolder => ({
  name: name ?? '',
  role,
  status: detail ?? 'active',
  number: number ?? undefined,
  unit: unit ?? undefined,
  portrait: thumbnailUri(keys, thumbnail),
});
