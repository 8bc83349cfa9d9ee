import {ENROLMENT_STAGES, historyApi, type InstitutionOverview} from '@badge/contract';
import {useQuery} from '@tanstack/react-query';
import type {ReactElement} from 'react';
import {useTranslation} from 'react-i18next';
import {PageHeader} from '../../components/bars/PageHeader';
import {Gutter} from '../../components/containers/Layout';
import {Screen} from '../../components/containers/Screen';
import {FactPanel} from '../../components/views/FactPanel';
import {QueryView} from '../../components/views/QueryView';
import {DESK} from '../../hooks/useDesk';
import {useRefetchOnFocus} from '../../hooks/useRefetchOnFocus';
import {formatDateTime} from '../../localization/format';
import {call} from '../../services/api/client';
import {Attention} from './Attention';
import {Enrolment} from './Enrolment';
import {EntryCharts} from './EntryCharts';
import {FirstSteps} from './FirstSteps';
import {sumOf} from './sumOf';

function Figures({enrolment, queue}: InstitutionOverview): ReactElement {
  const {t} = useTranslation();
  const stages = ENROLMENT_STAGES.map(stage => ({label: t(`overview_${stage}`), value: String(sumOf(enrolment.units, unit => unit[stage]))}));
  const waiting = [
    {label: t('overview_queue'), value: String(queue.size)},
    {label: t('overview_queue_oldest'), value: queue.oldest && formatDateTime(queue.oldest)},
  ];
  return (
    <Gutter $gap={8} style={{paddingTop: 8}}>
      <FactPanel grid facts={[...stages, ...waiting]} />
    </Gutter>
  );
}

function Sections(overview: InstitutionOverview): ReactElement {
  const {stepsLeft, attention, entries, enrolment} = overview;
  const isNew = stepsLeft.length > 0;
  const hasPeople = enrolment.units.length > 0;
  return (
    <>
      {isNew && <FirstSteps stepsLeft={stepsLeft} />}
      {hasPeople && <Figures {...overview} />}
      <Attention concerns={attention} />
      {!isNew && <EntryCharts {...entries} />}
      {hasPeople && <Enrolment {...enrolment} />}
    </>
  );
}

export function Overview(): ReactElement {
  const {t} = useTranslation();
  const query = useQuery({queryKey: [DESK, 'overview'], queryFn: ({signal}) => call(historyApi.overview, {signal})});
  useRefetchOnFocus(query.refetch);
  return (
    <Screen wide padded={false} header={<PageHeader title={t('overview')} description={t('overview_description')} account />}>
      <QueryView query={query}>{overview => <Sections {...overview} />}</QueryView>
    </Screen>
  );
}
