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
import {errorCode} from '../../utils/CallError';
import {refresh} from '../../services/api/queryClient';

type Change = Sent<typeof appointmentApi.update>['body'];

/** The appointment has changed since this row was drawn. */
const isOutdated = (error: unknown): boolean => ['appointment_closed', 'out_of_date'].includes(errorCode(error) ?? '');

const useChange = (id: string, retry?: (failures: number, error: Error) => boolean): UseMutationResult<Appointment, Error, Change> =>
  useMutation({
    mutationFn: (body: Change) => call(appointmentApi.update, {params: {id}, body}),
    retry,
    onSuccess: () => refresh('appointments'),
    onError: error => {
      if (!isOutdated(error)) return;
      // The row can move or disappear, so the message is a toast.
      toastError(error);
      void refresh('appointments');
    },
  });

/** What a holder can say of an upcoming appointment. A note that was not sent stays in its field. */
export function Answer({appointment: {id, state, note, version}}: {appointment: Appointment}): ReactElement {
  const {t} = useTranslation();
  // The version that was on screen when the question opened.
  const [seenVersion, setSeenVersion] = useState<string>();
  const close = (): void => setSeenVersion(undefined);
  const form = useForm({resolver: zodResolver(rescheduleNoteSchema), defaultValues: {note: note ?? ''}});
  useDraft(`note ${id}`, form);
  const {control, handleSubmit} = form;
  // With its version, a confirmation is safe to send again after a lost reply.
  const confirmation = useChange(id, (failures, error) => failures < 1 && errorCode(error) === 'network');
  const request = useChange(id);
  const send = handleSubmit(typed =>
    request.mutate(
      {...typed, state: 'reschedule_requested', version: seenVersion},
      {onSuccess: close, onError: error => isOutdated(error) && close()},
    ),
  );
  return (
    <>
      <ButtonRow>
        {state !== 'confirmed' && (
          <Button
            kind={state === 'scheduled' ? 'primary' : 'outlined'}
            label={t('confirm')}
            busy={confirmation.isPending}
            onPress={() => confirmation.mutate({state: 'confirmed', version}, {onError: toastError})}
          />
        )}
        <Button kind="outlined" label={t('appointment_reschedule')} onPress={() => setSeenVersion(version)} />
      </ButtonRow>
      <ConfirmDialog
        visible={seenVersion !== undefined}
        title={t('appointment_reschedule')}
        message={t('appointment_reschedule_message')}
        confirmLabel={t('send')}
        busy={request.isPending}
        error={!isOutdated(request.error) && request.error}
        onConfirm={send}
        onCancel={close}
      >
        <TextField control={control} name="note" label={t('appointment_note')} multiline />
      </ConfirmDialog>
    </>
  );
}
