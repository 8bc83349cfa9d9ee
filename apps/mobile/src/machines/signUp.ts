import {CODE_LIFE_SECONDS, CODE_RESEND_SECONDS} from '@badge/contract';
import {assign, fromCallback, fromPromise, setup} from 'xstate';
import {isOnline, whenOnline} from '../services/api/queryClient';
import {hasBiometrics} from '../services/device/biometrics';
import {newId} from '../services/device/crypto';
import {keepSendingSignOuts} from '../services/session/pendingSignOuts';
import {hasPin} from '../services/session/pin';
import {
  checkCode,
  forgetProgress,
  requestCode,
  RESUME_STEPS,
  type ResumedSignIn,
  resumeSignIn,
  saveProgress,
  type SignInProgress,
} from '../services/session/signIn';
import {setBiometricUnlock} from '../store/preferenceActions';
import type {SessionState, SignOutCause} from '../store/session';
import {type SignedIn, beginSession} from '../store/sessionActions';
import {type CallError, errorCode, isTransient} from '../utils/CallError';
import {failureOf} from './failureOf';
import {pause} from '../utils/pause';

const RECONNECT_MS = 5000;

type Confirmed = SignedIn & {pinOnPhone: boolean};

interface SignUpContext extends SignInProgress {
  /** Why the last session ended, if the user did not end it. */
  cause?: SignOutCause;
  error?: unknown;
  /** The server may not have mailed the code, because this network has asked for too many. */
  limited?: boolean;
  resumeAt?: ResumedSignIn['step'];
  confirmed?: Confirmed;
}

type SignUpEvent =
  | {type: 'open'; form: SignInProgress['form']}
  | {type: 'submit'; applicant: SignInProgress['applicant']}
  | {type: 'enter'; code: string}
  | {type: 'retry' | 'resend' | 'lockOver' | 'pinSaved' | 'biometricsSettled' | 'back'};

const confirmCode = async (progress: SignInProgress, signal: AbortSignal): Promise<Confirmed> => {
  const {token, user, isNew} = await checkCode(progress, signal);
  const pinOnPhone = await hasPin(user.id);
  // Biometrics stand in for one person's PIN, and must not pass to the next.
  if (!pinOnPhone) await setBiometricUnlock(false);
  return {token, user, isNew, pinOnPhone, alreadyRegistered: progress.form === 'register' && !isNew};
};

const openSession = async (confirmed?: Confirmed): Promise<void> => {
  await forgetProgress();
  if (confirmed) await beginSession(confirmed, {locked: confirmed.pinOnPhone});
};

const secondsFromNow = (seconds: number): number => Date.now() + seconds * 1000;
const waitAskedBy = (event: object): number => secondsFromNow((failureOf(event) as CallError).retryAfter ?? 0);
const failedWith =
  (code: string) =>
  ({event}: {event: object}): boolean =>
    errorCode(failureOf(event)) === code;

const CODE_SENT = {target: '#entering', actions: ['noteCodeSent', 'startCodeTimer']} as const;
const LOCKED = {guard: 'locked', target: '#locked', actions: ['startLockTimer', 'dropCode']} as const;
// The codes already sent still work.
const ENOUGH_CODES = {guard: 'tooManyCodes', target: '#entering', actions: ['keepError', 'delayResend', 'startCodeTimer']} as const;

