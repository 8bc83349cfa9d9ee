import {documentApi} from '@badge/contract';
import {useQuery} from '@tanstack/react-query';
import type {ReactElement} from 'react';
import {useTranslation} from 'react-i18next';
import {PageHeader} from '../../components/bars/PageHeader';
import {Gutter} from '../../components/containers/Layout';
import {Screen} from '../../components/containers/Screen';
import {Banner} from '../../components/messages/Banner';
import {QueryView} from '../../components/views/QueryView';
import {useRefetchOnFocus} from '../../hooks/useRefetchOnFocus';
import {errorText} from '../../localization/errorText';
import {call} from '../../services/api/client';
import {Diploma} from './Diploma';
import {Portraits} from './Portraits';

export function Documents(): ReactElement {
  const {t} = useTranslation();
  const query = useQuery({queryKey: ['documents', 'list'], queryFn: ({signal}) => call(documentApi.list, {signal})});
  useRefetchOnFocus(query.refetch);
  return (
    <Screen padded={false} header={<PageHeader title={t('tab_documents')} account />}>
      <QueryView query={query}>
        {({items}) => (
          <>
            <Gutter>
              {query.isPaused ? (
                <Banner icon="wifi-off" text={t('offline_stale')} />
              ) : (
                query.error && <Banner tone="danger" text={errorText(query.error)} action={{label: t('retry'), onPress: query.refetch}} />
              )}
            </Gutter>
            <Portraits portraits={items.filter(({kind}) => kind === 'portrait')} />
            <Diploma pages={items.filter(({kind}) => kind === 'diploma_page')} />
          </>
        )}
      </QueryView>
    </Screen>
  );
}
