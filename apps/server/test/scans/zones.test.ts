import {randomUUID} from 'node:crypto';
import {eq} from 'drizzle-orm';
import {afterAll, beforeAll, describe, expect, test} from 'vitest';
import {rosterEntries, scanEvents} from '../../src/database/schema';
import {listZones, removeZone, revokeGate, setZone, type ZoneRequest} from '../../src/features/admin';
import {COMMAND_LINE} from '../../src/platform/actor';
import {DAY, HOUR, MINUTE} from '../../src/time/durations';
import type {HttpClient} from '../support/client';
import {startTestServer, type TestServer} from '../support/server';

let server: TestServer;
let guard: HttpClient;
let reviewer: HttpClient;
beforeAll(async () => {
  server = await startTestServer();
  [guard, reviewer] = [await server.signIn('operator@demo.test'), await server.signIn('reviewer@demo.test')];
});
afterAll(() => server.close());

type Holder = Awaited<ReturnType<TestServer['activeHolder']>>;
const zone = (name: string, rule: Partial<ZoneRequest> = {}) => setZone(server.services, COMMAND_LINE, {institution: 'DEMO', name, ...rule});
const scan = async (scanner: HttpClient, holder: Holder, zone?: string, scanId?: string) =>
  (await scanner.post('/scan', {code: await holder.code(), zone, scanId})).body;
const answer = async (...request: Parameters<typeof scan>) => scan(...request).then(({admit, denied, error}) => denied ?? error ?? admit);
const listed = async (line: Partial<typeof rosterEntries.$inferInsert>, details: Parameters<TestServer['activeHolder']>[0] = {}) => {
  const holder = await server.activeHolder(details);
  const institutionId = server.institutionIds[details.institution ?? 'DEMO'];
  await server.services.db.insert(rosterEntries).values({institutionId, email: holder.email, role: 'student', validUntil: '2027-08-31', ...line});
  return holder;
};

describe('a zone', () => {
  test('admits its roles, units and groups at a gate and at a post alike, and follows a change at the next scan', async () => {
    await zone('Lab', {allow: ['staff', 'chimie', 'Cité A']});
    const gate = await server.gate({zone: 'LAB'});
    const outsider = await listed({unit: 'Droit', groups: ['Cité B', 'Staff']});
    const members = [await server.activeHolder({role: 'staff'}), await listed({unit: 'Chimie'}), await listed({groups: ['Sport', 'CITÉ A']})];
    for (const member of members) expect([await answer(gate, member), await answer(guard, member, 'lab')]).toEqual([true, true]);
    expect(await scan(gate, outsider)).toEqual({result: 'valid', admit: false, denied: 'not_allowed'});
    expect([await answer(guard, outsider, 'Lab'), await answer(guard, outsider)]).toEqual(['not_allowed', true]);

    await server.services.db.update(rosterEntries).set({unit: 'Chimie'}).where(eq(rosterEntries.email, outsider.email));
    expect(await answer(gate, outsider)).toBe(true);
    await zone('Lab', {allow: ['staff']});
    expect(await answer(guard, outsider, 'Lab')).toBe('not_allowed');
  });

  test('counts entries by gates and guards in a campus day, also those from before its limit', async () => {
    const [gate, holder] = [await server.gate({zone: 'Canteen'}), await server.activeHolder()];
    expect(await answer(gate, holder)).toBe(true);
    await zone('Canteen', {perDay: 2});
    expect([await answer(gate, holder), await answer(guard, holder, 'Canteen')]).toEqual(['re_entry', true]);
    server.advance(HOUR);
    expect([await answer(gate, holder), await answer(guard, holder, 'Canteen'), await answer(guard, holder)]).toEqual([
      'daily_limit',
      'daily_limit',
      true,
    ]);
    server.advance(Date.parse('2027-01-07T00:00:00Z') - server.services.clock.now().getTime() - 1);
    expect(await answer(gate, holder)).toBe('daily_limit');
    server.advance(1);
    expect(await answer(gate, holder)).toBe(true);
  });

  test("is a gate's own, whatever the gate asks for", async () => {
    await Promise.all([zone('Vault', {allow: ['staff']}), zone('Lawn')]);
    expect(await answer(await server.gate({zone: 'Vault'}), await server.activeHolder(), 'Lawn')).toBe('not_allowed');
  });

  test('keeps the parts of its rule that a change leaves out, and cannot be removed from under a gate', async () => {
    await zone('Pool', {allow: ['staff']});
    await server.gate({name: 'Pool door', zone: 'Pool'});
    expect(await zone('POOL', {perDay: 3})).toEqual({name: 'Pool', allow: ['staff'], perDay: 3});
    const remove = () => removeZone(server.services, COMMAND_LINE, {institution: 'DEMO', name: 'Pool'});
    await expect(remove()).rejects.toMatchObject({code: 'zone_in_use'});
    expect((await guard.get('/posts')).body.items).toContainEqual({name: 'Pool', gates: 1});
    await revokeGate(server.services, COMMAND_LINE, {institution: 'DEMO', name: 'Pool door'});
    await remove();
    expect(await answer(guard, await server.activeHolder(), 'Pool')).toBe('unknown_zone');
  });

  test("is out of another institution's reach", async () => {
    const outsider = {kind: 'reviewer', id: randomUUID(), institutionId: server.institutionIds.OTHER} as const;
    await expect(setZone(server.services, outsider, {institution: 'DEMO', name: 'Lab'})).rejects.toMatchObject({status: 404});
    expect(await listZones(server.services, outsider)).toEqual([]);
    expect((await (await server.signIn('operator@other.test')).get('/scans/gates?zone=Lab')).body.error).toBe('unknown_zone');
  });
});

