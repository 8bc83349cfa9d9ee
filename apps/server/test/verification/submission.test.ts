import {eq, sql} from 'drizzle-orm';
import {describe, expect, onTestFinished, test, vi} from 'vitest';
import {startServer} from '../../src/app/server';
import {institutions, rosterEntries} from '../../src/database/schema';
import {Refusal} from '../../src/errors/refusal';
import {LEASE_MS} from '../../src/features/verification/examine';
import {HOUR, MINUTE} from '../../src/time/durations';
import {httpClient} from '../support/client';
import {POSTGRES_URL} from '../support/database';
import {holdNext, NAMES, refusal, useVerificationServer} from './applicants';

const campus = useVerificationServer();
const {controls} = campus;

describe('a submission', () => {
  test("is approved with the holder's spelling of the names, and the server's number", async () => {
    const holder = await campus.applicant();
    await holder.add('portrait');
    const status = await holder.verify({surname: 'El Fictifi', givenNames: 'Sâlma', idNumber: 'AB1234'});
    expect(status).toEqual({status: 'approved', step: 'outcome', attemptsLeft: 2, consented: true, selfieAvailable: true});
    expect(await holder.badge()).toMatchObject({status: 'active', name: 'Sâlma El Fictifi'});
    expect((await campus.reviewer.get(`/review/holders/${holder.id}`)).body.idNumber).toMatch(/^ZZ\d{8}$/);
    expect(await holder.news()).toEqual(['kyc_approved']);
  });

  test('with a single name gives a badge in that name', async () => {
    const holder = await campus.applicant();
    controls.card = {givenNames: ''};
    await holder.verify({givenNames: ''});
    expect(await holder.badge()).toMatchObject({kycStatus: 'approved', name: 'EL FICTIFI'});
  });

  test.each([
    [{}, {givenNames: ''}, 'name_changed'],
    [{ocr: 0.7}, {}, 'card_unclear'],
    [{liveness: 0.7}, {}, 'liveness_low'],
    [{face: 0}, {}, 'face_mismatch'],
    [{}, {surname: 'AUTRE'}, 'name_changed'],
  ])('with %j %j goes to review, and only the reviewer learns of %s', async (scores, names, finding) => {
    const holder = await campus.applicant();
    controls.scores = scores;
    expect(await holder.verify(names)).toEqual({
      status: 'manual_review',
      step: 'outcome',
      reason: 'needs_person',
      attemptsLeft: 2,
      consented: true,
      selfieAvailable: false,
    });
    expect((await campus.caseOf(holder)).reasons).toEqual([finding]);
    expect(await holder.post('/kyc/challenge')).toMatchObject(refusal(409, 'case_open'));
    expect(JSON.stringify((await holder.get('/me/export')).body)).not.toMatch(new RegExp(`${finding}|livenessScore|confidence`, 'i'));
  });

  test('that is rejected keeps the card for the retry, unless the card was the cause', async () => {
    const holder = await campus.applicant();
    controls.scores = {liveness: 0.3};
    expect(await holder.verify()).toMatchObject({status: 'rejected', reason: 'selfie_failed', card: {surname: 'EL FICTIFI'}});
    controls.scores = {ocr: 0.3};
    const status = await holder.verify();
    expect([status.reason, status.card, status.finishedChallengeId]).toEqual(['card_unclear', undefined, undefined]);
  });

  test('that is sent again, even at once, counts once and is decided once', async () => {
    const holder = await campus.applicant();
    const challengeId = await holder.prepare();
    controls.scores = {liveness: 0.3};
    const replies = await Promise.all([1, 2, 3].map(() => holder.submit(challengeId)));
    await holder.decision();
    controls.scores = {};
    expect([...replies, await holder.submit(challengeId)].map(({status}) => status)).toEqual([202, 202, 202, 202]);
    expect(await holder.submit(challengeId, {surname: 'AUTRE'})).toMatchObject(refusal(410, 'challenge_over'));
    expect(await holder.status()).toMatchObject({status: 'rejected', attemptsLeft: 2});
    expect(await holder.news()).toEqual(['kyc_rejected']);

    await holder.readCard();
    expect(await holder.submit(challengeId), 'with another card it is no retry').toMatchObject(refusal(410, 'challenge_over'));
  });

  test('goes to review when a model fails, and costs no attempt', async () => {
    const holder = await campus.applicant();
    vi.spyOn(campus.faces, 'judgeSelfie').mockRejectedValueOnce(new Error('crashed'));
    expect(await holder.verify()).toMatchObject({status: 'manual_review', attemptsLeft: 3});
    expect((await campus.caseOf(holder)).reasons).toEqual(['model_failed']);
  });

  test('goes to a reviewer, and costs no attempt, when its decision keeps failing', async () => {
    const holder = await campus.applicant();
    const {db, log} = campus.server.services;
    await db.execute(sql`alter table identities add constraint refuses_all check (false) not valid`);
    onTestFinished(async () => void (await db.execute(sql`alter table identities drop constraint refuses_all`)));
    const putOff = vi.spyOn(log, 'warn');
    await holder.submit(await holder.prepare());
    await vi.waitUntil(() => putOff.mock.calls.length > 0, {timeout: 60_000});
    expect((await holder.status()).status).toBe('pending');

    await campus.pass(MINUTE);
    expect(await holder.decision()).toMatchObject({status: 'manual_review', attemptsLeft: 3});
    expect((await campus.caseOf(holder)).reasons).toEqual(['model_failed']);
  });

  test('waits out a full queue', async () => {
    const holder = await campus.applicant();
    const judge = vi.spyOn(campus.faces, 'judgeSelfie').mockRejectedValueOnce(new Refusal(503, 'busy', 'Busy.'));
    await holder.submit(await holder.prepare());
    await vi.waitUntil(() => judge.mock.calls.length > 0, {timeout: 60_000});
    await campus.pass(LEASE_MS);
    expect((await holder.decision()).status).toBe('approved');
  });

  test('is taken over when its examiner stalls, whose late answer then changes nothing', async () => {
    const holder = await campus.applicant();
    const stalled = holdNext(campus.faces, 'judgeSelfie');
    await holder.submit(await holder.prepare());
    await stalled.reached;
    await campus.pass(LEASE_MS - 1);
    expect((await holder.status()).status).toBe('pending');
    expect(await holder.post('/kyc/person', {cause: 'other'})).toMatchObject(refusal(409, 'case_open'));

    controls.scores = {liveness: 0.7};
    await campus.pass(1);
    await holder.decision();
    controls.scores = {};
    stalled.release();
    await (await campus.applicant()).verify();
    expect(await holder.news()).toEqual(['kyc_review']);
  });

  test('is not approved once its holder has withdrawn consent', async () => {
    const holder = await campus.applicant();
    const slow = holdNext(campus.faces, 'judgeSelfie');
    await holder.submit(await holder.prepare());
    await slow.reached;
    await holder.delete('/kyc/consent');
    slow.release();
    await (await campus.applicant()).verify();
    expect(await holder.badge()).toMatchObject({kycStatus: 'none', name: null});
    expect(await holder.documents()).toEqual([]);
  });
});

