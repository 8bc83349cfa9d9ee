import type {VerificationStatus} from '@badge/contract';
import {createActor} from 'xstate';
import {resumePoint} from '../src/machines/resumePoint';
import {verificationMachine} from '../src/machines/verification';
import {type Draft, storedDraft} from '../src/services/verification/draft';
import {fakeServer, refusal, USER} from './support/fakeServer';

jest.mock('../src/services/storage/files', () => ({jpegPart: async (uri: string) => uri}));

const ID = USER.id;
const card = {idNumber: 'ZZ123456', surname: 'EL FICTIFI', givenNames: 'SALMA', birthDate: '2003', idExpiry: '2031-05-06'};
const names = {surname: 'El Fictifi', givenNames: 'Salma'};
const statusWith = (known: Partial<VerificationStatus>): VerificationStatus => ({
  status: 'none',
  attemptsLeft: 3,
  consented: true,
  selfieAvailable: false,
  ...known,
});
const AT_SELFIE: Draft = {underway: true, names, namesConfirmed: true};
const SENT: Draft = {...AT_SELFIE, challengeId: ID, attemptsBefore: 2};

it.each<[string, string, Partial<VerificationStatus>, Draft]>([
  ['a new holder', 'intro', {consented: false}, {}],
  ['withdrawn consent', 'consent', {consented: false}, {underway: true, frontId: ID}],
  ['an uploaded front', 'back', {}, {underway: true, frontId: ID}],
  ['a card read on another phone', 'fields', {card}, {}],
  ['confirmed names', 'selfie', {card}, AT_SELFIE],
  ['a reading that lapsed', 'front', {}, AT_SELFIE],
  ['a finished selfie that the holder did not send', 'selfie', {card, finishedChallengeId: ID}, AT_SELFIE],
  ['a selfie on its way', 'submitting', {status: 'rejected', attemptsLeft: 2, card, finishedChallengeId: ID}, SENT],
  ['a second selfie gone stale', 'selfie', {status: 'rejected', attemptsLeft: 2, card}, SENT],
  ['a rejection whose submission got no reply', 'status', {status: 'rejected', attemptsLeft: 1, card}, SENT],
  ['an approval whose submission got no reply, days ago', 'status', {status: 'approved'}, SENT],
  ['a rejection', 'status', {status: 'rejected', attemptsLeft: 2, card}, {names, namesConfirmed: true}],
  ['an open case', 'status', {status: 'manual_review'}, AT_SELFIE],
  ['no attempt left', 'status', {attemptsLeft: 0, card}, AT_SELFIE],
  ['an approved holder who verifies again', 'front', {status: 'approved'}, {underway: true}],
  ['their open second case', 'status', {status: 'approved', recheck: 'pending'}, {underway: true}],
])('resumes %s at %s', (_, step, server, draft) => expect(resumePoint(statusWith(server), draft)).toBe(step));

describe('the flow', () => {
  const settle = () => jest.advanceTimersByTimeAsync(10_000);
  beforeEach(() => jest.useFakeTimers());

  async function open(draft: Draft, server: Partial<VerificationStatus>, answers: Record<string, ReturnType<typeof refusal>>) {
    await storedDraft.write(draft);
    const requests = fakeServer(({url = ''}) => answers[url] ?? {status: 200, data: statusWith(server)});
    const flow = createActor(verificationMachine).start();
    await settle();
    return {flow, sentTo: (path: string) => requests.filter(({url}) => url === path)};
  }

  it('submits the kept names after a restart, and keeps the selfie while the server is down', async () => {
    const server: Partial<VerificationStatus> = {card, finishedChallengeId: ID};
    const answers = {'/kyc': refusal(503, 'busy')};
    const {flow, sentTo} = await open(SENT, server, answers);
    expect(flow.getSnapshot().value).toEqual({submitting: 'failed'});

    answers['/kyc'] = {status: 202};
    server.status = 'pending';
    flow.send({type: 'retry'});
    await settle();
    expect(JSON.parse(sentTo('/kyc').at(-1)?.data)).toEqual({...names, challengeId: ID});
    expect(flow.getSnapshot().value).toBe('status');
    expect(await storedDraft.read()).toEqual({underway: false, names, namesConfirmed: true});
  });

  it('never sends a refused submission again, and redoes only the selfie', async () => {
    const {flow, sentTo} = await open(SENT, {card, finishedChallengeId: ID}, {'/kyc': refusal(410, 'challenge_over')});
    expect(flow.getSnapshot()).toMatchObject({value: 'selfie', context: {error: {code: 'challenge_over'}, draft: {names}}});
    expect(sentTo('/kyc')).toHaveLength(1);
  });

  it('reads the same photos again after a busy server, and drops them when the card is unreadable', async () => {
    const stored = {status: 201, data: {id: ID, kind: 'cnie_back', uploadedAt: '2027-01-06T09:00:00Z'}};
    const answers = {'/documents': stored, '/kyc/card': refusal(503, 'busy')};
    const {flow, sentTo} = await open({underway: true, frontId: ID}, {}, answers);
    flow.send({type: 'send', photo: 'file:///back.jpg'});
    await settle();
    expect(flow.getSnapshot().value).toEqual({reading: 'failed'});

    answers['/kyc/card'] = refusal(422, 'card_unreadable');
    flow.send({type: 'retry'});
    await settle();
    expect(flow.getSnapshot().value).toEqual({reading: 'refused'});
    expect([sentTo('/documents').length, sentTo('/kyc/card').length]).toEqual([1, 2]);
    expect((await storedDraft.read())?.frontId).toBeUndefined();
  });
});
