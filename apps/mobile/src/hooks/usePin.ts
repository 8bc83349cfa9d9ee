import {useQuery} from '@tanstack/react-query';
import {useState} from 'react';
import type {Refusal} from '../components/fields/DigitInput';
import {i18n} from '../localization/i18n';
import {hasBiometrics} from '../services/device/biometrics';
import {checkPin} from '../services/session/pin';
import {signOutAndForgetPin} from '../store/sessionActions';
import {pinFault} from '../utils/pinRules';

type PinHandler = (pin: string) => Promise<Refusal>;

/** A DigitInput's `onComplete` that guards an action with the PIN. The five tries are shared by every place that asks for it. */
export const withPinCheck =
  (action: () => unknown): PinHandler =>
  async pin => {
    const check = await checkPin(pin);
    if (check.passed) await action();
    else if (check.triesLeft > 0) return i18n.t('pin_wrong', {count: check.triesLeft});
    else await signOutAndForgetPin('pin_failures');
    return undefined;
  };

/** Takes a new PIN twice, through one DigitInput. */
export const useNewPin = (onChosen: (pin: string) => unknown): {repeating: boolean; onComplete: PinHandler; restart: () => void} => {
  const [first, setFirst] = useState<string>();
  const restart = (): void => setFirst(undefined);
  const onComplete: PinHandler = async pin => {
    if (first === undefined) {
      const fault = pinFault(pin);
      if (fault) return i18n.t(`pin_${fault}`);
      setFirst(pin);
    } else if (pin === first) {
      await onChosen(pin);
    } else {
      restart();
      return i18n.t('pin_mismatch');
    }
    return undefined;
  };
  return {repeating: first !== undefined, onComplete, restart};
};

export const useHasBiometrics = (): boolean => useQuery({queryKey: ['biometrics'], queryFn: hasBiometrics, networkMode: 'always'}).data ?? false;
