import type {ReactElement} from 'react';
import {useTranslation} from 'react-i18next';
import {StepHeader} from '../../components/bars/StepHeader';
import {Middle} from '../../components/containers/Layout';
import {Screen} from '../../components/containers/Screen';
import {DigitInput} from '../../components/fields/DigitInput';
import {useNewPin} from '../../hooks/usePin';
import {SIGN_UP_STEPS, SignUpFlow} from '../../providers/SignUpFlow';
import {savePin} from '../../services/session/pin';
import {AlreadyRegistered} from '../shared/AlreadyRegistered';

export function SetPin(): ReactElement {
  const {t} = useTranslation();
  const flow = SignUpFlow.useActorRef();
  const confirmed = SignUpFlow.useSelector(state => state.context.confirmed);
  const {repeating, onComplete, restart} = useNewPin(async pin => {
    await savePin(confirmed?.user.id ?? '', pin);
    flow.send({type: 'pinSaved'});
  });
  const step = repeating ? 'pin_again' : 'pin_choose';
  return (
    <Screen
      header={
        <StepHeader step={3} steps={SIGN_UP_STEPS} title={t(step)} description={t(`${step}_description`)} onBack={repeating ? restart : undefined} />
      }
    >
      {confirmed?.alreadyRegistered && <AlreadyRegistered user={confirmed.user} />}
      <Middle>
        <DigitInput kind="pin" label={t(step)} onComplete={onComplete} />
      </Middle>
    </Screen>
  );
}
