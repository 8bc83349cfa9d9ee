import {randomUUID} from 'node:crypto';
import {parse} from 'csv-parse/sync';
import {afterAll, beforeAll, describe, expect, test} from 'vitest';
import {rosterEntries, scanEvents} from '../../src/database/schema';
import {setZone} from '../../src/features/admin';
import {COMMAND_LINE} from '../../src/platform/actor';
import {CSV_BATCH} from '../../src/platform/csv';
import {DAY, HOUR, MINUTE} from '../../src/time/durations';
import type {HttpClient} from '../support/client';
import {startTestServer, type TestServer} from '../support/server';

type Holder = Awaited<ReturnType<TestServer['activeHolder']>>;
let server: TestServer;
let admin: HttpClient;
let [amine, salma]: Holder[] = [];

const ask = (query: Record<string, string>, path = '/admin/entries', client = admin) =>
  client.get(`${path}?${new URLSearchParams({purpose: 'A theft', ...query})}`);
const found = async (query: Record<string, string>) =>
  (await ask(query)).body.items.map(({localScannedAt, zone, admitted, holder}) => [localScannedAt, zone, admitted, holder?.email]);
const log = async (query = '') => (await admin.get(`/review/audit?${query}`)).body.items;
const rowsOf = ({bytes}: {bytes: Buffer}): string[][] => parse(bytes, {bom: true, delimiter: ';'});
const oneDay = (day: string) => ({from: day, to: day});

/** The 6th: both at the library, then Salma refused at the laboratory a minute before midnight. The 7th: Amine by a look-up, not yet in the totals. */
beforeAll(async () => {
  server = await startTestServer();
  const institutionId = server.institutionIds.DEMO;
  await server.services.db
    .insert(scanEvents)
    .values({scannedAt: server.services.clock.now(), result: 'valid', admitted: true, zone: 'Before the notice'});
  [amine, salma] = [await server.activeHolder(), await server.activeHolder({name: '=1+1;"سلمى"'})];
  await server.services.db
    .insert(rosterEntries)
    .values({institutionId, email: salma.email, role: 'student', validUntil: '2027-08-31', number: '00123', unit: 'Droit'});
  await setZone(server.services, COMMAND_LINE, {institution: 'DEMO', name: 'Lab', allow: ['staff']});
  const [library, lab] = [await server.gate({name: 'Porte', zone: 'Bibliothèque'}), await server.gate({name: 'Sas', zone: 'Lab'})];
  for (const holder of [amine, salma]) await library.post('/scan', {code: await holder.code()});
  server.advance(15 * HOUR - MINUTE);
  await lab.post('/scan', {code: await salma.code()});
  server.advance(MINUTE);
  await server.runJobs();
  const guard = await server.signIn('operator@demo.test');
  await guard.post(`/lookups/${(await guard.post('/lookups', {query: amine.email, zone: 'Bibliothèque'})).body.id}/admit`);
  admin = await server.signIn('admin@demo.test');
});
afterAll(() => server.close());

