import {scanApi, type ScanReport} from '@badge/contract';
import type {ReactElement} from 'react';
import {useTranslation} from 'react-i18next';
import {Portrait} from '../../components/assets/Portrait';
import {Button, ButtonRow} from '../../components/buttons/Button';
import {Column} from '../../components/containers/Layout';
import {Problem} from '../../components/text/Problem';
import {Small} from '../../components/text/Text';
import {ListRow} from '../../components/views/ListRow';
import {PagedList} from '../../components/views/PagedList';
import {EmptyState} from '../../components/views/States';
import {useDeskChange, useDeskNavigation} from '../../hooks/useDesk';
import {useRefetchOnFocus} from '../../hooks/useRefetchOnFocus';
import {errorText} from '../../localization/errorText';
import {formatDateTime} from '../../localization/format';
import {call} from '../../services/api/client';
import {ListPage} from '../shared/DeskPages';
import {useReports} from './useReports';

function ReportRow({report: {id, userId, name, email, portrait, guard, place, localScannedAt}}: {report: ScanReport}): ReactElement {
  const {t} = useTranslation();
  const navigation = useDeskNavigation();
  const closing = useDeskChange(() => call(scanApi.closeReport, {params: {id}}), t('report_closed'));
  return (
    <ListRow title={name ?? email} subtitle={[formatDateTime(localScannedAt), place].filter(Boolean).join(' · ')}>
      <Column $gap={10}>
        <Small tone="muted">{t('report_by', {guard})}</Small>
        <Portrait uri={portrait} label={t('portrait')} size={96} />
        <ButtonRow>
          <Button kind="outlined" label={t('report_suspend')} onPress={() => navigation.navigate('Holder', {userId})} />
          <Button kind="outlined" label={t('report_close')} busy={closing.isPending} onPress={closing.mutate} />
        </ButtonRow>
        <Problem text={closing.error ? errorText(closing.error) : undefined} />
      </Column>
    </ListRow>
  );
}

/** The scans at which a guard saw another face than the portrait's. */
export function Reports(): ReactElement {
  const {t} = useTranslation();
  const query = useReports();
  useRefetchOnFocus(query.refetch);
  return (
    <ListPage title={t('reports')} description={t('reports_description')}>
      <PagedList
        query={query}
        keyOf={({id}) => id}
        renderItem={report => <ReportRow report={report} />}
        empty={<EmptyState icon="flag" title={t('reports_none')} text={t('reports_none_text')} />}
      />
    </ListPage>
  );
}
