import {scanApi, type Verdict} from '@badge/contract';
import {CallError, isTransient} from '../../utils/CallError';
import {call} from '../api/client';
import {isOnline} from '../api/queryClient';

/** A lost packet is noticed early, and a network that is only slow still gets its answer through. */
const FIRST_TIMEOUTS_MS = [3000, 4000];
const LAST_TIMEOUT_MS = 6000;
const PAUSE_MS = 200;
const LONGEST_PAUSE_MS = 1000;

const pauseAfter = (error: CallError): Promise<void> =>
  new Promise(resolve => setTimeout(resolve, error.retryAfter ? Math.min(error.retryAfter * 1000, LONGEST_PAUSE_MS) : PAUSE_MS));

/** Up to three tries under one scanId. `superseded` ends the tries, but leaves the one under way to be recorded. */
export const sendScan = async (body: {code: string; scanId: string}, superseded: AbortSignal): Promise<Verdict> => {
  for (const timeoutMs of FIRST_TIMEOUTS_MS) {
    if (!isOnline()) throw new CallError('network');
    try {
      return await call(scanApi.scan, {body, timeoutMs});
    } catch (error) {
      if (!isTransient(error)) throw error;
      await pauseAfter(error as CallError);
      if (superseded.aborted) throw error;
    }
  }
  return call(scanApi.scan, {body, timeoutMs: LAST_TIMEOUT_MS});
};