describe('the entry history', () => {
  test('names people for one campus day, and finds a zone however it is spelled', async () => {
    expect(await found(oneDay('2027-01-06'))).toEqual([
      ['2027-01-06T23:59', 'Lab', false, salma.email],
      ['2027-01-06T09:00', 'Bibliothèque', true, salma.email],
      ['2027-01-06T09:00', 'Bibliothèque', true, amine.email],
    ]);
    expect(await found({...oneDay('2027-01-06'), zone: 'BIBLIOTHÈQUE'})).toHaveLength(2);
    expect((await ask(oneDay('2027-01-07'))).body.items).toMatchObject([{manual: true, gate: null, holder: {userId: amine.id}}]);
    expect(await found(oneDay('2027-01-05'))).toEqual([]);
  });

  test('names one person over any dates, and nobody otherwise', async () => {
    expect((await found({userId: amine.id})).map(entry => entry[3])).toEqual([amine.email, amine.email]);
    for (const query of [{}, {from: '', to: '', zone: '', userId: ''}, {from: '2027-01-06', to: '2027-01-07'}, {from: '2027-01-06'}]) {
      expect((await ask(query)).body.items.map(({holder}) => holder)).toEqual([null, null, null, null]);
      expect(rowsOf(await ask(query, '/admin/entries.csv')).map(row => row.length)).toEqual([7, 7, 7, 7, 7]);
    }
  });

  test("shows nothing to another institution's administrator", async () => {
    const other = await server.signIn('admin@other.test');
    expect((await ask(oneDay('2027-01-06'), undefined, other)).body.items).toEqual([]);
    expect((await ask({userId: amine.id}, '/admin/entries.csv', other)).status).toBe(404);
  });

  test.each([{purpose: ' '}, {from: '2027-01-07', to: '2027-01-06'}, {to: '2027-02-30'}, {to: '9999-12-31'}, {userId: 'x'}, {cursor: 'x'}])(
    'refuses %o, and logs nothing',
    async query => {
      const before = await log();
      expect((await ask(query)).status).toBe(400);
      expect(await log()).toEqual(before);
    },
  );

  test('logs a query once with all its pages, and a borrowed cursor as a query of its own', async () => {
    const query = {purpose: 'Paging', limit: '1', zone: 'Bibliothèque'};
    const ids = [];
    let [cursor, lastCursor] = ['', ''];
    do {
      const {items, next} = (await ask({...query, cursor})).body;
      ids.push(items[0].id);
      [cursor, lastCursor] = [next, cursor];
    } while (cursor);
    expect(new Set(ids).size).toBe(3);
    await ask({...query, cursor: lastCursor, userId: amine.id});
    server.advance(HOUR);
    await ask({...query, cursor: lastCursor});
    const logged = (await log('action=entries_viewed')).filter(({reason}) => reason === 'Paging');
    expect(logged.map(({holder}) => holder)).toEqual([null, 'AMINE TESTI', null]);
    expect(logged[0]).toMatchObject({reviewer: 'admin@demo.test', scope: '… – … · Bibliothèque'});
  });

  test('is exported for a French Excel, with text that stays text', async () => {
    const file = await ask({userId: salma.id, purpose: '@export'}, '/admin/entries.csv');
    expect(file.headers.get('content-type')).toBe('text/csv; charset=utf-8');
    expect(file.bytes.toString()).toMatch(/^\ufeff"date";"time";.*\r\n/);
    expect(rowsOf(file)[1]).toEqual(['2027-01-06', '23:59', 'Lab', 'Sas', 'no', 'no', 'not_allowed', `'=1+1;"سلمى"`, salma.email, "'00123", 'Droit']);
    const [, row] = rowsOf(await admin.get('/admin/log.csv?action=entries_exported'));
    expect(row.slice(2, 6)).toEqual(['entries_exported', 'admin@demo.test', `'=1+1;"سلمى"`, "'@export"]);
    expect((await log())[0].action).toBe('log_exported');
  });

  test("is hidden from a reviewer's log, with its purposes and its people", async () => {
    const reviewer = await server.signIn('reviewer@demo.test');
    const {items, total} = (await reviewer.get('/review/audit?limit=100')).body;
    expect([items.filter(({action}) => action.startsWith('entries_')), total]).toEqual([[], items.length]);
    expect((await reviewer.get('/review/audit?action=entries_viewed')).body).toMatchObject({items: [], total: 0});
  });

  test('is downloaded by a link that hides the purpose, is logged, and ends after a minute or with its session', async () => {
    const filter = {purpose: 'Linked', userId: amine.id};
    const link = async (client = admin) => (await client.post('/admin/exports', {file: 'entries', filter})).body.path;
    const leaving = await server.signIn('admin@demo.test');
    const [path, ofLeaver] = [await link(), await link(leaving)];
    expect(Buffer.from(path.split('=')[1], 'base64url').includes('Linked')).toBe(false);
    const file = await server.nobody.get(path);
    expect((await log())[0]).toMatchObject({action: 'entries_exported', reviewer: 'admin@demo.test', reason: 'Linked'});
    expect(rowsOf(file)).toEqual(rowsOf(await ask(filter, '/admin/entries.csv')));
    await leaving.post('/auth/signout');
    expect((await server.nobody.get(ofLeaver)).body.error).toBe('link_over');
    server.advance(MINUTE);
    expect((await server.nobody.get(path)).body.error).toBe('link_over');
  });

  test('forgets who a deleted account was, and keeps the scans', async () => {
    await salma.delete('/me');
    expect((await found(oneDay('2027-01-06'))).map(entry => entry[3])).toEqual([undefined, undefined, amine.email]);
    expect((await admin.get('/admin/log.csv')).bytes.toString()).not.toMatch(/سلمى|@export/);
  });
});

test('the log is filtered by person, action and dates, page by page', async () => {
  const actions = async (query: string) => {
    const {items, total} = (await admin.get(`/review/audit?${query}`)).body;
    expect(total).toBe(items.length);
    return items.map(({action}) => action);
  };
  expect(await actions('person=OPERATOR@demo.test')).toEqual(['holder_looked_up']);
  expect(await actions(`person=${amine.email}&action=holder_looked_up`)).toEqual(['holder_looked_up']);
  expect(await actions('person=nobody@demo.test')).toEqual([]);
  expect(await actions('action=gate_added&from=2027-01-07')).toEqual([]);
  const first = (await admin.get('/review/audit?action=gate_added&to=2027-01-06&limit=1')).body;
  const rest = await log(`action=gate_added&to=2027-01-06&cursor=${first.next}`);
  expect([...first.items, ...rest].map(({reason}) => reason)).toEqual(['Sas', 'Porte']);
  expect(first.total).toBe(2);
});

test('an export of several batches has each scan once, and none is left after 90 days', async () => {
  const scan = {institutionId: server.institutionIds.DEMO, scannedAt: server.services.clock.now(), result: 'valid', admitted: true} as const;
  await server.services.db.insert(scanEvents).values(Array.from({length: 2 * CSV_BATCH}, (_, index) => ({...scan, zone: `Zone ${index}`})));
  const zones = rowsOf(await ask({from: '2027-01-07'}, '/admin/entries.csv')).map(row => row[2]);
  expect([zones.length, new Set(zones).size]).toEqual([2 * CSV_BATCH + 2, 2 * CSV_BATCH + 2]);
  server.advance(91 * DAY);
  await server.runJobs();
  admin = await server.signIn('admin@demo.test');
  expect(await found({})).toEqual([]);
});

test('a scan that the guard saw grey is shown as such, and not as valid or unknown', async () => {
  const [guard, holder] = [await server.signIn('operator@demo.test'), await server.activeHolder()];
  const scans = [randomUUID(), randomUUID()].map(scanId => ({scanId, secondsAgo: 0}));
  await guard.post('/scan', {code: await holder.code(), scanId: scans[0].scanId});
  await guard.post('/scans/unanswered', {scans});
  expect((await ask({})).body.items.map(({unverified}) => unverified)).toEqual([true, true]);
  expect(rowsOf(await ask({}, '/admin/entries.csv')).map(row => row[6])).toEqual(['refusal', 'unverified', 'unverified']);
});
