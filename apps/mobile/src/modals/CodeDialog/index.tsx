import {codeSchema, emailSchema} from '@badge/contract';
import {zodResolver} from '@hookform/resolvers/zod';
import {useMutation} from '@tanstack/react-query';
import {type ReactElement, useRef, useState} from 'react';
import {useForm} from 'react-hook-form';
import {useTranslation} from 'react-i18next';
import * as z from 'zod';
import {Button} from '../../components/buttons/Button';
import {EMAIL_INPUT, TextField} from '../../components/fields/TextField';
import {ConfirmDialog} from '../../components/messages/ConfirmDialog';
import {newId} from '../../services/device/crypto';
import {errorCode, isTransient} from '../../utils/CallError';

const formSchema = z.object({email: emailSchema, code: z.string()});
const withCodeSchema = formSchema.extend({code: codeSchema});

type CodeRequest = z.infer<typeof formSchema> & {requestId: string};

interface CodeDialogProps {
  title: string;
  message: string;
  /** Where the code goes. Without it, the dialog asks for a new address. */
  email?: string;
  sendCode: (request: Omit<CodeRequest, 'code'>) => Promise<unknown>;
  confirm: (request: CodeRequest) => Promise<unknown>;
  onClose: () => void;
}

/** A request keeps its id until it is answered, so that a retry after a lost reply changes nothing. */
const useRequestId = (): ((send: (requestId: string) => Promise<unknown>) => Promise<void>) => {
  const id = useRef<string>(undefined);
  return async send => {
    try {
      await send((id.current ??= newId()));
      id.current = undefined;
    } catch (error) {
      if (!isTransient(error)) id.current = undefined;
      throw error;
    }
  };
};

/** Mails a code, and then takes it. It closes once the code is accepted. */
export function CodeDialog({title, message, email, sendCode, confirm, onClose}: CodeDialogProps): ReactElement {
  const {t} = useTranslation();
  const [sentTo, setSentTo] = useState<string>();
  const withRequestId = useRequestId();
  const {control, handleSubmit} = useForm({
    resolver: zodResolver(sentTo ? withCodeSchema : formSchema),
    defaultValues: {email: email ?? '', code: ''},
  });
  const sending = useMutation({
    mutationFn: (address: string) => withRequestId(requestId => sendCode({email: address, requestId})),
    // The codes already sent still work.
    onSettled: (_, error, address) => (!error || errorCode(error) === 'too_many_codes') && setSentTo(address),
  });
  const confirming = useMutation({
    mutationFn: (typed: z.infer<typeof formSchema>) => withRequestId(requestId => confirm({...typed, requestId})),
    onSuccess: onClose,
  });
  const latest = confirming.submittedAt > sending.submittedAt ? confirming : sending;
  const send = handleSubmit(typed => (sentTo ? confirming.mutate(typed) : sending.mutate(typed.email)));
  const sendOnEnter = (): unknown => latest.isPending || send();

  return (
    <ConfirmDialog
      visible
      title={title}
      message={sentTo ? t('code_description', {email: sentTo}) : message}
      confirmLabel={t(sentTo ? 'continue' : 'address_send_code')}
      busy={latest.isPending}
      error={latest.error}
      onConfirm={send}
      onCancel={onClose}
    >
      {!sentTo && !email && (
        <TextField
          {...EMAIL_INPUT}
          autoComplete="off"
          control={control}
          name="email"
          label={t('address_new')}
          invalidText={t('email_invalid')}
          onSubmitEditing={sendOnEnter}
        />
      )}
      {sentTo && (
        <>
          <TextField
            control={control}
            name="code"
            label={t('code')}
            inputMode="numeric"
            autoComplete="one-time-code"
            autoFocus
            onSubmitEditing={sendOnEnter}
          />
          <Button kind="link" label={t('code_resend')} disabled={latest.isPending} onPress={() => sending.mutate(sentTo)} />
        </>
      )}
    </ConfirmDialog>
  );
}
