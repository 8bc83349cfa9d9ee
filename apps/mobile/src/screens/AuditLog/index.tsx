import {privacyApi} from '@badge/contract';
import type {ReactElement} from 'react';
import {useTranslation} from 'react-i18next';
import {Small} from '../../components/text/Text';
import {ListRow} from '../../components/views/ListRow';
import {PagedList} from '../../components/views/PagedList';
import {EmptyState} from '../../components/views/States';
import {DESK} from '../../hooks/useDesk';
import {usePagedQuery} from '../../hooks/usePagedQuery';
import {useRefetchOnFocus} from '../../hooks/useRefetchOnFocus';
import {formatDateTime} from '../../localization/format';
import {ListPage} from '../shared/DeskPages';
import {call} from '../../services/api/client';

export function AuditLog(): ReactElement {
  const {t} = useTranslation();
  const query = usePagedQuery([DESK, 'audit'], (cursor, signal) => call(privacyApi.audit, {query: {cursor}, signal}));
  useRefetchOnFocus(query.refetch);
  return (
    <ListPage title={t('audit')} description={t('audit_description')}>
      <PagedList
        query={query}
        keyOf={({id}) => id}
        renderItem={({action, holder, reviewer, localAt}) => (
          <ListRow title={t(`audit_${action}`)}>
            <Small>{holder ?? t('audit_deleted_account')}</Small>
            <Small tone="muted">{t('audit_by', {reviewer})}</Small>
            <Small tone="muted">{formatDateTime(localAt)}</Small>
          </ListRow>
        )}
        empty={<EmptyState icon="list" title={t('audit_none')} text={t('audit_none_text')} />}
      />
    </ListPage>
  );
}
