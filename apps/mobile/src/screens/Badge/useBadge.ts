import type {Badge} from '@badge/contract';
import {useQuery, type UseQueryResult} from '@tanstack/react-query';
import {useInFront} from '../../hooks/useInFront';
import {fetchBadge, type SavedBadge, savedBadgeQuery} from '../../services/badge/savedBadge';

/** The reply is large, because it holds the portrait. So an active badge is fetched rarely. */
const ACTIVE_EVERY_MS = 120_000;
/** The holder of any other badge is waiting for it to change. */
const WAITING_EVERY_MS = 10_000;

/** The badge and the codes that are stored on the phone. It is undefined until they have been read. */
export const useSavedBadge = (): SavedBadge | undefined => useQuery(savedBadgeQuery).data;

/** Fetches the badge each time that its screen comes to the front, and repeats that while the screen stays there. */
export const useFreshBadge = (): UseQueryResult<Badge> =>
  useQuery({
    queryKey: ['badge'],
    queryFn: fetchBadge,
    enabled: useInFront(),
    refetchInterval: ({state}) => (state.data?.status === 'active' ? ACTIVE_EVERY_MS : WAITING_EVERY_MS),
  });
