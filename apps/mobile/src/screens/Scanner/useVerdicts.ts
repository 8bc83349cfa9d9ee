import {scanApi} from '@badge/contract';
import {useQuery} from '@tanstack/react-query';
import {shallowEqual, useSelector} from '@xstate/react';
import {useEffect, useEffectEvent} from 'react';
import {useTranslation} from 'react-i18next';
import {SHIFT, useGuardNavigation} from '../../hooks/useGuard';
import {earlierVerdicts, latestScan} from '../../machines/scanner';
import type {AnsweredScan, Scan, ScanAnswer} from '../../machines/scanner/scan';
import {useScanning} from '../../providers/Scanning';
import {call} from '../../services/api/client';
import {queryClient} from '../../services/api/queryClient';
import {announce} from '../../services/device/announce';
import {reportUnanswered} from '../../services/scans/unanswered';
import {playCue, prepareCues} from '../../services/sound/cues';
import {spokenVerdict} from '../shared/Guard/wording';

const TOTAL_KEY = [SHIFT, 'total'];
const RECOUNT_EVERY_MS = 60_000;

interface Verdicts {
  latest: Scan | undefined;
  held: boolean;
  earlier: AnsweredScan[];
  lastAnswer: ScanAnswer | undefined;
  /** This shift's scans. */
  total: number | undefined;
}

/** A check that has only just begun shows nothing, and drawing the screen for it would delay its request. */
const worthDrawing = (scan: Scan | undefined): Scan | undefined => (scan?.answer || scan?.wait ? scan : undefined);

/** What the scanner has to show. It also sounds each verdict. A camera frame that changes nothing causes no drawing. */
export const useVerdicts = (inFront: boolean): Verdicts => {
  const {t} = useTranslation();
  const {scanner, muted} = useScanning();
  const navigation = useGuardNavigation();

  // The count is raised here between two fetches, so that a scan costs one request.
  const {data: total} = useQuery({
    queryKey: TOTAL_KEY,
    queryFn: async ({signal}) => {
      await reportUnanswered();
      return (await call(scanApi.shift, {query: {limit: 1}, signal})).total;
    },
    enabled: inFront,
    refetchInterval: RECOUNT_EVERY_MS,
  });

  const tellGuard = useEffectEvent(({answer}: AnsweredScan, late: boolean) => {
    if (!navigation.isFocused()) navigation.popTo('Scanner');
    // The sound of a green would be taken for the person who is at the gate now.
    playCue(late && answer.kind === 'valid' ? 'prompt' : answer.kind, {muted});
    announce(late ? `${t('scan_earlier')}. ${spokenVerdict(answer)}` : spokenVerdict(answer));
    queryClient.setQueryData<number>(TOTAL_KEY, count => (count === undefined ? count : count + 1));
  });
  useEffect(() => {
    prepareCues(['valid', 'warning', 'refused', 'unverified', 'prompt']);
    return scanner.on('verdict', ({scan, late}) => tellGuard(scan, late)).unsubscribe;
  }, [scanner]);

  useEffect(() => {
    if (!inFront) scanner.send({type: 'left'});
  }, [scanner, inFront]);

  return {
    latest: useSelector(scanner, ({context}) => worthDrawing(latestScan(context))),
    held: useSelector(scanner, ({context}) => context.held),
    earlier: useSelector(scanner, ({context}) => earlierVerdicts(context), shallowEqual),
    lastAnswer: useSelector(scanner, ({context}) => context.lastAnswer),
    total,
  };
};
