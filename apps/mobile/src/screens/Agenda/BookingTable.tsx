import type {Appointment} from '@badge/contract';
import type {ReactElement, ReactNode} from 'react';
import {useTranslation} from 'react-i18next';
import {Small} from '../../components/text/Text';
import {AppointmentPill} from '../../components/views/AppointmentRow';
import {PagedTable, type TableColumn, TwoLines} from '../../components/views/Table';
import {type DeskList, useDeskNavigation} from '../../hooks/useDesk';
import {formatDateTime} from '../../localization/format';

interface BookingTableProps {
  query: DeskList<Appointment>;
  showHolder?: boolean;
  header?: ReactNode;
  empty: ReactElement;
}

/** A row opens its appointment for as long as that can be changed. */
export function BookingTable({showHolder, ...table}: BookingTableProps): ReactElement {
  const {t} = useTranslation();
  const navigation = useDeskNavigation();
  const columns: TableColumn<Appointment>[] = [
    {title: t('booking_date'), cell: ({localStartsAt}) => formatDateTime(localStartsAt)},
    ...(showHolder ? [{title: t('holder'), cell: ({holder}: Appointment) => holder}] : []),
    {title: t('booking_purpose'), cell: ({purpose, place}) => <TwoLines first={purpose} second={place} />},
    {
      title: t('booking_state'),
      cell: ({state, note}) => (
        <>
          <AppointmentPill state={state} />
          {note ? <Small tone="muted">{note}</Small> : null}
        </>
      ),
    },
  ];
  const actionOf = (appointment: Appointment): (() => void) | undefined => {
    const {userId, holder, state} = appointment;
    return state === 'done' || state === 'cancelled' ? undefined : () => navigation.navigate('Booking', {userId, holder, appointment});
  };
  return <PagedTable {...table} columns={columns} keyOf={({id}) => id} actionOf={actionOf} />;
}
