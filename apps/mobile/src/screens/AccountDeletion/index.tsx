import {privacyApi} from '@badge/contract';
import {useNavigation} from '@react-navigation/native';
import type {ReactElement} from 'react';
import {useTranslation} from 'react-i18next';
import {PageHeader} from '../../components/bars/PageHeader';
import {Middle} from '../../components/containers/Layout';
import {Screen} from '../../components/containers/Screen';
import {DigitInput} from '../../components/fields/DigitInput';
import {Banner} from '../../components/messages/Banner';
import {toast} from '../../components/messages/Toast';
import {withPinCheck} from '../../hooks/usePin';
import {call} from '../../services/api/client';
import {signOutAndForgetPin} from '../../store/sessionActions';

export function AccountDeletion(): ReactElement {
  const {t} = useTranslation();
  const navigation = useNavigation();
  const deleteAccount = async (): Promise<void> => {
    await call(privacyApi.deleteAccount);
    await signOutAndForgetPin();
    toast(t('settings_deleted'));
  };
  return (
    <Screen header={<PageHeader title={t('settings_delete')} description={t('settings_delete_description')} onBack={navigation.goBack} />}>
      <Banner tone="warning" text={t('settings_delete_warning')} />
      <Middle>
        <DigitInput kind="pin" label={t('pin')} onComplete={withPinCheck(deleteAccount)} />
      </Middle>
    </Screen>
  );
}
