import {randomUUID} from 'node:crypto';
import {eq} from 'drizzle-orm';
import {afterAll, beforeAll, describe, expect, test} from 'vitest';
import {badges, institutions, scanEvents, scanReceipts} from '../../src/database/schema';
import {revokeGate, setDisabled} from '../../src/features/admin';
import {COMMAND_LINE} from '../../src/platform/actor';
import {DAY, HOUR, MINUTE, SECOND} from '../../src/time/durations';
import type {HttpClient} from '../support/client';
import {startTestServer, type TestServer} from '../support/server';

let server: TestServer;
let operator: HttpClient;
beforeAll(async () => {
  server = await startTestServer();
  operator = await server.signIn('operator@demo.test');
});
afterAll(() => server.close());

const scan = async (scanner: HttpClient, code: string, scanId?: string) => (await scanner.post('/scan', {code, scanId})).body;
const eventCount = () => server.services.db.$count(scanEvents);
const setBadge = (userId: string, facts: Partial<typeof badges.$inferInsert>) =>
  server.services.db.update(badges).set(facts).where(eq(badges.userId, userId));

describe('the windows', () => {
  test('are the current one and the next 19', async () => {
    const {body} = await (await server.activeHolder()).get('/badge/windows');
    const current = Math.floor(Date.parse(body.serverTime) / 30_000);
    expect(body.windows.map(({window}) => window)).toEqual(Array.from({length: 20}, (_, ahead) => current + ahead));
    expect(body.windows[0].code).toMatch(new RegExp(`^[A-Z2-7]{16}\\.${current}\\.[A-Z2-7]{26}$`));
  });

  test('are refused before the badge is first active', async () => {
    const holder = await server.register();
    expect(await holder.get('/badge/windows')).toMatchObject({status: 409, body: {error: 'badge_not_issued'}});
    expect((await holder.get('/badge')).body).toMatchObject({status: 'inactive', kycStatus: 'none', portrait: null, issuedAt: null});
  });

  test('die when the holder signs in on another phone, or signs out', async () => {
    const holder = await server.activeHolder();
    const oldCode = await holder.code();
    const newPhone = await server.signIn(holder.email);
    const newCode = (await newPhone.get('/badge/windows')).body.windows[0].code;
    expect((await scan(operator, oldCode)).result).toBe('bad_signature');
    expect((await scan(operator, newCode)).result).toBe('valid');
    await newPhone.post('/auth/signout');
    expect((await scan(operator, newCode)).result).toBe('bad_signature');
  });
});

