import {randomUUID} from 'node:crypto';
import {eq} from 'drizzle-orm';
import {afterAll, beforeAll, beforeEach, describe, expect, test, vi} from 'vitest';
import {emailCodes, institutions, rosterEntries} from '../../src/database/schema';
import {countCode} from '../../src/features/auth/networkLimits';
import {DAY, MINUTE} from '../../src/time/durations';
import {httpClient} from '../support/client';
import {startTestServer, type TestServer} from '../support/server';

let server: TestServer;
beforeAll(async () => void (server = await startTestServer()));
beforeEach(() => server.advance(DAY));
afterAll(() => server.close());

const GUARD = 'operator@demo.test';
const ask = (email: string, more = {}) => server.nobody.post('/auth/signin', {email, ...more});
const enter = (email: string, more = {}) => server.nobody.post('/auth/code', {email, code: '123456', ...more});
const register = (email: string) => server.nobody.post('/auth/register', {email, institutionId: server.institutionIds.DEMO, role: 'student'});
const signIn = async (email: string, phone = {}) => {
  await ask(email, phone);
  return (await enter(email, phone)).body;
};
const guessFiveTimes = async (email: string, phone = {}) => {
  const errors = [];
  for (let tries = 0; tries < 5; tries++) errors.push((await enter(email, {...phone, code: '000000'})).body.error);
  return errors;
};
const LOCKED_AT_THE_FIFTH = ['wrong_code', 'wrong_code', 'wrong_code', 'wrong_code', 'locked'];

describe("an account's last phone", () => {
  test('signs in while a stranger has locked the address and spent its codes', async () => {
    const {phoneKey} = await signIn(GUARD);
    for (let count = 0; count < 5; count++) await ask(GUARD);
    expect((await ask(GUARD)).body.error).toBe('too_many_codes');
    expect(await guessFiveTimes(GUARD)).toEqual(LOCKED_AT_THE_FIFTH);
    expect((await ask(GUARD, {phoneKey})).status).toBe(202);
    expect((await enter(GUARD, {phoneKey})).body).toMatchObject({phoneKey, user: {role: 'operator'}});
  });

  test('has five tries of its own, and then waits 15 minutes', async () => {
    const {phoneKey} = await signIn(GUARD);
    await ask(GUARD, {phoneKey});
    expect(await guessFiveTimes(GUARD, {phoneKey})).toEqual(LOCKED_AT_THE_FIFTH);
    expect((await enter(GUARD, {phoneKey})).body).toMatchObject({error: 'locked', retryAfter: 900});
    server.advance(15 * MINUTE);
    expect(await signIn(GUARD, {phoneKey})).toHaveProperty('token');
  });

  test("is not an earlier phone, another account's, or an invented one", async () => {
    const [earlier, others] = [await signIn(GUARD), await signIn('reviewer@demo.test')];
    await signIn(GUARD);
    await guessFiveTimes(GUARD);
    for (const phoneKey of [earlier.phoneKey, others.phoneKey, 'phone_invented']) expect((await enter(GUARD, {phoneKey})).body.error).toBe('locked');
  });

  test('can be the last phone of two guards', async () => {
    const {phoneKey} = await signIn(GUARD);
    expect((await signIn('operator@other.test', {phoneKey})).phoneKey).toBe(phoneKey);
    await guessFiveTimes(GUARD);
    expect(await signIn(GUARD, {phoneKey})).toHaveProperty('token');
  });
});

describe('a used code', () => {
  test('answers its own request again, and no other', async () => {
    const requestId = randomUUID();
    const first = await signIn(GUARD, {requestId});
    expect((await enter(GUARD, {requestId})).body).toEqual(first);
    for (const other of [{}, {requestId: randomUUID()}]) expect((await enter(GUARD, other)).body.error).toBe('wrong_code');
  });

  test('does not answer after 10 minutes, or once its session has ended', async () => {
    const [late, ended] = [{requestId: randomUUID()}, {requestId: randomUUID()}];
    await signIn(GUARD, late);
    server.advance(10 * MINUTE);
    expect((await enter(GUARD, late)).body.error).toBe('wrong_code');
    await httpClient(server.url, (await signIn(GUARD, ended)).token).post('/auth/signout');
    expect((await enter(GUARD, ended)).body.error).toBe('wrong_code');
  });
});

test('one request id gives no more guesses', async () => {
  const requestId = randomUUID();
  await ask(GUARD);
  for (const code of ['000001', '000002', '000003', '000004', '000005']) await enter(GUARD, {requestId, code});
  expect((await enter(GUARD, {requestId})).body.error).toBe('locked');
});

describe('a network', () => {
  const mailsTo = (text: string) => server.mails.filter(({to}) => to.includes(text)).length;
  /** Counts unused codes as requests from loopback would, without their cost. Returns how many were allowed. */
  const spend = async (addressOf: (index: number) => string, ip = '127.0.0.1') => {
    let allowed = 0;
    while (await countCode(server.services, ip, addressOf(allowed))) allowed++;
    return allowed;
  };

  test('where one client loops on sign-up sends it a bounded number of mails, and everyone else their codes', async () => {
    const {db} = server.services;
    const institutionId = server.institutionIds.DEMO;
    await db
      .update(institutions)
      .set({studentDomains: ['etu.demo.test']})
      .where(eq(institutions.id, institutionId));
    await db.insert(rosterEntries).values({institutionId, email: 'listed@mail.test', role: 'student', validUntil: '2028-08-31'});

    for (let batch = 0; batch < 20; batch++) await Promise.all(Array.from({length: 50}, (_, index) => register(`a${batch}@outside${index}.test`)));
    expect([mailsTo('@outside'), await db.$count(emailCodes, eq(emailCodes.role, 'student'))]).toEqual([600, 600]);

    for (const email of ['newcomer@etu.demo.test', 'listed@mail.test']) await register(email);
    await ask('reviewer@other.test');
    for (const email of ['newcomer@etu.demo.test', 'listed@mail.test', 'reviewer@other.test']) {
      await vi.waitUntil(() => mailsTo(email) === 1, 30_000);
      expect((await enter(email)).status).toBe(200);
    }
  });

  test('over its limit answers the same for a known and an unknown address', async () => {
    expect(await spend(index => `a${index}@demo.test`)).toBe(400);
    for (let count = 0; count < 7; count++) {
      for (const email of [GUARD, 'nobody@demo.test']) expect(await ask(email)).toMatchObject({status: 202, body: {limited: true}});
    }
    expect([mailsTo('nobody@demo.test'), (await register('sara@elsewhere.test')).body.limited]).toEqual([0, false]);
  });

  test('gets two codes back for each one that is used, so an enrolment day never meets the limit', async () => {
    await register('first@demo.test');
    await spend(index => `a${index}@demo.test`);
    await enter('first@demo.test');
    expect(await spend(index => `b${index}@demo.test`)).toBe(2);
  });

  test('is a whole IPv6 /64', async () => {
    await spend(index => `a${index}@demo.test`, '2001:db8:0:1::1');
    expect(await countCode(server.services, '2001:db8:0:1:ffff::2', GUARD)).toBeUndefined();
    expect(await countCode(server.services, '2001:db8:0:2::1', GUARD)).toBeDefined();
  });
});

test('an address is read as it is seen', async () => {
  await register('\u200fsara٢٠@demo.test\u200e');
  expect((await enter('Sara20@demo.test')).body.user.email).toBe('sara20@demo.test');
});
