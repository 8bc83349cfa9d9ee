/** Calls every route as each kind of outsider, aimed at the things of one holder of DEMO. */
import {eq} from 'drizzle-orm';
import {afterAll, beforeAll, describe, expect, test} from 'vitest';
import {badges, documents} from '../src/database/schema';
import {addUser} from '../src/features/admin';
import {COMMAND_LINE} from '../src/platform/actor';
import {drawPortrait} from '../src/specimens/drawnPortrait';
import type {HttpClient} from './support/client';
import {submitVerification} from './support/history';
import {startTestServer, type TestServer} from './support/server';

const OUTSIDERS = [
  'nobody',
  'another holder',
  'an operator',
  'a gate',
  "another institution's reviewer",
  'their administrator',
  "another institution's administrator",
] as const;

/** Let in, to things of their own: any answer but 401, 403 or a fault, with nothing of the owner's in it. */
const OWN = 'own';
/** Let in, and may see who the owner is. */
const THEIRS = 'theirs';
type Access = (number | typeof OWN | typeof THEIRS)[];

// One column for each outsider, in order.
const PUBLIC: Access = [OWN, OWN, OWN, OWN, OWN, OWN, OWN];
const ANY_USER: Access = [401, OWN, OWN, 403, OWN, OWN, OWN];
const HOLDERS: Access = [401, OWN, 403, 403, 403, 403, 403];
const REVIEWERS: Access = [401, 403, 403, 403, OWN, 403, 403];
const ADMINS: Access = [401, 403, 403, 403, 403, THEIRS, OWN];
const THEIR_ADMIN: Access = [401, 403, 403, 403, 403, THEIRS, 404];
const GUARDS: Access = [401, 403, OWN, 403, 403, 403, 403];
const THEIR_GUARD: Access = [401, 403, 404, 403, 403, 403, 403];
const THE_OWNER: Access = [401, 404, 403, 403, 403, 403, 403];
const THEIR_REVIEWER: Access = [401, 403, 403, 403, 404, 403, 403];
const THE_OWNER_OR_THEIR_REVIEWER: Access = [401, 404, 403, 403, 404, 403, 403];
const REVIEWERS_AND_ADMINS: Access = [401, 403, 403, 403, OWN, THEIRS, OWN];
const ADMINS_BUT_NOT_FOUND: Access = [401, 403, 403, 403, 403, 404, 404];

interface Row {
  access: Access;
  /** Which of the owner's things `{id}` stands for. */
  id?: string;
  query?: () => string;
  body?: () => object;
  form?: () => Record<string, string>;
}

const owned: Record<string, string> = {};
const reason = () => ({reason: 'No reason'});

