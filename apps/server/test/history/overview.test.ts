import {afterAll, beforeAll, expect, test} from 'vitest';
import {rosterEntries} from '../../src/database/schema';
import {addInstitution, addUser, revokeGate} from '../../src/features/admin';
import {addUpScans} from '../../src/features/history';
import {COMMAND_LINE} from '../../src/platform/actor';
import {setFact} from '../../src/platform/installation';
import {DAY, HOUR, MINUTE} from '../../src/time/durations';
import {startTestServer, type TestServer} from '../support/server';

let server: TestServer;
let relayIsUp = true;
beforeAll(async () => {
  server = await startTestServer({mailer: {send: () => (relayIsUp ? Promise.resolve() : Promise.reject(new Error('The relay is down.')))}});
});
afterAll(() => server.close());

const overviewOf = async (email: string) => (await (await server.signIn(email)).get('/admin/overview')).body;
const list = (emails: string[], unit: string, validUntil = '2027-08-31') =>
  server.services.db
    .insert(rosterEntries)
    .values(emails.map(email => ({institutionId: server.institutionIds.OTHER, email, role: 'student' as const, validUntil, unit})));

test('a new institution sees the steps that are left, until its first entry', async () => {
  const {services} = server;
  await addInstitution(services, COMMAND_LINE, {code: 'NEW', name: 'New', usesRoster: true});
  server.institutionIds.NEW = (await server.nobody.get('/institutions')).body.find(({code}) => code === 'NEW').id;
  await addUser(services, COMMAND_LINE, {email: 'admin@new.test', institution: 'NEW', role: 'admin'});
  const admin = await server.signIn('admin@new.test');
  const stepsLeft = async () => (await admin.get('/admin/overview')).body.stepsLeft;
  expect(await stepsLeft()).toEqual(['notice', 'membership', 'reviewer', 'scanner', 'badge', 'scan']);
  const [gate, holder] = [await server.gate({institution: 'NEW'}), await server.activeHolder({institution: 'NEW'})];
  await gate.post('/scan', {code: 'not a badge'});
  expect(await stepsLeft()).toEqual(['notice', 'membership', 'reviewer', 'scan']);
  await gate.post('/scan', {code: await holder.code()});
  expect(await stepsLeft()).toEqual([]);
});

test('enrolment is counted by unit, at once when it is small and by the job when it is large', async () => {
  const [active, waiting] = [await server.activeHolder({institution: 'OTHER'}), await server.register({institution: 'OTHER'})];
  await server.register({institution: 'OTHER'});
  await waiting.post('/kyc/person', {cause: 'other'});
  await list([active.email, waiting.email, 'absent@other.test'], 'Droit');
  await list(['left@other.test'], 'Lettres', '2026-08-31');
  expect(await overviewOf('admin@other.test')).toMatchObject({
    queue: {size: 1, oldest: '2027-01-06T09:00'},
    enrolment: {
      units: [
        {unit: 'Droit', listed: 3, registered: 2, verified: 1, active: 1},
        {unit: null, listed: 0, registered: 1, verified: 0, active: 0},
      ],
    },
  });

  const listedInSciences = async () => (await overviewOf('admin@other.test')).enrolment.units.find(({unit}) => unit === 'Sciences').listed;
  const recount = async () => [server.advance(5 * MINUTE), await server.runJobs()];
  await list(
    Array.from({length: 2100}, (_, index) => `${index}@other.test`),
    'Sciences',
  );
  await recount();
  await list(['late@other.test'], 'Sciences');
  expect(await listedInSciences()).toBe(2100);
  await recount();
  expect(await listedInSciences()).toBe(2101);
});

test('an entry counts once, before and after two jobs add it up together, and a refusal does not count', async () => {
  const [gate, holder] = [await server.gate({name: 'Door', zone: 'Library'}), await server.activeHolder()];
  const admin = await server.signIn('admin@demo.test');
  const addUp = () => Promise.all([1, 2].map(() => addUpScans(server.services, new AbortController().signal)));
  for (let entries = 1; entries <= 3; entries++) {
    for (const code of [await holder.code(), 'not a badge']) await gate.post('/scan', {code});
    const before = (await admin.get('/admin/overview')).body.entries;
    server.advance(3 * MINUTE);
    await addUp();
    expect((await admin.get('/admin/overview')).body.entries).toEqual(before);
    const [{zone, byDay, byHour}] = before.zones;
    expect([zone, before.days.at(-1), byDay.at(-1), byHour[9]]).toEqual(['Library', '2027-01-06', entries, entries]);
  }
});

test('late mail, a late backup, a near year end and a silent gate need attention, each until it is settled', async () => {
  const attention = async () => (await overviewOf('admin@demo.test')).attention;
  const backUp = () => setFact(server.services.db, 'backedUpAt', server.services.clock.now().toISOString());
  expect(await attention()).toEqual([{kind: 'backup', since: null}]);
  await backUp();
  expect(await attention()).toEqual([]);

  const [holder, busy] = [await server.activeHolder(), await server.gate({name: 'Busy'})];
  relayIsUp = false;
  await (await server.signIn('reviewer@demo.test')).post(`/review/holders/${holder.id}/suspend`, {reason: 'A test'});
  server.advance(3 * DAY + HOUR);
  await busy.post('/scan', {code: 'not a badge'});
  const admin = await server.signIn('admin@demo.test');
  expect((await admin.get('/admin/overview')).body.attention).toMatchObject([
    {kind: 'mail', since: '2027-01-06T09:19'},
    {kind: 'backup', since: '2027-01-06T09:19'},
    {kind: 'silent_gate', gate: 'Door', since: '2027-01-06T09:16'},
  ]);
  expect((await overviewOf('admin@other.test')).attention).toMatchObject([{kind: 'backup'}]);

  relayIsUp = true;
  for (const name of ['Door', 'Busy']) await revokeGate(server.services, COMMAND_LINE, {institution: 'DEMO', name});
  server.advance(200 * DAY);
  await Promise.all([backUp(), server.runJobs()]);
  expect(await attention()).toEqual([{kind: 'year_end', date: '2027-08-31', past: false}]);
});
