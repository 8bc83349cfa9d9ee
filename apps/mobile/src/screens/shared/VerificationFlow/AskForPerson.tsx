import {PERSON_REQUEST_CAUSES, type PersonRequestCause, verificationApi} from '@badge/contract';
import {zodResolver} from '@hookform/resolvers/zod';
import {useMutation} from '@tanstack/react-query';
import {type ReactElement, useState} from 'react';
import {Controller, useForm} from 'react-hook-form';
import {useTranslation} from 'react-i18next';
import type {z} from 'zod';
import {Button} from '../../../components/buttons/Button';
import {ChoiceList} from '../../../components/fields/ChoiceList';
import {TextField} from '../../../components/fields/TextField';
import {ConfirmDialog} from '../../../components/messages/ConfirmDialog';
import {useDraft} from '../../../hooks/useDraft';
import {VerificationFlow} from '../../../providers/VerificationFlow';
import {call} from '../../../services/api/client';

const requestSchema = verificationApi.askForPerson.body;

/** The way out of every step. `cause` is the likeliest one there. */
export function AskForPerson({cause, onOpen}: {cause: PersonRequestCause; onOpen?: () => void}): ReactElement {
  const {t} = useTranslation();
  const flow = VerificationFlow.useActorRef();
  const [open, setOpen] = useState(false);
  const form = useForm({resolver: zodResolver(requestSchema), defaultValues: {cause, note: ''}});
  useDraft('person', form);
  const {control, handleSubmit} = form;
  const ask = useMutation({
    mutationFn: ({cause, note}: z.infer<typeof requestSchema>) => call(verificationApi.askForPerson, {body: {cause, note: note || undefined}}),
    onSuccess: () => {
      setOpen(false);
      flow.send({type: 'personAsked'});
    },
  });
  const show = (): void => {
    onOpen?.();
    ask.reset();
    setOpen(true);
  };
  const choices = PERSON_REQUEST_CAUSES.filter(value => value !== 'rejected' || cause === value).map(value => ({
    value,
    label: t(`person_because_${value}`),
  }));
  return (
    <>
      <Button kind="link" icon="users" label={t('person_ask')} onPress={show} />
      <ConfirmDialog
        visible={open}
        title={t('person_ask')}
        message={t('person_explanation')}
        confirmLabel={t('send')}
        busy={ask.isPending}
        error={ask.error}
        onConfirm={handleSubmit(request => ask.mutate(request))}
        onCancel={() => setOpen(false)}
      >
        <Controller
          control={control}
          name="cause"
          render={({field}) => <ChoiceList label={t('person_why')} choices={choices} value={field.value} onChange={field.onChange} />}
        />
        <TextField control={control} name="note" label={t('person_note')} />
      </ConfirmDialog>
    </>
  );
}
