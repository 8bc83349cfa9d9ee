import {type ReactElement, type ReactNode, useEffect, useEffectEvent} from 'react';
import {useTranslation} from 'react-i18next';
import {StepHeader} from '../../components/bars/StepHeader';
import {Button} from '../../components/buttons/Button';
import {Screen} from '../../components/containers/Screen';
import {Banner} from '../../components/messages/Banner';
import {errorText} from '../../localization/errorText';
import {SIGN_UP_STEPS, SignUpFlow} from '../../providers/SignUpFlow';
import {isTransient} from '../../utils/CallError';

interface AddressStepProps {
  title: string;
  description: string;
  onSubmit: () => unknown;
  children: ReactNode;
}

/** What Register and Sign in share: the frame around their fields, and the request for a code. */
export function AddressStep({onSubmit, children, ...heading}: AddressStepProps): ReactElement {
  const {t} = useTranslation();
  const flow = SignUpFlow.useActorRef();
  const state = SignUpFlow.useSelector(snapshot => snapshot);
  const {error, cause} = state.context;

  const reconnected = state.matches({form: 'reconnected'});
  const submitAgain = useEffectEvent(onSubmit);
  useEffect(() => {
    if (reconnected) submitAgain();
  }, [reconnected]);

  const footer = (
    <>
      {state.matches({form: 'waiting'}) && <Banner tone="warning" icon="wifi-off" text={t('code_waits_for_connection')} />}
      {error ? <Banner tone="danger" text={errorText(error)} /> : null}
      <Button label={t(isTransient(error) ? 'retry' : 'code_send')} busy={state.matches({form: 'sending'})} onPress={onSubmit} />
    </>
  );
  return (
    <Screen header={<StepHeader {...heading} step={1} steps={SIGN_UP_STEPS} onBack={() => flow.send({type: 'back'})} />} footer={footer}>
      {cause && <Banner text={t(`signed_out_${cause}`)} />}
      {children}
    </Screen>
  );
}
