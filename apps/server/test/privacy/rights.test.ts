import {eq, getTableName, is, sql} from 'drizzle-orm';
import {PgTable} from 'drizzle-orm/pg-core';
import {afterAll, beforeAll, describe, expect, test} from 'vitest';
import * as schema from '../../src/database/schema';
import {saveEndings} from '../../src/features/backup/endings';
import {AWKWARD_TEXTS} from '../support/awkwardText';
import {holderWithHistory} from '../support/history';
import {startTestServer, type TestServer} from '../support/server';

/** A new table must be put in one of these lists: under the part of the export that shows it, or as holding nothing to show. */
const EXPORTED_AS = {
  users: 'account',
  roster_entries: 'roster',
  roster_photos: 'rosterPhoto',
  sessions: 'sessions',
  email_codes: 'signInCodesSent',
  sign_in_locks: 'signInLocks',
  known_phones: 'lastPhoneKnown',
  consents: 'consents',
  identities: 'identity',
  card_readings: 'cardReading',
  card_refusals: 'cardRefusal',
  verification_starts: 'verificationBegunAt',
  cases: 'verifications',
  attempts: 'attempts',
  challenge_starts: 'selfiesStarted',
  badges: 'badge',
  scan_events: 'scans',
  scan_reports: 'scanReports',
  appointments: 'appointments',
  notifications: 'notifications',
  outbox: 'unsentMail',
  audit_log: 'reviewerActions',
  documents: 'documents',
};
const DERIVED = ['case_claims', 'search_terms', 'lookups', 'scan_receipts', 'challenges', 'selfie_frames', 'rate_counters', 'erased_identities'];
const IMPERSONAL = [
  'endings',
  'enrolment_totals',
  'entry_totals',
  'gate_activity',
  'institutions',
  'zones',
  'gates',
  'keys',
  'settings',
  'loose_files',
  'deleted_sessions',
];
const TABLES = Object.values(schema).filter(table => is(table, PgTable));

let server: TestServer;
beforeAll(async () => void (server = await startTestServer()));
afterAll(() => server.close());

/** The tables in which any column of any row holds one of these texts. */
const tablesHolding = async (...texts: string[]) => {
  const names = [];
  for (const table of TABLES) {
    const holds = sql.join(
      texts.map(text => sql`strpos(lower(to_jsonb(${table})::text), ${text.toLowerCase()}) > 0`),
      sql` or `,
    );
    if (await server.services.db.$count(table, holds)) names.push(getTableName(table));
  }
  return names;
};
const documentsOf = (userId: string) => server.services.db.select().from(schema.documents).where(eq(schema.documents.userId, userId));

test("the notice names the holder's own institution", async () => {
  const holder = await server.register({institution: 'OTHER'});
  const notice = {version: 2, controller: 'École Imaginaire de l’Atlas', contact: 'privacy@other.test', cndpReference: null};
  expect((await holder.get('/privacy/notice')).body).toEqual(notice);
});

describe('the export', () => {
  test('has a part for every table that holds personal data', async () => {
    expect([...Object.keys(EXPORTED_AS), ...DERIVED, ...IMPERSONAL].sort()).toEqual(TABLES.map(getTableName).sort());
    const {body} = await (await server.register()).get('/me/export');
    expect(Object.keys(body).sort()).toEqual(['exportedAt', ...Object.values(EXPORTED_AS)].sort());
  });

  test('is a download with the pictures, the scans and text as it was typed, and no secret', async () => {
    const text = AWKWARD_TEXTS.join(' ');
    const {holder, card, frames} = await holderWithHistory(server, text);
    const {body, headers, bytes} = await holder.get('/me/export');

    expect(headers.get('content-disposition')).toBe('attachment; filename="badge-data-2027-01-06.json"');
    expect(body).toMatchObject({
      account: {email: holder.email},
      identity: card,
      scans: [{scannedBy: 'operator', result: 'valid'}, {scannedBy: 'gate'}],
      appointments: [{place: text, purpose: text, note: text}],
      reviewerActions: [{action: 'badge_activated'}, {action: 'badge_suspended', reason: text}, {action: 'badge_reinstated'}],
    });
    expect(body.documents).toHaveLength(4 + frames);
    for (const {id, picture} of body.documents)
      expect(picture).toBe(`data:image/jpeg;base64,${(await holder.get(`/documents/${id}`)).bytes.toString('base64')}`);

    const {db} = server.services;
    const secrets = [
      holder.token,
      'reviewer@demo.test',
      ...(await db.select().from(schema.sessions)).map(row => row.tokenHash),
      ...(await db.select().from(schema.emailCodes)).map(row => row.codeHash),
      ...(await db.select().from(schema.identities)).map(row => row.idHash),
      ...(await documentsOf(holder.id)).map(row => row.storageKey),
    ];
    expect(secrets.filter(secret => bytes.includes(secret))).toEqual([]);
  });

  test('is refused past 20 in an hour', async () => {
    const holder = await server.register();
    for (let count = 0; count < 20; count++) expect((await holder.get('/me/export')).status).toBe(200);
    expect(await holder.get('/me/export')).toMatchObject({status: 429, body: {retryAfter: 3600}});
  });
});

