import {scanApi, type ShiftScan, type VerdictKind} from '@badge/contract';
import {useNavigation} from '@react-navigation/native';
import type {ReactElement} from 'react';
import {useTranslation} from 'react-i18next';
import {View} from 'react-native';
import styled from 'styled-components/native';
import {Icon, type IconName} from '../../components/assets/Icon';
import {PageHeader} from '../../components/bars/PageHeader';
import {Row} from '../../components/containers/Layout';
import {Screen} from '../../components/containers/Screen';
import {Small, Title} from '../../components/text/Text';
import {ListRow} from '../../components/views/ListRow';
import {PagedList} from '../../components/views/PagedList';
import {EmptyState} from '../../components/views/States';
import {SHIFT} from '../../hooks/useGuard';
import {usePagedQuery} from '../../hooks/usePagedQuery';
import {formatTime} from '../../localization/format';
import {call} from '../../services/api/client';
import {reportUnanswered} from '../../services/scans/unanswered';
import {colors, sizes, type Tone} from '../../styles/theme';
import {ReportButton} from '../shared/Guard/ReportButton';
import {refusalText} from '../shared/Guard/wording';

const MARKS: Record<VerdictKind, {name: IconName; color: string}> = {
  valid: {name: 'check-circle', color: colors.success},
  warning: {name: 'alert-triangle', color: colors.warning},
  refused: {name: 'x-circle', color: colors.danger},
  unverified: {name: 'cloud-off', color: colors.muted},
};
const WORDS = {valid: 'scan_valid', warning: 'scan_repeat', unverified: 'scan_unverified'} as const;

const Counts = styled(Row).attrs({$gap: 8})`
  flex-wrap: wrap;
  align-items: stretch;
  padding: 0 ${sizes.gutter}px 20px;
`;

const Tile = styled.View`
  flex-grow: 1;
  min-width: 30%;
  max-width: 100%;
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
  const {t} = useTranslation();
  const verdict = scan.shown === 'refused' ? refusalText(scan) : t(WORDS[scan.shown]);
  const details = [scan.name && verdict, scan.manual && t('lookup_manual'), scan.zone];
  return (
    <ListRow
      leading={<Icon {...MARKS[scan.shown]} />}
      title={scan.name ?? verdict}
      subtitle={details.filter(Boolean).join(' · ')}
      trailing={<Small tone="muted">{formatTime(scan.localScannedAt)}</Small>}
    >
      {scan.name !== undefined && (
        <Row>
          <ReportButton scan={{id: scan.id}} tone="violet" reported={scan.reported} />
        </Row>
      )}
    </ListRow>
  );
}

export function Shift(): ReactElement {
  const {t} = useTranslation();
  const navigation = useNavigation();
  const scans = usePagedQuery([SHIFT, 'list'], async (cursor, signal) => {
    await reportUnanswered();
    return call(scanApi.shift, {query: {cursor}, signal});
  });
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
        renderItem={scan => (
          <View testID="shift-row">
            <ScanRow scan={scan} />
          </View>
        )}
        empty={<EmptyState icon="list" title={t('shift_empty')} text={t('shift_empty_text')} />}
        header={
          counts && (
            <Counts>
              <Count label={t('shift_total')} value={counts.total} />
              <Count label={t('shift_admitted')} value={counts.admitted} tone="success" />
              <Count label={t('shift_refused')} value={counts.total - counts.admitted - counts.unverified} tone="danger" />
              {counts.unverified > 0 && <Count label={t('scan_unverified')} value={counts.unverified} tone="muted" />}
            </Counts>
          )
        }
      />
    </Screen>
  );
}
