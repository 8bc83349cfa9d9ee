import {randomUUID} from 'node:crypto';
import type {Prompt} from '@badge/contract';
import {describe, expect, test, vi} from 'vitest';
import {DEADLINE_MS} from '../../src/features/verification/challengeRules';
import {STARTS_PER_DAY} from '../../src/features/verification/challengeStarts';
import {DAY, SECOND} from '../../src/time/durations';
import {type Applicant, PHOTO, useVerificationServer} from './applicants';

const campus = useVerificationServer();

let numbers = 0;
const useNewNumber = () => (campus.controls.card = {idNumber: `ZY${100_000 + numbers++}`});
const start = async (holder: Applicant) => (await holder.post('/kyc/challenge')).body;
const withCard = async () => {
  const holder = await campus.applicant();
  await holder.readCard();
  return holder;
};

/** Finishes a challenge. `poseFor` says what each frame shows. */
const pose = async (holder: Applicant, poseFor: (prompt: Prompt) => Prompt | undefined) => {
  const spy = vi.spyOn(campus.faces, 'checkFrame').mockImplementation(async ({prompt}) => ({picture: PHOTO, shows: poseFor(prompt)}));
  const id = await holder.finishChallenge();
  spy.mockRestore();
  return id;
};
/** Shows `instead` for the first few `blink` prompts, and otherwise what is asked. */
const slipping = (instead: Prompt, times: number) => (prompt: Prompt) => (prompt === 'blink' && times-- > 0 ? instead : prompt);

describe('the short form', () => {
  test('is given once in 30 days to an account and to an ID number, even when the first account is deleted', async () => {
    useNewNumber();
    const [first, second] = [await withCard(), await withCard()];
    expect([(await start(first)).movementsLeft, (await start(first)).movementsLeft]).toEqual([3, 5]);
    await first.delete('/me');
    await campus.pass(30 * DAY - SECOND);
    await second.readCard();
    expect((await start(second)).movementsLeft).toBe(5);
    useNewNumber();
    await second.readCard();
    expect((await start(second)).movementsLeft).toBe(5);
    await campus.pass(30 * DAY);
    await second.readCard();
    expect((await start(second)).movementsLeft).toBe(3);
  });

  test('goes to one of several accounts that start with one number at once', async () => {
    useNewNumber();
    const holders = [await withCard(), await withCard(), await withCard()];
    expect((await Promise.all(holders.map(start))).map(({movementsLeft}) => movementsLeft).sort()).toEqual([3, 5, 5]);
  });

  test('is not given before the card is read, and that challenge goes to a reviewer, since no ID number counted it', async () => {
    const holder = await campus.applicant();
    await holder.consent();
    const asked: string[] = [];
    const id = await holder.finishChallenge(prompt => (asked.push(prompt), PHOTO));
    await holder.readCard();
    await holder.submit(id);
    expect([asked.filter(prompt => prompt !== 'look_straight').length, (await holder.decision()).status]).toEqual([5, 'manual_review']);
  });

  test('is not used up by a start whose reply was lost, but is once a frame was answered', async () => {
    useNewNumber();
    const [holder, other, requestId] = [await withCard(), await withCard(), randomUUID()];
    const startAs = async (caller: Applicant) => (await caller.post('/kyc/challenge', {requestId})).body;
    const first = await startAs(holder);
    expect(first.movementsLeft).toBe(3);
    expect(await startAs(holder)).toEqual(first);
    await holder.sendFrame(first.id);
    for (const caller of [holder, other]) expect(await startAs(caller)).toMatchObject({id: expect.not.stringContaining(first.id), movementsLeft: 5});
  });

  test('cannot be earned with one card and submitted with another', async () => {
    const holder = await campus.applicant();
    const id = await holder.prepare();
    useNewNumber();
    await holder.readCard();
    await holder.submit(id);
    await holder.decision();
    expect((await campus.caseOf(holder)).reasons).toEqual(['many_challenges']);
  });
});

test.each([
  [STARTS_PER_DAY, 'approved'],
  [STARTS_PER_DAY + 1, 'manual_review'],
])('after %i challenges in a day with one ID number, abandoned ones included, a case is %s', async (starts, status) => {
  useNewNumber();
  for (let count = 1; count < starts; count++) await start(await withCard());
  expect((await (await campus.applicant()).verify()).status).toBe(status);
});

