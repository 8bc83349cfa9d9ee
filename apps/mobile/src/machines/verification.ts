/** The server says which step a verification is at. This machine shows that step, sends what the holder does there, and asks again. */
import {type Names, VERIFICATION_STEPS, type VerificationStatus} from '@badge/contract';
import {assertEvent, assign, enqueueActions, fromPromise, setup} from 'xstate';
import {beginVerification, confirmNames, fetchStatus, giveConsent, readCard, submitCase, uploadCardSide} from '../services/verification';
import {readTypedNames, saveTypedNames} from '../services/verification/typedNames';
import {errorCode, isTransient} from '../utils/CallError';
import {failureOf} from './failureOf';

interface FinishedSelfie {
  challengeId: string;
  forReviewer?: boolean;
}

interface VerificationContext {
  server?: VerificationStatus;
  /** The names on the form, which may not be confirmed yet. */
  names?: Names;
  selfie?: FinishedSelfie;
  /** Why the last thing tried did not work. */
  error?: unknown;
}

type VerificationEvent =
  | {type: 'begin' | 'back' | 'retry' | 'agree' | 'statusChanged'}
  | {type: 'send'; photo: string}
  | {type: 'type' | 'confirm'; names: Names}
  | ({type: 'selfieTaken'} & FinishedSelfie);

type Write = (signal: AbortSignal) => Promise<unknown>;
type WriteFor = (from: {context: VerificationContext; event: VerificationEvent}) => Write;

const readProgress = async (signal: AbortSignal): Promise<VerificationContext> => {
  const server = await fetchStatus(signal);
  return {server, names: await readTypedNames(server)};
};

/** A refusal can mean that the step is over, as when photos were erased meanwhile. It is thrown only if the server is still at the same step. */
const writeAndReadProgress = async (write: Write, before: VerificationStatus | undefined, signal: AbortSignal): Promise<VerificationContext> => {
  try {
    await write(signal);
  } catch (error) {
    if (isTransient(error) || errorCode(error) === 'upload_failed') throw error;
    const found = await readProgress(signal);
    if (found.server?.step === before?.step) throw error;
    return found;
  }
  return readProgress(signal);
};

const uploading =
  (kind: 'cnie_front' | 'cnie_back'): WriteFor =>
  ({event}) => {
    assertEvent(event, 'send');
    return signal => uploadCardSide(kind, event.photo, signal);
  };

const confirming: WriteFor = ({event}) => {
  assertEvent(event, 'confirm');
  return signal => confirmNames(event.names, signal);
};

const reading: WriteFor =
  ({context: {server}}) =>
  signal =>
    readCard({frontId: '', backId: '', ...server?.cardPhotos}, signal);

const submitting: WriteFor =
  ({context: {server, selfie}}) =>
  signal =>
    submitCase({surname: '', givenNames: '', challengeId: server?.finishedChallengeId ?? '', ...server?.names, ...selfie}, signal);

const base = setup({
  types: {context: {} as VerificationContext, events: {} as VerificationEvent},
  actors: {
    readProgress: fromPromise<VerificationContext>(({signal}) => readProgress(signal)),
    write: fromPromise<VerificationContext, {write: Write; before?: VerificationStatus}>(({input, signal}) =>
      writeAndReadProgress(input.write, input.before, signal),
    ),
  },
  actions: {
    keepError: assign({error: ({event}) => failureOf(event)}),
    clearError: assign({error: undefined}),
    keepNames: enqueueActions(({context, event, enqueue}) => {
      assertEvent(event, 'type');
      enqueue.assign({names: event.names});
      enqueue(() => void saveTypedNames(event.names, context.server));
    }),
    keepSelfie: assign(({context: {server}, event}) => {
      assertEvent(event, 'selfieTaken');
      return {selfie: {challengeId: event.challengeId, forReviewer: event.forReviewer}, server: server && {...server, step: 'unsent' as const}};
    }),
  },
});

/** The state of a step while its write runs. A failure goes to the sibling state `idle`. */
// eslint-disable-next-line @typescript-eslint/explicit-function-return-type -- XState's state types can only be inferred.
const busy = (writeFor: WriteFor) =>
  base.createStateConfig({
    tags: 'busy',
    entry: 'clearError',
    invoke: {
      src: 'write',
      input: from => ({write: writeFor(from), before: from.context.server}),
      onDone: {target: '#following', actions: assign(({event}) => event.output)},
      onError: {target: 'idle', actions: 'keepError'},
    },
  });

/** A step that waits for one event, and then writes. */
// eslint-disable-next-line @typescript-eslint/explicit-function-return-type -- XState's state types can only be inferred.
const step = (event: VerificationEvent['type'], writeFor: WriteFor) =>
  base.createStateConfig({initial: 'idle', exit: 'clearError', states: {idle: {on: {[event]: 'busy'}}, busy: busy(writeFor)}});

const SEND_SELFIE = {target: 'submitting', actions: 'keepSelfie'} as const;

export const verificationMachine = base.createMachine({
  context: {},
  initial: 'locating',
  on: {statusChanged: '.locating'},
  states: {
    locating: {
      id: 'locating',
      initial: 'busy',
      states: {
        busy: {
          entry: 'clearError',
          invoke: {
            src: 'readProgress',
            onDone: {target: '#following', actions: assign(({event}) => event.output)},
            onError: {target: 'idle', actions: 'keepError'},
          },
        },
        idle: {on: {retry: 'busy'}},
      },
    },

    following: {
      id: 'following',
      entry: assign({selfie: undefined}),
      always: VERIFICATION_STEPS.map(target => ({target, guard: ({context}: {context: VerificationContext}) => context.server?.step === target})),
    },

    // Going back only changes the screen. The server's step moves with the next write.
    intro: step('begin', () => beginVerification),
    consent: {...step('agree', () => giveConsent), on: {back: 'intro'}},
    front: {...step('send', uploading('cnie_front')), on: {back: 'intro'}},
    back: {...step('send', uploading('cnie_back')), on: {back: 'front'}},
    // A retry asks first, because the card may have been read although the reply was lost.
    reading: {initial: 'busy', exit: 'clearError', on: {back: 'front'}, states: {busy: busy(reading), idle: {on: {retry: '#locating'}}}},
    refused: {on: {back: 'front'}},
    fields: {...step('confirm', confirming), on: {back: 'front', type: {actions: 'keepNames'}}},
    selfie: {on: {back: 'fields', selfieTaken: SEND_SELFIE}},
    // An incomplete selfie is sent only when the holder chooses to.
    unsent: {always: {guard: ({context}) => !context.server?.selfieIncomplete, target: 'submitting'}, on: {back: 'selfie', selfieTaken: SEND_SELFIE}},
    submitting: {...step('retry', submitting), initial: 'busy'},
    outcome: step('begin', () => beginVerification),
  },
});
