import type {Badge} from '@badge/contract';
import {useQuery, type UseQueryResult} from '@tanstack/react-query';
import {useInFront} from '../../hooks/useInFront';
import {fetchBadge, readSavedBadge, type SavedBadge} from '../../services/badge/savedBadge';

/** The reply carries the portrait, so an active badge asks rarely. Any other is waiting for news. */
const ACTIVE_EVERY_MS = 120_000;
const WAITING_EVERY_MS = 10_000;

/** What the phone kept; undefined for the instant that it takes to read. */
export const useSavedBadge = (): SavedBadge | undefined =>
  useQuery({queryKey: ['savedBadge'], queryFn: readSavedBadge, networkMode: 'always', staleTime: 'static', gcTime: 0}).data;

/** Asks whenever the screen comes to the front, and now and then while it stays there. */
export const useFreshBadge = (): UseQueryResult<Badge> =>
  useQuery({
    queryKey: ['badge'],
    queryFn: fetchBadge,
    enabled: useInFront(),
    refetchInterval: ({state}) => (state.data?.status === 'active' ? ACTIVE_EVERY_MS : WAITING_EVERY_MS),
  });
