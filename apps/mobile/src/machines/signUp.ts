import {accountApi, CODE_RESEND_SECONDS, type HolderRole} from '@badge/contract';
import {assign, fromPromise, setup} from 'xstate';
import {currentLanguage} from '../localization/i18n';
import {call} from '../services/api/client';
import {hasBiometrics} from '../services/device/biometrics';
import {hasPin} from '../services/session/pin';
import {isOnline, whenOnline} from '../services/api/queryClient';
import {setBiometricUnlock} from '../store/preferenceActions';
import type {SessionState, SignOutCause} from '../store/session';
import {type Admission, beginSession} from '../store/sessionActions';
import {type CallError, errorCode} from '../utils/CallError';
import {failureOf} from './failureOf';

const RECONNECT_MS = 5000;

/** An address alone signs in; with an institution and a role, it registers. */
interface Applicant {
  email: string;
  institutionId?: string;
  role?: HolderRole;
}

type Form = 'register' | 'signIn';
type Confirmed = Admission & {pinOnPhone: boolean};

interface SignUpContext {
  form: Form;
  applicant: Applicant;
  /** Why the last session ended, if the user did not end it. */
  cause?: SignOutCause;
  error?: unknown;
  code: string;
  resendAt: number;
  lockedUntil: number;
  confirmed?: Confirmed;
}

type SignUpEvent =
  | {type: 'open'; form: Form}
  | {type: 'submit'; applicant: Applicant}
  | {type: 'enter'; code: string}
  | {type: 'retry' | 'resend' | 'lockOver' | 'pinSaved' | 'biometricsSettled' | 'back'};

const requestCode = ({email, institutionId, role}: Applicant, signal: AbortSignal): Promise<undefined> => {
  const body = {email, language: currentLanguage()};
  return institutionId && role ? call(accountApi.register, {body: {...body, institutionId, role}, signal}) : call(accountApi.signIn, {body, signal});
};

const confirmCode = async (body: {email: string; code: string}, signal: AbortSignal): Promise<Confirmed> => {
  const admission = await call(accountApi.confirmCode, {body, signal});
  const pinOnPhone = await hasPin(admission.user.id);
  // Biometrics stand in for one person's PIN, and must not pass to the next.
  if (!pinOnPhone) await setBiometricUnlock(false);
  return {...admission, pinOnPhone};
};

const secondsFromNow = (seconds: number): number => Date.now() + seconds * 1000;
const waitAskedBy = (event: object): number => secondsFromNow((failureOf(event) as CallError).retryAfter ?? 0);
const failedWith =
  (code: string) =>
  ({event}: {event: object}): boolean =>
    errorCode(failureOf(event)) === code;

const CODE_SENT = {target: '#code.entering', actions: 'startResendTimer'} as const;
const LOCKED = {guard: 'locked', target: '#code.locked'} as const;
// The codes already sent still work.
const ENOUGH_CODES = {guard: 'tooManyCodes', target: '#code.entering', actions: ['keepError', 'delayResend']} as const;

export const signUpMachine = setup({
  types: {context: {} as SignUpContext, events: {} as SignUpEvent, input: {} as {ended: SessionState['ended']}},
  actors: {
    requestCode: fromPromise<undefined, Applicant>(({input, signal}) => requestCode(input, signal)),
    confirmCode: fromPromise<Confirmed, {email: string; code: string}>(({input, signal}) => confirmCode(input, signal)),
    awaitConnection: fromPromise(() => (isOnline() ? new Promise<void>(resolve => setTimeout(resolve, RECONNECT_MS)) : whenOnline())),
    findBiometrics: fromPromise(hasBiometrics),
    begin: fromPromise<undefined, Confirmed | undefined>(async ({input}) => void (input && (await beginSession(input, {locked: input.pinOnPhone})))),
  },
  guards: {
    locked: failedWith('locked'),
    tooManyCodes: failedWith('too_many_codes'),
    unreachable: failedWith('network'),
    noAccount: failedWith('no_account'),
  },
  actions: {
    keepError: assign({error: ({event}) => failureOf(event)}),
    clearMessages: assign({error: undefined, cause: undefined}),
    startResendTimer: assign({resendAt: () => secondsFromNow(CODE_RESEND_SECONDS)}),
    delayResend: assign({resendAt: ({event}) => waitAskedBy(event)}),
    startLockTimer: assign({lockedUntil: ({event}) => waitAskedBy(event)}),
  },
}).createMachine({
  context: ({input: {ended}}) => ({
    form: 'signIn',
    applicant: {email: ended?.email ?? ''},
    cause: ended?.cause,
    code: '',
    resendAt: 0,
    lockedUntil: 0,
  }),
  initial: 'starting',
  states: {
    starting: {always: [{guard: ({context}) => context.cause !== undefined, target: 'form'}, {target: 'welcome'}]},

    welcome: {entry: 'clearMessages', on: {open: {target: 'form', actions: assign({form: ({event}) => event.form})}}},

    form: {
      id: 'form',
      initial: 'editing',
      on: {back: 'welcome', submit: {target: '.sending', actions: assign({applicant: ({event}) => event.applicant})}},
      states: {
        editing: {},
        sending: {
          entry: 'clearMessages',
          on: {submit: {}},
          invoke: {
            src: 'requestCode',
            input: ({context}) => context.applicant,
            onDone: CODE_SENT,
            onError: [LOCKED, ENOUGH_CODES, {guard: 'unreachable', target: 'waiting'}, {target: 'editing', actions: 'keepError'}],
          },
        },
        waiting: {invoke: {src: 'awaitConnection', onDone: 'sending'}},
      },
    },

    code: {
      id: 'code',
      initial: 'entering',
      on: {back: {target: 'form', actions: 'clearMessages'}, enter: {target: '.checking', actions: assign({code: ({event}) => event.code})}},
      states: {
        entering: {on: {resend: 'resending'}},
        refused: {on: {resend: 'resending', retry: 'checking'}},
        resending: {
          entry: 'clearMessages',
          invoke: {
            src: 'requestCode',
            input: ({context}) => context.applicant,
            onDone: CODE_SENT,
            onError: [LOCKED, ENOUGH_CODES, {target: 'entering', actions: 'keepError'}],
          },
        },
        checking: {
          entry: 'clearMessages',
          on: {enter: {}},
          invoke: {
            src: 'confirmCode',
            input: ({context: {applicant, code}}) => ({email: applicant.email, code}),
            onDone: {target: '#confirmed', actions: assign({confirmed: ({event}) => event.output})},
            onError: [
              LOCKED,
              {guard: 'noAccount', target: '#form', actions: ['keepError', assign({form: 'register'})]},
              {target: 'refused', actions: 'keepError'},
            ],
          },
        },
        locked: {entry: 'startLockTimer', on: {lockOver: 'entering', enter: {}}},
      },
    },

    confirmed: {id: 'confirmed', always: [{guard: ({context}) => context.confirmed?.pinOnPhone === true, target: 'opening'}, {target: 'pin'}]},

    pin: {
      initial: 'choosing',
      states: {
        choosing: {on: {pinSaved: 'saved'}},
        saved: {
          invoke: {
            src: 'findBiometrics',
            onDone: [{guard: ({event}) => event.output, target: '#biometrics'}, {target: '#opening'}],
            onError: '#opening',
          },
        },
      },
    },

    biometrics: {id: 'biometrics', on: {biometricsSettled: 'opening'}},

    // The root navigator takes over as soon as the session begins.
    opening: {id: 'opening', invoke: {src: 'begin', input: ({context}) => context.confirmed, onError: {target: 'form', actions: 'keepError'}}},
  },
});
