import type {ReactElement} from 'react';
import type {SnapshotFrom} from 'xstate';
import {Screen} from '../components/containers/Screen';
import {LoadingState} from '../components/views/States';
import type {signUpMachine} from '../machines/signUp';
import {SignUpFlow} from '../providers/SignUpFlow';
import {BiometricOffer} from '../screens/BiometricOffer';
import {CodeEntry} from '../screens/CodeEntry';
import {SetPin} from '../screens/SetPin';
import {Welcome} from '../screens/Welcome';
import {useStored} from '../store';
import {FlowNavigator} from './FlowNavigator';
import {type Download, useDownloaded} from './useDownloaded';

// The forms and their library download while Welcome is on screen.
const registerForm: Download = async () => (await import('../screens/Register')).Register;
const signInForm: Download = async () => (await import('../screens/SignIn')).SignIn;

const Opening = (): ReactElement => (
  <Screen>
    <LoadingState />
  </Screen>
);

const SCREENS = {welcome: Welcome, code: CodeEntry, pin: SetPin, biometrics: BiometricOffer, opening: Opening};

const screenFor = (state: SnapshotFrom<typeof signUpMachine>): keyof typeof SCREENS | 'register' | 'signIn' =>
  state.matches('form') ? state.context.form : ((['welcome', 'code', 'pin', 'biometrics'] as const).find(step => state.matches(step)) ?? 'opening');

function CurrentStep(): ReactElement {
  const flow = SignUpFlow.useActorRef();
  const name = SignUpFlow.useSelector(screenFor);
  const canGoBack = SignUpFlow.useSelector(state => state.can({type: 'back'}));
  const screens = {...SCREENS, register: useDownloaded(registerForm), signIn: useDownloaded(signInForm)};
  return <FlowNavigator screens={screens} current={name} onBack={canGoBack ? () => flow.send({type: 'back'}) : undefined} />;
}

export function SignUpStack(): ReactElement {
  const ended = useStored(state => state.session.ended);
  return (
    <SignUpFlow.Provider options={{input: {ended}}}>
      <CurrentStep />
    </SignUpFlow.Provider>
  );
}
