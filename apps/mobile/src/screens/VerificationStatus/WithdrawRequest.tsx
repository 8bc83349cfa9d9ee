import {verificationApi} from '@badge/contract';
import {useMutation} from '@tanstack/react-query';
import {type ReactElement, useState} from 'react';
import {useTranslation} from 'react-i18next';
import {Button} from '../../components/buttons/Button';
import {ConfirmDialog} from '../../components/messages/ConfirmDialog';
import {VerificationFlow} from '../../providers/VerificationFlow';
import {call} from '../../services/api/client';

export function WithdrawRequest(): ReactElement {
  const {t} = useTranslation();
  const flow = VerificationFlow.useActorRef();
  const [asking, setAsking] = useState(false);
  const withdrawal = useMutation({mutationFn: () => call(verificationApi.withdrawRequest), onSuccess: () => flow.send({type: 'statusChanged'})});
  return (
    <>
      <Button kind="link" label={t('person_withdraw')} onPress={() => setAsking(true)} />
      <ConfirmDialog
        visible={asking}
        title={t('person_withdraw')}
        message={t('person_withdraw_message')}
        confirmLabel={t('settings_withdraw_confirm')}
        busy={withdrawal.isPending}
        error={withdrawal.error}
        onConfirm={withdrawal.mutate}
        onCancel={() => setAsking(false)}
      />
    </>
  );
}
