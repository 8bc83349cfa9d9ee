import {type GateScan, verdictKind} from '@badge/contract';
import type {NativeStackScreenProps} from '@react-navigation/native-stack';
import {memo, type ReactElement, useEffect, useState} from 'react';
import {useTranslation} from 'react-i18next';
import styled from 'styled-components/native';
import {PageHeader} from '../../components/bars/PageHeader';
import {Row} from '../../components/containers/Layout';
import {Screen} from '../../components/containers/Screen';
import {Banner} from '../../components/messages/Banner';
import {Small} from '../../components/text/Text';
import {EmptyState, LoadingState} from '../../components/views/States';
import {usePosts} from '../../hooks/useGuard';
import {useInFront} from '../../hooks/useInFront';
import {errorText} from '../../localization/errorText';
import {formatTime} from '../../localization/format';
import {type GatesView, watchGates} from '../../services/scans/watchGates';
import type {OperatorRoutes} from '../../types/operatorRoutes';
import {ReportButton} from '../shared/Guard/ReportButton';
import {VerdictCard} from '../shared/Guard/VerdictCard';
import {LOOKS} from '../shared/Guard/wording';

const PORTRAIT_SIZE = 180;

const Wall = styled(Row)`
  flex-wrap: wrap;
  align-items: stretch;
`;

const Slot = styled.View`
  flex-grow: 1;
  flex-basis: 210px;
  max-width: 450px;
`;

const GateVerdict = memo(function GateVerdict({scan}: {scan: GateScan}): ReactElement {
  const kind = verdictKind(scan);
  const {tone} = LOOKS[kind];
  return (
    <Slot>
      <VerdictCard answer={{kind, verdict: scan}} portraitSize={PORTRAIT_SIZE}>
        <Small center tone={tone}>
          {scan.gate} · {formatTime(scan.localScannedAt)}
        </Small>
        {scan.holder && <ReportButton scan={{id: scan.id}} tone={tone} />}
      </VerdictCard>
    </Slot>
  );
});

/** It asks only while the screen is in front, and keeps no verdict from before that. */
const useGatesView = (zone: string): GatesView | undefined => {
  const inFront = useInFront();
  const [view, setView] = useState<GatesView>();
  useEffect(() => {
    if (!inFront) return undefined;
    const watching = new AbortController();
    void watchGates(zone, setView, watching.signal);
    return () => {
      watching.abort();
      setView(undefined);
    };
  }, [zone, inFront]);
  return view;
};

/** Each turnstile's verdict with its portrait, newest first. */
export function Gates({route, navigation}: NativeStackScreenProps<OperatorRoutes, 'Gates'>): ReactElement {
  const {t} = useTranslation();
  const {zone} = route.params;
  const view = useGatesView(zone);
  const hasNoGate = usePosts().data?.items.find(({name}) => name === zone)?.gates === 0;
  return (
    <Screen wide header={<PageHeader title={t('gates_title')} description={zone} onBack={navigation.goBack} />}>
      {!view && <LoadingState />}
      {view && !view.scans && <Banner tone="danger" icon="wifi-off" title={t('gates_lost')} text={errorText(view.error)} />}
      {view?.scans?.length === 0 && <EmptyState icon="monitor" title={t(hasNoGate ? 'gates_none' : 'gates_quiet')} text={t('gates_quiet_text')} />}
      <Wall>
        {view?.scans?.map(scan => (
          <GateVerdict key={scan.id} scan={scan} />
        ))}
      </Wall>
    </Screen>
  );
}
