import {reasonSchema} from '@badge/contract';
import {zodResolver} from '@hookform/resolvers/zod';
import {useRoute} from '@react-navigation/native';
import type {ComponentProps, ReactElement} from 'react';
import {useForm} from 'react-hook-form';
import {useTranslation} from 'react-i18next';
import {TextField} from '../../components/fields/TextField';
import {ConfirmDialog} from '../../components/messages/ConfirmDialog';
import {toastError} from '../../components/messages/Toast';
import type {DeskChange} from '../../hooks/useDesk';
import {useDraft} from '../../hooks/useDraft';
import {errorCode} from '../../utils/CallError';

export interface ChangeDialogProps<Input> extends Omit<ComponentProps<typeof ConfirmDialog>, 'busy' | 'error' | 'onConfirm' | 'onCancel'> {
  change: DeskChange<Input>;
  onClose: () => void;
}

/** A change from a page that is out of date closes its dialog, so that the newer state is seen. Any other failure stays in the dialog. */
export const sendChange = <Input,>(
  {change, onClose}: Pick<ChangeDialogProps<Input>, 'change' | 'onClose'>,
  input: Input,
  onSent?: () => void,
): void =>
  change.mutate(input, {
    onSuccess: () => {
      onClose();
      onSent?.();
    },
    onError: error => {
      if (errorCode(error) !== 'out_of_date') return;
      toastError(error);
      change.reset();
      onClose();
    },
  });

/** A dialog that shows the progress and the failure of a change. Its caller sends the change. */
export function ChangeFrame<Input>({change, onClose, ...dialog}: ChangeDialogProps<Input> & {onConfirm: () => unknown}): ReactElement {
  const cancel = (): void => {
    if (change.isError) change.reset();
    onClose();
  };
  return <ConfirmDialog {...dialog} busy={change.isPending} error={change.error} onCancel={cancel} />;
}

/** Asks before a change. */
export function ChangeDialog(props: ChangeDialogProps<void>): ReactElement {
  return <ChangeFrame {...props} onConfirm={() => sendChange(props, undefined)} />;
}

/** Asks for the reason of a change. A reason that was not sent stays in its field. */
export function ReasonDialog(props: ChangeDialogProps<{reason: string}>): ReactElement {
  const {t} = useTranslation();
  const form = useForm({resolver: zodResolver(reasonSchema), defaultValues: {reason: ''}});
  useDraft(`${useRoute().key} ${props.title}`, form);
  const send = form.handleSubmit(typed => sendChange(props, typed, form.reset));
  return (
    <ChangeFrame danger {...props} onConfirm={send}>
      {/* With `blurOnSubmit`, Enter sends and Shift+Enter breaks the line. */}
      <TextField control={form.control} name="reason" label={t('desk_reason')} autoFocus multiline blurOnSubmit onSubmitEditing={() => send()} />
    </ChangeFrame>
  );
}
