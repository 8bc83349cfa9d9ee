import {eq} from 'drizzle-orm';
import fc from 'fast-check';
import {afterAll, beforeAll, describe, expect, test} from 'vitest';
import {users} from '../../src/database/schema';
import {termsOf, wordsOf} from '../../src/features/accounts/words';
import {AWKWARD_TEXTS} from '../support/awkwardText';
import type {HttpClient} from '../support/client';
import {readAllPages} from '../support/pages';
import {startTestServer, type TestServer} from '../support/server';

let server: TestServer;
let reviewer: HttpClient;
beforeAll(async () => {
  server = await startTestServer();
  reviewer = await server.signIn('reviewer@demo.test');
});
afterAll(() => server.close());

const searchPath = (q: string) => `/review/holders?q=${encodeURIComponent(q)}`;
const namesFound = async (q: string) => (await reviewer.get(searchPath(q))).body.items.map(({name}) => name);

describe('search', () => {
  const [AICHA, OMAR, AHMED] = ['Aïcha EL-FICTIFI', 'OMAR N’AIT TAJRIB', 'أَحمد التجريبي'];
  beforeAll(async () => {
    await server.activeHolder({name: AICHA, email: 'a.fictifi2027@demo.test'});
    await server.activeHolder({name: OMAR, email: 'omar_t@demo.test'});
    await server.activeHolder({name: AHMED, email: 'omarxt@demo.test'});
    await server.activeHolder({name: 'AICHA AILLEURS', institution: 'OTHER'});
  });

  test.each([
    ['aicha', AICHA],
    ['AÏCHA', AICHA],
    ['Aïcha'.normalize('NFD'), AICHA],
    [' fict\u00a0 aïc ', AICHA],
    ['el fictifi', AICHA],
    ['elfictifi', AICHA],
    ['\u200fA.Fictifi2027@Demo.test', AICHA],
    ["n'ait omar", OMAR],
    ['omar_t', OMAR],
    ['احمد', AHMED],
    ['zz000001', 'YASMINE EL MITALI'],
    ['ZZ 0000', 'YASMINE EL MITALI'],
    ['٠٠٠٠٠١', 'YASMINE EL MITALI'],
  ])('for %j finds %s, once', async (q, name) => expect(await namesFound(q)).toEqual([name]));

  test.each(['%', 'om%', 'o_ar', '-', 'aicha omar', 'ailleurs', 'operator@demo.test'])('for %j finds nobody', async q =>
    expect(await namesFound(q)).toEqual([]),
  );

  test('treats awkward names as text', async () => {
    for (const name of AWKWARD_TEXTS) await server.activeHolder({name});
    for (const name of AWKWARD_TEXTS.filter(text => text !== '_')) expect(await namesFound(name)).toEqual([name]);
    expect((await namesFound('_')).sort()).toEqual(['$t(new_phone.title)', OMAR, '_']);
  });

  test('pages through every match once, though a holder matches by several words', async () => {
    const ids = [];
    for (let n = 0; n < 7; n++) ids.push((await server.activeHolder({name: `PAGINA PAGINI${n % 2} TOUT`, email: `paging${n}@demo.test`})).id);
    for (const q of ['pagin', 'tout pag']) {
      expect((await readAllPages(reviewer, `${searchPath(q)}&limit=2`)).map(({userId}) => userId).sort()).toEqual(ids.sort());
    }
  });

  test("with no query lists the institution's holders by address, verified or not", async () => {
    const unverified = await server.register();
    const all = await readAllPages(reviewer, '/review/holders?limit=4');
    expect(all).toEqual((await reviewer.get('/review/holders?limit=100')).body.items);
    expect(all.filter(({role, name}) => role !== 'student' || name === 'AICHA AILLEURS')).toEqual([]);
    expect(all).toContainEqual(expect.objectContaining({userId: unverified.id, name: null, status: 'inactive'}));
    expect((await reviewer.get(searchPath(unverified.email))).body.items).toMatchObject([{userId: unverified.id}]);
  });

  test('refuses a made-up cursor, and answers the longest query', async () => {
    expect(await reviewer.get('/review/holders?q=a&cursor=abc')).toMatchObject({status: 400, body: {error: 'invalid_request'}});
    expect(await namesFound('ﷺ'.repeat(254))).toEqual([]);
  });

  test('indexes the longest name, and still finds its holder by address', async () => {
    const name = Array.from({length: 201}, (_, place) => String.fromCodePoint(0xac00 + place * 37) + (place % 2 ? '+' : ' ')).join('');
    const {email} = await server.activeHolder({name});
    expect(await namesFound(email)).toEqual([name]);
  });

  test('finds any name by its own words', () =>
    fc.assert(
      fc.property(fc.string({unit: 'grapheme'}), name => {
        const terms = termsOf({email: 'a@demo.test', name, idNumber: null});
        return wordsOf(name).every(word => terms.some(term => term.startsWith(word)));
      }),
      {seed: 1, numRuns: 500},
    ));
});

describe('a badge', () => {
  const keysOf = async (holder: HttpClient) => (await holder.get('/notifications')).body.items.map(({key}) => key);

  test('is blocked at once when suspended, and admits again when reinstated; a repeat tells nothing more', async () => {
    const [holder, operator] = [await server.activeHolder(), await server.signIn('operator@demo.test')];
    const path = `/review/holders/${holder.id}`;
    const code = await holder.code();
    const reason = '<b>x</b>\n=1+1';

    await Promise.all([1, 2].map(() => reviewer.post(`${path}/suspend`, {reason})));
    expect((await operator.post('/scan', {code})).body).toMatchObject({result: 'suspended', detail: 'suspended'});
    expect((await reviewer.get(path)).body).toMatchObject({status: 'suspended', suspendReason: reason});

    await Promise.all([1, 2].map(() => reviewer.post(`${path}/reinstate`)));
    expect((await operator.post('/scan', {code})).body.result).toBe('valid');
    expect((await reviewer.get(path)).body).toMatchObject({status: 'active', suspendReason: null});
    expect(await keysOf(holder)).toEqual(['badge_reinstated', 'badge_suspended']);
    expect((await readAllPages(reviewer, '/review/audit?limit=1')).slice(0, 2)).toMatchObject([
      {action: 'badge_reinstated', reviewer: 'reviewer@demo.test', holder: 'AMINE TESTI', localAt: '2027-01-06T09:00'},
      {action: 'badge_suspended'},
    ]);
    expect((await (await server.signIn('reviewer@other.test')).get('/review/audit')).body.items).toMatchObject([{holder: 'AICHA AILLEURS'}]);
  });

  test('of a disabled account shows as inactive', async () => {
    const {id} = await server.activeHolder();
    await server.services.db.update(users).set({disabledAt: server.services.clock.now()}).where(eq(users.id, id));
    expect((await reviewer.get(`/review/holders/${id}`)).body.status).toBe('inactive');
  });

  test('stays revoked', async () => {
    const holder = await server.activeHolder();
    const path = `/review/holders/${holder.id}`;
    expect((await reviewer.post(`${path}/revoke`, {reason: ' '})).status).toBe(400);
    for (const reason of ['Left', 'Again']) expect((await reviewer.post(`${path}/revoke`, {reason})).status).toBe(204);
    for (const step of ['reinstate', 'suspend'])
      expect(await reviewer.post(`${path}/${step}`, {reason: 'x'})).toMatchObject({status: 409, body: {error: 'badge_revoked'}});
    expect((await reviewer.get(path)).body).toMatchObject({status: 'revoked', suspendReason: 'Left'});
    expect(await keysOf(holder)).toEqual(['badge_revoked']);
  });
});
