import {assertEvent, assign, enqueueActions, fromPromise, setup} from 'xstate';
import {newId} from '../../services/device/crypto';
import {sendScan} from '../../services/scans';
import {kindOf, type Outcome, SHOWN_MS} from './outcome';
import {begin, GONE_AFTER_MS, isNew, type Reading, type Sighting, stillSeen} from './sightings';

/** A reply that is quicker than this needs no spinner. */
const INSTANT_MS = 250;
const SLOW_AFTER_MS = 2000;

interface Context {
  /** The newest first. */
  sightings: Sighting[];
  /** The last one, kept after it leaves the screen. */
  outcome: Outcome | null;
}

type Event =
  | {type: 'read'; reading: Reading}
  /** The guard's finger is on the verdict, or lifted from it. */
  | {type: 'hold' | 'release'}
  | {type: 'reconnected'}
  /** The screen is no longer in front. */
  | {type: 'left'};

const stateAfter = (outcome: Outcome): Sighting['state'] => {
  if (outcome.kind === 'unverified') return 'failed';
  return outcome.verdict.result === 'expired_code' ? 'stale' : 'answered';
};

const verify = fromPromise<Outcome, Sighting>(({input: {key, badge, scanId}, signal}) =>
  // Other text is recorded as an unknown code, with none of its content.
  sendScan({code: badge ? key : '', scanId}, signal).then(
    verdict => ({scanId, kind: kindOf(verdict), verdict}),
    (error: unknown) => ({scanId, kind: 'unverified', error}),
  ),
);

/** Reads on in every state. A new code stops the check before it, so a late reply has nowhere to land. */
export const scannerMachine = setup({
  types: {context: {} as Context, events: {} as Event, emitted: {} as {type: 'outcome'; outcome: Outcome}},
  actors: {verify},
  guards: {
    isNew: ({context, event}, {free}: {free: boolean}) => event.type === 'read' && isNew(context.sightings, event.reading, free),
    isNoBadge: ({event}) => event.type === 'read' && !event.reading.badge,
  },
  actions: {
    begin: assign(({context, event}) => {
      assertEvent(event, 'read');
      return {sightings: begin(context.sightings, event.reading, newId)};
    }),
    stillSeen: assign(({context, event}) => {
      assertEvent(event, 'read');
      return {sightings: stillSeen(context.sightings, event.reading)};
    }),
    settle: enqueueActions(({context, enqueue}, outcome: Outcome) => {
      const sightings = context.sightings.map(one => (one.scanId === outcome.scanId ? {...one, state: stateAfter(outcome)} : one));
      enqueue.assign({outcome, sightings});
      enqueue.emit({type: 'outcome', outcome});
    }),
    // A badge that is still in view is then read as a new one, under its first scanId.
    retryFailed: assign({
      sightings: ({context}) => context.sightings.map(one => (one.state === 'failed' ? {...one, lastSeenMs: one.lastSeenMs - GONE_AFTER_MS} : one)),
    }),
  },
  delays: {shown: ({context}) => SHOWN_MS[context.outcome?.kind ?? 'valid']},
}).createMachine({
  id: 'scanner',
  context: {sightings: [], outcome: null},
  initial: 'ready',
  on: {
    read: [{guard: {type: 'isNew', params: {free: false}}, target: '.checking', actions: 'begin'}, {actions: 'stillSeen'}],
    reconnected: {actions: 'retryFailed'},
    // Timers stop in the background, and a green must not be waiting on the return.
    left: {target: '.ready', actions: assign({sightings: []})},
  },
  states: {
    ready: {
      on: {read: {guard: {type: 'isNew', params: {free: true}}, target: 'checking', actions: 'begin'}},
    },
    checking: {
      invoke: {
        src: 'verify',
        input: ({context}) => context.sightings[0] as Sighting,
        onDone: {target: 'showing', actions: {type: 'settle', params: ({event}) => event.output}},
      },
      // Only a badge may interrupt a check.
      on: {read: {guard: 'isNoBadge', actions: 'stillSeen'}},
      initial: 'sent',
      states: {sent: {after: {[INSTANT_MS]: 'waiting'}}, waiting: {after: {[SLOW_AFTER_MS - INSTANT_MS]: 'slow'}}, slow: {}},
    },
    showing: {
      on: {release: 'ready'},
      initial: 'timed',
      states: {
        timed: {after: {shown: '#scanner.ready'}, on: {hold: 'held'}},
        held: {},
      },
    },
  },
});
