import {randomUUID} from 'node:crypto';
import {readableCardColor} from '@badge/contract';
import sharp from 'sharp';
import {afterAll, beforeAll, describe, expect, test} from 'vitest';
import {addUser, setDisabled} from '../../src/features/admin';
import {COMMAND_LINE} from '../../src/platform/actor';
import {HOUR} from '../../src/time/durations';
import {httpClient, type HttpClient} from '../support/client';
import {startTestServer, type TestServer} from '../support/server';

let server: TestServer;
let admin: HttpClient;
let otherAdmin: HttpClient;
beforeAll(async () => {
  server = await startTestServer();
  [admin, otherAdmin] = [await server.signIn('admin@demo.test'), await server.signIn('admin@other.test')];
});
afterAll(() => server.close());

const logged = async (text: string) =>
  (await admin.get('/review/audit?limit=100')).body.items
    .filter(({reason}) => reason?.includes(text))
    .map(({action, reviewer}) => `${action} by ${reviewer}`);
const toldOf = async (email: string) => {
  await server.runJobs();
  return server.mails
    .filter(({text}) => text.includes(email))
    .map(({to}) => to)
    .sort();
};
const staffMember = async (email: string) => (await admin.get('/admin/staff')).body.find(member => member.email === email);
/** As a client does when the first reply is lost. */
const twice = async (send: () => ReturnType<HttpClient['get']>) => [await send(), await send()];

describe('staff', () => {
  test('a new reviewer is logged and mailed to every administrator once, from the screen or the command line', async () => {
    await addUser(server.services, COMMAND_LINE, {email: 'second@demo.test', institution: 'DEMO', role: 'admin'});
    await addUser(server.services, COMMAND_LINE, {email: 'typed@demo.test', institution: 'DEMO', role: 'reviewer'});
    expect(await twice(() => admin.post('/admin/staff', {email: 'clicked@demo.test', role: 'reviewer'}))).toMatchObject([
      {status: 204},
      {status: 204},
    ]);
    expect(await logged('typed@')).toEqual(['user_added by command']);
    expect(await logged('clicked@')).toEqual(['user_added by admin@demo.test']);
    for (const email of ['typed@', 'clicked@']) expect(await toldOf(email)).toEqual(['admin@demo.test', 'second@demo.test']);
  });

  test('an administrator makes no administrator, disables none, and takes over no account', async () => {
    expect((await admin.post('/admin/staff', {email: 'third@demo.test', role: 'admin'})).status).toBe(400);
    expect((await admin.patch(`/admin/staff/${(await staffMember('admin@demo.test')).id}`, {disabled: true})).status).toBe(404);
    for (const email of ['student@demo.test', 'reviewer@other.test', 'reviewer@demo.test'])
      expect((await admin.post('/admin/staff', {email, role: 'reviewer'})).body.error).toBe('address_in_use');
  });

  test('disabling signs out, and each real change is logged once', async () => {
    const operator = await server.signIn('operator@demo.test');
    expect((await otherAdmin.patch(`/admin/staff/${operator.id}`, {disabled: true})).status).toBe(404);
    await twice(() => admin.patch(`/admin/staff/${operator.id}`, {disabled: true}));
    expect((await operator.get('/me')).status).toBe(401);
    expect((await staffMember(operator.email)).disabled).toBe(true);
    await setDisabled(server.services, COMMAND_LINE, operator.email, false);
    expect(await logged(operator.email)).toEqual(['user_enabled by command', 'user_disabled by admin@demo.test']);
  });
});