test('at a post, only a scan in that zone is a warning, and the shift says what the guard saw', async () => {
  await Promise.all([zone('Library'), zone('Stadium')]);
  const holder = await listed({number: '00123', unit: 'Sciences'});
  expect((await scan(guard, holder, 'Stadium')).holder).toMatchObject({number: '00123', unit: 'Sciences'});
  expect((await scan(guard, holder, 'Library')).previous).toBeUndefined();
  server.advance(1000);
  expect((await scan(guard, holder, 'Library')).previous).toMatchObject({place: 'Library', secondsAgo: 1});
  expect((await scan(guard, holder)).previous).toBeDefined();
  expect((await guard.get('/scans?limit=3')).body.items).toMatchObject([{shown: 'warning'}, {shown: 'warning', zone: 'Library'}, {shown: 'valid'}]);
});

describe('a scan whose reply was lost', () => {
  const sawGrey = (scanner: HttpClient, scanId: string) => scanner.post('/scans/unanswered', {scans: [{scanId, secondsAgo: 0}]});

  test('is grey in the shift, uses no entry, and warns only other scanners', async () => {
    await zone('Refectory', {perDay: 1});
    const [holder, seenElsewhere, lost, lostToo] = [await server.activeHolder(), await server.activeHolder(), randomUUID(), randomUUID()];
    await scan(guard, holder, 'Refectory', lost);
    await scan(await server.gate({name: 'East gate'}), seenElsewhere);
    await scan(guard, seenElsewhere, undefined, lostToo);
    for (const scanId of [lost, lost, lostToo]) await sawGrey(guard, scanId);
    server.advance(MINUTE);
    expect(await scan(guard, holder, 'Refectory')).toEqual({result: 'valid', admit: true, holder: expect.anything()});
    expect((await scan(guard, seenElsewhere)).previous.place).toBe('East gate');
    expect((await guard.get('/scans?limit=4')).body.items.map(({shown}) => shown)).toEqual(['warning', 'valid', 'unverified', 'unverified']);
  });

  test("is listed once if it never arrived, is refused if it arrives later, and cannot undo a gate's entry", async () => {
    const [holder, gate, late, gates] = [await server.activeHolder(), await server.gate(), randomUUID(), randomUUID()];
    const before = (await guard.get('/scans')).body;
    await scan(gate, holder, undefined, gates);
    for (const scanId of [late, late, gates]) await sawGrey(guard, scanId);
    expect([await answer(guard, holder, undefined, late), await answer(gate, holder)]).toEqual(['scan_id_reused', 're_entry']);
    expect((await guard.get('/scans')).body).toMatchObject({total: before.total + 1, unverified: before.unverified + 1});
  });
});

