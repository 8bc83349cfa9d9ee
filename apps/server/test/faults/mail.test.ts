import {expect, onTestFinished, test, vi} from 'vitest';
import {smtpMailer} from '../../src/adapters/mail/smtp';
import {checkMail} from '../../src/app/doctorChecks';
import {readSettings} from '../../src/config/settings';
import {queueMail} from '../../src/features/notifications';
import {inTransaction} from '../../src/platform/transaction';
import {startTestServer} from '../support/server';
import {startSmtpServer} from '../support/smtp';

const serverWithRelay = async (options: Parameters<typeof startSmtpServer>[1], urlEnd = '') => {
  const relay = await startSmtpServer(0, options);
  const server = await startTestServer({mailer: smtpMailer(relay.url + urlEnd, 'badge@demo.test')});
  server.services.log.level = 'silent';
  onTestFinished(async () => {
    await server.close();
    await relay.close();
  });
  const askForCode = (email: string) => server.nobody.post('/auth/signin', {email});
  const enterCode = (email: string) => server.nobody.post('/auth/code', {email, code: '123456'});
  return {relay, server, askForCode, enterCode};
};

test.each([
  [200, 3],
  [30, 1],
])('%i sign-ins at once are all mailed, by a relay that allows %i connections', async (count, maxClients) => {
  const {relay, askForCode} = await serverWithRelay({maxClients});
  const addresses = Array.from({length: count}, (_, index) => `s${index}@demo.test`);
  const answers = await Promise.all(addresses.map(askForCode));
  expect(answers.filter(({status, body}) => status !== 202 || body.limited)).toEqual([]);
  await vi.waitUntil(() => relay.inbox.length >= count, 120_000);
  expect(relay.inbox.flatMap(({recipients}) => recipients).sort()).toEqual(addresses.sort());
});

test('a code does not wait for the notices in the outbox', async () => {
  const {relay, server, askForCode} = await serverWithRelay({acknowledgeAfterMs: 200}, '?maxConnections=1');
  const {id} = await server.register();
  await inTransaction(server.services, async tx => {
    for (let count = 0; count < 30; count++) await queueMail(tx, id, {key: 'badge_renewed'});
  });
  const sending = server.runJobs();
  await vi.waitUntil(() => relay.inbox.length >= 2, 60_000);
  await askForCode('reviewer@demo.test');
  await sending;
  await vi.waitUntil(() => relay.inbox.length === 32, 60_000);
  expect(relay.inbox.findIndex(({recipients}) => recipients.includes('reviewer@demo.test'))).toBeLessThan(16);
});

test('a code works when the relay acknowledges it only after 9 seconds', async () => {
  const {relay, askForCode, enterCode} = await serverWithRelay({acknowledgeAfterMs: 9000});
  expect((await askForCode('reviewer@demo.test')).status).toBe(202);
  expect([relay.inbox.length, (await enterCode('reviewer@demo.test')).status]).toEqual([1, 200]);
});

test('a code works when the relay delivers it and never acknowledges', async () => {
  const {relay, askForCode, enterCode} = await serverWithRelay({acknowledgeAfterMs: 20_000}, '?socketTimeout=2000');
  expect((await askForCode('reviewer@demo.test')).body.error).toBe('mail_unavailable');
  expect([relay.inbox.length, (await enterCode('reviewer@demo.test')).status]).toEqual([1, 200]);
});

test('a code that the relay refused does not work', async () => {
  const {askForCode, enterCode} = await serverWithRelay({onRcptTo: (_address, _session, done) => done(new Error('No such mailbox'))});
  expect((await askForCode('reviewer@demo.test')).body.error).toBe('mail_unavailable');
  expect((await enterCode('reviewer@demo.test')).body.error).toBe('wrong_code');
});

test('doctor says why Microsoft 365 refuses a password, and what to use', async () => {
  const refusal = Object.assign(new Error('5.7.139 Authentication unsuccessful, basic authentication is disabled.'), {responseCode: 535});
  const relay = await startSmtpServer(0, {disabledCommands: ['STARTTLS'], allowInsecureAuth: true, onAuth: (_auth, _session, done) => done(refusal)});
  onTestFinished(relay.close);
  const settings = readSettings({SMTP_URL: `smtp://badge:made-up@127.0.0.1:${relay.port}`});
  for (const to of [undefined, 'sara@demo.test']) await expect(checkMail(settings, to)).rejects.toThrow(/Microsoft 365 .*password.* connector/);
});
