import {randomUUID} from 'node:crypto';
import {eq} from 'drizzle-orm';
import {afterAll, beforeAll, describe, expect, test} from 'vitest';
import {smtpMailer} from '../../src/adapters/mail/smtp';
import {emailCodes, sessions} from '../../src/database/schema';
import {DAY, MINUTE, SECOND} from '../../src/time/durations';
import {httpClient} from '../support/client';
import {startTestServer, type TestServer} from '../support/server';
import {startSmtpServer} from '../support/smtp';

let server: TestServer;
let relay: Awaited<ReturnType<typeof startSmtpServer>>;
let lastCode = 482_912;
beforeAll(async () => {
  relay = await startSmtpServer();
  server = await startTestServer({mailer: smtpMailer(relay.url, 'badge@demo.test'), newEmailCode: () => String(++lastCode)});
});
afterAll(async () => {
  await server.close();
  await relay.close();
});

const newAddress = () => `${randomUUID().slice(0, 8)}@demo.test`;
const mailsTo = (email: string) => relay.inbox.filter(({recipients}) => recipients.includes(email.trim().toLowerCase()));
const mailedCode = (email: string) =>
  mailsTo(email)
    .findLast(({subject}) => /\d{6}/.test(subject))
    ?.text?.match(/\d{6}/)?.[0];
const askToRegister = (email: string, more = {}) =>
  server.nobody.post('/auth/register', {email, institutionId: server.institutionIds.DEMO, role: 'student', ...more});
const askToSignIn = (email: string) => server.nobody.post('/auth/signin', {email});
const enter = (email: string, code = mailedCode(email)) => server.nobody.post('/auth/code', {email, code});
const enterWrong = async (email: string, times: number) => Promise.all(Array.from({length: times}, () => enter(email, '000000')));
const registered = async (email = newAddress()) => {
  await askToRegister(email);
  return {email, phone: httpClient(server.url, (await enter(email)).body.token)};
};

describe('registration', () => {
  test('mails a code in the language asked for, which makes one account however the address is spelt', async () => {
    expect((await askToRegister('Sara@Demo.test ', {language: 'ar', role: 'staff'})).status).toBe(202);
    expect(mailsTo('sara@demo.test')[0].subject).toBe(`${lastCode} هو رمز شارتك`);
    const {body} = await enter('sara@demo.test');
    expect(body).toMatchObject({
      isNew: true,
      user: {email: 'sara@demo.test', role: 'staff', language: 'ar', kycStatus: 'none', institution: {code: 'DEMO'}},
    });
    expect((await httpClient(server.url, body.token).get('/me')).body).toEqual(body.user);
  });

  test('of an existing address signs in and changes nothing', async () => {
    const {email} = await registered();
    await askToRegister(email, {role: 'staff', institutionId: server.institutionIds.OTHER});
    expect((await enter(email)).body).toMatchObject({isNew: false, user: {role: 'student', institution: {code: 'DEMO'}}});
  });

  test('takes no staff-only role and no unknown institution', async () => {
    expect(await askToRegister(newAddress(), {role: 'reviewer'})).toMatchObject({status: 400, body: {message: expect.stringContaining('role')}});
    expect(await askToRegister(newAddress(), {institutionId: randomUUID()})).toMatchObject({status: 422, body: {error: 'unknown_institution'}});
  });

  test('stores neither the code nor the token in clear', async () => {
    const {email, phone} = await registered();
    await askToSignIn(email);
    const stored = JSON.stringify([await server.services.db.select().from(emailCodes), await server.services.db.select().from(sessions)]);
    expect(stored).not.toContain(`"${mailedCode(email)}"`);
    expect(stored).not.toContain(phone.token);
  });
});

