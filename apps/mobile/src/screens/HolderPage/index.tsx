import {holderApi} from '@badge/contract';
import type {NativeStackScreenProps} from '@react-navigation/native-stack';
import {useQuery} from '@tanstack/react-query';
import type {ReactElement} from 'react';
import {useTranslation} from 'react-i18next';
import {PageHeader} from '../../components/bars/PageHeader';
import {Gutter} from '../../components/containers/Layout';
import {Screen} from '../../components/containers/Screen';
import {SectionTitle} from '../../components/text/SectionTitle';
import {Small} from '../../components/text/Text';
import {QueryView} from '../../components/views/QueryView';
import {DESK, useBookings} from '../../hooks/useDesk';
import {useRefetchOnFocus} from '../../hooks/useRefetchOnFocus';
import {call} from '../../services/api/client';
import type {DeskRoutes} from '../../types/deskRoutes';
import {BookingTable} from '../Agenda/BookingTable';
import {Profile} from './Profile';

export function HolderPage({navigation, route}: NativeStackScreenProps<DeskRoutes, 'Holder'>): ReactElement {
  const {t} = useTranslation();
  const {userId} = route.params;
  const query = useQuery({queryKey: [DESK, 'holder', userId], queryFn: ({signal}) => call(holderApi.holder, {params: {userId}, signal})});
  const appointments = useBookings({userId});
  useRefetchOnFocus(query.refetch);
  return (
    <Screen wide scroll={!query.data} padded={false} header={<PageHeader title={t('holder')} onBack={navigation.goBack} />}>
      <QueryView query={query}>
        {holder => (
          <BookingTable
            query={appointments}
            header={
              <>
                <Profile holder={holder} />
                <SectionTitle>{t('tab_appointments')}</SectionTitle>
              </>
            }
            empty={
              <Gutter>
                <Small tone="muted">{t('appointments_none')}</Small>
              </Gutter>
            }
          />
        )}
      </QueryView>
    </Screen>
  );
}