export const signUpMachine = setup({
  types: {context: {} as SignUpContext, events: {} as SignUpEvent, input: {} as {ended: SessionState['ended']}},
  actors: {
    sendSignOuts: fromCallback(keepSendingSignOuts),
    resume: fromPromise(resumeSignIn),
    requestCode: fromPromise<{limited: boolean}, SignInProgress>(({input, signal}) => requestCode(input, signal)),
    confirmCode: fromPromise<Confirmed, SignInProgress>(({input, signal}) => confirmCode(input, signal)),
    awaitConnection: fromPromise(() => (isOnline() ? pause(RECONNECT_MS) : whenOnline())),
    findBiometrics: fromPromise(hasBiometrics),
    begin: fromPromise(({input}: {input?: Confirmed}) => openSession(input)),
  },
  guards: {
    locked: failedWith('locked'),
    tooManyCodes: failedWith('too_many_codes'),
    unreachable: failedWith('network'),
    noAccount: failedWith('no_account'),
    unanswered: ({event}) => isTransient(failureOf(event)),
  },
  actions: {
    save: ({context}, step: 'form' | 'code') => void saveProgress(step, context),
    forget: () => void forgetProgress(),
    keepError: assign({error: ({event}) => failureOf(event)}),
    clearMessages: assign({error: undefined, cause: undefined}),
    dropCode: assign({code: undefined, requestIds: ({context}) => ({...context.requestIds, check: newId()})}),
    noteCodeSent: assign(({context, event}) => ({
      code: undefined,
      limited: 'output' in event && (event.output as {limited: boolean}).limited,
      resendAt: secondsFromNow(CODE_RESEND_SECONDS),
      requestIds: {...context.requestIds, send: newId()},
    })),
    startCodeTimer: assign({codeUntil: () => secondsFromNow(CODE_LIFE_SECONDS)}),
    delayResend: assign({resendAt: ({event}) => waitAskedBy(event)}),
    startLockTimer: assign({lockedUntil: ({event}) => waitAskedBy(event)}),
  },
}).createMachine({
  context: ({input: {ended}}) => ({
    form: 'signIn',
    applicant: {email: ended?.email ?? ''},
    cause: ended?.cause,
    requestIds: {send: newId(), check: newId()},
    codeUntil: 0,
    resendAt: 0,
    lockedUntil: 0,
  }),
  invoke: {src: 'sendSignOuts'},
  initial: 'starting',
  states: {
    starting: {
      always: {guard: ({context}) => context.cause !== undefined, target: 'form'},
      invoke: {
        src: 'resume',
        onDone: {target: 'resuming', actions: assign(({event}) => ({...event.output?.progress, resumeAt: event.output?.step}))},
      },
    },

    resuming: {
      always: [
        ...RESUME_STEPS.map(step => ({target: `#${step}`, guard: ({context}: {context: SignUpContext}) => context.resumeAt === step})),
        {target: 'welcome'},
      ],
    },

    welcome: {entry: ['clearMessages', 'forget'], on: {open: {target: 'form', actions: assign({form: ({event}) => event.form})}}},

    form: {
      id: 'form',
      initial: 'editing',
      on: {
        back: 'welcome',
        submit: {target: '.sending', actions: assign({applicant: ({event}) => event.applicant, code: undefined, lockedUntil: 0})},
      },
      states: {
        editing: {},
        sending: {
          entry: ['clearMessages', {type: 'save', params: 'form'}],
          on: {submit: {}},
          invoke: {
            src: 'requestCode',
            input: ({context}) => context,
            onDone: CODE_SENT,
            onError: [LOCKED, ENOUGH_CODES, {guard: 'unreachable', target: 'waiting'}, {target: 'editing', actions: 'keepError'}],
          },
        },
        waiting: {invoke: {src: 'awaitConnection', onDone: 'reconnected'}},
        // The screen submits its form again, because the address may have been corrected meanwhile.
        reconnected: {},
      },
    },

    code: {
      initial: 'entering',
      on: {
        back: {target: 'form', actions: ['clearMessages', {type: 'save', params: 'form'}]},
        enter: {target: '.checking', actions: [assign({code: ({event}) => event.code}), 'startCodeTimer']},
      },
      states: {
        entering: {id: 'entering', entry: {type: 'save', params: 'code'}, on: {resend: 'resending'}},
        unanswered: {on: {resend: 'resending', retry: 'checking'}},
        resending: {
          entry: 'clearMessages',
          invoke: {
            src: 'requestCode',
            input: ({context}) => context,
            onDone: CODE_SENT,
            onError: [LOCKED, ENOUGH_CODES, {target: 'entering', actions: 'keepError'}],
          },
        },
        checking: {
          id: 'checking',
          entry: ['clearMessages', {type: 'save', params: 'code'}],
          on: {enter: {}},
          invoke: {
            src: 'confirmCode',
            input: ({context}) => context,
            onDone: {target: '#confirmed', actions: assign({confirmed: ({event}) => event.output})},
            onError: [
              LOCKED,
              {guard: 'unanswered', target: 'unanswered', actions: 'keepError'},
              {guard: 'noAccount', target: '#form', actions: ['keepError', 'dropCode', assign({form: 'register'}), {type: 'save', params: 'form'}]},
              {target: 'entering', actions: ['keepError', 'dropCode']},
            ],
          },
        },
        locked: {id: 'locked', entry: {type: 'save', params: 'code'}, on: {lockOver: 'entering', enter: {}}},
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
