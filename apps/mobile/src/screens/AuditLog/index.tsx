import {privacyApi} from '@badge/contract';
import type {ReactElement} from 'react';
import {useTranslation} from 'react-i18next';
import {EmptyState} from '../../components/views/States';
import {PagedTable} from '../../components/views/Table';
import {DESK} from '../../hooks/useDesk';
import {usePagedQuery} from '../../hooks/usePagedQuery';
import {useRefetchOnFocus} from '../../hooks/useRefetchOnFocus';
import {call} from '../../services/api/client';
import {ListPage} from '../shared/DeskPages';
import {useLogColumns} from './useLogColumns';

export function AuditLog(): ReactElement {
  const {t} = useTranslation();
  const query = usePagedQuery([DESK, 'audit'], (cursor, signal) => call(privacyApi.audit, {query: {cursor}, signal}));
  useRefetchOnFocus(query.refetch);
  const total = query.data?.pages[0]?.total;
  return (
    <ListPage title={t('audit')} description={`${t('audit_description')} ${total ? t('audit_total', {total}) : ''}`}>
      <PagedTable
        query={query}
        columns={useLogColumns()}
        keyOf={({id}) => id}
        empty={<EmptyState icon="list" title={t('audit_none')} text={t('audit_none_text')} />}
      />
    </ListPage>
  );
}
