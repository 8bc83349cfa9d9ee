import {isOnline, whenOnline} from './queryClient';
import {waitForTurn} from './waitForTurn';

/** Waits out a lost connection or a busy server, and then sends the call again. */
export const retryWhenOnline = async <Result>(send: () => Promise<Result>, signal: AbortSignal): Promise<Result> => {
  // A call that is given up ends at once, so that its photo is deleted without waiting for the connection.
  const givenUp = new Promise(resolve => signal.addEventListener('abort', resolve));
  for (;;) {
    await Promise.race([whenOnline(), givenUp]);
    try {
      return await waitForTurn(send, signal);
    } catch (error) {
      if (isOnline() || signal.aborted) throw error;
    }
  }
};
