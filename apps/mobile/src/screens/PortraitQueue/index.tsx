import type {ReactElement} from 'react';
import {useTranslation} from 'react-i18next';
import {EmptyState} from '../../components/views/States';
import {PagedTable} from '../../components/views/Table';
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
      <PagedTable
        query={query}
        columns={[
          {title: t('holder'), cell: ({name}) => name},
          {title: t('email'), cell: ({email}) => email},
        ]}
        keyOf={({id}) => id}
        actionOf={portrait => () => navigation.navigate('PortraitCase', {portrait})}
        empty={<EmptyState icon="check-circle" title={t('portraits_none')} text={t('portraits_none_text')} />}
      />
    </ListPage>
  );
}
