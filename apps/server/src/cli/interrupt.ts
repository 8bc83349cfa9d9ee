import {CommandError} from '../errors/commandError';

/** Lets `work` clean up after Ctrl-C, and then fails with a plain message. */
export const untilInterrupted = async <T>(work: (signal: AbortSignal) => Promise<T>): Promise<T> => {
  const stopper = new AbortController();
  const stop = (): void => stopper.abort();
  process.on('SIGINT', stop).on('SIGTERM', stop);
  try {
    return await work(stopper.signal);
  } catch (error) {
    throw stopper.signal.aborted ? new CommandError('It was interrupted, and left nothing behind.') : error;
  } finally {
    process.off('SIGINT', stop).off('SIGTERM', stop);
  }
};
