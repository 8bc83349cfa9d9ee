import {calendarDate} from '@badge/contract';
import type {Side} from './side';
import {present, type Settled, TRUST} from './trust';

type DateField = 'birthDate' | 'idExpiry';

/** Without a day, the zone fills the gap with fillers, zeros or the first of January. */
const matchesZone = (printed: string, coded: string): boolean =>
  printed.length === 4 ? /^\d\d(<<<<|0000|0101)$/.test(coded) && coded.startsWith(printed.slice(2)) : printed.replaceAll('-', '').slice(2) === coded;

/** An expiry is always in this century, and a birth is never in the future. */
function withCentury(coded: string, field: DateField, thisYear: number): string | undefined {
  const year = 2000 + Number(coded.slice(0, 2));
  const date = `${field === 'birthDate' && year > thisYear ? year - 100 : year}-${coded.slice(2, 4)}-${coded.slice(4)}`;
  return calendarDate.safeParse(date).success ? date : undefined;
}

/** The front clearly shows one date, and the zone another that passes its check digit. */
export function dateDiffers(field: DateField, fronts: Side[], backs: Side[]): boolean {
  const printed = present(fronts.map(side => side[field]));
  const coded = present(backs.map(({zone}) => zone?.[field]));
  return coded.length > 0 && printed.some(({isClear}) => isClear) && !printed.some(({value}) => coded.some(date => matchesZone(value, date)));
}

/** A 2020 card's dates are confirmed by its zone. A 2008 card has none, so its dates must be read twice, clearly and alike. */
export function settleDate(field: DateField, fronts: Side[], backs: Side[], thisYear: number): Settled<string> | undefined {
  const printed = present([...fronts, ...backs].map(side => side[field])).sort((a, b) => Number(b.isClear) - Number(a.isClear));
  const zones = present(backs.map(({zone}) => zone));
  const coded = present(zones.map(zone => zone[field]));

  const confirmed = printed.find(({value}) => coded.some(date => matchesZone(value, date)));
  if (confirmed) return {value: confirmed.value, trust: TRUST.confirmed};

  const value = (coded[0] && withCentury(coded[0], field, thisYear)) ?? printed[0]?.value;
  if (value === undefined) return undefined;
  const clear = printed.filter(({isClear}) => isClear);
  const isSteady = zones.length === 0 && clear.length >= 2 && clear.every(reading => reading.value === value);
  return {value, trust: isSteady ? TRUST.reread : TRUST.doubtful};
}
