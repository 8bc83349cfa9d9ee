/** A crowd, or one account that asks for too much, must not take the turns of the others. */
import {request} from 'node:http';
import {describe, expect, onTestFinished, test, vi} from 'vitest';
import {readInTurns} from '../../src/adapters/models/cardTurns';
import {createWaitingLine} from '../../src/adapters/models/waitingLine';
import {busy} from '../../src/errors/refusal';
import {OPEN_CASES_PER_MAILBOX} from '../../src/features/verification/mailboxLimit';
import {UPLOADS_AT_ONCE} from '../../src/http/uploadTurns';
import {DAY, MINUTE, SECOND} from '../../src/time/durations';
import {eventually, holdNext, refusal, useVerificationServer} from '../verification/applicants';

const campus = useVerificationServer();

const withCard = async () => {
  const holder = await campus.applicant();
  await holder.readCard();
  return holder;
};
const lineOf = (places: number) => createWaitingLine({places, secondsPerTurn: 1, idleMs: MINUTE});

test('nine card readings of one account take one place, and another account is served meanwhile', async () => {
  const [greedy, other] = [await withCard(), await campus.applicant()];
  const [front, back] = await greedy.documents();
  const reader = {read: campus.cardReader.read};
  vi.spyOn(campus.cardReader, 'read').mockImplementation(readInTurns(reader, lineOf(2)).read);
  const read = () => greedy.post('/kyc/card', {frontId: front.id, backId: back.id});

  const slow = holdNext(reader, 'read');
  const first = read();
  await slow.reached;
  expect(await Promise.all(Array.from({length: 8}, read))).toMatchObject(Array(8).fill(refusal(503, 'busy')));
  expect((await other.readCard()).status).toBe(200);
  slow.release();
  expect([(await first).status, (await read()).status]).toEqual([200, 200]);
});

test("an account's uploads take turns, and those of another account do not wait for them", async () => {
  const [greedy, other] = [await withCard(), await withCard()];
  const {intake} = campus.server.services;
  const {admit} = intake;
  let release;
  const released = new Promise(resolve => (release = resolve));
  const spy = vi.spyOn(intake, 'admit').mockImplementation(file => released.then(() => admit(file)));
  const uploads = Promise.all(Array.from({length: 12}, () => greedy.add('cnie_front')));
  await eventually(() => expect(spy).toHaveBeenCalledTimes(UPLOADS_AT_ONCE));
  spy.mockImplementation(admit);
  expect((await other.add('cnie_front')).status).toBe(201);
  expect(spy).toHaveBeenCalledTimes(UPLOADS_AT_ONCE + 1);
  release();
  expect((await uploads).map(({status}) => status)).toEqual(Array(12).fill(201));
});

test('an upload that is cut off gives its turn back, whether it had begun or was still waiting', async () => {
  const holder = await withCard();
  const headers = {authorization: `Bearer ${holder.token}`, 'content-type': 'multipart/form-data; boundary=x', 'content-length': 2_000_000};
  const unfinished = Array.from({length: 3 * UPLOADS_AT_ONCE}, () =>
    request(`${campus.server.url}/documents`, {method: 'POST', headers}).on('error', () => undefined),
  );
  await Promise.all(unfinished.map(one => new Promise(resolve => one.write('--x\r\n', resolve))));
  await holder.status();
  unfinished.forEach(one => one.destroy());
  expect((await holder.add('cnie_front')).status).toBe(201);
});

describe('waiting never uses up a challenge', () => {
  test('a selfie that must wait for a place keeps its short form, and starts when another one ends', async () => {
    const {services} = campus.server;
    const {selfieLine} = services;
    services.selfieLine = lineOf(1);
    onTestFinished(() => void (services.selfieLine = selfieLine));
    const [first, second] = [await withCard(), await withCard()];
    await first.post('/kyc/challenge');
    for (let ask = 0; ask < 35; ask++) expect(await second.post('/kyc/challenge')).toMatchObject({status: 503, body: {error: 'busy', retryAfter: 1}});
    await first.finishChallenge();
    expect(await second.post('/kyc/challenge')).toMatchObject({status: 201, body: {movementsLeft: 3}});
  });

  test('a frame that meets a busy server for ten minutes is still answered', async () => {
    const holder = await withCard();
    const {id} = (await holder.post('/kyc/challenge')).body;
    const spy = vi.spyOn(campus.faces, 'checkFrame').mockRejectedValue(busy());
    for (let ask = 0; ask < 40; ask++, campus.server.advance(15 * SECOND)) expect(await holder.sendFrame(id)).toMatchObject(refusal(503, 'busy'));
    spy.mockRestore();
    expect((await holder.sendFrame(id)).body).toMatchObject({accepted: true, step: 1});
  });
});

test('the tagged addresses of one mailbox have only a few open cases, even when they ask at once', async () => {
  const ask = async (email: string) => (await (await campus.applicant({email})).post('/kyc/person', {cause: 'other'})).status;
  const statuses = await Promise.all(Array.from({length: OPEN_CASES_PER_MAILBOX + 3}, (_, tag) => ask(`flood+${tag}@demo.test`)));
  expect(statuses.sort()).toEqual([...Array(OPEN_CASES_PER_MAILBOX).fill(202), 409, 409, 409]);
  expect([await ask('flood@demo.test'), await ask('flood+1@other.test'), await ask('floods+1@demo.test')]).toEqual([202, 202, 202]);
});

test('a portrait and a diploma are erased after 90 days, unless their holder is verified by then', async () => {
  const [idle, verified] = [await campus.applicant(), await campus.applicant()];
  for (const holder of [idle, verified]) for (const kind of ['portrait', 'diploma_page']) await holder.add(kind);
  await verified.verify();
  await verified.add('diploma_page');
  await campus.pass(90 * DAY - MINUTE);
  expect(await idle.documents()).toHaveLength(2);
  await campus.pass(MINUTE);
  expect(await idle.documents()).toEqual([]);
  expect((await verified.documents()).map(({kind}) => kind)).toEqual(['portrait', 'diploma_page', 'diploma_page']);
});