describe('a code', () => {
  test('works once', async () => {
    const email = newAddress();
    await askToRegister(email);
    const statuses = (await Promise.all([enter(email), enter(email)])).map(({status}) => status);
    expect(statuses.sort()).toEqual([200, 422]);
  });

  test('still works after 7 minutes and a resend, but not after 10', async () => {
    const [patient, late] = [newAddress(), newAddress()];
    await Promise.all([askToRegister(patient), askToRegister(late)]);
    const first = mailedCode(patient);
    server.advance(7 * MINUTE);
    await askToRegister(patient);
    expect((await enter(patient, first)).status).toBe(200);
    server.advance(3 * MINUTE);
    expect((await enter(late)).body.error).toBe('wrong_code');
  });

  test('may be pasted with a space, or typed in Arabic digits', async () => {
    const email = newAddress();
    await askToRegister(email);
    const typed = mailedCode(email)
      .replace(/\d{3}/, '$& ')
      .replace(/\d/g, digit => '٠١٢٣٤٥٦٧٨٩'[digit]);
    expect((await enter(email, typed)).status).toBe(200);
  });

  test('is all that reveals that there is no account', async () => {
    const email = newAddress();
    expect((await askToSignIn(email)).status).toBe(202);
    expect((await enter(email, '000000')).body.error).toBe('wrong_code');
    expect(await enter(email)).toMatchObject({status: 404, body: {error: 'no_account'}});
  });

  test('says so again after a lost reply, although the address is not kept', async () => {
    const email = newAddress();
    await askToSignIn(email);
    const entry = {email, code: mailedCode(email), requestId: randomUUID()};
    for (let round = 0; round < 2; round++) expect((await server.nobody.post('/auth/code', entry)).body.error).toBe('no_account');
    expect(await server.services.db.$count(emailCodes, eq(emailCodes.email, entry.email))).toBe(0);
  });

  test('is sent 5 times in 10 minutes and 20 times in a day, at most', async () => {
    const email = newAddress();
    for (let burst = 0; burst < 4; burst++) {
      const answers = await Promise.all(Array.from({length: 7}, () => askToSignIn(email)));
      expect(answers.filter(({status}) => status === 202)).toHaveLength(5);
      server.advance(10 * MINUTE);
    }
    expect((await askToSignIn(email)).body).toMatchObject({error: 'too_many_codes', retryAfter: (DAY - 40 * MINUTE) / SECOND});
  });
});

describe('the lock', () => {
  test('gives five tries to guesses sent all at once, and holds for 15 minutes even against the right code', async () => {
    const {email, phone} = await registered();
    await askToSignIn(email);
    const errors = (await enterWrong(email, 30)).map(({body}) => body.error);
    expect(errors.filter(error => error === 'wrong_code')).toHaveLength(4);
    expect(errors.filter(error => error === 'locked')).toHaveLength(26);

    server.advance(MINUTE);
    const locked = await enter(email);
    expect([locked.status, locked.body.retryAfter, locked.headers.get('retry-after')]).toEqual([429, 840, '840']);
    expect((await phone.get('/me')).status).toBe(200);
    server.advance(14 * MINUTE);
    await askToSignIn(email);
    expect((await enter(email)).status).toBe(200);
  });

  test('keeps one count across a resend and across spellings', async () => {
    const email = newAddress();
    await askToRegister(email);
    await enterWrong(email.toUpperCase(), 4);
    await askToRegister(email);
    expect((await enter(email, '000000')).body.error).toBe('locked');
  });
});

describe('sessions', () => {
  test("a holder's new phone ends the old one's, and a mail says so", async () => {
    const {email, phone} = await registered();
    await askToSignIn(email);
    await enter(email);
    expect((await phone.get('/me')).status).toBe(401);
    await server.runJobs();
    await expect.poll(() => mailsTo(email).at(-1).subject, {timeout: 20_000}).toBe('Votre badge a changé de téléphone');
  });

  test('an operator may hold several, and signs out of one', async () => {
    const signIn = async () => {
      await askToSignIn('operator@demo.test');
      return httpClient(server.url, (await enter('operator@demo.test')).body.token);
    };
    const [first, second] = [await signIn(), await signIn()];
    await second.post('/auth/signout');
    expect([(await first.get('/me')).status, (await second.get('/me')).status]).toEqual([200, 401]);
  });
});

test('with the relay down, sign-in says so and spends none of the address’s codes', async () => {
  const email = newAddress();
  await relay.close();
  for (let tries = 0; tries < 6; tries++) expect(await askToSignIn(email)).toMatchObject({status: 503, body: {error: 'mail_unavailable'}});
  relay = await startSmtpServer(relay.port);
  expect((await askToSignIn(email)).status).toBe(202);
});
