import type {FrameAnswer, Hint, Prompt} from '@badge/contract';
import {onlineManager} from '@tanstack/react-query';
import {createActor} from 'xstate';
import {i18n} from '../src/localization/i18n';
import {selfieMachine} from '../src/machines/selfie';
import {isWaitingForTurn} from '../src/services/api/waitForTurn';
import {announce} from '../src/services/device/announce';
import {playCue} from '../src/services/sound/cues';
import {discardFile} from '../src/services/storage/files';
import {CallError} from '../src/utils/CallError';
import {fakeServer, refusal, USER} from './support/fakeServer';

jest.mock('../src/services/device/announce');
jest.mock('../src/services/sound/cues', () => ({playCue: jest.fn()}));
jest.mock('../src/services/storage/files', () => ({discardFile: jest.fn(), filePart: async (uri: string) => uri}));

type Answer = Omit<FrameAnswer, 'step' | 'movementsLeft'>;
type Scripted = Answer | ReturnType<typeof refusal>;

const seen = (prompt: Prompt | null): Answer => ({accepted: true, prompt});
const missed = (prompt: Prompt | null, hint: Hint = 'turn_further'): Answer => ({accepted: false, hint, prompt});
const BUSY = {status: 503, data: {error: 'busy', message: 'Busy.', retryAfter: 5}};
const pass = (ms: number) => jest.advanceTimersByTimeAsync(ms);
const cues = () => jest.mocked(playCue).mock.calls.map(([name]) => name);

const started: {stop(): unknown}[] = [];
afterEach(() => started.splice(0).forEach(selfie => selfie.stop()));

function begin(script: Scripted[], {spoken = false, busyStarts = 0, takeFrame = jest.fn(async () => 'file:///frame.jpg')} = {}) {
  const answered: string[] = [];
  const steps: string[] = [];
  let asked: Prompt | null = 'look_straight';
  const requests = fakeServer(({url, data}) => {
    if (url === '/kyc/challenge' && busyStarts-- > 0) return BUSY;
    if (url === '/kyc/challenge')
      return {status: 201, data: {id: USER.id, prompt: 'look_straight', step: 0, movementsLeft: 3, expiresAt: '2027-01-06T09:03:00Z'}};
    answered.push(String(asked));
    steps.push(data.getAll('step')[0]);
    const next = script.shift() ?? 'unreachable';
    if (typeof next === 'object' && 'accepted' in next) asked = next.prompt;
    return typeof next === 'object' && 'accepted' in next ? {status: 200, data: {...next, step: Number(steps.at(-1)) + 1, movementsLeft: 3}} : next;
  });
  const selfie = createActor(selfieMachine, {input: {takeFrame}}).start();
  started.push(selfie);
  selfie.send({type: 'start', spoken});
  const challenges = () => requests.filter(({url}) => url === '/kyc/challenge').length;
  return {selfie, answered, steps, takeFrame, challenges, state: () => selfie.getSnapshot().value};
}

beforeEach(() => {
  jest.useFakeTimers();
  jest.clearAllMocks();
  onlineManager.setOnline(true);
});

it('captures each prompt with no tap, sounds each change, deletes each frame, and takes 15.1 s at most', async () => {
  const prompts = ['look_straight', 'blink', 'look_straight', 'look_straight', 'turn_right', 'look_straight', 'turn_left'] as const;
  const {selfie, state, answered, steps} = begin([...prompts.slice(1), null].map(seen));
  await pass(15_150);
  expect([answered, steps.join('')]).toEqual([prompts, '0123456']);
  expect(cues().join(' ')).toBe('prompt prompt accepted prompt prompt accepted prompt prompt finished');
  expect(announce).toHaveBeenCalledWith(expect.stringContaining(i18n.t('selfie_blink_how')));
  expect(discardFile).toHaveBeenCalledTimes(7);
  await pass(600);
  expect([state(), selfie.getSnapshot().context.results]).toEqual(['done', [true, true, true, true]]);
});

it.each(['look_straight', 'turn_left', 'blink'] as const)(
  'takes the frame for %s at the same moment, which tells a recording nothing',
  async prompt => {
    const {takeFrame} = begin([seen(prompt)]);
    await pass(3790);
    expect(takeFrame).toHaveBeenCalledTimes(1);
    await pass(20);
    expect(takeFrame).toHaveBeenCalledTimes(2);
  },
);

it('lights the face from the first hint about light until the end', async () => {
  const {selfie} = begin([missed('look_straight', 'arms_length'), missed('look_straight', 'more_light'), seen('blink')]);
  const litAfter = async (ms: number) => (await pass(ms), selfie.getSnapshot().context.lit);
  expect([await litAfter(1400), await litAfter(2500), await litAfter(2500)]).toEqual([false, true, true]);
});