describe('attempts', () => {
  test('are three in a rolling day, and withdrawing consent gives none back', async () => {
    const holder = await campus.applicant();
    const start = campus.server.services.clock.now().getTime();
    controls.scores = {liveness: 0.3};
    for (const attemptsLeft of [2, 1, 0]) {
      controls.card = {idNumber: `AA100${attemptsLeft}`};
      expect(await holder.verify()).toMatchObject({attemptsLeft});
      campus.server.advance(HOUR);
    }
    await holder.delete('/kyc/consent');
    await holder.consent();
    expect(await holder.status()).toMatchObject({attemptsLeft: 0, retryAt: new Date(start + 24 * HOUR).toISOString()});
    expect((await holder.post('/kyc/challenge')).body).toMatchObject({error: 'no_attempts_left', retryAfter: 21 * 3600});
    campus.server.advance(21 * HOUR);
    expect((await holder.status()).attemptsLeft).toBe(1);
  });

  test('follow the ID number across accounts that race or are deleted', async () => {
    Object.assign(controls, {scores: {liveness: 0.3}, card: {idNumber: 'BB2000'}});
    const holders = await Promise.all([1, 2, 3, 4, 5].map(() => campus.applicant()));
    const challengeIds = await Promise.all(holders.map(holder => holder.prepare()));
    const replies = await Promise.all(holders.map((holder, at) => holder.submit(challengeIds[at])));
    expect(replies.map(({status}) => status).sort()).toEqual([202, 202, 202, 429, 429]);

    for (const holder of holders) expect((await holder.delete('/me')).status).toBe(204);
    const again = await campus.applicant();
    await again.readCard();
    expect(await again.post('/kyc/challenge')).toMatchObject(refusal(429, 'no_attempts_left'));
  });
});

