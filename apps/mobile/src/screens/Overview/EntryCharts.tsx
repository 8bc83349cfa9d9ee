import type {InstitutionOverview} from '@badge/contract';
import {type ReactElement, useState} from 'react';
import {useTranslation} from 'react-i18next';
import {View} from 'react-native';
import {Fill, Gutter, Row, STACKED} from '../../components/containers/Layout';
import {Filter} from '../../components/fields/ListFilters';
import {SectionTitle} from '../../components/text/SectionTitle';
import {type Bar, BarChart} from '../../components/views/BarChart';
import {formatDate} from '../../localization/format';
import {sizes} from '../../styles/theme';
import {useWideWindow} from '../../styles/useWideWindow';
import {sumOf} from './sumOf';

const HOURS = Array.from({length: 24}, (_, hour) => `${String(hour).padStart(2, '0')}:00`);
const HOUR_TICKS = ['00:00', '06:00', '12:00', '18:00', '24:00'];
/** No zone's name is a space. */
const NO_ZONE = ' ';

export function EntryCharts({days, zones}: InstitutionOverview['entries']): ReactElement {
  const {t} = useTranslation();
  const wide = useWideWindow();
  const [chosen, setChosen] = useState<string>();
  const shown = zones.filter(({zone}) => chosen === undefined || (zone ?? NO_ZONE) === chosen);
  const barsOf = (labels: string[], series: 'byDay' | 'byHour'): Bar[] =>
    labels.map((label, index) => ({label, value: sumOf(shown, zone => zone[series][index] ?? 0)}));
  const byDay = barsOf(days.map(formatDate), 'byDay');
  const summary = t('overview_total', {total: sumOf(byDay, ({value}) => value)});
  const choices = zones.map(({zone}) => ({value: zone ?? NO_ZONE, label: zone ?? t('history_no_zone')}));
  const Half = wide ? Fill : View;
  return (
    <>
      <SectionTitle>{t('entries')}</SectionTitle>
      <Gutter>
        <View style={{maxWidth: sizes.column / 1.5}}>
          <Filter label={t('history_zone')} choices={choices} value={chosen} onChange={setChosen} />
        </View>
        <Row $gap={16} style={!wide && STACKED}>
          <Half>
            <BarChart title={t('overview_by_day')} summary={summary} bars={byDay} ticks={[...days.slice(0, 1), ...days.slice(-1)].map(formatDate)} />
          </Half>
          <Half>
            <BarChart title={t('overview_by_hour')} summary={summary} bars={barsOf(HOURS, 'byHour')} ticks={HOUR_TICKS} />
          </Half>
        </Row>
      </Gutter>
    </>
  );
}
