import {useQuery, type UseQueryResult} from '@tanstack/react-query';
import {useDebounce} from 'use-debounce';

/** A date input reports each digit of the year as it is typed. */
const TYPING_MS = 400;

/** What a change would do. It is a lot of work for the server, so it is asked once for each `request`, and never shown for another one. */
export const usePreview = <Reply>(name: string, request: object | undefined, ask: (signal: AbortSignal) => Promise<Reply>): UseQueryResult<Reply> => {
  const key = JSON.stringify(request ?? null);
  const [settled] = useDebounce(key, TYPING_MS);
  return useQuery({
    queryKey: ['preview', name, key],
    queryFn: ({signal}) => ask(signal),
    enabled: request !== undefined && settled === key,
    staleTime: Infinity,
    gcTime: 0,
    retry: false,
  });
};