describe('the verdict', () => {
  test('on a live code is valid, with the holder and a portrait of at most 20 KB', async () => {
    const holder = await server.activeHolder({name: 'NOUR INVENTI', role: 'staff'});
    const {portrait} = (await holder.get('/badge')).body;
    expect(await scan(operator, await holder.code())).toEqual({
      result: 'valid',
      admit: true,
      holder: {name: 'NOUR INVENTI', role: 'staff', status: 'active', portrait},
    });
    expect(portrait).toMatch(/^data:image\/jpeg;base64,\/9j\//);
    expect(portrait.length).toBeLessThanOrEqual(20_000);
  });

  test('on an old or a future code is expired_code, and names nobody', async () => {
    const {windows} = (await (await server.activeHolder()).get('/badge/windows')).body;
    expect(await scan(operator, windows[2].code)).toEqual({result: 'expired_code', admit: false});
    server.advance(2 * MINUTE);
    expect(await scan(operator, windows[0].code)).toEqual({result: 'expired_code', admit: false});
    expect((await scan(operator, windows[4].code)).result).toBe('valid');
  });

  test("on other text, or another institution's badge, is unknown", async () => {
    const stranger = await server.activeHolder({institution: 'OTHER'});
    for (const text of ['hello', '', '\0', "'; drop table badges; --", 'x'.repeat(7089), await stranger.code()]) {
      expect(await scan(operator, text, randomUUID())).toEqual({result: 'unknown', admit: false});
    }
    expect(JSON.stringify(await server.services.db.select().from(scanReceipts))).not.toContain('hello');
  });

  test.each([
    ['suspended', {suspendedAt: new Date(), suspendReason: 'unpaid fees'}],
    ['revoked', {revokedAt: new Date(), suspendReason: 'unpaid fees'}],
    ['inactive', {portraitId: null}],
    ['lapsed', {validUntil: '2027-01-05'}],
  ])('on a badge that has just become %s is suspended, without the reason', async (detail, facts) => {
    const holder = await server.activeHolder();
    const code = await holder.code();
    await setBadge(holder.id, facts);
    const verdict = await scan(operator, code);
    expect(verdict).toMatchObject({result: 'suspended', admit: false, detail, holder: {name: 'AMINE TESTI', status: detail}});
    expect(JSON.stringify(verdict)).not.toContain('unpaid');
  });

  test('on the code of a disabled account names the holder and says that the badge is inactive', async () => {
    const holder = await server.activeHolder();
    const code = await holder.code();
    await setDisabled(server.services, COMMAND_LINE, holder.email, true);
    expect(await scan(operator, code)).toMatchObject({result: 'suspended', admit: false, detail: 'inactive', holder: {name: 'AMINE TESTI'}});
    await setDisabled(server.services, COMMAND_LINE, holder.email, false);
    expect((await scan(operator, code)).result).toBe('bad_signature');
  });

  test('is still valid on the last day', async () => {
    const holder = await server.activeHolder();
    await setBadge(holder.id, {validUntil: '2027-01-06'});
    expect((await scan(operator, await holder.code())).result).toBe('valid');
  });

  test('in an inactive institution is suspended', async () => {
    const [holder, guard] = [await server.activeHolder({institution: 'OTHER'}), await server.signIn('operator@other.test')];
    const setActive = (active: boolean) => server.services.db.update(institutions).set({active}).where(eq(institutions.code, 'OTHER'));
    await setActive(false);
    expect(await scan(guard, await holder.code())).toMatchObject({result: 'suspended', detail: 'inactive'});
    await setActive(true);
  });

  test('is the same for a code garbled by a keyboard-mode reader', async () => {
    const code = await (await server.activeHolder()).code();
    const garbled = code.replace(/[AQZWM.\d]/g, key => 'QAWZ?:à&é"\'(-è_ç'['AQZWM.0123456789'.indexOf(key)]);
    expect((await scan(operator, `${garbled}\r\n`)).result).toBe('valid');
  });
});

describe('re-entry', () => {
  test('warns a guard for 2 minutes, and still admits', async () => {
    const holder = await server.activeHolder();
    await scan(await server.gate({name: 'North gate'}), await holder.code());
    server.advance(40 * SECOND);
    expect(await scan(operator, await holder.code())).toMatchObject({admit: true, previous: {place: 'North gate', secondsAgo: 40}});
    server.advance(2 * MINUTE);
    expect((await scan(operator, await holder.code())).previous).toBeUndefined();
  });

  test("closes the zone's gates for 2 minutes from the admission, and no other zone's", async () => {
    const holder = await server.activeHolder();
    const [first, second, library] = [await server.gate(), await server.gate(), await server.gate({zone: 'library'})];
    await scan(operator, await holder.code());
    expect(await scan(first, await holder.code())).toMatchObject({result: 'valid', admit: true});
    server.advance(90 * SECOND);
    expect(await scan(second, await holder.code())).toMatchObject({result: 'valid', admit: false});
    expect((await scan(library, await holder.code())).admit).toBe(true);
    server.advance(30 * SECOND);
    expect((await scan(second, await holder.code())).admit).toBe(true);
  });

  test('admits once when one code reaches many gates together', async () => {
    const code = await (await server.activeHolder()).code();
    const gates = [await server.gate(), await server.gate()];
    const verdicts = await Promise.all(Array.from({length: 20}, (_, index) => scan(gates[index % 2], code)));
    expect(verdicts.filter(({admit}) => admit)).toHaveLength(1);
  });
});

describe('a scanId', () => {
  test('sent three times gives one event, the first answer, and no warning', async () => {
    const [code, gate, scanId, eventsBefore] = [await (await server.activeHolder()).code(), await server.gate(), randomUUID(), await eventCount()];
    const verdicts = await Promise.all([1, 2, 3].map(() => scan(gate, code, scanId)));
    expect(verdicts).toEqual(Array(3).fill({result: 'valid', admit: true}));
    expect(await eventCount()).toBe(eventsBefore + 1);
  });

  test('is refused for another code, from another scanner, or after a minute', async () => {
    const [code, scanId] = [await (await server.activeHolder()).code(), randomUUID()];
    const first = await scan(operator, code, scanId);
    expect(await scan(operator, code, scanId)).toEqual(first);
    expect((await scan(operator, await (await server.activeHolder()).code(), scanId)).error).toBe('scan_id_reused');
    expect((await scan(await server.gate(), code, scanId)).error).toBe('scan_id_reused');
    server.advance(61 * SECOND);
    expect((await operator.post('/scan', {code, scanId})).status).toBe(409);
  });
});

test('a gate learns nothing of the holder, can only scan, and stops when revoked', async () => {
  const [holder, gate] = [await server.activeHolder(), await server.gate({name: 'Side door'})];
  await setBadge(holder.id, {suspendedAt: new Date()});
  expect(await scan(gate, await holder.code())).toEqual({result: 'suspended', admit: false, detail: 'suspended'});
  expect((await gate.get('/scans')).status).toBe(403);
  await revokeGate(server.services, COMMAND_LINE, {institution: 'DEMO', name: 'Side door'});
  expect((await gate.post('/scan', {code: 'hello'})).status).toBe(401);
});

test('scans that arrive together each get their own answer, and only those of scanners are stored', async () => {
  const holders = await Promise.all([1, 2, 3, 4, 5, 6].map(number => server.activeHolder({name: `HOLDER ${number}`})));
  const [codes, eventsBefore] = [await Promise.all(holders.map(holder => holder.code())), await eventCount()];
  const scanners = [operator, holders[0], operator, server.nobody, operator, operator];
  const answers = await Promise.all(codes.map((code, index) => scan(scanners[index], code)));
  expect(answers.map(answer => answer.holder?.name ?? answer.error)).toEqual([
    'HOLDER 1',
    'forbidden',
    'HOLDER 3',
    'unauthorized',
    'HOLDER 5',
    'HOLDER 6',
  ]);
  expect(await eventCount()).toBe(eventsBefore + 4);
});

test('the shift lists its scans newest first, in pages, from sign-in and for at most 12 hours', async () => {
  server.advance(DAY);
  const guard = await server.signIn('operator@demo.test');
  const holder = await server.activeHolder({name: 'RIM EXEMPLI'});
  for (const code of ['one', await holder.code(), 'three']) await scan(guard, code);

  const first = (await guard.get('/scans?limit=2')).body;
  expect(first).toMatchObject({total: 3, admitted: 1, items: [{result: 'unknown'}, {result: 'valid', name: 'RIM EXEMPLI'}]});
  expect((await guard.get(`/scans?limit=2&cursor=${first.next}`)).body).toMatchObject({items: [{result: 'unknown'}], next: null});
  server.advance(SECOND);
  expect((await (await server.signIn('operator@demo.test')).get('/scans')).body.total).toBe(0);
  server.advance(12 * HOUR);
  expect((await guard.get('/scans')).body.total).toBe(0);
});
