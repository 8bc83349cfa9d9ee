import {AUDIT_ACTIONS, type AuditAction, type DateRange, INQUIRY_ACTIONS, isWholeRange, privacyApi} from '@badge/contract';
import {type ReactElement, useState} from 'react';
import {useTranslation} from 'react-i18next';
import {Filter, ListFilters} from '../../components/fields/ListFilters';
import {SearchBox} from '../../components/fields/SearchBox';
import {EmptyState} from '../../components/views/States';
import {PagedTable} from '../../components/views/Table';
import {DESK} from '../../hooks/useDesk';
import {usePagedQuery} from '../../hooks/usePagedQuery';
import {useRefetchOnFocus} from '../../hooks/useRefetchOnFocus';
import {useUser} from '../../hooks/useUser';
import {call} from '../../services/api/client';
import {ListPage} from '../shared/DeskPages';
import {DateFilter} from '../shared/History/DateFilter';
import {ExportButton} from '../shared/History/ExportButton';
import {useLogColumns} from './useLogColumns';

export function AuditLog(): ReactElement {
  const {t} = useTranslation();
  const {role} = useUser();
  const [person, setPerson] = useState('');
  const [action, setAction] = useState<AuditAction>();
  const [dates, setDates] = useState<DateRange>({});
  // A date that is still being typed filters nothing.
  const filter = {person, action, ...(isWholeRange(dates) && dates)};
  const isFiltered = Object.values(filter).some(Boolean);

  const query = usePagedQuery([DESK, 'audit', filter], (cursor, signal) => call(privacyApi.audit, {query: {...filter, cursor}, signal}));
  useRefetchOnFocus(query.refetch);
  const total = query.data?.pages[0]?.total;
  const actions = AUDIT_ACTIONS.filter(value => role === 'admin' || !INQUIRY_ACTIONS.includes(value))
    .map(value => ({value, label: t(`audit_${value}`)}))
    .sort((a, b) => a.label.localeCompare(b.label));

  return (
    <ListPage
      title={t('audit')}
      description={`${t('audit_description')} ${total ? t('audit_total', {total}) : ''}`}
      action={role === 'admin' && <ExportButton request={{file: 'log', filter}} disabled={!isWholeRange(dates)} />}
    >
      <PagedTable
        query={query}
        columns={useLogColumns()}
        keyOf={({id}) => id}
        header={
          <ListFilters search={<SearchBox label={t('audit_person')} onSearch={setPerson} />}>
            <DateFilter end="from" dates={dates} onChange={setDates} />
            <DateFilter end="to" dates={dates} onChange={setDates} />
            <Filter label={t('audit_action')} choices={actions} value={action} onChange={setAction} />
          </ListFilters>
        }
        empty={
          isFiltered ? (
            <EmptyState icon="search" title={t('history_no_match')} text={t('cases_no_match')} />
          ) : (
            <EmptyState icon="list" title={t('audit_none')} text={t('audit_none_text')} />
          )
        }
      />
    </ListPage>
  );
}
