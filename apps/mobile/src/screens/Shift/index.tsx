import {scanApi, type ShiftScan} from '@badge/contract';
import {useNavigation} from '@react-navigation/native';
import type {ReactElement} from 'react';
import {useTranslation} from 'react-i18next';
import styled from 'styled-components/native';
import {Icon} from '../../components/assets/Icon';
import {PageHeader} from '../../components/bars/PageHeader';
import {Row} from '../../components/containers/Layout';
import {Screen} from '../../components/containers/Screen';
import {Small, Title} from '../../components/text/Text';
import {ListRow} from '../../components/views/ListRow';
import {PagedList} from '../../components/views/PagedList';
import {EmptyState} from '../../components/views/States';
import {usePagedQuery} from '../../hooks/usePagedQuery';
import {formatTime} from '../../localization/format';
import {scanResultText} from '../../localization/scanText';
import {call} from '../../services/api/client';
import {colors, sizes, type Tone} from '../../styles/theme';

const Counts = styled(Row).attrs({$gap: 8})`
  flex-wrap: wrap;
  align-items: stretch;
  padding: 0 ${sizes.gutter}px 20px;
`;

const Tile = styled.View`
  flex-grow: 1;
  min-width: 30%;
  padding: 10px 4px;
  border-radius: ${sizes.radius}px;
  background-color: ${colors.panel};
`;

function Count({label, value, tone}: {label: string; value: number; tone?: Tone}): ReactElement {
  return (
    <Tile accessible role="group" aria-label={`${label} ${value}`}>
      <Title center role="none" tone={tone}>
        {value}
      </Title>
      <Small center tone="muted">
        {label}
      </Small>
    </Tile>
  );
}

function ScanRow({scan}: {scan: ShiftScan}): ReactElement {
  const result = scanResultText(scan);
  return (
    <ListRow
      leading={scan.result === 'valid' ? <Icon name="check-circle" color={colors.success} /> : <Icon name="x-circle" color={colors.danger} />}
      title={scan.name ?? result}
      subtitle={scan.name && result}
      trailing={<Small tone="muted">{formatTime(scan.localScannedAt)}</Small>}
    />
  );
}

export function Shift(): ReactElement {
  const {t} = useTranslation();
  const navigation = useNavigation();
  const scans = usePagedQuery(['scans', 'list'], (cursor, signal) => call(scanApi.shift, {query: {cursor}, signal}));
  const counts = scans.data?.pages[0];
  return (
    <Screen
      scroll={false}
      padded={false}
      header={<PageHeader title={t('shift_title')} description={t('shift_description')} onBack={navigation.goBack} />}
    >
      <PagedList
        query={scans}
        keyOf={scan => scan.id}
        renderItem={scan => <ScanRow scan={scan} />}
        empty={<EmptyState icon="list" title={t('shift_empty')} text={t('shift_empty_text')} />}
        header={
          counts && (
            <Counts>
              <Count label={t('shift_total')} value={counts.total} />
              <Count label={t('shift_admitted')} value={counts.admitted} tone="success" />
              <Count label={t('shift_refused')} value={counts.total - counts.admitted} tone="danger" />
            </Counts>
          )
        }
      />
    </Screen>
  );
}
