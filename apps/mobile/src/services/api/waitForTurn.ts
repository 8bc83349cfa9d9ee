import {CallError} from '../../utils/CallError';
import {pause} from '../../utils/pause';

const listeners = new Set<() => void>();
let waitingCalls = 0;

const countWaiting = (change: 1 | -1): void => {
  waitingCalls += change;
  listeners.forEach(listener => listener());
};

export const isWaitingForTurn = (): boolean => waitingCalls > 0;

export const onWaitingChange = (listener: () => void): (() => void) => {
  listeners.add(listener);
  return () => void listeners.delete(listener);
};

/** While the server answers that it is busy, waits as long as it asks and sends again. */
export const waitForTurn = async <Result>(send: () => Promise<Result>, signal?: AbortSignal): Promise<Result> => {
  let waiting = false;
  try {
    for (;;) {
      try {
        return await send();
      } catch (error) {
        if (!(error instanceof CallError && error.code === 'busy')) throw error;
        if (!waiting) countWaiting(1);
        waiting = true;
        await pause((error.retryAfter ?? 1) * 1000, signal);
      }
    }
  } finally {
    if (waiting) countWaiting(-1);
  }
};