test('withdrawing consent erases the identity and its pictures, and stops the badge', async () => {
  const {holder, reviewer, operator, card, code} = await holderWithHistory(server);
  const [held, lastCode] = [await documentsOf(holder.id), await code()];
  expect((await reviewer.get(`/review/holders?q=${card.idNumber}`)).body.items).toMatchObject([{userId: holder.id}]);

  expect((await holder.delete('/kyc/consent')).status).toBe(204);
  expect(
    held
      .filter(({storageKey}) => server.files.has(storageKey))
      .map(({kind}) => kind)
      .sort(),
  ).toEqual(['diploma_page', 'portrait']);
  expect(await tablesHolding(card.idNumber)).toEqual([]);
  expect((await operator.post('/scan', {code: lastCode})).body).toMatchObject({admit: false, detail: 'inactive'});
  expect((await holder.get('/kyc/status')).body).toMatchObject({status: 'none', consented: false});
  expect((await reviewer.get(`/review/holders?q=${holder.email}`)).body.items).toMatchObject([{name: null, idNumber: null}]);
});

describe('deleting the account', () => {
  test('leaves no trace in any table or in storage, touches nobody else, and frees the address', async () => {
    const bystander = await holderWithHistory(server);
    const {holder, reviewer, operator, card, code, badgeId} = await holderWithHistory(server, 'A private matter');
    const bystanderData = async () => ({...(await bystander.holder.get('/me/export')).body, unsentMail: []});
    await holder.get('/me/export');
    const [held, lastCode, before] = [await documentsOf(holder.id), await code(), await bystanderData()];
    const traces = [holder.id, holder.email, badgeId, card.idNumber, 'A private matter', ...held.flatMap(({id, storageKey}) => [id, storageKey])];
    const {db} = server.services;
    const kept = () => Promise.all([schema.scanEvents, schema.auditLog, schema.erasedIdentities].map(table => db.$count(table)));
    const [scans, auditEntries, hashes] = await kept();
    expect(await tablesHolding(...traces)).toEqual(expect.arrayContaining(['email_codes', 'scan_events', 'audit_log', 'search_terms']));

    expect((await holder.delete('/me')).status).toBe(204);
    expect(held.filter(({storageKey}) => server.files.has(storageKey))).toEqual([]);
    // The account's random id moves to the record of endings, outside the database.
    await saveEndings(server.services);
    expect(await tablesHolding(...traces)).toEqual([]);
    expect(await kept()).toEqual([scans, auditEntries + 1, hashes + 1]);
    expect(await bystanderData()).toEqual(before);

    expect((await holder.get('/me')).status).toBe(401);
    expect((await operator.post('/scan', {code: lastCode})).body.result).toBe('unknown');
    expect((await reviewer.get('/review/audit')).body.items.slice(0, 3)).toMatchObject(
      ['badge_unverified', 'badge_reinstated', 'badge_suspended'].map(action => ({action, holder: null, reason: null})),
    );
    await server.nobody.post('/auth/signin', {email: holder.email});
    expect((await server.nobody.post('/auth/code', {email: holder.email, code: '123456'})).body.error).toBe('no_account');
    expect((await server.register({email: holder.email})).id).not.toBe(holder.id);
  });

  test('is safe beside other calls for the same holder', async () => {
    const [holder, reviewer] = [await server.activeHolder(), await server.signIn('reviewer@demo.test')];
    const answers = await Promise.all([
      reviewer.post('/appointments', {userId: holder.id, localStartsAt: '2027-01-06T11:00', place: 'A', purpose: 'B'}),
      holder.delete('/me'),
      holder.delete('/me'),
      holder.get('/me/export'),
      reviewer.post(`/review/holders/${holder.id}/suspend`, {reason: 'C'}),
    ]);
    expect(answers.filter(({status}) => status >= 500)).toEqual([]);
    expect(await tablesHolding(holder.email)).toEqual([]);
  });
});

test('consent to an earlier notice allows no verification, and is shown as one that can be withdrawn', async () => {
  const holder = await server.register();
  await server.services.db.insert(schema.consents).values({userId: holder.id, noticeVersion: 1, language: 'fr', givenAt: new Date()});
  expect((await holder.get('/kyc/status')).body).toMatchObject({consented: false, consentedEarlier: true});
  await holder.delete('/kyc/consent');
  expect((await holder.get('/kyc/status')).body.consentedEarlier).toBeUndefined();
});