describe('a look-up', () => {
  const lookUp = (query: string, zone?: string) => guard.post('/lookups', {query, zone});

  test('finds a holder only by an exact number or address, in the same institution', async () => {
    await listed({number: 'R130045'}, {name: 'NOUR INVENTI', email: 'nour@demo.test'});
    await Promise.all([listed({number: '777'}), listed({number: '777'}), listed({number: '888'}, {institution: 'OTHER'})]);
    for (const query of ['R130045', ' r١٣٠٠٤٥\u200f', 'Nour@demo.test'])
      expect((await lookUp(query)).body).toMatchObject({
        admit: true,
        holder: {name: 'NOUR INVENTI', number: 'R130045', portrait: expect.any(String)},
      });
    for (const query of ['R13004', 'R13004%', 'NOUR INVENTI', 'nour', 'ZZ000001', '888', 'operator@demo.test', (await server.register()).email])
      expect((await lookUp(query)).status, query).toBe(404);
    expect((await lookUp('777')).body.error).toBe('shared_number');
  });

  test('is logged and told to the holder, and admitting stores one manual entry', async () => {
    await zone('Hall', {perDay: 1});
    const holder = await server.activeHolder({name: 'RIM EXEMPLI'});
    const {id} = (await lookUp(holder.email, 'hall')).body;
    expect((await holder.get('/notifications')).body.items[0]).toMatchObject({key: 'badge_looked_up', body: expect.stringContaining('Hall')});
    expect((await reviewer.get('/review/audit')).body.items[0]).toMatchObject({action: 'holder_looked_up', holder: 'RIM EXEMPLI'});

    const admit = async () => (await guard.post(`/lookups/${id}/admit`)).body.admit;
    expect(await Promise.all([admit(), admit()])).toEqual([true, true]);
    server.advance(2 * MINUTE);
    expect(await admit()).toBe(true);
    const stored = await server.services.db.select().from(scanEvents).where(eq(scanEvents.zone, 'Hall'));
    expect(stored).toMatchObject([{manual: true, admitted: true, institutionId: server.institutionIds.DEMO}]);
    expect((await lookUp(holder.email, 'Hall')).body).toMatchObject({admit: false, denied: 'daily_limit'});
  });

  test('that is sent again with its requestId is logged and told once, and the id opens no other look-up', async () => {
    const [holder, another] = [await server.activeHolder({name: 'ALI RETRI'}), await server.activeHolder()];
    const requestId = randomUUID();
    const send = async (query = holder.email) => (await guard.post('/lookups', {query, requestId})).body;
    expect(await Promise.all([send(), send()])).toMatchObject([{id: requestId}, {id: requestId}]);
    expect((await holder.get('/notifications')).body.items.filter(({key}) => key === 'badge_looked_up')).toHaveLength(1);
    expect(
      (await reviewer.get('/review/audit')).body.items.filter(({holder, action}) => holder === 'ALI RETRI' && action === 'holder_looked_up'),
    ).toHaveLength(1);
    expect((await send(another.email)).error).toBe('lookup_over');
    server.advance(6 * MINUTE);
    expect((await send()).error).toBe('lookup_over');
  });

  test("never gets the verdict of an earlier holder's look-up that had the same id", async () => {
    const [first, second, requestId] = [await server.activeHolder(), await server.activeHolder(), randomUUID()];
    await reviewer.post(`/review/holders/${second.id}/suspend`, {reason: 'Lost'});
    await guard.post('/lookups', {query: first.email, requestId});
    await guard.post(`/lookups/${requestId}/admit`);
    server.advance(61 * MINUTE);
    await server.runJobs();
    await guard.post('/lookups', {query: second.email, requestId});
    expect((await guard.post(`/lookups/${requestId}/admit`)).body).toMatchObject({error: 'scan_id_reused'});
  });

  test('admits nobody who was suspended meanwhile, and runs out', async () => {
    const holder = await server.activeHolder();
    const [first, second] = [(await lookUp(holder.email)).body, (await lookUp(holder.email)).body];
    await reviewer.post(`/review/holders/${holder.id}/suspend`, {reason: 'Lost'});
    expect((await guard.post(`/lookups/${first.id}/admit`)).body).toMatchObject({result: 'suspended', admit: false});
    server.advance(6 * MINUTE);
    expect((await guard.post(`/lookups/${second.id}/admit`)).status).toBe(410);
  });

  test('is capped at 100 a day, found or not', async () => {
    server.advance(DAY);
    for (let number = 0; number < 100; number++) expect((await lookUp(`X${number}`)).status).toBe(404);
    expect((await lookUp('student@demo.test')).body.error).toBe('too_many_lookups');
  });
});

