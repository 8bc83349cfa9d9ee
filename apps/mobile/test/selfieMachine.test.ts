import type {FrameAnswer, Prompt} from '@badge/contract';
import {onlineManager} from '@tanstack/react-query';
import {createActor} from 'xstate';
import {i18n} from '../src/localization/i18n';
import {selfieMachine} from '../src/machines/selfie';
import {announce} from '../src/services/device/announce';
import {playCue} from '../src/services/sound/cues';
import {discardFile} from '../src/services/storage/files';
import {CallError} from '../src/utils/CallError';
import {fakeServer, refusal, USER} from './support/fakeServer';

jest.mock('../src/services/device/announce');
jest.mock('../src/services/sound/cues', () => ({playCue: jest.fn()}));
jest.mock('../src/services/storage/files', () => ({discardFile: jest.fn(), jpegPart: async (uri: string) => uri}));

type Scripted = FrameAnswer | ReturnType<typeof refusal>;

const seen = (prompt: Prompt | null): FrameAnswer => ({accepted: true, prompt});
const missed = (prompt: Prompt | null): FrameAnswer => ({accepted: false, hint: 'turn_further', prompt});
const pass = (ms: number) => jest.advanceTimersByTimeAsync(ms);
const cues = () => jest.mocked(playCue).mock.calls.map(([name]) => name);

function begin(script: Scripted[], {spoken = false, takeFrame = jest.fn(async () => 'file:///frame.jpg')} = {}) {
  const answered: string[] = [];
  const requests = fakeServer(({url, data}) => {
    if (url === '/kyc/challenge') return {status: 201, data: {id: USER.id, prompt: 'look_straight', expiresAt: '2027-01-06T09:03:00Z'}};
    answered.push(data.getAll('prompt')[0]);
    const next = script.shift() ?? 'unreachable';
    return typeof next === 'object' && 'accepted' in next ? {status: 200, data: next} : next;
  });
  const selfie = createActor(selfieMachine, {input: {takeFrame}}).start();
  selfie.send({type: 'start', spoken});
  const challenges = () => requests.filter(({url}) => url === '/kyc/challenge').length;
  return {selfie, answered, takeFrame, challenges, state: () => selfie.getSnapshot().value};
}

beforeEach(() => {
  jest.useFakeTimers();
  jest.clearAllMocks();
  onlineManager.setOnline(true);
});

it('captures each prompt with no tap, sounds each step, deletes each frame, and leaves five of the fifteen seconds to the camera and the network', async () => {
  const {state, answered} = begin([seen('blink'), seen('turn_right'), seen('turn_left'), seen(null)]);
  await pass(9700);
  expect(answered).toEqual(['look_straight', 'blink', 'turn_right', 'turn_left']);
  expect(cues()).toEqual(['prompt', 'accepted', 'prompt', 'accepted', 'prompt', 'accepted', 'prompt', 'finished']);
  expect(announce).toHaveBeenCalledWith(expect.stringContaining(i18n.t('selfie_blink_how')));
  expect(discardFile).toHaveBeenCalledTimes(4);
  await pass(600);
  expect(state()).toBe('done');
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
  await pass(4050);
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
  await pass(2400);
  expect([answered, challenges()]).toEqual([['look_straight', 'blink'], 1]);
});

it('holds a frame through an outage, tells closed eyes to open, and sends that frame for its own prompt', async () => {
  const {answered, takeFrame, selfie} = begin([seen('blink'), 'unreachable', seen('turn_left')]);
  await pass(2000);
  onlineManager.setOnline(false);
  await pass(60_000);
  expect(selfie.getSnapshot().hasTag('slow')).toBe(true);
  expect(cues()).toEqual(['prompt', 'accepted', 'prompt', 'missed']);
  onlineManager.setOnline(true);
  await pass(600);
  expect(answered).toEqual(['look_straight', 'blink', 'blink']);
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
