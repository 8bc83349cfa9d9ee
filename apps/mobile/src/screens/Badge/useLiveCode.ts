import {useQuery, useQueryClient} from '@tanstack/react-query';
import {useCallback, useSyncExternalStore} from 'react';
import {useInFront} from '../../hooks/useInFront';
import {useOnline} from '../../hooks/useOnline';
import {fetchCodes} from '../../services/badge/savedBadge';
import {isClockDoubtful, serverNow} from '../../services/badge/serverClock';
import {type CodeBatch, codeAt, type ShownCode} from '../../utils/codeBatch';

const CODES_KEY = ['codes'];
/** A holder who loses the network then has at least 9 of the 10 minutes. */
const TOP_UP_AFTER_MS = 60_000;
const RETRY_EVERY_MS = 5000;
const TICK_MS = 200;

const serverSecond = (): number | null => {
  const now = serverNow();
  return now === null ? null : now - (now % 1000);
};

interface LiveCode {
  shown: ShownCode | null;
  /** There is no network, or the server does not answer. */
  cutOff: boolean;
  refresh: () => unknown;
}

export const useLiveCode = (saved: CodeBatch | null): LiveCode => {
  const inFront = useInFront();
  const online = useOnline();
  const tick = useCallback(
    (onTick: () => void) => {
      const timer = inFront ? setInterval(onTick, TICK_MS) : undefined;
      return () => clearInterval(timer);
    },
    [inFront],
  );
  // Read at each render, so that the first frame after the background already has the current code.
  const nowMs = useSyncExternalStore(tick, serverSecond);
  const doubtful = useSyncExternalStore(tick, isClockDoubtful);

  // React Query would judge the batch's age by the phone's clock.
  const held = useQueryClient().getQueryData<CodeBatch>(CODES_KEY) ?? saved;
  const due = !held || nowMs === null || doubtful || nowMs - held.sentAtMs >= TOP_UP_AFTER_MS;
  const query = useQuery({queryKey: CODES_KEY, queryFn: fetchCodes, enabled: inFront && due, retry: false, refetchInterval: RETRY_EVERY_MS});

  const batch = query.data ?? saved;
  return {
    shown: batch && nowMs !== null ? codeAt(batch, nowMs) : null,
    cutOff: !online || query.isError || (!query.data && query.errorUpdateCount > 0),
    refresh: query.refetch,
  };
};
