import {privacyApi} from '@badge/contract';
import {useNavigation} from '@react-navigation/native';
import {useQuery} from '@tanstack/react-query';
import type {ReactElement} from 'react';
import {useTranslation} from 'react-i18next';
import {PageHeader} from '../../components/bars/PageHeader';
import {Screen} from '../../components/containers/Screen';
import {toast} from '../../components/messages/Toast';
import {i18n} from '../../localization/i18n';
import {call} from '../../services/api/client';
import {refresh} from '../../services/api/queryClient';
import {stopBadge} from '../../services/badge/refresh';
import {verificationQuery} from '../../services/verification';
import {forgetTypedNames} from '../../services/verification/typedNames';
import {PrivacyNotice} from '../shared/PrivacyNotice';
import {WithdrawButton} from '../shared/WithdrawButton';

const withdraw = async (): Promise<void> => {
  await call(privacyApi.withdrawConsent);
  await Promise.all([stopBadge({kycStatus: 'none', name: null}), forgetTypedNames()]);
  void refresh('kyc', 'me', 'documents');
  toast(i18n.t('settings_withdrawn'));
};

export function Privacy(): ReactElement {
  const {t} = useTranslation();
  const navigation = useNavigation();
  const {consented, consentedEarlier} = useQuery(verificationQuery).data ?? {};
  return (
    <Screen
      header={<PageHeader title={t('settings_privacy')} description={t('consent_description')} onBack={navigation.goBack} />}
      footer={
        (consented || consentedEarlier) && (
          <WithdrawButton danger kind="outlined" label={t('settings_withdraw')} message={t('settings_withdraw_message')} withdraw={withdraw} />
        )
      }
    >
      <PrivacyNotice />
    </Screen>
  );
}