test('a person whose every frame takes 50 seconds gets two more movements, and is approved', async () => {
  const holder = await withCard();
  const asked: string[] = [];
  await holder.submit(await holder.finishChallenge(prompt => (asked.push(prompt), campus.server.advance(50 * SECOND), PHOTO)));
  expect([asked.filter(prompt => prompt !== 'look_straight').length, (await holder.decision()).status]).toEqual([5, 'approved']);
});

test('the time that a frame waits for a worker does not make it late', async () => {
  const holder = await withCard();
  await holder.submit(await pose(holder, prompt => (campus.server.advance(2 * DEADLINE_MS), prompt)));
  await holder.decision();
  expect((await holder.documents('selfie_frame')).length).toBeLessThanOrEqual(7);
});

test.each([
  [2, 'approved', undefined],
  [3, 'manual_review', ['wrong_poses']],
])('%i wrong poses: %s', async (times, status, reasons) => {
  const holder = await withCard();
  await holder.submit(await pose(holder, slipping('turn_left', times)));
  expect([(await holder.decision()).status, (await campus.caseOf(holder))?.reasons]).toEqual([status, reasons]);
});

test('the checks get every frame with its measurements, and the reviewer sees the frames in order with the doubt marked', async () => {
  const holder = await withCard();
  const asked: Prompt[] = [];
  const poseFor = slipping('turn_left', 1);
  const checks = vi.spyOn(campus.faces, 'checkFrame').mockImplementation(async ({prompt}) => {
    campus.server.advance(SECOND);
    return {picture: PHOTO, shows: poseFor(prompt), measurements: {yaw: asked.push(prompt)}};
  });
  const judge = vi.spyOn(campus.faces, 'judgeSelfie').mockResolvedValue({
    version: '7',
    prompts: {},
    livenessScore: 0.7,
    face: 'match',
    findings: ['spoof_suspected'],
    doubts: [{frame: 2, finding: 'spoof_suspected'}],
  });
  await holder.submit(await holder.finishChallenge());
  await holder.decision();

  const wrong = asked.indexOf('blink');
  expect(checks.mock.calls.map(([{straight}]) => straight?.yaw)).toEqual(asked.map((_, index) => (index ? 1 : undefined)));
  expect(judge.mock.calls[0][0].frames).toMatchObject(
    asked.map((prompt, index) => ({prompt, accepted: index !== wrong, measurements: {yaw: index + 1}})),
  );
  const {frames, checksVersion} = (await campus.reviewer.post(`/review/cases/${holder.id}/open`)).body.selfie;
  expect(checksVersion).toBe('7');
  expect(frames).toMatchObject(
    asked.map((prompt, index) => ({prompt, result: index === wrong ? 'wrong' : 'done', findings: index === 2 ? ['spoof_suspected'] : []})),
  );
  expect(Date.parse(frames[3].askedAt) - Date.parse(frames[0].askedAt)).toBe(3 * SECOND);
  expect((await campus.reviewer.get(`/documents/${frames[wrong].id}`)).status).toBe(200);
});

test('the verified selfie is the first accepted straight frame, never a missed one', async () => {
  const holder = await withCard();
  let first = true;
  await holder.submit(await pose(holder, prompt => (first ? ((first = false), 'turn_left') : prompt)));
  await holder.decision();
  const {rows} = await campus.server.services.db.execute(`select selfie_id from identities where user_id = '${holder.id}'`);
  expect(rows).toEqual([{selfie_id: (await holder.documents('selfie_frame'))[1].id}]);
});

test.each([
  [true, 'manual_review', 3],
  [undefined, 'rejected', 2],
])('a failed selfie with a missed pose, sent with forReviewer %s, is %s', async (forReviewer, status, attemptsLeft) => {
  const holder = await withCard();
  campus.controls.scores = {liveness: 0.3};
  await holder.submit(await pose(holder, slipping('look_straight', 5)), {forReviewer});
  expect(await holder.decision()).toMatchObject({status, attemptsLeft});
});

test('a clean selfie that is sent for a reviewer is not approved without one', async () => {
  expect(await (await campus.applicant()).verify({forReviewer: true})).toMatchObject({status: 'manual_review', attemptsLeft: 3});
});
