import {useMutation} from '@tanstack/react-query';
import {type ReactElement, useState} from 'react';
import {useTranslation} from 'react-i18next';
import {Button} from '../../../components/buttons/Button';
import {ConfirmDialog} from '../../../components/messages/ConfirmDialog';

interface WithdrawButtonProps {
  kind: 'outlined' | 'link';
  label: string;
  /** What the withdrawal will do. */
  message: string;
  danger?: boolean;
  withdraw: () => Promise<void>;
}

/** Withdraws a consent or a request, after the holder has confirmed it. */
export function WithdrawButton({kind, label, message, danger, withdraw}: WithdrawButtonProps): ReactElement {
  const {t} = useTranslation();
  const [asking, setAsking] = useState(false);
  const withdrawal = useMutation({mutationFn: withdraw, onSuccess: () => setAsking(false)});
  const cancel = (): void => {
    if (withdrawal.isError) withdrawal.reset();
    setAsking(false);
  };
  return (
    <>
      <Button kind={kind} label={label} onPress={() => setAsking(true)} />
      <ConfirmDialog
        visible={asking}
        danger={danger}
        title={label}
        message={message}
        confirmLabel={t('settings_withdraw_confirm')}
        busy={withdrawal.isPending}
        error={withdrawal.error}
        onConfirm={withdrawal.mutate}
        onCancel={cancel}
      />
    </>
  );
}
