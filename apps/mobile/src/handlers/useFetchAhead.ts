import {useQuery} from '@tanstack/react-query';
import {renewSavedCodes} from '../services/badge/refresh';
import {savedBadgeQuery} from '../services/badge/savedBadge';

/** While the PIN is typed, reads the stored badge and fetches new codes, so that the first screen after it already has the QR. */
export const useFetchAhead = (): void => {
  useQuery(savedBadgeQuery);
  useQuery({queryKey: ['codesAhead'], queryFn: renewSavedCodes, retry: false, gcTime: 0});
};
