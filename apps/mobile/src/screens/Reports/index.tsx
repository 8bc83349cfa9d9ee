import {scanApi, type ScanReport} from '@badge/contract';
import type {ReactElement} from 'react';
import {useTranslation} from 'react-i18next';
import {Portrait} from '../../components/assets/Portrait';
import {Button, ButtonRow} from '../../components/buttons/Button';
import {Column} from '../../components/containers/Layout';
import {Problem} from '../../components/text/Problem';
import {EmptyState} from '../../components/views/States';
import {PagedTable, type TableColumn, TwoLines} from '../../components/views/Table';
import {useDeskChange, useDeskNavigation} from '../../hooks/useDesk';
import {useRefetchOnFocus} from '../../hooks/useRefetchOnFocus';
import {errorText} from '../../localization/errorText';
import {formatDateTime} from '../../localization/format';
import {call} from '../../services/api/client';
import {ListPage} from '../shared/DeskPages';
import {useReports} from './useReports';

function Answers({report: {id, userId}}: {report: ScanReport}): ReactElement {
  const {t} = useTranslation();
  const navigation = useDeskNavigation();
  const closing = useDeskChange(() => call(scanApi.closeReport, {params: {id}}), t('report_closed'));
  return (
    <Column $gap={4} style={{paddingVertical: 8}}>
      <ButtonRow>
        <Button kind="outlined" label={t('report_suspend')} onPress={() => navigation.navigate('Holder', {userId})} />
        <Button kind="outlined" label={t('report_close')} busy={closing.isPending} onPress={closing.mutate} />
      </ButtonRow>
      <Problem text={closing.error ? errorText(closing.error) : undefined} />
    </Column>
  );
}

/** The scans at which a guard saw another face than the portrait's. */
export function Reports(): ReactElement {
  const {t} = useTranslation();
  const query = useReports();
  useRefetchOnFocus(query.refetch);
  const columns: TableColumn<ScanReport>[] = [
    {title: t('holder'), share: 2, cell: ({name, email}) => name ?? email},
    {title: t('portrait'), cell: ({portrait}) => <Portrait uri={portrait} label={t('portrait')} size={96} />},
    {
      title: t('booking_date'),
      share: 2,
      cell: ({localScannedAt, place, guard}) => (
        <TwoLines first={[formatDateTime(localScannedAt), place].filter(Boolean).join(' · ')} second={t('report_by', {guard})} />
      ),
    },
    {title: t('audit_action'), share: 3, cell: report => <Answers report={report} />},
  ];
  return (
    <ListPage title={t('reports')} description={t('reports_description')}>
      <PagedTable
        query={query}
        keyOf={({id}) => id}
        columns={columns}
        empty={<EmptyState icon="flag" title={t('reports_none')} text={t('reports_none_text')} />}
      />
    </ListPage>
  );
}
