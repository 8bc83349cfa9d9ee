import type {ReactElement} from 'react';
import {useTranslation} from 'react-i18next';
import {ListRow} from '../../components/views/ListRow';
import {PagedList} from '../../components/views/PagedList';
import {EmptyState} from '../../components/views/States';
import {useDeskNavigation, useWaitingPortraits} from '../../hooks/useDesk';
import {useRefetchOnFocus} from '../../hooks/useRefetchOnFocus';
import {ListPage} from '../shared/DeskPages';

export function PortraitQueue(): ReactElement {
  const {t} = useTranslation();
  const navigation = useDeskNavigation();
  const query = useWaitingPortraits();
  useRefetchOnFocus(query.refetch);
  return (
    <ListPage title={t('portraits')} description={t('portraits_description')}>
      <PagedList
        query={query}
        keyOf={({id}) => id}
        renderItem={portrait => (
          <ListRow
            title={portrait.name ?? portrait.email}
            subtitle={portrait.email}
            onPress={() => navigation.navigate('PortraitCase', {portrait})}
          />
        )}
        empty={<EmptyState icon="check-circle" title={t('portraits_none')} text={t('portraits_none_text')} />}
      />
    </ListPage>
  );
}
