/** The holder's badge and its codes, each kept on the phone as it arrives so that the badge opens with no network. */
import {type Badge, badgeApi, badgeSchema} from '@badge/contract';
import {queryOptions} from '@tanstack/react-query';
import {type CodeBatch, codeBatchSchema} from '../../utils/codeBatch';
import {call} from '../api/client';
import {restoreClock, setServerTime, thisMoment} from './serverClock';
import {onSignOut} from '../session/signOutTasks';
import {accountValue, secretValue, type Stored} from '../storage/values';

const savedBadge = accountValue('badge', badgeSchema);
const savedCodes = secretValue('codes', codeBatchSchema);

onSignOut(() => savedCodes.remove());

/** A phone with no room left still shows the badge while it is online. */
const keep = <Value>(stored: Stored<Value>, value: Value): Value => {
  stored.write(value).catch(() => undefined);
  return value;
};

export interface SavedBadge {
  badge: Badge | null;
  batch: CodeBatch | null;
}

export const readSavedBadge = async (): Promise<SavedBadge> => {
  const [badge, batch] = await Promise.all([savedBadge.read(), savedCodes.read(), restoreClock()]);
  return {badge, batch};
};

/** No screen uses it for a moment after the unlock. It must outlive that moment, or the code would blink. */
export const savedBadgeQuery = queryOptions({queryKey: ['savedBadge'], queryFn: readSavedBadge, networkMode: 'always', gcTime: 30_000});

export const fetchBadge = async (): Promise<Badge> => keep(savedBadge, await call(badgeApi.badge));

/** Corrects the kept badge without waiting for the server to describe it again. */
export const amendSavedBadge = async (changes: Partial<Badge>): Promise<Badge | undefined> => {
  const badge = await savedBadge.read();
  return badge ? keep(savedBadge, {...badge, ...changes}) : undefined;
};

export const hasSavedCodes = async (): Promise<boolean> => (await savedCodes.read()) !== null;

export const fetchCodes = async (): Promise<CodeBatch> => {
  // The time counts from the request. A slow reply then puts us a little ahead of the server. Behind it, our last code would be refused.
  const askedAt = thisMoment();
  const {serverTime, windows} = await call(badgeApi.windows);
  const sentAtMs = Date.parse(serverTime);
  setServerTime(sentAtMs, askedAt);
  return keep(savedCodes, {sentAtMs, codes: windows.map(({code}) => code)});
};
