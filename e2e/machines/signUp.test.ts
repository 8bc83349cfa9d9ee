import {randomUUID} from 'node:crypto';
import {accountApi, privacyApi} from '@badge/contract';
import {eq} from 'drizzle-orm';
import {afterAll, beforeAll, describe, expect, test, vi} from 'vitest';
import {settled, usePhone, type Lost} from './phone';
import {signUpMachine} from '../../apps/mobile/src/machines/signUp';
import {call} from '../../apps/mobile/src/services/api/client';
import {hasPin, savePin} from '../../apps/mobile/src/services/session/pin';
import {changeMembership, changeUser, signOut} from '../../apps/mobile/src/store/sessionActions';
import {sessions, signInLocks} from '../../apps/server/src/database/schema';
import {HOUR, MINUTE} from '../../apps/server/src/time/durations';
import {startTestServer, type TestServer} from '../../apps/server/test/support/server';

let server: TestServer;
beforeAll(async () => void (server = await startTestServer()));
afterAll(() => server.close());
const phone = usePhone(() => server);

const AT_REST = {
  welcome: 'welcome',
  form: {form: 'editing'},
  waiting: {form: 'waiting'},
  reconnected: {form: 'reconnected'},
  code: {code: 'entering'},
  unanswered: {code: 'unanswered'},
  locked: {code: 'locked'},
  pin: {pin: 'choosing'},
  biometrics: 'biometrics',
  opening: 'opening',
};
type Flow = ReturnType<typeof open>;
const open = () => phone.start(signUpMachine, {ended: phone.session().ended});
const stepOf = async (flow: Flow) => {
  const state = await settled(flow, Object.values(AT_REST));
  return Object.entries(AT_REST).find(([, value]) => value === state)[0];
};
const newApplicant = () => ({email: `${randomUUID().slice(0, 8)}@demo.test`, institutionId: server.institutionIds.DEMO, role: 'student' as const});
type Applicant = ReturnType<typeof newApplicant>;

/** Does what each screen asks, until the machine is at `goal`. */
const driveTo = async (flow: Flow, applicant: Applicant, goal = 'opening', code = '123456') => {
  for (let step = await stepOf(flow), turns = 0; step !== goal; step = await stepOf(flow)) {
    if (++turns > 20) throw new Error(`Stuck at ${step}: ${flow.getSnapshot().context.error}`);
    if (step === 'welcome') flow.send({type: 'open', form: 'register'});
    else if (['form', 'waiting', 'reconnected'].includes(step)) flow.send({type: 'submit', applicant});
    else if (step === 'code') flow.send({type: 'enter', code});
    else if (step === 'unanswered') flow.send({type: 'retry'});
    else if (step === 'biometrics') flow.send({type: 'biometricsSettled'});
    else if (step === 'pin') {
      await savePin(flow.getSnapshot().context.confirmed.user.id, '482913');
      flow.send({type: 'pinSaved'});
    }
  }
  if (goal === 'opening') await vi.waitUntil(() => phone.session().user, 60_000);
};
const signUp = async (applicant = newApplicant()) => {
  const flow = open();
  await driveTo(flow, applicant);
  flow.stop();
  return applicant;
};

const reopened = async (afterMs = 0) => {
  await phone.pass(afterMs);
  await phone.restart();
  return open();
};

const subjectsTo = async ({email}: Applicant) => {
  await server.runJobs();
  return server.mails.filter(({to}) => to === email).map(({subject}) => (subject.includes('123456') ? 'code' : subject));
};
const sessionsOf = (userId: string) => server.services.db.$count(sessions, eq(sessions.userId, userId));
const expectOneSessionAndNoAlarm = async (applicant: Applicant) => {
  const {id, email} = await call(accountApi.me);
  expect([email, await sessionsOf(id), new Set(await subjectsTo(applicant))]).toEqual([applicant.email, 1, new Set(['code'])]);
};

// Where the app is closed, and where it resumes: at once, after 11 minutes and after 25 hours.
const INTERRUPTIONS: [string, Lost | undefined, string, string, string][] = [
  ['POST /auth/register', 'request', 'form', 'form', 'welcome'],
  ['POST /auth/register', 'reply', 'form', 'form', 'welcome'],
  ['code', undefined, 'code', 'form', 'welcome'],
  ['POST /auth/code', 'request', 'pin', 'form', 'welcome'],
  ['POST /auth/code', 'reply', 'pin', 'form', 'welcome'],
  ['pin', undefined, 'pin', 'form', 'welcome'],
  ['biometrics', undefined, 'opening', 'form', 'welcome'],
];

describe.each([
  ['at once', 0, 0],
  ['after the life of a code', 11 * MINUTE, 1],
  ['the next day', 25 * HOUR, 2],
])('an app that is opened again %s', (_, ms, column) => {
  test.each(INTERRUPTIONS)('resumes and finishes, when closed at %s (%s lost)', async (where, lost, ...resumes) => {
    const applicant = newApplicant();
    phone.device.hasBiometrics = true;
    const closed = lost && phone.hangOnce(where, lost);
    await Promise.race([driveTo(open(), applicant, where), ...(closed ? [closed] : [])]);
    const flow = await reopened(ms);
    expect(await stepOf(flow)).toBe(resumes[column]);
    if (resumes[column] !== 'welcome') expect(flow.getSnapshot().context.applicant).toEqual(applicant);
    await driveTo(flow, applicant);
    // A phone that never heard of its key, and has forgotten its request too, cannot be told from another phone.
    if (where === 'POST /auth/code' && lost === 'reply' && column === 2) expect((await call(accountApi.me)).email).toBe(applicant.email);
    else await expectOneSessionAndNoAlarm(applicant);
  });
});

