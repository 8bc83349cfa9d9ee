import type {ReactElement} from 'react';
import {useTranslation} from 'react-i18next';
import {PageHeader} from '../../components/bars/PageHeader';
import {Screen} from '../../components/containers/Screen';
import {PagedList} from '../../components/views/PagedList';
import {EmptyState} from '../../components/views/States';
import {useNotifications} from '../../hooks/useNotifications';
import {useRefetchOnFocus} from '../../hooks/useRefetchOnFocus';
import {AlertsBanner} from '../shared/AlertsBanner';
import {NotificationRow} from './NotificationRow';

export function Notifications(): ReactElement {
  const {t} = useTranslation();
  const query = useNotifications();
  useRefetchOnFocus(query.refetch);
  return (
    <Screen scroll={false} padded={false} header={<PageHeader title={t('tab_notifications')} account />}>
      <PagedList
        query={query}
        keyOf={({id}) => id}
        renderItem={notification => <NotificationRow notification={notification} />}
        header={<AlertsBanner />}
        empty={<EmptyState icon="bell" title={t('notifications_none')} text={t('notifications_none_text')} />}
      />
    </Screen>
  );
}
