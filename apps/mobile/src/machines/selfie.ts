import {CAPTURE_WAIT_MS, type FrameAnswer, type Hint, type Prompt} from '@badge/contract';
import {assign, fromPromise, setup} from 'xstate';
import {i18n} from '../localization/i18n';
import {announce} from '../services/device/announce';
import {playCue} from '../services/sound/cues';
import {discardFile} from '../services/storage/files';
import {type Challenge, sendFrame, startChallenge} from '../services/verification';
import {errorCode} from '../utils/CallError';
import {failureOf} from './failureOf';

/** How long the result of a movement is shown. It is part of the wait before the next frame. */
const RESULT_MS = 600;
/** Nobody should wait longer than this with their eyes shut. */
const SLOW_AFTER_MS = 3500;
/** A spoken prompt takes longer than a seen one. */
const SPOKEN_PACE = 2;
const LIGHT_HINTS: (Hint | undefined)[] = ['too_dark', 'more_light'];

interface SelfieContext extends Pick<FrameAnswer, 'step' | 'movementsLeft' | 'hint'> {
  takeFrame: () => Promise<string>;
  spoken: boolean;
  challengeId: string;
  /** Null at the end. */
  prompt: Prompt | null;
  /** The time from the prompt or its hint to the capture. */
  waitMs: number;
  /** Whether the first look straight ahead, and each movement that is over, was seen. A later look is listed only when it was missed. */
  results: boolean[];
  /** Counts the countdowns to a capture. */
  round: number;
  /** The room is dim, so the screen lights the face. */
  lit: boolean;
  error?: unknown;
}

type SelfieEvent = {type: 'start'; spoken: boolean} | {type: 'pause' | 'sendAnyway'};

const NEW_CHALLENGE = {challengeId: '', prompt: 'look_straight', step: 0, movementsLeft: 3, waitMs: CAPTURE_WAIT_MS.first, hint: undefined} as const;

export const poseTime = ({waitMs, spoken}: SelfieContext): number => waitMs * (spoken ? SPOKEN_PACE : 1);

/** A reviewer can settle one missed movement. With two, or with no straight frame, there is too little to look at. */
const hasMissedTooMuch = ({results}: SelfieContext): boolean => results[0] === false || results.filter(seen => !seen).length > 1;

const answerPrompt = async ({takeFrame, challengeId, step}: SelfieContext, signal: AbortSignal): Promise<FrameAnswer> => {
  const frame = await takeFrame();
  return sendFrame({id: challengeId, step}, frame, signal).finally(() => discardFile(frame));
};

const afterAnswer = (context: SelfieContext, {accepted, hint, prompt, step, movementsLeft}: FrameAnswer): Partial<SelfieContext> => {
  const isRetry = !accepted && prompt === context.prompt;
  const isLaterLook = accepted && context.prompt === 'look_straight' && context.results.length > 0;
  return {
    prompt,
    step,
    movementsLeft,
    hint: isRetry ? hint : undefined,
    results: isRetry || isLaterLook ? context.results : [...context.results, accepted],
    waitMs: CAPTURE_WAIT_MS.other,
    lit: context.lit || LIGHT_HINTS.includes(hint),
  };
};

const TAKE_ANSWER = {type: 'takeAnswer', params: ({event}: {event: {output: FrameAnswer}}): FrameAnswer => event.output} as const;

