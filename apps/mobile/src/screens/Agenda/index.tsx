import {type ReactElement, useState} from 'react';
import {useTranslation} from 'react-i18next';
import {Segments} from '../../components/fields/Segments';
import {EmptyState} from '../../components/views/States';
import {countOf, useBookings} from '../../hooks/useDesk';
import {useRefetchOnFocus} from '../../hooks/useRefetchOnFocus';
import {ListPage} from '../shared/DeskPages';
import {BookingTable} from './BookingTable';

export function Agenda(): ReactElement {
  const {t} = useTranslation();
  const [view, setView] = useState<'upcoming' | 'reschedule_requested' | 'past'>('upcoming');
  const query = useBookings({view});
  const requests = countOf(useBookings({view: 'reschedule_requested'}));
  useRefetchOnFocus(query.refetch);
  const choices = [
    {value: 'upcoming', label: t('appointments_upcoming')},
    {value: 'reschedule_requested', label: requests ? `${t('agenda_requests')} (${requests})` : t('agenda_requests')},
    {value: 'past', label: t('appointments_past')},
  ] as const;
  const advice = view === 'reschedule_requested' ? t('agenda_no_requests') : t('agenda_none_text');
  return (
    <ListPage
      title={t('tab_appointments')}
      description={t('appointments_description')}
      controls={<Segments label={t('tab_appointments')} choices={choices} value={view} onChange={setView} />}
    >
      <BookingTable showHolder key={view} query={query} empty={<EmptyState icon="calendar" title={t('appointments_none')} text={advice} />} />
    </ListPage>
  );
}