it('waits as long as a busy server asks, for the challenge and for a frame, and goes on by itself', async () => {
  const {state, steps, takeFrame, challenges} = begin([...Array(8).fill(BUSY), seen(null)], {busyStarts: 10});
  await pass(49_000);
  expect([state(), challenges(), isWaitingForTurn()]).toEqual(['opening', 10, true]);
  await pass(45_000);
  expect([state(), steps.join(''), isWaitingForTurn()]).toEqual(['done', '000000000', false]);
  expect(takeFrame).toHaveBeenCalledTimes(1);
});

it('stops waiting for its turn when the holder leaves', async () => {
  const {selfie, challenges} = begin([], {busyStarts: 10});
  await pass(1000);
  selfie.stop();
  await pass(60_000);
  expect([challenges(), isWaitingForTurn()]).toEqual([1, false]);
});

it.each([
  [false, 1200],
  [true, 2500],
])('leaves time before the first capture (screen reader: %s)', async (spoken, wait) => {
  const {takeFrame} = begin([seen('blink')], {spoken});
  await pass(wait);
  expect(takeFrame).not.toHaveBeenCalled();
  await pass(200);
  expect(takeFrame).toHaveBeenCalledTimes(1);
});

it('gives a miss its own sound and its hint at once, then time to correct it', async () => {
  const {takeFrame} = begin([seen('turn_left'), missed('turn_left'), seen('blink')]);
  await pass(3850);
  expect(cues().at(-1)).toBe('missed');
  expect(announce).toHaveBeenLastCalledWith(i18n.t('selfie_hint_turn_further'));
  await pass(2000);
  expect(takeFrame).toHaveBeenCalledTimes(2);
});

it('lets the holder choose after one missed prompt', async () => {
  const {selfie, state} = begin([seen('blink'), missed('turn_left'), seen('turn_right'), seen(null)]);
  await pass(20_000);
  expect(state()).toBe('incomplete');
  expect(cues()).not.toContain('finished');
  selfie.send({type: 'sendAnyway'});
  expect(state()).toBe('done');
});

it.each([
  ['the straight frame', [missed('blink')]],
  ['two prompts', [seen('blink'), missed('turn_left'), missed('turn_right')]],
])('spends no attempt after missing %s', async (_, script) => {
  const {selfie, state, challenges} = begin(script);
  await pass(20_000);
  selfie.send({type: 'sendAnyway'});
  expect(state()).toBe('unseen');
  selfie.send({type: 'start', spoken: false});
  await pass(1);
  expect([challenges(), selfie.getSnapshot().context.results]).toEqual([2, []]);
});

it('takes nothing while paused, and goes on with the same challenge', async () => {
  const {selfie, answered, challenges} = begin([seen('blink'), seen('turn_left')]);
  await pass(1400);
  selfie.send({type: 'pause'});
  await pass(60_000);
  expect(answered).toEqual(['look_straight']);
  selfie.send({type: 'start', spoken: false});
  await pass(2600);
  expect([answered, challenges()]).toEqual([['look_straight', 'blink'], 1]);
});

it('holds a frame through an outage, tells closed eyes to open, and sends that frame for its own step', async () => {
  const {steps, takeFrame, selfie} = begin([seen('blink'), 'unreachable', seen('turn_left')]);
  await pass(2000);
  onlineManager.setOnline(false);
  await pass(60_000);
  expect(selfie.getSnapshot().hasTag('slow')).toBe(true);
  expect(cues()).toEqual(['prompt', 'prompt', 'missed']);
  onlineManager.setOnline(true);
  await pass(600);
  expect(steps).toEqual(['0', '1', '1']);
  expect(takeFrame).toHaveBeenCalledTimes(2);
});

it('deletes a frame that waits for a connection when the holder leaves', async () => {
  const {selfie, answered} = begin([]);
  await pass(1);
  onlineManager.setOnline(false);
  await pass(2000);
  expect(discardFile).not.toHaveBeenCalled();
  selfie.stop();
  await pass(1);
  expect([jest.mocked(discardFile).mock.calls, answered]).toEqual([[['file:///frame.jpg']], []]);
});

it('starts afresh when the challenge is over', async () => {
  const {selfie} = begin([seen('blink'), refusal(410, 'challenge_over')]);
  await pass(5000);
  expect(selfie.getSnapshot()).toMatchObject({value: 'ready', context: {results: [], error: {code: 'challenge_over'}}});
});

it.each([
  ['upload_failed', undefined],
  ['no_photo', jest.fn(() => Promise.reject(new CallError('no_photo')))],
])('pauses, with a sound, after %s', async (code, takeFrame) => {
  const {selfie} = begin([], {takeFrame});
  await pass(10_000);
  expect(selfie.getSnapshot()).toMatchObject({value: 'paused', context: {error: {code}}});
  expect(cues().at(-1)).toBe('missed');
});