test('the lock is still shown after a restart, until its time is up', async () => {
  const applicant = newApplicant();
  await driveTo(open(), applicant, 'locked', '000000');
  expect(await stepOf(await reopened(14 * MINUTE))).toBe('locked');
  await driveTo(await reopened(2 * MINUTE), applicant);
  await expectOneSessionAndNoAlarm(applicant);
});

test('no token is stored before there is a PIN', async () => {
  const flow = open();
  await driveTo(flow, newApplicant(), 'pin');
  expect(JSON.stringify([...phone.device.storage])).not.toContain(flow.getSnapshot().context.confirmed.token);
});

describe('a lost reply', () => {
  test.each(['POST /auth/register', 'POST /auth/code'])('to %s gives one mail, one session, and a new account', async path => {
    const [, applicant] = await Promise.all([phone.loseOnce(path, 'reply'), signUp()]);
    await expectOneSessionAndNoAlarm(applicant);
    expect([await subjectsTo(applicant), phone.session()]).toMatchObject([['code'], {isNew: true, alreadyRegistered: false}]);
  });

  test('to POST /auth/signin gives one more mail', async () => {
    const {email} = await signUp();
    await signOut();
    const flow = open();
    await Promise.all([phone.loseOnce('POST /auth/signin', 'reply'), driveTo(flow, {email} as Applicant, 'code')]);
    expect(await subjectsTo({email} as Applicant)).toEqual(['code', 'code']);
  });

  test.each(['request', 'reply'] as const)('or request of a wrong code (%s) counts once, and the retry says that it is wrong', async lost => {
    const [applicant, flow] = [newApplicant(), open()];
    void phone.loseOnce('POST /auth/code', lost);
    await driveTo(flow, applicant, 'unanswered', '000000');
    flow.send({type: 'retry'});
    expect([await stepOf(flow), flow.getSnapshot().context.error]).toMatchObject(['code', {code: 'wrong_code'}]);
    expect(await server.services.db.select().from(signInLocks).where(eq(signInLocks.email, applicant.email))).toMatchObject([{failures: 1}]);
  });

  test('to a deletion ends in "your account is deleted", and the PIN goes', async () => {
    await signUp();
    const {id} = phone.session().user;
    void phone.loseOnce('DELETE /me', 'reply');
    await expect(call(privacyApi.deleteAccount)).rejects.toMatchObject({code: 'network'});
    await expect(call(privacyApi.deleteAccount)).rejects.toMatchObject({code: 'account_deleted'});
    expect([phone.session().ended?.cause, await hasPin(id)]).toEqual(['account_deleted', false]);
  });

  test('to a sign-out is sent again, and then forgotten', async () => {
    await signUp();
    const {id} = phone.session().user;
    const lost = phone.loseOnce('POST /auth/signout', 'reply');
    await signOut();
    open();
    await lost;
    await reopened();
    await vi.waitUntil(() => !phone.device.storage.has('signOuts'), 60_000);
    expect(await sessionsOf(id)).toBe(0);
  });

  test.each([
    ['PATCH /me', () => changeUser({reminderLeadMinutes: 60}), {reminderLeadMinutes: 60}],
    [
      'PATCH /me/membership',
      () => changeMembership({institutionId: server.institutionIds.OTHER, role: 'staff'}),
      {role: 'staff', institution: {code: 'OTHER'}},
    ],
  ])('to %s leaves a retry that succeeds', async (path, write, user) => {
    await signUp();
    void phone.loseOnce(path, 'reply');
    await expect(write()).rejects.toMatchObject({code: 'network'});
    await write();
    expect(phone.session().user).toMatchObject(user);
  });
});

describe('a sign-out made offline', () => {
  test('reaches the server when the connection is back', async () => {
    await signUp();
    const {id} = phone.session().user;
    phone.setOnline(false);
    await signOut();
    await stepOf(await reopened());
    expect(await sessionsOf(id)).toBe(1);
    phone.setOnline(true);
    await vi.waitUntil(async () => (await sessionsOf(id)) === 0, 60_000);
  });

  test('raises no alarm at the next sign-in, even on a phone that has no key yet', async () => {
    const applicant = await signUp();
    phone.device.storage.delete('phone');
    void phone.loseOnce('POST /auth/signout', 'request');
    await signOut();
    await signUp(applicant);
    await expectOneSessionAndNoAlarm(applicant);
  });
});

test('a sign-in on another phone is not taken for a deletion', async () => {
  const {email} = await signUp();
  await server.signIn(email);
  await expect(call(privacyApi.deleteAccount)).rejects.toMatchObject({code: 'unauthorized'});
  expect(phone.session().ended?.cause).toBe('session_ended');
});

test('a request that waited for the connection is not sent by itself, since the address on screen may have changed', async () => {
  const [typo, flow] = [{...newApplicant(), email: 'typo@demo.tset'}, open()];
  phone.setOnline(false);
  await driveTo(flow, typo, 'waiting');
  phone.setOnline(true);
  await settled(flow, [AT_REST.reconnected]);
  expect(await subjectsTo(typo)).toEqual([]);
});

test('registering a known address says that it already had an account', async () => {
  const {email} = await server.register();
  await signUp({email, institutionId: server.institutionIds.OTHER, role: 'student'});
  expect(phone.session()).toMatchObject({alreadyRegistered: true, user: {institution: {code: 'DEMO'}}});
});
