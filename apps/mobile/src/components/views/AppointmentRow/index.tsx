import type {Appointment, AppointmentState} from '@badge/contract';
import type {ReactElement, ReactNode} from 'react';
import {useTranslation} from 'react-i18next';
import {formatDateTime} from '../../../localization/format';
import type {Tone} from '../../../styles/theme';
import {Column} from '../../containers/Layout';
import {StatusPill} from '../../indicators/StatusPill';
import {Small} from '../../text/Text';
import {ListRow} from '../ListRow';

const TONES: Record<AppointmentState, Tone> = {
  scheduled: 'violet',
  confirmed: 'success',
  reschedule_requested: 'warning',
  done: 'muted',
  cancelled: 'danger',
};

export function AppointmentPill({state}: {state: AppointmentState}): ReactElement {
  const {t} = useTranslation();
  return <StatusPill label={t(`appointment_${state}`)} tone={TONES[state]} />;
}

interface AppointmentRowProps {
  appointment: Appointment;
  /** Under the state, such as buttons. */
  children?: ReactNode;
}

export function AppointmentRow({appointment, children}: AppointmentRowProps): ReactElement {
  const {localStartsAt, purpose, place, note, state} = appointment;
  return (
    <ListRow title={formatDateTime(localStartsAt)}>
      <Small>{purpose}</Small>
      <Column $gap={8}>
        <Small tone="muted">{place}</Small>
        <AppointmentPill state={state} />
        {note ? <Small tone="muted">{note}</Small> : null}
        {children}
      </Column>
    </ListRow>
  );
}
