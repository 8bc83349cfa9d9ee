/**
 * The scanner keeps these rules on any network:
 * - Only the last presenter's verdict fills the screen. A green goes as soon as another code is read.
 * - Every presentation is checked and answered. An earlier person's verdict stays beside the newer one until it has had its time.
 * - A reader's scan is always a new presentation. Only the camera repeats itself.
 */
import {verdictKind} from '@badge/contract';
import {assign, enqueueActions, fromCallback, setup} from 'xstate';
import {newId} from '../../services/device/crypto';
import {sendScan} from '../../services/scans';
import {type CodeInView, noteAnswer, watchFrame} from './cameraView';
import {type AnsweredScan, isAnswered, type Reading, type Scan, type ScanAnswer, SHOWN_MS} from './scan';

/** A reply that is quicker than the first needs no spinner. */
const WAITS = [
  {wait: 'checking', afterMs: 250},
  {wait: 'slow', afterMs: 2000},
] as const;

interface ScannerContext {
  /** The scans that are being checked or shown, oldest first. */
  scans: Scan[];
  /** The last presenter's scan. */
  latestId?: string;
  /** The guard's finger is on the last presenter's verdict. */
  held: boolean;
  /** Kept after its verdict has left the screen. */
  lastAnswer?: ScanAnswer;
  inView: CodeInView[];
  zone?: string;
}

type ScannerEvent =
  /** All that the camera reads in one frame, which may be nothing. */
  | {type: 'frame'; readings: Reading[]; atMs: number}
  | {type: 'reader'; reading: Reading}
  | {type: 'hold' | 'release'; scanId: string}
  | {type: 'reconnected'}
  | {type: 'post'; zone?: string}
  /** The scanner's screen is no longer in front. */
  | {type: 'left'}
  | {type: 'presented'; reading: Reading; scanId: string}
  | {type: 'waited'; scanId: string; wait: Scan['wait']}
  | {type: 'answered'; scanId: string; answer: ScanAnswer}
  | {type: 'timeUp'; scanId: string};

/** `late` is for a verdict that arrives when its person is no longer the last presenter. */
type Emitted = {type: 'verdict'; scan: AnsweredScan; late: boolean};

const check = fromCallback<{type: never}, Scan>(({input: {key, badge, scanId, zone}, sendBack}) => {
  const timers = WAITS.map(({wait, afterMs}) => setTimeout(() => sendBack({type: 'waited', scanId, wait}), afterMs));
  // Other text is recorded as an unknown code, with none of its content.
  void sendScan({code: badge ? key : '', scanId, zone})
    .then(
      (verdict): ScanAnswer => ({kind: verdictKind(verdict), verdict}),
      (error: unknown): ScanAnswer => ({kind: 'unverified', error}),
    )
    .then(answer => sendBack({type: 'answered', scanId, answer}));
  return () => timers.forEach(clearTimeout);
});

const changeScan = (scans: Scan[], scanId: string, change: Partial<Scan>): Scan[] =>
  scans.map(scan => (scan.scanId === scanId ? {...scan, ...change} : scan));

/** What remains when the last presenter's turn ends: their green goes, and so does a verdict that only a finger kept. */
const withoutTurn = ({scans, latestId}: ScannerContext): Scan[] =>
  scans.filter(({scanId, answer, timeUp}) => scanId !== latestId || !(timeUp || answer?.kind === 'valid'));

/** "Cannot verify" has nothing more to say once the same person is being checked again. */
const isReplacedBy = ({key, badge}: Reading, scan: Scan): boolean =>
  scan.answer?.kind === 'unverified' && (scan.badge?.badgeId ?? scan.key) === (badge?.badgeId ?? key);

/** A badge that could not be verified and is still in view is then read as a new presentation. */
const isWaitingForRetry = ({state, badge}: CodeInView): boolean => state === 'failed' && badge !== undefined;

export const scannerMachine = setup({
  types: {context: {} as ScannerContext, events: {} as ScannerEvent, emitted: {} as Emitted},
  actors: {check},
}).createMachine({
  id: 'scanner',
  context: {scans: [], held: false, inView: []},
  on: {
    frame: {
      actions: enqueueActions(({context, event, enqueue}) => {
        const {inView, presented} = watchFrame(context.inView, event, context.latestId);
        const ids = new Map(presented.map(code => [code, newId()]));
        enqueue.assign({inView: inView.map(code => ({...code, scanId: ids.get(code) ?? code.scanId}))});
        for (const [reading, scanId] of ids) enqueue.raise({type: 'presented', reading, scanId});
      }),
    },
    reader: {
      actions: enqueueActions(({context, event, enqueue}) => {
        enqueue.assign({inView: context.inView.filter(({missed}) => !missed)});
        enqueue.raise({type: 'presented', reading: event.reading, scanId: newId()});
      }),
    },
    presented: {
      actions: enqueueActions(({context, event: {reading, scanId}, enqueue}) => {
        const scan = {key: reading.key, badge: reading.badge, scanId, zone: context.zone};
        enqueue.assign({scans: [...withoutTurn(context).filter(earlier => !isReplacedBy(scan, earlier)), scan], latestId: scanId, held: false});
        enqueue.spawnChild('check', {id: scanId, input: scan});
      }),
    },
    waited: {actions: assign({scans: ({context, event}) => changeScan(context.scans, event.scanId, {wait: event.wait})})},
    answered: {
      actions: enqueueActions(({context, event: {scanId, answer}, enqueue}) => {
        const scans = changeScan(context.scans, scanId, {answer});
        const late = scanId !== context.latestId;
        enqueue.stopChild(scanId);
        enqueue.assign({scans, inView: noteAnswer(context.inView, scanId, answer), lastAnswer: late ? context.lastAnswer : answer});
        enqueue.raise({type: 'timeUp', scanId}, {delay: SHOWN_MS[answer.kind]});
        enqueue.emit({type: 'verdict', scan: scans.find(scan => scan.scanId === scanId) as AnsweredScan, late});
      }),
    },
    timeUp: {
      actions: assign(({context: {scans, inView, held, latestId}, event: {scanId}}) => ({
        scans: held && scanId === latestId ? changeScan(scans, scanId, {timeUp: true}) : scans.filter(scan => scan.scanId !== scanId),
        inView: inView.filter(code => code.scanId !== scanId || !isWaitingForRetry(code)),
      })),
    },
    hold: {guard: ({context, event}) => event.scanId === context.latestId, actions: assign({held: true})},
    release: {
      guard: ({context, event}) => event.scanId === context.latestId,
      actions: assign({held: false, scans: ({context, event}) => context.scans.filter(({scanId}) => scanId !== event.scanId)}),
    },
    reconnected: {actions: assign({inView: ({context}) => context.inView.filter(code => !isWaitingForRetry(code))})},
    post: {actions: assign({zone: ({event}) => event.zone})},
    // Timers stop in the background, and a green must not be waiting when the guard returns.
    left: {actions: assign(({context}) => ({scans: withoutTurn(context), latestId: undefined, held: false, inView: []}))},
  },
});

/** The last presenter's scan, while it is being checked or shown. */
export const latestScan = ({scans, latestId}: ScannerContext): Scan | undefined => scans.find(({scanId}) => scanId === latestId);

/** The verdicts of the people before, which have not had their time yet. */
export const earlierVerdicts = ({scans, latestId}: ScannerContext): AnsweredScan[] =>
  scans.filter(isAnswered).filter(({scanId}) => scanId !== latestId);
