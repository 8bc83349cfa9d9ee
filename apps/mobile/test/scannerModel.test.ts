/** Random queues go through the machine on a simulated clock, and a plain model of the gate says what the guard must see at each instant. */
import {type Verdict, verdictKind} from '@badge/contract';
import fc from 'fast-check';
import {Platform} from 'react-native';
import {createActor, fromCallback} from 'xstate';
import {earlierVerdicts, latestScan, scannerMachine} from '../src/machines/scanner';
import {readingOf, type Scan, type ScanAnswer, SHOWN_MS} from '../src/machines/scanner/scan';
import {codeOf, validFor} from './support/badges';

const QUEUES = 10_000;
const FRAME_MS = 400;
const OUT_OF_VIEW_MS = 1500;
const previous = {scannedAt: '2027-01-06T09:00:00.000Z', secondsAgo: 5, place: 'North gate'};

const PEOPLE: {text: string; verdict: Verdict}[] = [
  {text: codeOf('A'), verdict: validFor('A')},
  {text: codeOf('B'), verdict: validFor('B')},
  {text: codeOf('C'), verdict: {...validFor('C'), previous}},
  {text: codeOf('D'), verdict: {...validFor('D'), result: 'suspended', admit: false}},
  {text: codeOf('E'), verdict: {...validFor('E'), admit: false, denied: 'not_allowed'}},
  {text: codeOf('F'), verdict: {...validFor('F'), admit: false, denied: 'daily_limit', previous}},
  {text: codeOf('G'), verdict: {result: 'bad_signature', admit: false}},
  {text: codeOf('H'), verdict: {result: 'unknown', admit: false}},
  {text: 'https://shop.example/', verdict: {result: 'unknown', admit: false}},
];
const READINGS = PEOPLE.map(({text}) => readingOf(text));

const turn = fc.record({
  who: fc.nat(PEOPLE.length - 1),
  by: fc.constantFrom('camera', 'camera', 'reader', 'beside'),
  gapMs: fc.oneof(fc.nat(600), fc.nat(5000)),
  frames: fc.integer({min: 1, max: 4}),
  replyMs: fc.oneof(fc.nat(100), fc.nat(4000), fc.nat(13_000)),
  lost: fc.nat(5).map(roll => roll === 0),
});
type Turn = typeof turn extends fc.Arbitrary<infer Value> ? Value : never;

interface Presentation {
  who: number;
  atMs: number;
  answeredMs: number;
  answer: ScanAnswer;
}

/** The readings that a queue causes, and the presentations that a person standing at the gate would count. */
function plan(queue: Turn[]) {
  const inputs: {atMs: number; by: 'frame' | 'reader'; who: number[]}[] = [];
  const presentations: Presentation[] = [];
  let [atMs, filmed] = [0, [] as number[]];
  for (const {who, by, gapMs, frames, replyMs, lost} of queue) {
    const last = presentations.at(-1);
    const joins = by === 'beside' && filmed.length === 1 && filmed[0] !== who && READINGS[who].badge && last?.answer.kind !== 'unverified';
    const comesBack = by !== 'reader' && filmed.includes(who);
    // Whether a short absence is a new presentation is unclear after a failure or in a pair, so there it lasts long enough to be one.
    const gap = comesBack && (filmed.length > 1 || last?.answer.kind === 'unverified') ? Math.max(gapMs, OUT_OF_VIEW_MS) : gapMs;
    if (!joins && (gap > 0 || by === 'reader')) inputs.push({atMs, by: 'frame', who: []});
    atMs += joins ? FRAME_MS : gap;

    const {verdict} = PEOPLE[who];
    const answer: ScanAnswer = lost ? {kind: 'unverified', error: 'lost'} : {kind: verdictKind(verdict), verdict};
    if (!comesBack || gap >= OUT_OF_VIEW_MS) presentations.push({who, atMs, answeredMs: atMs + replyMs + 0.5, answer});

    filmed = by === 'reader' ? [] : [...(joins ? filmed : []), who];
    if (by === 'reader') inputs.push({atMs, by, who: [who]});
    else for (let frame = 0; frame < frames; frame++) inputs.push({atMs: (atMs += frame && FRAME_MS), by: 'frame', who: filmed});
  }
  return {inputs, presentations};
}

