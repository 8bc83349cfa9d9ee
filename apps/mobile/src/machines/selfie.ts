import type {FrameAnswer, Hint, Prompt} from '@badge/contract';
import {assign, fromPromise, setup} from 'xstate';
import {i18n} from '../localization/i18n';
import {announce} from '../services/device/announce';
import {playCue} from '../services/sound/cues';
import {discardFile} from '../services/storage/files';
import {type Challenge, sendFrame, startChallenge} from '../services/verification';
import {errorCode} from '../utils/CallError';
import {failureOf} from './failureOf';

/** From a prompt to its capture: time to read it, and to move. */
const POSE_MS: Record<Prompt, number> = {look_straight: 1300, turn_left: 2100, turn_right: 2100, blink: 2300};
/** From a hint to the next capture: time to face the screen again, read, and move back. */
const CORRECTION_MS = 2300;
/** From the tone to the next prompt: time to face the screen again. */
const REST_MS = 600;
/** Nobody should wait longer than this with their eyes shut. */
const PATIENCE_MS = 3500;
/** A spoken prompt takes longer than a seen one. */
const SPOKEN_PACE = 2;

interface SelfieContext {
  takeFrame: () => Promise<string>;
  spoken: boolean;
  challengeId: string;
  prompt: Prompt;
  /** The prompt after this one, or null at the end. */
  next: Prompt | null;
  /** For each prompt that is over, whether it was seen done. */
  results: boolean[];
  /** Counts the countdowns to a capture. */
  round: number;
  hint?: Hint;
  error?: unknown;
}

type SelfieEvent = {type: 'start'; spoken: boolean} | {type: 'pause' | 'sendAnyway'};

const FRESH = {challengeId: '', prompt: 'look_straight', next: null, hint: undefined} as const;

export const poseTime = ({prompt, hint, spoken}: SelfieContext): number => (hint ? CORRECTION_MS : POSE_MS[prompt]) * (spoken ? SPOKEN_PACE : 1);

/** A reviewer can settle one missed movement. With two, or with no straight frame, a submission would only waste an attempt. */
const isHopeless = ({results}: SelfieContext): boolean => results[0] === false || results.filter(seen => !seen).length > 1;

const answerPrompt = async ({takeFrame, challengeId, prompt}: SelfieContext, signal: AbortSignal): Promise<FrameAnswer> => {
  const frame = await takeFrame();
  return sendFrame({id: challengeId, prompt}, frame, signal).finally(() => discardFile(frame));
};

/** With the head turned or the eyes closed nobody can read, so every change of state has its own sound. */
export const selfieMachine = setup({
  types: {context: {} as SelfieContext, events: {} as SelfieEvent, input: {} as Pick<SelfieContext, 'takeFrame' | 'error'>},
  actors: {
    startChallenge: fromPromise<Challenge>(({signal}) => startChallenge(signal)),
    answerPrompt: fromPromise<FrameAnswer, SelfieContext>(({input, signal}) => answerPrompt(input, signal)),
  },
  delays: {pose: ({context}) => poseTime(context), rest: REST_MS, patience: PATIENCE_MS},
  actions: {
    keepError: assign({error: ({event}) => failureOf(event)}),
    takePace: assign({error: undefined, spoken: ({event}) => event.type === 'start' && event.spoken}),
    forgetChallenge: assign({...FRESH, results: []}),
    advance: assign({prompt: ({context}) => context.next ?? context.prompt, hint: undefined}),
    sayPrompt: ({context: {prompt}}) => {
      playCue('prompt');
      announce(`${i18n.t(`selfie_${prompt}`)}. ${i18n.t(`selfie_${prompt}_how`)}`);
    },
    sayHint: ({context: {hint}}) => {
      playCue('missed');
      if (hint) announce(i18n.t(`selfie_hint_${hint}`));
    },
    sayRelax: () => {
      playCue('missed');
      announce(i18n.t('selfie_slow_how'));
    },
    sayResult: ({context: {results, next}}) => {
      const seen = results.at(-1);
      const lastOfAll = next === null && results.every(Boolean);
      playCue(lastOfAll ? 'finished' : seen ? 'accepted' : 'missed');
      announce(i18n.t(seen ? 'selfie_seen' : 'selfie_not_seen'));
    },
  },
}).createMachine({
  id: 'selfie',
  context: ({input}) => ({...input, ...FRESH, spoken: false, round: 0, results: []}),
  initial: 'ready',
  states: {
    ready: {on: {start: {target: 'opening', actions: 'takePace'}}},

    opening: {
      entry: 'forgetChallenge',
      on: {pause: 'ready'},
      invoke: {
        src: 'startChallenge',
        onDone: {target: 'running', actions: assign(({event: {output}}) => ({challengeId: output.id, prompt: output.prompt}))},
        onError: {target: 'ready', actions: 'keepError'},
      },
    },

    running: {
      tags: 'underway',
      initial: 'posing',
      entry: 'sayPrompt',
      on: {pause: 'paused'},
      states: {
        posing: {entry: assign({round: ({context}) => context.round + 1}), after: {pose: 'capturing'}},
        capturing: {
          initial: 'brief',
          states: {brief: {after: {patience: 'slow'}}, slow: {tags: 'slow', entry: 'sayRelax'}},
          invoke: {
            src: 'answerPrompt',
            input: ({context}) => context,
            onDone: [
              {
                guard: ({context, event}) => event.output.prompt === context.prompt,
                target: 'posing',
                actions: [assign({hint: ({event}) => event.output.hint}), 'sayHint'],
              },
              {
                target: '#selfie.resting',
                actions: assign(({context, event: {output}}) => ({
                  next: output.prompt,
                  hint: output.hint,
                  results: [...context.results, output.accepted],
                })),
              },
            ],
            onError: [
              {
                guard: ({event}) => errorCode(event.error) === 'challenge_over',
                target: '#selfie.ready',
                actions: ['keepError', 'forgetChallenge', () => playCue('missed')],
              },
              {target: '#selfie.paused', actions: ['keepError', () => playCue('missed')]},
            ],
          },
        },
      },
    },

    resting: {
      tags: 'underway',
      entry: 'sayResult',
      on: {pause: {guard: ({context}) => context.next !== null && !isHopeless(context), target: 'paused', actions: 'advance'}},
      after: {
        rest: [
          {guard: ({context}) => isHopeless(context), target: 'unseen'},
          {guard: ({context}) => context.next !== null, target: 'running', actions: 'advance'},
          {guard: ({context}) => context.results.includes(false), target: 'incomplete'},
          {target: 'done'},
        ],
      },
    },

    paused: {entry: assign({hint: undefined}), on: {start: {target: 'running', actions: 'takePace'}}},

    /** One movement was missed: the holder may try again, or leave it to a reviewer. */
    incomplete: {entry: () => announce(i18n.t('selfie_incomplete_how')), on: {start: {target: 'opening', actions: 'takePace'}, sendAnyway: 'done'}},

    unseen: {entry: () => announce(i18n.t('selfie_unseen_how')), on: {start: {target: 'opening', actions: 'takePace'}}},

    done: {tags: 'underway', type: 'final'},
  },
});
