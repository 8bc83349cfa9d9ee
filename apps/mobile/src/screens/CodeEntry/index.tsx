import {type ReactElement, useEffect} from 'react';
import {useTranslation} from 'react-i18next';
import styled from 'styled-components/native';
import {waitFor} from 'xstate';
import {StepHeader} from '../../components/bars/StepHeader';
import {Button} from '../../components/buttons/Button';
import {Middle} from '../../components/containers/Layout';
import {Screen} from '../../components/containers/Screen';
import {DigitInput, type Refusal} from '../../components/fields/DigitInput';
import {Banner} from '../../components/messages/Banner';
import {Small, Title} from '../../components/text/Text';
import {EmptyState} from '../../components/views/States';
import {useSecondsUntil} from '../../hooks/useSecondsUntil';
import {errorText} from '../../localization/errorText';
import {formatCountdown} from '../../localization/format';
import {SIGN_UP_STEPS, SignUpFlow} from '../../providers/SignUpFlow';
import {sizes} from '../../styles/theme';
import {errorCode} from '../../utils/CallError';

const Countdown = styled.View`
  min-height: ${sizes.target}px;
  justify-content: center;
`;

function Lockout({until}: {until: number}): ReactElement {
  const {t} = useTranslation();
  const flow = SignUpFlow.useActorRef();
  const seconds = useSecondsUntil(until);
  useEffect(() => {
    if (seconds === 0) flow.send({type: 'lockOver'});
  }, [seconds, flow]);
  return (
    <EmptyState icon="lock" tone="warning" title={t('code_locked')} text={t('code_locked_description')}>
      <Title role="timer">{formatCountdown(seconds)}</Title>
    </EmptyState>
  );
}

function ResendButton({from, busy}: {from: number; busy: boolean}): ReactElement {
  const {t} = useTranslation();
  const flow = SignUpFlow.useActorRef();
  const seconds = useSecondsUntil(from);
  if (seconds > 0)
    return (
      <Countdown>
        <Small center tone="muted">
          {t('code_resend_in', {time: formatCountdown(seconds)})}
        </Small>
      </Countdown>
    );
  return <Button kind="link" label={t('code_resend')} busy={busy} onPress={() => flow.send({type: 'resend'})} />;
}

const isWrongCode = (error: unknown): boolean => errorCode(error) === 'wrong_code';

export function CodeEntry(): ReactElement {
  const {t} = useTranslation();
  const flow = SignUpFlow.useActorRef();
  const state = SignUpFlow.useSelector(snapshot => snapshot);
  const {applicant, error, limited, resendAt, lockedUntil} = state.context;
  const back = (): void => flow.send({type: 'back'});
  const header = (
    <StepHeader step={2} steps={SIGN_UP_STEPS} title={t('code_title')} description={t('code_description', {email: applicant.email})} onBack={back} />
  );

  if (state.matches({code: 'locked'}))
    return (
      <Screen header={header}>
        <Lockout until={lockedUntil} />
      </Screen>
    );

  const enter = async (code: string): Promise<Refusal> => {
    flow.send({type: 'enter', code});
    const {context} = await waitFor(flow, snapshot => !snapshot.matches({code: 'checking'}));
    return isWrongCode(context.error) ? errorText(context.error) : undefined;
  };

  const footer = (
    <>
      {limited && !error && <Banner tone="warning" text={t('code_limited')} />}
      {error && !isWrongCode(error) ? <Banner tone="danger" text={errorText(error)} /> : null}
      {state.can({type: 'retry'}) && <Button label={t('retry')} onPress={() => flow.send({type: 'retry'})} />}
      <ResendButton key={resendAt} from={resendAt} busy={state.matches({code: 'resending'})} />
    </>
  );
  return (
    <Screen header={header} footer={footer}>
      <Middle>
        <DigitInput
          kind="code"
          label={t('code')}
          busy={state.matches({code: 'checking'})}
          problem={isWrongCode(error) ? errorText(error) : undefined}
          onComplete={enter}
        />
      </Middle>
    </Screen>
  );
}
