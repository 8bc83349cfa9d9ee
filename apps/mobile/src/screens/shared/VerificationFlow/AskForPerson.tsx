import {namesSchema, PERSON_REQUEST_CAUSES, verificationApi} from '@badge/contract';
import {zodResolver} from '@hookform/resolvers/zod';
import {useMutation} from '@tanstack/react-query';
import {type ReactElement, useState} from 'react';
import {Controller, useForm} from 'react-hook-form';
import {useTranslation} from 'react-i18next';
import type * as z from 'zod';
import {Button} from '../../../components/buttons/Button';
import {Column} from '../../../components/containers/Layout';
import {ChoiceList} from '../../../components/fields/ChoiceList';
import {TextField} from '../../../components/fields/TextField';
import {ConfirmDialog} from '../../../components/messages/ConfirmDialog';
import {Problem} from '../../../components/text/Problem';
import {useDraft} from '../../../hooks/useDraft';
import {VerificationFlow} from '../../../providers/VerificationFlow';
import {call} from '../../../services/api/client';

const requestSchema = verificationApi.askForPerson.body;

/** Lets the holder hand any step to a reviewer. No cause is chosen in advance, because the reviewer reads it as the holder's own words. */
export function AskForPerson({onOpen}: {onOpen?: () => void}): ReactElement {
  const {t} = useTranslation();
  const flow = VerificationFlow.useActorRef();
  const wasRejected = VerificationFlow.useSelector(state => state.matches('outcome'));
  const [open, setOpen] = useState(false);
  const form = useForm({resolver: zodResolver(requestSchema), defaultValues: {note: ''}});
  useDraft('person', form);
  const {control, handleSubmit} = form;
  const ask = useMutation({
    mutationFn: ({cause, note}: z.infer<typeof requestSchema>) => {
      const names = namesSchema.safeParse(flow.getSnapshot().context.names).data;
      return call(verificationApi.askForPerson, {body: {cause, note: note || undefined, names}});
    },
    onSuccess: () => {
      setOpen(false);
      flow.send({type: 'statusChanged'});
    },
  });
  const show = (): void => {
    onOpen?.();
    ask.reset();
    setOpen(true);
  };
  const choices = PERSON_REQUEST_CAUSES.filter(value => value !== 'rejected' || wasRejected).map(value => ({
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
          render={({field, fieldState}) => (
            <Column $gap={4}>
              {fieldState.error && <Problem text={t('person_choose_cause')} />}
              <ChoiceList label={t('person_why')} choices={choices} value={field.value} onChange={field.onChange} />
            </Column>
          )}
        />
        <TextField control={control} name="note" label={t('person_note')} />
      </ConfirmDialog>
    </>
  );
}
