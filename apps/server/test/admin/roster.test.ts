import {randomUUID} from 'node:crypto';
import {IMPORT_STEPS, MAX_ROSTER_UPLOAD_BYTES} from '@badge/contract';
import {eq, isNotNull} from 'drizzle-orm';
import {afterAll, beforeAll, expect, test} from 'vitest';
import {badges, rosterPhotos} from '../../src/database/schema';
import {listRoster} from '../../src/features/admin';
import {COMMAND_LINE} from '../../src/platform/actor';
import {drawPortrait} from '../../src/specimens/drawnPortrait';
import {DAY} from '../../src/time/durations';
import type {HttpClient} from '../support/client';
import {startTestServer, type TestServer} from '../support/server';

let server: TestServer;
let admin: HttpClient;
beforeAll(async () => {
  server = await startTestServer();
  admin = await server.signIn('admin@demo.test');
});
afterAll(() => server.close());

const send = (file: string | Buffer, options = {}) =>
  admin.upload('/admin/roster', {options: JSON.stringify({validUntil: '2027-08-31', dryRun: false, ...options})}, Buffer.from(file));
const listed = async () => (await listRoster(server.services, COMMAND_LINE, 'DEMO')).map(({email}) => email);

test('a file is previewed, corrected and imported, and a second confirmation changes nothing', async () => {
  const file = 'Courriel;Lieu\na@demo.test;Sciences\nb@demo.test;Droit\nc@@demo;Droit';
  expect((await send(file, {dryRun: true})).body).toMatchObject({problem: 'no_role', columns: [{field: 'email'}, {heading: 'Lieu', field: null}]});
  const choices = {role: 'student', columns: {unit: 2}};
  expect((await send(file, choices)).body.changes).toMatchObject({
    applied: false,
    warnings: ['faulty_lines'],
    faultyLines: [{line: 4, fault: 'bad_email', value: 'c@@demo'}],
  });
  const accepted = {...choices, accepted: ['faulty_lines']};
  expect((await send(file, {...accepted, dryRun: true})).body.changes).toMatchObject({applied: false, added: {count: 2}});
  expect(await listed()).toEqual([]);

  const {body, bytes} = await send(file, accepted);
  expect(body.changes).toMatchObject({applied: true, added: {count: 2}});
  expect(bytes.indexOf('{')).toBe(IMPORT_STEPS);
  expect((await send(file, accepted)).body.changes).toMatchObject({applied: true, added: {count: 0}, dropped: {count: 0}});
  expect(await listed()).toEqual(['a@demo.test', 'b@demo.test']);
  expect((await admin.get('/admin/roster/groups')).body).toEqual(['Droit', 'Sciences']);
  expect((await admin.get('/review/audit?action=roster_imported')).body.items).toMatchObject([{reviewer: 'admin@demo.test'}]);
});

test("the registrar's photos arrive one by one, at once or twice, and are one entry of the log", async () => {
  const other = await server.signIn('admin@other.test');
  const roster = 'email;role;number\na@demo.test;student;007\nb@demo.test;student;P8\nstudent@demo.test;student;9';
  await send(roster);
  const [photo, batchId] = [await drawPortrait(3), randomUUID()];
  const add = async (name: string, file = photo, client = admin) => (await client.upload('/admin/roster/photos', {name, batchId}, file)).body;
  const kept = await Promise.all(['007.jpg', '007.jpg', 'p8.JPEG', '9.jpg'].map(async name => (await add(name)).kept));
  expect(kept).toEqual([true, true, true, false]);
  const refused = [await add('7.jpg'), await add('007.jpg', photo, other), await add('007.jpg', Buffer.from('text'))];
  expect(refused.map(({error}) => error)).toEqual(['not_listed', 'not_listed', 'not_jpeg']);
  expect(await server.services.db.$count(rosterPhotos, isNotNull(rosterPhotos.sealed))).toBe(2);
  expect((await admin.get('/review/audit?action=roster_photos_imported')).body.total).toBe(1);
});

