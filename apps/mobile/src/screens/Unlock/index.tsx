import {type ReactElement, useEffect, useState} from 'react';
import {useTranslation} from 'react-i18next';
import {PageHeader} from '../../components/bars/PageHeader';
import {Button} from '../../components/buttons/Button';
import {Middle} from '../../components/containers/Layout';
import {Screen} from '../../components/containers/Screen';
import {DigitInput} from '../../components/fields/DigitInput';
import {ConfirmDialog} from '../../components/messages/ConfirmDialog';
import {withPinCheck} from '../../hooks/usePin';
import {useUser} from '../../hooks/useUser';
import {passesBiometrics} from '../../services/device/biometrics';
import {useStored} from '../../store';
import {signOutAndForgetPin, unlock} from '../../store/sessionActions';
import {AlreadyRegistered} from '../shared/AlreadyRegistered';

const unlockWithBiometrics = async (): Promise<void> => {
  if (await passesBiometrics()) unlock();
};

export function Unlock(): ReactElement {
  const {t} = useTranslation();
  const user = useUser();
  const alreadyRegistered = useStored(state => state.session.alreadyRegistered);
  const biometricEnabled = useStored(state => state.preferences.biometricEnabled);
  const [forgotten, setForgotten] = useState(false);

  useEffect(() => {
    if (biometricEnabled && !alreadyRegistered) void unlockWithBiometrics();
  }, [biometricEnabled, alreadyRegistered]);

  const footer = (
    <>
      {biometricEnabled && <Button kind="outlined" label={t('unlock_with_biometrics')} onPress={unlockWithBiometrics} />}
      <Button kind="link" label={t('pin_forgot')} onPress={() => setForgotten(true)} />
    </>
  );
  return (
    <Screen header={<PageHeader title={t('unlock_title')} description={t('unlock_description', {email: user.email})} />} footer={footer}>
      {alreadyRegistered && <AlreadyRegistered user={user} />}
      <Middle>
        <DigitInput kind="pin" label={t('pin')} onComplete={withPinCheck(unlock)} />
      </Middle>
      <ConfirmDialog
        visible={forgotten}
        title={t('pin_forgot')}
        message={t('pin_forgot_message')}
        confirmLabel={t('continue')}
        onConfirm={() => signOutAndForgetPin('pin_forgotten')}
        onCancel={() => setForgotten(false)}
      />
    </Screen>
  );
}
