import {useNavigation} from '@react-navigation/native';
import {useQuery} from '@tanstack/react-query';
import type {ReactElement} from 'react';
import {useTranslation} from 'react-i18next';
import {PageHeader} from '../../components/bars/PageHeader';
import {Screen} from '../../components/containers/Screen';
import {PrivacyNotice} from '../shared/PrivacyNotice';
import {verificationQuery} from '../../services/verification';
import {Withdrawal} from './Withdrawal';

export function Privacy(): ReactElement {
  const {t} = useTranslation();
  const navigation = useNavigation();
  const {consented, consentedEarlier} = useQuery(verificationQuery).data ?? {};
  return (
    <Screen
      header={<PageHeader title={t('settings_privacy')} description={t('consent_description')} onBack={navigation.goBack} />}
      footer={(consented || consentedEarlier) && <Withdrawal />}
    >
      <PrivacyNotice />
    </Screen>
  );
}
