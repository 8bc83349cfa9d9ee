import {type Appointment, appointmentApi, rescheduleNoteSchema, type Sent} from '@badge/contract';
import {zodResolver} from '@hookform/resolvers/zod';
import {useMutation, type UseMutationResult} from '@tanstack/react-query';
import {type ReactElement, useState} from 'react';
import {useForm} from 'react-hook-form';
import {useTranslation} from 'react-i18next';
import {Button, ButtonRow} from '../../components/buttons/Button';
import {TextField} from '../../components/fields/TextField';
import {ConfirmDialog} from '../../components/messages/ConfirmDialog';
import {toastError} from '../../components/messages/Toast';
import {useDraft} from '../../hooks/useDraft';
import {call} from '../../services/api/client';
import {refresh} from '../../services/badge/refresh';
import {errorCode} from '../../utils/CallError';

type Change = Sent<typeof appointmentApi.update>['body'];

const useChange = (id: string): UseMutationResult<Appointment, Error, Change> =>
  useMutation({
    mutationFn: (body: Change) => call(appointmentApi.update, {params: {id}, body}),
    onSuccess: () => refresh('appointments'),
    onError: error => {
      if (errorCode(error) !== 'appointment_closed') return;
      // The row is about to move among the past ones, and takes its own messages with it.
      toastError(error);
      void refresh('appointments');
    },
  });

/** What a holder can say of an upcoming appointment. A note that was not sent stays in its field. */
export function Answer({appointment: {id, state, note}}: {appointment: Appointment}): ReactElement {
  const {t} = useTranslation();
  const [asking, setAsking] = useState(false);
  const form = useForm({resolver: zodResolver(rescheduleNoteSchema), defaultValues: {note: note ?? ''}});
  useDraft(`note ${id}`, form);
  const {control, handleSubmit} = form;
  const confirmation = useChange(id);
  const request = useChange(id);
  const send = handleSubmit(typed => request.mutate({...typed, state: 'reschedule_requested'}, {onSuccess: () => setAsking(false)}));
  return (
    <>
      <ButtonRow>
        {state !== 'confirmed' && (
          <Button
            kind={state === 'scheduled' ? 'primary' : 'outlined'}
            label={t('appointment_confirm')}
            busy={confirmation.isPending}
            onPress={() => confirmation.mutate({state: 'confirmed'}, {onError: toastError})}
          />
        )}
        <Button kind="outlined" label={t('appointment_reschedule')} onPress={() => setAsking(true)} />
      </ButtonRow>
      <ConfirmDialog
        visible={asking}
        title={t('appointment_reschedule')}
        message={t('appointment_reschedule_message')}
        confirmLabel={t('send')}
        busy={request.isPending}
        error={request.error}
        onConfirm={send}
        onCancel={() => setAsking(false)}
      >
        <TextField control={control} name="note" label={t('appointment_note')} multiline />
      </ConfirmDialog>
    </>
  );
}