/** With the head turned or the eyes closed nobody can read, so every change of state has its own sound. */
export const selfieMachine = setup({
  types: {context: {} as SelfieContext, events: {} as SelfieEvent, input: {} as Pick<SelfieContext, 'takeFrame' | 'error'>},
  actors: {
    startChallenge: fromPromise<Challenge>(({signal}) => startChallenge(signal)),
    answerPrompt: fromPromise<FrameAnswer, SelfieContext>(({input, signal}) => answerPrompt(input, signal)),
  },
  delays: {pose: ({context}) => poseTime(context), rest: RESULT_MS, slowAfter: SLOW_AFTER_MS},
  actions: {
    keepError: assign({error: ({event}) => failureOf(event)}),
    setPace: assign({error: undefined, spoken: ({event}) => event.type === 'start' && event.spoken}),
    forgetChallenge: assign({...NEW_CHALLENGE, results: []}),
    takeAnswer: assign(({context}, answer: FrameAnswer) => afterAnswer(context, answer)),
    waitToFaceForward: assign({
      waitMs: ({context}) => (context.prompt === 'look_straight' ? CAPTURE_WAIT_MS.afterMovement - RESULT_MS : context.waitMs),
    }),
    sayPrompt: ({context: {prompt}}) => {
      playCue('prompt');
      if (prompt) announce(`${i18n.t(`selfie_${prompt}`)}. ${i18n.t(`selfie_${prompt}_how`)}`);
    },
    sayHint: ({context: {hint}}) => {
      playCue('missed');
      if (hint) announce(i18n.t(`selfie_hint_${hint}`));
    },
    sayRelax: () => {
      playCue('missed');
      announce(i18n.t('selfie_slow_how'));
    },
    sayResult: ({context: {results, prompt}}) => {
      const seen = results.at(-1);
      const lastOfAll = prompt === null && results.every(Boolean);
      playCue(lastOfAll ? 'finished' : seen ? 'accepted' : 'missed');
      announce(i18n.t(seen ? 'selfie_seen' : 'selfie_not_seen'));
    },
  },
}).createMachine({
  id: 'selfie',
  context: ({input}) => ({...input, ...NEW_CHALLENGE, spoken: false, round: 0, results: [], lit: false}),
  initial: 'ready',
  states: {
    ready: {on: {start: {target: 'opening', actions: 'setPace'}}},

    opening: {
      entry: 'forgetChallenge',
      on: {pause: 'ready'},
      invoke: {
        src: 'startChallenge',
        onDone: {
          target: 'running',
          actions: assign(({event: {output}}) => ({challengeId: output.id, prompt: output.prompt, movementsLeft: output.movementsLeft})),
        },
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
          states: {brief: {after: {slowAfter: 'slow'}}, slow: {tags: 'slow', entry: 'sayRelax'}},
          invoke: {
            src: 'answerPrompt',
            input: ({context}) => context,
            onDone: [
              {
                guard: ({context, event: {output}}) => !output.accepted && output.prompt === context.prompt,
                target: 'posing',
                actions: [TAKE_ANSWER, 'sayHint'],
              },
              // The face simply stays straight. Nothing changes on the screen.
              {guard: ({context, event: {output}}) => output.prompt === context.prompt, target: 'posing', actions: TAKE_ANSWER},
              {
                guard: ({context, event: {output}}) => output.accepted && context.prompt === 'look_straight' && output.prompt !== null,
                target: 'posing',
                actions: [TAKE_ANSWER, 'sayPrompt'],
              },
              {target: '#selfie.resting', actions: TAKE_ANSWER},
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
      on: {pause: {guard: ({context}) => context.prompt !== null && !hasMissedTooMuch(context), target: 'paused'}},
      after: {
        rest: [
          {guard: ({context}) => hasMissedTooMuch(context), target: 'unseen'},
          {guard: ({context}) => context.prompt !== null, target: 'running', actions: 'waitToFaceForward'},
          {guard: ({context}) => context.results.includes(false), target: 'incomplete'},
          {target: 'done'},
        ],
      },
    },

    paused: {entry: assign({hint: undefined, waitMs: CAPTURE_WAIT_MS.other}), on: {start: {target: 'running', actions: 'setPace'}}},

    /** One movement was missed: the holder may try again, or leave it to a reviewer. */
    incomplete: {entry: () => announce(i18n.t('selfie_incomplete_how')), on: {start: {target: 'opening', actions: 'setPace'}, sendAnyway: 'done'}},

    unseen: {entry: () => announce(i18n.t('selfie_unseen_how')), on: {start: {target: 'opening', actions: 'setPace'}}},

    done: {tags: 'underway', type: 'final'},
  },
});
