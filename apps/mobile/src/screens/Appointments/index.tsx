import {useFocusEffect} from '@react-navigation/native';
import type {ReactElement} from 'react';
import {useTranslation} from 'react-i18next';
import {PageHeader} from '../../components/bars/PageHeader';
import {Screen} from '../../components/containers/Screen';
import {SectionTitle} from '../../components/text/SectionTitle';
import {AppointmentRow} from '../../components/views/AppointmentRow';
import {PagedList} from '../../components/views/PagedList';
import {EmptyState} from '../../components/views/States';
import {usePagedQuery} from '../../hooks/usePagedQuery';
import {fetchAgenda} from '../../services/appointments/agenda';
import {queryClient} from '../../services/api/queryClient';
import {Answer} from './Answer';

/** The reminders' list too, so that they never lag behind what the holder sees. */
const askAgain = (): void => void queryClient.invalidateQueries({queryKey: ['appointments']}, {cancelRefetch: false});

export function Appointments(): ReactElement {
  const {t} = useTranslation();
  const query = usePagedQuery(['appointments', 'agenda'], fetchAgenda);
  useFocusEffect(askAgain);
  return (
    <Screen scroll={false} padded={false} header={<PageHeader title={t('tab_appointments')} description={t('appointments_description')} account />}>
      <PagedList
        query={query}
        keyOf={({view, appointment}) => view + appointment.id}
        renderItem={({appointment, view, opensView}) => (
          <>
            {opensView && <SectionTitle>{t(`appointments_${view}`)}</SectionTitle>}
            <AppointmentRow appointment={appointment}>{view === 'upcoming' && <Answer appointment={appointment} />}</AppointmentRow>
          </>
        )}
        empty={<EmptyState icon="calendar" title={t('appointments_none')} text={t('appointments_none_text')} />}
      />
    </Screen>
  );
}