const ROUTES: Record<string, Row> = {
  'GET /health': {access: PUBLIC},
  'POST /stand-in': {access: PUBLIC, body: () => ({})},
  'POST /stand-in/gates': {access: PUBLIC},
  'GET /institutions': {access: PUBLIC},
  'POST /auth/register': {access: PUBLIC},
  'POST /auth/signin': {access: PUBLIC},
  'POST /auth/code': {access: PUBLIC},
  'POST /auth/signout': {access: ANY_USER},
  'GET /me': {access: ANY_USER},
  'PATCH /me': {access: ANY_USER, body: () => ({language: 'en', id: owned.userId})},
  'PATCH /me/membership': {access: HOLDERS, body: () => ({institutionId: server.institutionIds.DEMO, role: 'staff'})},
  'POST /me/address/code': {access: HOLDERS, body: () => ({})},
  'POST /me/address/proof': {access: HOLDERS, body: () => ({code: '123456'})},
  'DELETE /me': {access: HOLDERS},
  'GET /me/export': {access: HOLDERS},
  'GET /privacy/notice': {access: ANY_USER},

  'GET /badge': {access: HOLDERS},
  'GET /badge/windows': {access: HOLDERS},
  'POST /scan': {access: [401, 403, OWN, OWN, 403, 403, 403], body: () => ({code: 'hello'})},
  'GET /scans': {access: GUARDS},
  'POST /scans/unanswered': {access: GUARDS, body: () => ({scans: []})},
  'GET /posts': {access: GUARDS},
  'GET /scans/gates': {access: GUARDS, query: () => '?zone=Library'},
  'POST /lookups': {access: GUARDS, body: () => ({query: '123'})},
  'POST /lookups/{id}/admit': {access: THEIR_GUARD, id: 'lookup'},
  'POST /scans/reports': {access: THEIR_GUARD, body: () => ({scanId: owned.lookup})},
  'GET /review/reports': {access: REVIEWERS},
  'POST /review/reports/{id}/close': {access: THEIR_REVIEWER, id: 'report'},

  'GET /documents': {access: HOLDERS},
  'POST /documents': {access: THE_OWNER, form: () => ({kind: 'diploma_page', replaces: owned.diploma})},
  'POST /documents/portrait-from-selfie': {access: HOLDERS},
  'GET /documents/{id}': {access: THE_OWNER_OR_THEIR_REVIEWER, id: 'front'},
  'DELETE /documents/{id}': {access: THE_OWNER, id: 'diploma'},

  'POST /kyc/consent': {access: HOLDERS, body: () => ({accepted: true})},
  'DELETE /kyc/consent': {access: HOLDERS},
  'POST /kyc/card': {access: THE_OWNER, body: () => ({frontId: owned.front, backId: owned.back})},
  'POST /kyc/challenge': {access: HOLDERS},
  'POST /kyc/challenge/{id}/frames': {access: THE_OWNER, id: 'challenge', form: () => ({})},
  'POST /kyc': {access: THE_OWNER, body: () => ({challengeId: owned.challenge, surname: 'A', givenNames: 'B'})},
  'POST /kyc/begin': {access: HOLDERS},
  'POST /kyc/names': {access: HOLDERS, body: () => ({surname: 'A', givenNames: 'B'})},
  'DELETE /kyc/person': {access: HOLDERS},
  'POST /kyc/person': {access: HOLDERS, body: () => ({cause: 'other'})},
  'GET /kyc/status': {access: HOLDERS},

  'GET /notifications': {access: HOLDERS},
  'POST /notifications/{id}/read': {access: THE_OWNER, id: 'notification'},
  'GET /appointments': {access: [401, OWN, 403, 403, OWN, 403, 403], query: () => `?userId=${owned.userId}`},
  'POST /appointments': {access: THEIR_REVIEWER, body: () => ({userId: owned.userId, localStartsAt: '2028-01-06T09:00', place: 'A', purpose: 'B'})},
  'GET /appointments/{id}': {access: THE_OWNER_OR_THEIR_REVIEWER, id: 'appointment'},
  'PATCH /appointments/{id}': {access: THE_OWNER_OR_THEIR_REVIEWER, id: 'appointment', body: () => ({state: 'confirmed'})},

  'GET /admin/staff': {access: ADMINS},
  'POST /admin/staff': {access: ADMINS, body: () => ({email: 'new.guard@demo.test', role: 'operator'})},
  'PATCH /admin/staff/{userId}': {access: ADMINS_BUT_NOT_FOUND, body: () => ({disabled: true})},
  'GET /admin/zones': {access: ADMINS},
  'POST /admin/zones': {access: ADMINS, body: () => ({name: 'Pool', allow: [], perDay: null})},
  'DELETE /admin/zones': {access: ADMINS, query: () => '?name=Pool'},
  'GET /admin/gates': {access: ADMINS},
  'POST /admin/gates': {access: ADMINS, body: () => ({name: 'Door'})},
  'POST /admin/gates/{id}/revoke': {access: ADMINS_BUT_NOT_FOUND, id: 'userId'},
  'GET /admin/institution': {access: ADMINS},
  'PATCH /admin/institution': {access: ADMINS, body: () => ({})},
  'POST /admin/logo': {access: ADMINS, form: () => ({})},
  'DELETE /admin/logo': {access: ADMINS},
  'GET /admin/roster/groups': {access: ADMINS},
  'POST /admin/roster': {access: ADMINS, form: () => ({options: '{"validUntil": "2099-08-31", "dryRun": true}'})},
  'POST /admin/roster/photos': {access: ADMINS, form: () => ({name: '1.jpg'})},
  'POST /admin/renewal': {access: ADMINS, body: () => ({yearEnd: '2099-08-31', renewAll: false, dryRun: true})},
  'GET /admin/lapsed-accounts': {access: ADMINS, query: () => '?before=2020-01-01'},
  'POST /admin/lapsed-accounts/erase': {access: ADMINS, body: () => ({before: '2020-01-01', expected: 0})},

  'GET /review/mismatches': {access: REVIEWERS},
  'POST /review/mismatches/{userId}/dismiss': {access: THEIR_REVIEWER},
  'GET /review/holders/{userId}/record': {access: THEIR_REVIEWER},
  'GET /review/holders/{userId}/roster-photo': {access: THEIR_REVIEWER},
  'GET /review/cases': {access: REVIEWERS},
  'GET /review/units': {access: REVIEWERS},
  'GET /review/card-portraits/{id}': {access: THEIR_REVIEWER, id: 'front'},
  'POST /review/next-case': {access: REVIEWERS, body: () => ({})},
  'DELETE /review/claims': {access: REVIEWERS},
  'POST /review/cases/{userId}/open': {access: THEIR_REVIEWER},
  'POST /review/cases/{userId}/portrait': {access: THEIR_REVIEWER, form: () => ({})},
  'POST /review/cases/{userId}/approve': {access: THEIR_REVIEWER},
  'POST /review/cases/{userId}/reject': {access: THEIR_REVIEWER, body: reason},
  'GET /review/portraits': {access: REVIEWERS},
  'POST /review/portraits/{id}/approve': {access: THEIR_REVIEWER, id: 'portrait'},
  'POST /review/portraits/{id}/reject': {access: THEIR_REVIEWER, id: 'portrait'},
  'GET /review/holders': {access: REVIEWERS, query: () => '?q=owner'},
  'GET /review/holders/{userId}': {access: THEIR_REVIEWER},
  'POST /review/holders/{userId}/address/code': {access: THEIR_REVIEWER, body: () => ({email: 'new@demo.test'})},
  'POST /review/holders/{userId}/address': {access: THEIR_REVIEWER, body: () => ({email: 'new@demo.test', code: '123456'})},
  'GET /review/holders/{userId}/diploma': {access: THEIR_REVIEWER},
  'POST /review/holders/{userId}/suspend': {access: THEIR_REVIEWER, body: reason},
  'POST /review/holders/{userId}/reinstate': {access: THEIR_REVIEWER},
  'POST /review/holders/{userId}/revoke': {access: THEIR_REVIEWER, body: reason},
  'GET /review/audit': {access: REVIEWERS_AND_ADMINS},
  'GET /admin/log.csv': {access: ADMINS},
  'POST /admin/exports': {access: ADMINS, body: () => ({file: 'log', filter: {}})},
  'GET /admin/exports': {access: OUTSIDERS.map(() => 410), query: () => '?ticket=guessed'},
  'GET /admin/overview': {access: [401, 403, 403, 403, 403, OWN, OWN]},
  'GET /admin/entries': {access: THEIR_ADMIN, query: () => `?purpose=Test&userId=${owned.userId}`},
  'GET /admin/entries.csv': {access: ADMINS, query: () => '?purpose=Test&from=2027-01-06&to=2027-01-06'},
  'GET /admin/entries/choices': {access: ADMINS},
  'GET /admin/entries/people': {access: ADMINS, query: () => '?q=owner'},
};

