import {onlineManager, QueryClient} from '@tanstack/react-query';
import {errorCode, isTransient} from '../../utils/CallError';

export const queryClient = new QueryClient({
  defaultOptions: {
    // After a time-out the user has waited long enough, and gets the retry button.
    queries: {retry: (failures, error) => failures < 1 && isTransient(error) && errorCode(error) !== 'timeout'},
    // A save made offline fails visibly, and is not sent at some later time.
    mutations: {networkMode: 'always'},
  },
});

/** Fetches again every query whose key starts with one of these. */
export const refresh = (...keys: string[]): Promise<unknown> => Promise.all(keys.map(key => queryClient.invalidateQueries({queryKey: [key]})));

export const isOnline = (): boolean => onlineManager.isOnline();

export const whenOnline = (): Promise<void> =>
  new Promise(resolve => {
    if (isOnline()) return resolve();
    const stop = onlineManager.subscribe(online => {
      if (!online) return;
      stop();
      resolve();
    });
  });
