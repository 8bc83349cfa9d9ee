import {scanApi, type Sent, type Verdict} from '@badge/contract';
import {CallError, errorCode, isTransient} from '../../utils/CallError';
import {call} from '../api/client';
import {isOnline} from '../api/queryClient';
import {noteUnanswered, reportUnanswered} from './unanswered';
import {pause} from '../../utils/pause';

/** A lost packet is noticed early, and a network that is only slow still gets its answer through. */
const TIMEOUTS_MS = [3000, 4000, 6000];
const PAUSE_MS = 200;
const LONGEST_PAUSE_MS = 1000;

type ScanBody = Sent<typeof scanApi.scan>['body'] & {scanId: string};

const pauseAfter = (error: CallError): Promise<void> => pause(error.retryAfter ? Math.min(error.retryAfter * 1000, LONGEST_PAUSE_MS) : PAUSE_MS);

const tryScan = async (body: ScanBody, [timeoutMs, ...laterTimeouts]: number[]): Promise<Verdict> => {
  if (!isOnline()) throw new CallError('network');
  try {
    // This goes first, or the server would take a holder's second try for a second entry.
    await reportUnanswered(timeoutMs);
    return await call(scanApi.scan, {body, timeoutMs});
  } catch (error) {
    if (!isTransient(error) || laterTimeouts.length === 0) throw error;
    await pauseAfter(error as CallError);
    return tryScan(body, laterTimeouts);
  }
};

/** Tries up to three times under one scanId. */
export const sendScan = (body: ScanBody): Promise<Verdict> => {
  const atMs = Date.now();
  return tryScan(body, TIMEOUTS_MS).catch((error: unknown) => {
    // A cancelled call belongs to a guard who has signed out.
    if (errorCode(error) !== 'cancelled') noteUnanswered(body.scanId, atMs);
    throw error;
  });
};