let server: TestServer;
let owner: HttpClient;
let photo: Buffer;
let ownerDataBefore: object;
const ownerData = async () => {
  const {reviewerActions, ...data} = (await owner.get('/me/export')).body;
  // Their administrator may read their entries, and that is logged.
  return {...data, reviewerActions: reviewerActions.filter(({action}) => action !== 'entries_viewed'), unsentMail: []};
};

/** A guard who is none of the outsiders looks the owner up, and reports the face. */
const reportOwner = async (reviewer: HttpClient) => {
  await server.services.db.update(badges).set({issuedAt: new Date()}).where(eq(badges.id, owned.badge));
  await addUser(server.services, COMMAND_LINE, {email: 'guard@demo.test', institution: 'DEMO', role: 'operator'});
  const guard = await server.signIn('guard@demo.test');
  owned.lookup = (await guard.post('/lookups', {query: owned.email})).body.id;
  await guard.post(`/lookups/${owned.lookup}/admit`);
  await guard.post('/scans/reports', {scanId: owned.lookup});
  owned.report = (await reviewer.get('/review/reports')).body.items[0].id;
};

/** The owner has one of everything: an open case, a waiting portrait, a diploma page, an appointment and a suspension. */
beforeAll(async () => {
  [server, photo] = await Promise.all([startTestServer(), drawPortrait(5)]);
  const [holder, reviewer] = [await server.register({email: 'owner@demo.test'}), await server.signIn('reviewer@demo.test')];
  owner = holder;
  await server.nobody.post('/stand-in', {scores: {ocr: 0.7, liveness: 0.7, face: 1}});
  const {card, frontId, backId, challengeId} = await submitVerification(server, owner);
  const upload = async (kind: string) => (await owner.upload('/documents', {kind}, photo)).body.id;
  const appointment = await reviewer.post('/appointments', {userId: holder.id, localStartsAt: '2028-01-06T09:00', place: 'A', purpose: 'B'});
  await reviewer.post(`/review/holders/${holder.id}/suspend`, reason());
  Object.assign(owned, {
    userId: holder.id,
    email: holder.email,
    idNumber: card.idNumber,
    badge: (await owner.get('/badge')).body.id,
    front: frontId,
    back: backId,
    challenge: challengeId,
    portrait: await upload('portrait'),
    diploma: await upload('diploma_page'),
    appointment: appointment.body.id,
    notification: (await owner.get('/notifications')).body.items[0].id,
  });
  await server.services.db.update(documents).set({portraitState: 'waiting'}).where(eq(documents.id, owned.portrait));
  await reportOwner(reviewer);
  ownerDataBefore = await ownerData();
});
afterAll(() => server.close());

