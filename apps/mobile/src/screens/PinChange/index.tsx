import {useNavigation} from '@react-navigation/native';
import {type ReactElement, useState} from 'react';
import {useTranslation} from 'react-i18next';
import {PageHeader} from '../../components/bars/PageHeader';
import {Middle} from '../../components/containers/Layout';
import {Screen} from '../../components/containers/Screen';
import {DigitInput} from '../../components/fields/DigitInput';
import {toast} from '../../components/messages/Toast';
import {useNewPin, withPinCheck} from '../../hooks/usePin';
import {useUser} from '../../hooks/useUser';
import {savePin} from '../../services/session/pin';

export function PinChange(): ReactElement {
  const {t} = useTranslation();
  const navigation = useNavigation();
  const {id} = useUser();
  const [proved, setProved] = useState(false);
  const newPin = useNewPin(async pin => {
    await savePin(id, pin);
    toast(t('settings_pin_changed'));
    navigation.goBack();
  });
  const choosing = newPin.repeating ? 'pin_again' : 'pin_choose';
  const step = proved ? choosing : 'settings_pin_current';
  return (
    <Screen header={<PageHeader title={t(step)} description={t(`${step}_description`)} onBack={navigation.goBack} />}>
      <Middle>
        <DigitInput kind="pin" label={t(step)} onComplete={proved ? newPin.onComplete : withPinCheck(() => setProved(true))} />
      </Middle>
    </Screen>
  );
}