test('a roster may be larger than a photo, up to its own limit', async () => {
  const lines = Array.from({length: 3000}, (_, line) => `s${line}@demo.test,student,${'x'.repeat(1000)}`);
  expect((await send(lines.join('\n'), {dryRun: true})).body.changes.added.count).toBe(3000);
  expect(await send(Buffer.alloc(MAX_ROSTER_UPLOAD_BYTES + 1))).toMatchObject({status: 413, body: {message: 'The file is over 32 MB.'}});
});

test('a day that has passed, or options that are no JSON, are refused', async () => {
  expect((await send('a@demo.test,student', {validUntil: '2027-01-05'})).body.error).toBe('year_end_passed');
  expect((await admin.upload('/admin/roster', {options: '{'}, Buffer.from('a'))).status).toBe(400);
});

test("the year's renewal counts first, and a second confirmation renews nothing", async () => {
  const other = await server.signIn('admin@other.test');
  const holder = await server.activeHolder({institution: 'OTHER'});
  const renew = async (dryRun: boolean) => (await other.post('/admin/renewal', {yearEnd: '2028-08-31', renewAll: false, dryRun})).body.renewed;
  expect([await renew(true), await renew(true), await renew(false), await renew(false)]).toEqual([1, 1, 1, 0]);
  expect((await holder.get('/badge')).body.validUntil).toBe('2028-08-31');
  expect((await other.get('/review/audit?action=institution_changed')).body.items).toMatchObject([{reason: 'yearEnd: 2028-08-31; renewed: 1'}]);
});

test("only the institution's accounts that lapsed before the day are erased, and no more than were previewed", async () => {
  const lapsingOn = async (validUntil: string, institution = 'DEMO') => {
    const holder = await server.activeHolder({institution});
    await server.services.db.update(badges).set({validUntil}).where(eq(badges.userId, holder.id));
    return holder;
  };
  const holders = [await lapsingOn('2027-01-09'), await lapsingOn('2027-01-10'), await lapsingOn('2027-01-09', 'OTHER')];
  const waiting = await lapsingOn('2027-01-09');
  await waiting.post('/kyc/person', {cause: 'other'});
  server.advance(10 * DAY);
  holders.push(await lapsingOn('2027-01-09'), waiting);
  const filesBefore = server.files.size;
  const erase = (expected: number) => admin.post('/admin/lapsed-accounts/erase', {before: '2027-01-10', expected});

  expect((await admin.get('/admin/lapsed-accounts?before=2027-01-17')).body.error).toBe('day_to_come');
  expect((await admin.get('/admin/lapsed-accounts?before=2027-01-10')).body).toEqual({count: 1, examples: [holders[0].email]});
  expect((await erase(0)).body.error).toBe('out_of_date');
  expect([(await erase(1)).body, (await erase(1)).body]).toEqual([{left: 0}, {left: 0}]);
  expect(await Promise.all(holders.map(async holder => (await holder.get('/me')).status))).toEqual([401, 200, 200, 200, 200]);
  expect(server.files.size).toBe(filesBefore - 1);
  expect((await admin.get('/review/audit')).body.items.filter(({action}) => action === 'accounts_erased')).toMatchObject([{reason: '2027-01-10: 1'}]);
});

test('a holder who can still renew by a code is not erased', async () => {
  const holder = await server.activeHolder({email: 'late@etu.other.test', institution: 'OTHER'});
  await server.services.db.update(badges).set({validUntil: '2027-01-20'}).where(eq(badges.userId, holder.id));
  const other = await server.signIn('admin@other.test');
  await other.patch('/admin/institution', {membership: {kind: 'domains', studentDomains: ['etu.other.test'], staffDomains: []}});
  const isErasableAfter = async (days: number) => {
    server.advance(days * DAY);
    return (await (await server.signIn(other.email)).get('/admin/lapsed-accounts?before=2027-01-21')).body.examples.includes(holder.email);
  };
  expect([await isErasableAfter(10), await isErasableAfter(60)]).toEqual([false, true]);
});

test('once the year end has passed, an import is offered the next one', async () => {
  server.advance(200 * DAY);
  const {body} = await (await server.signIn('admin@demo.test')).get('/admin/institution');
  expect([body.yearEnd, body.nextYearEnd]).toEqual(['2027-08-31', '2028-08-31']);
});