let gate: Promise<HttpClient> | undefined;
const ARRIVE: Record<(typeof OUTSIDERS)[number], () => Promise<HttpClient>> = {
  nobody: async () => server.nobody,
  'another holder': async () => {
    const holder = await server.register();
    await holder.post('/kyc/consent', {accepted: true});
    return holder;
  },
  'an operator': () => server.signIn('operator@demo.test'),
  'a gate': () => (gate ??= server.gate()),
  "another institution's reviewer": () => server.signIn('reviewer@other.test'),
  'their administrator': () => server.signIn('admin@demo.test'),
  "another institution's administrator": () => server.signIn('admin@other.test'),
};

test('every route is in the table', async () => {
  const {paths} = (await server.nobody.get('/openapi.json')).body;
  const served = Object.entries(paths).flatMap(([path, methods]) => Object.keys(methods).map(method => `${method.toUpperCase()} ${path}`));
  expect(Object.keys(ROUTES).sort()).toEqual(served.sort());
});

describe.each(OUTSIDERS)('%s', outsider => {
  test.each(Object.keys(ROUTES))('%s', async route => {
    const {access, id = '', query, body, form} = ROUTES[route];
    const [method, template] = route.split(' ');
    const path = template.replace('{userId}', owned.userId).replace('{id}', owned[id]) + (query?.() ?? '');
    const client = await ARRIVE[outsider]();
    const {status, bytes} = await (form ? client.upload(path, form(), photo) : client.send(method, path, body?.()));

    const isLetIn = status < 500 && status !== 401 && status !== 403;
    const expected = access[OUTSIDERS.indexOf(outsider)];
    expect(typeof expected === 'string' && isLetIn ? expected : status).toBe(expected);
    const allowed = expected === THEIRS ? ['userId', 'email'] : [];
    expect(Object.keys(owned).filter(thing => !allowed.includes(thing) && bytes.includes(owned[thing]))).toEqual([]);
  });
});

test("none of it changed anything of the owner's, which their own reviewer can reach", async () => {
  expect(await ownerData()).toEqual(ownerDataBefore);
  const reviewer = await server.signIn('reviewer@demo.test');
  for (const list of ['/review/cases', '/review/reports', '/review/portraits', '/review/holders?q=owner', '/appointments', '/review/audit'])
    expect((await reviewer.get(list)).bytes.toString()).toContain(owned.email);
});