describe('zones and gates', () => {
  test("a gate applies its zone's rule, a retry gets the same key, and only its own administrator revokes it", async () => {
    const holder = await server.activeHolder();
    await admin.post('/admin/zones', {name: 'Library', allow: ['staff'], perDay: null});
    const request = {name: 'North door', zone: 'Library', requestId: randomUUID()};
    const [first, second] = await twice(() => admin.post('/admin/gates', request));
    expect(second.body).toEqual(first.body);
    expect((await admin.post('/admin/gates', {...request, requestId: randomUUID()})).body.error).toBe('name_in_use');
    const scan = async () => httpClient(server.url, first.body.key).post('/scan', {code: await holder.code()});
    expect((await scan()).body.denied).toBe('not_allowed');
    expect((await admin.delete('/admin/zones?name=Library')).body.error).toBe('zone_in_use');

    const [{id}] = (await admin.get('/admin/gates')).body;
    expect((await otherAdmin.post(`/admin/gates/${id}/revoke`)).status).toBe(404);
    expect(await twice(() => admin.post(`/admin/gates/${id}/revoke`))).toMatchObject([{status: 204}, {status: 204}]);
    expect((await scan()).status).toBe(401);
    expect(await logged('North door')).toEqual(['gate_revoked by admin@demo.test', 'gate_added by admin@demo.test']);
  });

  test('a page that is out of date neither revokes a newer gate of the same name nor brings a zone back', async () => {
    await admin.post('/admin/gates', {name: 'Side door'});
    const sideDoors = async () => (await admin.get('/admin/gates')).body.filter(({name}) => name === 'Side door');
    const [{id}] = await sideDoors();
    await admin.post(`/admin/gates/${id}/revoke`);
    await admin.post('/admin/gates', {name: 'Side door'});
    await admin.post(`/admin/gates/${id}/revoke`);
    expect((await sideDoors()).filter(({revoked}) => !revoked)).toHaveLength(1);

    await admin.post('/admin/zones', {name: 'Pool', allow: ['staff'], perDay: 1});
    expect(await twice(() => admin.delete('/admin/zones?name=Pool'))).toMatchObject([{status: 204}, {status: 204}]);
    expect((await admin.post('/admin/gates', {name: 'Pool door', zone: 'Pool'})).body.error).toBe('unknown_zone');
  });
});

describe('the institution', () => {
  test('a zone or a setting that is confirmed twice, even at the same moment, is logged once', async () => {
    const setBoth = () => [
      admin.post('/admin/zones', {name: 'Twice', allow: ['staff'], perDay: 2}),
      admin.patch('/admin/institution', {controller: 'Twice'}),
    ];
    await Promise.all([...setBoth(), ...setBoth()]);
    expect((await logged('Twice')).sort()).toEqual(['institution_changed by admin@demo.test', 'zone_set by admin@demo.test']);
  });

  test('its notice, colour and logo reach its holders, and no others', async () => {
    const [holder, outsider] = [await server.register(), await server.register({institution: 'OTHER'})];
    const logo = await sharp({create: {width: 600, height: 200, channels: 4, background: '#0000'}})
      .png()
      .toBuffer();
    await admin.patch('/admin/institution', {color: '#ffcc00', cndpReference: 'A-1/2027'});
    expect((await admin.upload('/admin/logo', {}, logo)).status).toBe(204);
    expect((await holder.get('/privacy/notice')).body).toMatchObject({cndpReference: 'A-1/2027', contact: 'privacy@demo.test'});
    expect((await holder.get('/badge')).body).toMatchObject({color: readableCardColor('#FFCC00'), logo: expect.stringContaining('data:image/jpeg')});
    expect((await outsider.get('/badge')).body).toMatchObject({color: null, logo: null});
  });

  test('a light colour is darkened only as far as its text needs', () => {
    // #767676 is the lightest grey that reaches 4.5 under pure white, and the badge's text is a little darker.
    expect(readableCardColor('#FFFFFF')).toMatch(/^#(7[0-3])\1\1$/);
    expect(readableCardColor('#127A72')).toBe('#127A72');
  });

  test.each([
    ['an SVG', Buffer.from('<svg xmlns="http://www.w3.org/2000/svg" width="9" height="9"/>')],
    ['a damaged PNG', Buffer.from('89504e470d0a1a0a00', 'hex')],
  ])('%s is no logo', async (_, file) => expect((await admin.upload('/admin/logo', {}, file)).body.error).toBe('not_a_logo'));

  test('a kind of membership replaces the earlier one', async () => {
    await otherAdmin.patch('/admin/institution', {membership: {kind: 'domains', studentDomains: ['@Etu.Other.test'], staffDomains: []}});
    expect((await otherAdmin.get('/admin/institution')).body.membership).toEqual({
      kind: 'domains',
      studentDomains: ['etu.other.test'],
      staffDomains: [],
    });
  });
});

test("in a browser, a reviewer's or an administrator's session ends after 12 hours, and an operator's does not", async () => {
  const inBrowser = async (email: string) => {
    await server.nobody.post('/auth/signin', {email});
    const headers = {'content-type': 'application/json', origin: server.url};
    const reply = await fetch(`${server.url}/auth/code`, {method: 'POST', headers, body: JSON.stringify({email, code: '123456'})});
    return httpClient(server.url, (await reply.json()).token);
  };
  const clients = [await inBrowser('reviewer@other.test'), await inBrowser('admin@other.test'), await inBrowser('operator@other.test'), admin];
  const statuses = () => Promise.all(clients.map(async client => (await client.get('/me')).status));
  server.advance(12 * HOUR - 1);
  expect(await statuses()).toEqual([200, 200, 200, 200]);
  server.advance(1);
  expect(await statuses()).toEqual([401, 401, 200, 200]);
});
