import {useQuery} from '@tanstack/react-query';
import {useEffect} from 'react';
import {queryClient} from '../services/api/queryClient';
import {renewSavedCodes} from '../services/badge/refresh';
import {noticeQuery} from '../services/privacy/notice';

/** While the PIN is typed, fetches the codes that the badge is about to show. After it, fetches the notice for offline use. */
export const useFetchAhead = (locked: boolean): void => {
  useQuery({queryKey: ['codesAhead'], queryFn: renewSavedCodes, enabled: locked, retry: false, gcTime: 0});
  useEffect(() => {
    if (!locked) void queryClient.prefetchQuery(noticeQuery);
  }, [locked]);
};
