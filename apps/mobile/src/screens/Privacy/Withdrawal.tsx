import {privacyApi} from '@badge/contract';
import {useMutation} from '@tanstack/react-query';
import {type ReactElement, useState} from 'react';
import {useTranslation} from 'react-i18next';
import {Button} from '../../components/buttons/Button';
import {ConfirmDialog} from '../../components/messages/ConfirmDialog';
import {toast} from '../../components/messages/Toast';
import {call} from '../../services/api/client';
import {refresh, stopBadge} from '../../services/badge/refresh';
import {forgetTypedNames} from '../../services/verification/typedNames';

const withdraw = async (): Promise<void> => {
  await call(privacyApi.withdrawConsent);
  await Promise.all([stopBadge({kycStatus: 'none', name: null}), forgetTypedNames()]);
  void refresh('kyc', 'me', 'documents');
};

export function Withdrawal(): ReactElement {
  const {t} = useTranslation();
  const [asking, setAsking] = useState(false);
  const withdrawal = useMutation({
    mutationFn: withdraw,
    onSuccess: () => {
      setAsking(false);
      toast(t('settings_withdrawn'));
    },
  });
  return (
    <>
      <Button kind="outlined" label={t('settings_withdraw')} onPress={() => setAsking(true)} />
      <ConfirmDialog
        visible={asking}
        danger
        title={t('settings_withdraw')}
        message={t('settings_withdraw_message')}
        confirmLabel={t('settings_withdraw_confirm')}
        busy={withdrawal.isPending}
        error={withdrawal.error}
        onConfirm={withdrawal.mutate}
        onCancel={() => setAsking(false)}
      />
    </>
  );
}
