import {scanApi} from '@badge/contract';
import {useQuery} from '@tanstack/react-query';
import {useActorRef, useSelector} from '@xstate/react';
import {useCallback, useEffect, useEffectEvent} from 'react';
import type {SnapshotFrom} from 'xstate';
import {useOnline} from '../../hooks/useOnline';
import {scannerMachine} from '../../machines/scanner';
import type {Outcome} from '../../machines/scanner/outcome';
import {readingOf} from '../../machines/scanner/sightings';
import {announce} from '../../services/device/announce';
import {call} from '../../services/api/client';
import {playCue, prepareCues} from '../../services/sound/cues';
import {queryClient} from '../../services/api/queryClient';
import {spoken} from './describe';

export type Phase = 'ready' | 'checking' | 'slow' | 'showing' | 'held';

const phaseOf = (state: SnapshotFrom<typeof scannerMachine>): Phase => {
  if (state.matches({checking: 'waiting'})) return 'checking';
  if (state.matches({checking: 'slow'})) return 'slow';
  if (state.matches('showing')) return state.matches({showing: 'held'}) ? 'held' : 'showing';
  return 'ready';
};

const TOTAL_KEY = ['scans', 'total'];
const RECOUNT_EVERY_MS = 60_000;

interface Scanning {
  phase: Phase;
  outcome: Outcome | null;
  /** This shift's scans. */
  total: number | undefined;
  read: (text: string) => void;
  hold: () => void;
  release: () => void;
}

/** Runs the machine. The screen draws again when the phase changes, and not for each frame that the camera reads. */
export const useScanner = ({inFront, muted}: {inFront: boolean; muted: boolean}): Scanning => {
  const scanner = useActorRef(scannerMachine);
  const online = useOnline();

  // Counted here between two askings, so that a scan costs one request.
  const {data: total} = useQuery({
    queryKey: TOTAL_KEY,
    queryFn: async ({signal}) => (await call(scanApi.shift, {query: {limit: 1}, signal})).total,
    enabled: inFront,
    refetchInterval: RECOUNT_EVERY_MS,
  });

  const signal = useEffectEvent((outcome: Outcome) => {
    playCue(outcome.kind, {muted});
    announce(spoken(outcome));
    if (outcome.kind !== 'unverified') queryClient.setQueryData<number>(TOTAL_KEY, count => (count === undefined ? count : count + 1));
  });
  useEffect(() => {
    prepareCues(['valid', 'warning', 'refused', 'unverified']);
    return scanner.on('outcome', ({outcome}) => signal(outcome)).unsubscribe;
  }, [scanner]);

  useEffect(() => {
    if (!inFront) scanner.send({type: 'left'});
  }, [scanner, inFront]);
  useEffect(() => {
    if (online) scanner.send({type: 'reconnected'});
  }, [scanner, online]);

  return {
    phase: useSelector(scanner, phaseOf),
    outcome: useSelector(scanner, state => state.context.outcome),
    total,
    read: useCallback(text => scanner.send({type: 'read', reading: readingOf(text, performance.now())}), [scanner]),
    hold: () => scanner.send({type: 'hold'}),
    release: () => scanner.send({type: 'release'}),
  };
};