test("a watcher gets each of the zone's gate scans once, with the portrait, and can report it to the reviewers", async () => {
  const [gate, elsewhere] = [await server.gate({name: 'Turnstile 1', zone: 'Dormitory'}), await server.gate({zone: 'Garage'})];
  const holder = await server.activeHolder({name: 'SAMI FICTIF'});
  const watch = async (known: string[]) => (await guard.get(`/scans/gates?zone=dormitory&known=${known}`)).body;
  const waiting = watch([]);
  await scan(elsewhere, holder);
  await scan(guard, holder, 'Dormitory');
  await scan(gate, holder);
  const first = await waiting;
  expect(first.items).toMatchObject([{gate: 'Turnstile 1', admit: true, holder: {name: 'SAMI FICTIF', portrait: expect.any(String)}}]);

  await gate.post('/scan', {code: (await holder.get('/badge/windows')).body.windows[5].code});
  const second = await watch(first.ids);
  expect([second.ids.length, second.items.length, second.items[0].result, second.items[0].holder]).toEqual([2, 1, 'expired_code', undefined]);
  expect(await watch(second.ids)).toEqual({ids: second.ids, items: []});

  const report = async (by: HttpClient, id: string) => (await by.post('/scans/reports', {id})).status;
  const stranger = await server.signIn('operator@other.test');
  expect([await report(stranger, first.ids[0]), await report(guard, second.ids[0])]).toEqual([404, 404]);
  expect([await report(guard, first.ids[0]), await report(guard, first.ids[0])]).toEqual([204, 204]);
  const scanId = randomUUID();
  await scan(guard, holder, undefined, scanId);
  await guard.post('/scans/reports', {scanId});
  expect((await guard.get('/scans?limit=2')).body.items).toMatchObject([{reported: true}, {reported: false}]);

  reviewer = await server.signIn('reviewer@demo.test');
  const {items, total} = (await reviewer.get('/review/reports?limit=1')).body;
  expect([total, items]).toMatchObject([2, [{userId: holder.id, place: 'Turnstile 1', guard: 'operator@demo.test'}]]);
  expect((await holder.get('/me/export')).body.scanReports).toHaveLength(2);
  await reviewer.post(`/review/reports/${items[0].id}/close`);
  expect((await reviewer.get('/review/reports')).body.total).toBe(1);
  await holder.send('DELETE', '/me');
  expect((await reviewer.get('/review/reports')).body.total).toBe(0);
});