describe('an ID number', () => {
  test('that is submitted to two servers at once is approved on one', async ({skip}) => {
    skip(!POSTGRES_URL, 'TEST_DATABASE_URL is not set');
    const second = await startServer('stand-in', campus.server.settings, campus.server.adapters);
    onTestFinished(second.close);
    controls.card = {idNumber: 'CC3001'};
    const holders = [await campus.applicant(), await campus.applicant()];
    const [here, there] = await Promise.all(holders.map(holder => holder.prepare()));
    await Promise.all([holders[0].submit(here), httpClient(second.url, holders[1].token).post('/kyc', {challengeId: there, ...NAMES})]);
    expect((await Promise.all(holders.map(async holder => (await holder.decision()).status))).sort()).toEqual(['approved', 'manual_review']);
  });

  test('that three accounts submit at once is approved for one', async () => {
    controls.card = {idNumber: 'CC3000'};
    const holders = await Promise.all([1, 2, 3].map(() => campus.applicant()));
    const challengeIds = await Promise.all(holders.map(holder => holder.prepare()));
    await Promise.all(holders.map((holder, at) => holder.submit(challengeIds[at])));
    const statuses = await Promise.all(holders.map(async holder => (await holder.decision()).status));
    expect(statuses.toSorted()).toEqual(['approved', 'manual_review', 'manual_review']);
    expect((await campus.caseOf(holders[statuses.indexOf('manual_review')])).reasons).toEqual(['duplicate_id']);
  });

  test.each([
    ['DD4001', undefined, undefined],
    ['DD4002', 'suspend', ['blocked_id']],
    ['DD4003', 'revoke', ['blocked_id']],
  ])('%s of a deleted account, after %s, comes back with %j', async (idNumber, action, reasons) => {
    controls.card = {idNumber};
    const [first, second] = [await campus.applicant(), await campus.applicant()];
    await first.verify();
    if (action) await campus.reviewer.post(`/review/holders/${first.id}/${action}`, {reason: 'Fraud'});
    await first.delete('/me');
    expect((await second.verify()).status).toBe(reasons ? 'manual_review' : 'approved');
    expect((await campus.caseOf(second))?.reasons).toEqual(reasons);
  });

  test('of an account that was suspended after a withdrawal of consent is blocked while that account exists', async () => {
    controls.card = {idNumber: 'DD4005'};
    const [first, second] = [await campus.applicant(), await campus.applicant()];
    await first.verify();
    await first.delete('/kyc/consent');
    await campus.reviewer.post(`/review/holders/${first.id}/suspend`, {reason: 'Fraud'});
    expect((await second.verify()).status).toBe('manual_review');
    expect((await campus.caseOf(second)).reasons).toEqual(['blocked_id']);
  });

  test('of an account that was suspended between a withdrawal of consent and its deletion comes back blocked', async () => {
    controls.card = {idNumber: 'DD4004'};
    const [first, second] = [await campus.applicant(), await campus.applicant()];
    await first.verify();
    await first.delete('/kyc/consent');
    await campus.reviewer.post(`/review/holders/${first.id}/suspend`, {reason: 'Fraud'});
    await first.delete('/me');
    await second.verify();
    expect((await campus.caseOf(second)).reasons).toEqual(['blocked_id']);
  });
});

