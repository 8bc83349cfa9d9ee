import {createActorContext} from '@xstate/react';
import {signUpMachine} from '../machines/signUp';

export const SignUpFlow = createActorContext(signUpMachine);

/** The steps are the address, the code and the PIN. */
export const SIGN_UP_STEPS = 3;
