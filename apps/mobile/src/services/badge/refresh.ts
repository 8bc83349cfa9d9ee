import {type Badge, documentApi} from '@badge/contract';
import {amendSavedBadge, fetchBadge, fetchCodes, hasSavedCodes} from './savedBadge';
import {call} from '../api/client';
import {queryClient, refresh} from '../api/queryClient';

const BADGE = {queryKey: ['badge'], queryFn: fetchBadge};

/** Fetches even while the badge is off screen, so that the copy kept for offline use follows. */
export const refreshBadge = async (): Promise<void> => {
  await queryClient.cancelQueries(BADGE);
  await queryClient.prefetchQuery(BADGE);
};

export const takeSelfieAsPortrait = async (): Promise<void> => {
  await call(documentApi.portraitFromSelfie);
  await Promise.all([refresh('documents'), refreshBadge()]);
};

/** Fetches new codes for a badge that has had some. Resolves to whether it did. */
export const renewSavedCodes = async (): Promise<boolean> => {
  if (!(await hasSavedCodes())) return false;
  queryClient.setQueryData(['codes'], await fetchCodes());
  return true;
};

/** Takes the code off the screen and out of the kept copy, even if the network drops before the server can say so. */
export const stopBadge = async (changes: Partial<Badge>): Promise<void> => {
  await queryClient.cancelQueries(BADGE);
  queryClient.setQueryData(BADGE.queryKey, await amendSavedBadge(changes));
  void refreshBadge();
};
