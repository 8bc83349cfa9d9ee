import {type Appointment, appointmentApi, type Sent} from '@badge/contract';
import {zodResolver} from '@hookform/resolvers/zod';
import type {NativeStackScreenProps} from '@react-navigation/native-stack';
import {type ReactElement, useState} from 'react';
import {useForm} from 'react-hook-form';
import {useTranslation} from 'react-i18next';
import {Button, ButtonRow} from '../../components/buttons/Button';
import {Banner} from '../../components/messages/Banner';
import {Problem} from '../../components/text/Problem';
import {AppointmentRow} from '../../components/views/AppointmentRow';
import {useDeskChange} from '../../hooks/useDesk';
import {useDraft} from '../../hooks/useDraft';
import {errorText} from '../../localization/errorText';
import {ChangeDialog} from '../../modals/ChangeDialog';
import {LeaveDialog} from '../../modals/LeaveDialog';
import {TaskPage} from '../shared/DeskPages';
import {call} from '../../services/api/client';
import type {DeskRoutes} from '../../types/deskRoutes';
import {errorCode} from '../../utils/CallError';
import {type BookingDetails, bookingSchema, toTypedBooking} from './form';
import {Inputs} from './Inputs';

export function Booking({navigation, route}: NativeStackScreenProps<DeskRoutes, 'Booking'>): ReactElement {
  const {t} = useTranslation();
  const {userId, holder, appointment} = route.params;
  const form = useForm({resolver: zodResolver(bookingSchema), defaultValues: toTypedBooking(appointment)});
  useDraft(route.key, form);
  const {control, handleSubmit, setError, formState} = form;
  const {isDirty, dirtyFields, errors} = formState;
  const [closingAs, setClosingAs] = useState<'done' | 'cancelled'>();
  const [reloaded, setReloaded] = useState(false);
  const params = {id: appointment?.id ?? ''};
  const answering = appointment?.state === 'reschedule_requested';
  const moved = Boolean(dirtyFields.date || dirtyFields.time);

  /** Sends the version on screen. If there is a newer one, the page shows it, and keeps what the reviewer has typed. */
  const update = (change: Sent<typeof appointmentApi.update>['body']): Promise<Appointment> =>
    call(appointmentApi.update, {params, body: {...change, version: appointment?.version}}).catch(async (error: unknown) => {
      if (errorCode(error) !== 'out_of_date') throw error;
      const newer = await call(appointmentApi.appointment, {params});
      navigation.setParams({appointment: newer});
      form.reset(toTypedBooking(newer), {keepDirtyValues: true});
      setReloaded(true);
      throw error;
    });

  const saving = useDeskChange((details: BookingDetails) => {
    if (!appointment) return call(appointmentApi.create, {body: {...details, userId}});
    // The same time again declines a request to reschedule, so it is sent only where the reviewer has seen one.
    return update(moved ? details : {...details, localStartsAt: undefined, startsAt: answering ? appointment.startsAt : undefined});
  }, t('booking_saved'));
  const closing = useDeskChange(() => update({state: closingAs}), t('booking_closed'));

  const onError = (error: Error): void => {
    const aboutTime = ['in_the_past', 'too_far_ahead'].some(code => code === errorCode(error));
    setError(aboutTime ? 'date' : 'root', {type: 'server', message: errorText(error)});
  };
  const save = handleSubmit(details => saving.mutate(details, {onError}));

  return (
    <TaskPage
      title={appointment ? t('booking') : t('booking_new')}
      description={holder}
      userId={userId}
      errors={[saving.error, closing.error]}
      footer={
        <>
          <Problem text={errors.root?.message} />
          <Button label={answering && !moved ? t('booking_keep') : t('save')} busy={saving.isPending} onPress={save} />
        </>
      }
    >
      {reloaded && appointment && <AppointmentRow appointment={appointment} />}
      {answering && !reloaded && <Banner tone="warning" title={t('appointment_reschedule_requested')} text={appointment.note ?? ''} />}
      <Inputs control={control} onSubmit={save} />
      {appointment && (
        <ButtonRow>
          <Button kind="outlined" label={t('booking_cancelled')} onPress={() => setClosingAs('cancelled')} />
          <Button kind="outlined" label={t('booking_done')} onPress={() => setClosingAs('done')} />
        </ButtonRow>
      )}
      {closingAs && (
        <ChangeDialog
          visible
          danger={closingAs === 'cancelled'}
          title={t(`booking_${closingAs}`)}
          message={t(`booking_${closingAs}_message`)}
          confirmLabel={t(`booking_${closingAs}`)}
          cancelLabel={closingAs === 'cancelled' ? t('booking_cancelled_back') : undefined}
          change={closing}
          onClose={() => setClosingAs(undefined)}
        />
      )}
      <LeaveDialog done={saving.isSuccess || closing.isSuccess} unsaved={isDirty} />
    </TaskPage>
  );
}