test('membership comes from the domain of the role, or from a current roster entry with its own date', async () => {
  const {db} = campus.server.services;
  const institutionId = campus.server.institutionIds.OTHER;
  const rules = {open: false, studentDomains: ['etu.uni.test'], staffDomains: ['uni.test'], yearEnd: '2027-08-31'};
  await db.update(institutions).set(rules).where(eq(institutions.id, institutionId));
  await db.insert(rosterEntries).values([
    {institutionId, email: 'listed@mail.test', role: 'student', validUntil: '2027-06-30'},
    {institutionId, email: 'climber@mail.test', role: 'student', validUntil: '2027-06-30'},
    {institutionId, email: 'gone@mail.test', role: 'student', validUntil: '2026-06-30'},
  ]);
  for (const [email, role, kycStatus, validUntil = '2027-08-31'] of [
    ['a@etu.uni.test', 'student', 'approved'],
    ['b@etu.uni.test', 'staff', 'manual_review'],
    ['c@uni.test', 'staff', 'approved'],
    ['d@notuni.test', 'staff', 'manual_review'],
    ['listed@mail.test', 'student', 'approved', '2027-06-30'],
    ['climber@mail.test', 'staff', 'approved', '2027-06-30'],
    ['gone@mail.test', 'student', 'manual_review'],
  ]) {
    const holder = await campus.applicant({email, role, institution: 'OTHER'});
    await holder.verify();
    expect(await holder.badge(), email).toMatchObject({kycStatus, validUntil});
  }
});

describe('an approved holder who verifies again', () => {
  const approved = async () => {
    const holder = await campus.applicant();
    await holder.add('portrait');
    await holder.verify();
    return holder;
  };

  test('keeps the badge whatever the outcome', async () => {
    const holder = await approved();
    controls.scores = {liveness: 0.3};
    expect(await holder.verify()).toMatchObject({status: 'approved', recheck: 'rejected', reason: 'selfie_failed'});
    expect((await holder.badge()).status).toBe('active');
    controls.scores = {};
    expect(await holder.verify()).toEqual(expect.not.objectContaining({recheck: expect.anything()}));
  });

  test('cannot bring another card, and needs a reviewer for another face', async () => {
    const holder = await approved();
    controls.card = {idNumber: 'EE5000'};
    expect(await holder.readCard()).toMatchObject(refusal(409, 'other_identity'));
    controls.card = {};
    vi.spyOn(campus.faces, 'checkPortrait').mockResolvedValueOnce({headAndShoulders: {left: 0, top: 0, size: 8}, match: 'mismatch'});
    expect(await holder.verify()).toMatchObject({status: 'approved', recheck: 'manual_review'});
    expect((await campus.caseOf(holder)).reasons).toEqual(['face_mismatch']);
  });

  test.each([
    ['suspend', 'suspended'],
    ['revoke', 'revoked'],
  ])('after %s stays %s, also by way of a withdrawal and a new portrait', async (action, status) => {
    const holder = await approved();
    await campus.reviewer.post(`/review/holders/${holder.id}/${action}`, {reason: 'Fees'});
    await holder.verify();
    await holder.delete('/kyc/consent');
    await holder.verify();
    await campus.reviewer.post(`/review/cases/${holder.id}/approve`);
    await holder.add('portrait');
    expect(await holder.badge()).toMatchObject({kycStatus: 'approved', status});
  });
});