/** The places in the queue of the verdicts that must be in view, given the presentations so far. */
const mustBeInView = (made: Presentation[], nowMs: number) =>
  made.flatMap(({who, answer, answeredMs}, place) => {
    const sinceVerdict = made.slice(place + 1).filter(({atMs}) => atMs > answeredMs);
    if (nowMs < answeredMs || nowMs >= answeredMs + SHOWN_MS[answer.kind]) return [];
    if (answer.kind === 'valid' && sinceVerdict.length > 0 && sinceVerdict[0] === made[place + 1]) return [];
    if (answer.kind === 'unverified' && sinceVerdict.some(later => later.who === who)) return [];
    return [place];
  });

function simulate(queue: Turn[]) {
  const {inputs, presentations} = plan(queue);
  let nowMs = 0;
  const timers: {atMs: number; run: () => void}[] = [];
  const at = (atMs: number, run: () => void) => timers.splice(timers.findLastIndex(timer => timer.atMs <= atMs) + 1, 0, {atMs, run});

  const sent: Scan[] = [];
  const check = fromCallback<{type: never}, Scan>(({input, sendBack}) => {
    const expected = presentations[sent.push(input) - 1];
    if (expected?.atMs !== nowMs || READINGS[expected.who].key !== input.key) fault(`scan ${sent.length} is not the queue's`);
    else at(expected.answeredMs, () => sendBack({type: 'answered', scanId: input.scanId, answer: expected.answer}));
  });
  const faults: string[] = [];
  const fault = (what: string) => faults.push(`${nowMs} ms: ${what}`);
  const placeOf = ({scanId}: Scan) => sent.findIndex(scan => scan.scanId === scanId);

  const clock = {setTimeout: (run: () => void, ms: number) => at(nowMs + ms, run), clearTimeout: () => undefined};
  const scanner = createActor(scannerMachine.provide({actors: {check}}), {clock}).start();
  const heard: number[] = [];
  scanner.on('verdict', ({scan, late}) => {
    heard.push(placeOf(scan));
    if (late !== placeOf(scan) < sent.length - 1) fault('a verdict is sounded for the wrong person');
  });

  for (const {atMs, by, who} of inputs) {
    const readings = who.map(person => READINGS[person]);
    at(atMs, () => scanner.send(by === 'reader' ? {type: by, reading: readings[0]} : {type: by, readings, atMs}));
  }
  for (let timer = timers.shift(); timer; timer = timers.shift()) {
    nowMs = timer.atMs;
    timer.run();
    if (timers[0]?.atMs === nowMs) continue;
    const {context} = scanner.getSnapshot();
    const latest = latestScan(context);
    const inView = [...earlierVerdicts(context), ...(latest?.answer ? [latest] : [])];
    const made = presentations.filter(({atMs}) => atMs <= nowMs);
    if (sent.length !== made.length) fault('a presentation was not sent');
    if (latest && placeOf(latest) !== made.length - 1) fault("the screen is not the last presenter's");
    if (inView.some(scan => scan.answer !== presentations[placeOf(scan)].answer)) fault("a verdict is another person's");
    if (inView.map(placeOf).join() !== mustBeInView(made, nowMs).join()) fault(`in view: ${inView.map(placeOf)}, not ${mustBeInView(made, nowMs)}`);
  }
  if (heard.sort().join() !== presentations.map((_, place) => place).join()) fault(`the guard heard ${heard}`);
  if (Object.keys(scanner.getSnapshot().children).length > 0) fault('a check was left running');
  return faults;
}

it("shows and sounds every presentation's own verdict, and a green only for the last presenter, in 10,000 queues", () => {
  fc.assert(
    fc.property(fc.array(turn, {minLength: 2, maxLength: 6}), queue => void expect(simulate(queue)).toEqual([])),
    // Jest runs this file once for each platform, and each run takes half of the queues.
    {seed: Platform.OS === 'ios' ? 20270106 : 20270107, numRuns: QUEUES / 2},
  );
});
