import type {CardFields, UploadKind, VerificationStatus} from '@badge/contract';
import {assertEvent, assign, enqueueActions, fromPromise, setup} from 'xstate';
import {fetchStatus, giveConsent, readCard, submitCase, uploadCardSide} from '../services/verification';
import {type Draft, type Names, storedDraft} from '../services/verification/draft';
import {errorCode, isTransient} from '../utils/CallError';
import {failureOf} from './failureOf';
import {RESUME_POINTS, resumePoint} from './resumePoint';

interface Whereabouts {
  server?: VerificationStatus;
  draft: Draft;
}

interface VerificationContext extends Whereabouts {
  backId?: string;
  /** Why the last thing tried did not work. */
  error?: unknown;
}

type VerificationEvent =
  | {type: 'next' | 'back' | 'retry' | 'agree' | 'personAsked'}
  | {type: 'send'; photo: string}
  | {type: 'type' | 'confirm'; names: Names}
  | {type: 'selfieTaken'; challengeId: string}
  | {type: 'again'; server: VerificationStatus};

const NOTHING_SENT: Draft = {challengeId: undefined, attemptsBefore: undefined};
const CLOSED: Draft = {...NOTHING_SENT, underway: false, frontId: undefined};

export const verificationMachine = setup({
  types: {context: {} as VerificationContext, events: {} as VerificationEvent},
  actors: {
    locate: fromPromise<Whereabouts, Draft | undefined>(async ({input, signal}) => ({
      server: await fetchStatus(signal),
      draft: input ?? (await storedDraft.read()) ?? {},
    })),
    consent: fromPromise(({signal}) => giveConsent(signal)),
    upload: fromPromise<string, {kind: UploadKind; event: VerificationEvent}>(({input: {kind, event}, signal}) => {
      assertEvent(event, 'send');
      return uploadCardSide(kind, event.photo, signal);
    }),
    readCard: fromPromise<CardFields, VerificationContext>(({input: {draft, backId = ''}, signal}) =>
      readCard({frontId: draft.frontId ?? '', backId}, signal),
    ),
    submit: fromPromise<undefined, Draft>(({input: {names, challengeId = ''}, signal}) =>
      submitCase({surname: '', givenNames: '', ...names, challengeId}, signal),
    ),
  },
  guards: {mayPass: ({event}) => isTransient(failureOf(event)) || errorCode(failureOf(event)) === 'upload_failed'},
  actions: {
    /** Changes the draft, and keeps it for a restart. */
    note: enqueueActions(({context, enqueue}, change: Draft) => {
      const draft = {...context.draft, ...change};
      enqueue.assign({draft});
      enqueue(() => void storedDraft.write(draft));
    }),
    learn: assign({server: ({context: {server}}, news: Partial<VerificationStatus>) => server && {...server, ...news}}),
    keepError: assign({error: ({event}) => failureOf(event)}),
    clearError: assign({error: undefined}),
  },
}).createMachine({
  id: 'verification',
  context: {draft: {}},
  initial: 'locating',
  on: {personAsked: '.handedIn'},
  states: {
    locating: {
      initial: 'asking',
      states: {
        asking: {
          invoke: {
            src: 'locate',
            input: ({context}) => context.server && context.draft,
            onDone: {target: '#verification.resuming', actions: assign(({event}) => event.output)},
            onError: {target: 'failed', actions: 'keepError'},
          },
        },
        failed: {on: {retry: {target: 'asking', actions: 'clearError'}}},
      },
    },

    resuming: {
      always: RESUME_POINTS.map(target => ({
        target,
        guard: ({context: {server, draft}}: {context: VerificationContext}) => server !== undefined && resumePoint(server, draft) === target,
      })),
    },

    intro: {on: {next: {target: 'resuming', actions: {type: 'note', params: {underway: true}}}}},

    consent: {
      initial: 'reading',
      exit: 'clearError',
      on: {back: 'intro'},
      states: {
        reading: {on: {agree: {target: 'busy', actions: 'clearError'}}},
        busy: {
          invoke: {
            src: 'consent',
            onDone: {target: '#verification.front', actions: {type: 'learn', params: {consented: true}}},
            onError: {target: 'reading', actions: 'keepError'},
          },
        },
      },
    },

    front: {
      initial: 'framing',
      entry: {type: 'note', params: {...NOTHING_SENT, underway: true, frontId: undefined}},
      exit: 'clearError',
      on: {back: 'intro'},
      states: {
        framing: {on: {send: {target: 'busy', actions: 'clearError'}}},
        busy: {
          invoke: {
            src: 'upload',
            input: ({event}) => ({kind: 'cnie_front', event}),
            onDone: {target: '#verification.back', actions: {type: 'note', params: ({event}) => ({frontId: event.output})}},
            onError: {target: 'framing', actions: 'keepError'},
          },
        },
      },
    },

    back: {
      initial: 'framing',
      exit: 'clearError',
      on: {back: 'front'},
      states: {
        framing: {on: {send: {target: 'busy', actions: 'clearError'}}},
        busy: {
          invoke: {
            src: 'upload',
            input: ({event}) => ({kind: 'cnie_back', event}),
            onDone: {target: '#verification.reading', actions: assign({backId: ({event}) => event.output})},
            onError: {target: 'framing', actions: 'keepError'},
          },
        },
      },
    },

    reading: {
      initial: 'busy',
      exit: 'clearError',
      on: {back: 'front'},
      states: {
        busy: {
          // The server drops its last reading for this one, whatever comes of it.
          entry: ['clearError', {type: 'learn', params: {card: undefined}}],
          invoke: {
            src: 'readCard',
            input: ({context}) => context,
            onDone: {
              target: '#verification.fields',
              actions: [
                {type: 'learn', params: ({event}) => ({card: event.output})},
                {type: 'note', params: {frontId: undefined, names: undefined, namesConfirmed: false}},
              ],
            },
            onError: [
              {guard: 'mayPass', target: 'failed', actions: 'keepError'},
              {target: 'refused', actions: ['keepError', {type: 'note', params: {frontId: undefined}}]},
            ],
          },
        },
        failed: {on: {retry: 'busy'}},
        refused: {},
      },
    },

    fields: {
      exit: 'clearError',
      on: {
        back: 'front',
        type: {actions: {type: 'note', params: ({event}) => ({names: event.names, namesConfirmed: false})}},
        confirm: {target: 'selfie', actions: {type: 'note', params: ({event}) => ({underway: true, names: event.names, namesConfirmed: true})}},
      },
    },

    selfie: {
      entry: {type: 'note', params: NOTHING_SENT},
      exit: 'clearError',
      on: {
        back: 'fields',
        selfieTaken: {
          target: 'submitting',
          actions: {type: 'note', params: ({context, event}) => ({challengeId: event.challengeId, attemptsBefore: context.server?.attemptsLeft})},
        },
      },
    },

    submitting: {
      initial: 'busy',
      states: {
        busy: {
          entry: 'clearError',
          invoke: {
            src: 'submit',
            input: ({context}) => context.draft,
            onDone: '#verification.handedIn',
            onError: [
              {guard: 'mayPass', target: 'failed', actions: 'keepError'},
              // The server knows best what is left to do: after a stale challenge, only the selfie.
              {target: '#verification.locating', actions: ['keepError', {type: 'note', params: {challengeId: undefined}}]},
            ],
          },
        },
        failed: {on: {retry: 'busy'}},
      },
    },

    handedIn: {entry: {type: 'note', params: CLOSED}, always: 'locating'},

    status: {
      entry: ['clearError', {type: 'note', params: CLOSED}],
      on: {again: {target: 'resuming', actions: [assign({server: ({event}) => event.server}), {type: 'note', params: {underway: true}}]}},
    },
  },
});
