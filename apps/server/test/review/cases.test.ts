import {describe, expect, test} from 'vitest';
import {DAILY_CAPS} from '../../src/platform/dailyCap';
import {readAllPages} from '../support/pages';
import {refusal, type Applicant} from '../verification/applicants';
import {TYPED, useDesk} from './support';

const {campus, inReview, approve, actionsOn: auditOf} = useDesk();
const {controls} = campus;

const reject = ({id}: Applicant, reason = 'Blurred') => campus.reviewer.post(`/review/cases/${id}/reject`, {reason});

describe('the queue', () => {
  test('is oldest first and paged, with the reasons, the fields and the pictures', async () => {
    const holders = [await inReview(), await inReview(), await inReview()];
    const listed = await readAllPages(campus.reviewer, '/review/cases?limit=2');
    expect(listed.map(({userId}) => userId)).toEqual(holders.map(({id}) => id));
    expect(listed[0]).toMatchObject({
      reasons: ['name_changed'],
      fields: {surname: 'EL FICTIF'},
      namesAsRead: 'SALMA EL FICTIFI',
      ocrConfidence: 0.97,
    });
    const {documents} = listed[0];
    expect(documents.map(({kind, prompt}) => prompt ?? kind)).toEqual([
      'cnie_front',
      'cnie_back',
      'look_straight',
      'turn_left',
      'turn_right',
      'blink',
    ]);

    expect((await campus.reviewer.get(`/documents/${documents[0].id}`)).headers.get('content-type')).toBe('image/jpeg');
    expect(await auditOf(holders[0])).toEqual(['picture_viewed']);
    for (const {id} of documents) expect(await holders[0].delete(`/documents/${id}`)).toMatchObject(refusal(409, 'evidence_held'));
  });

  test("is closed to another institution's reviewer", async () => {
    const holder = await inReview();
    const outsider = await campus.server.signIn('reviewer@other.test');
    const [picture] = await holder.documents('cnie_front');
    expect((await outsider.get('/review/cases')).body.items).toEqual([]);
    expect((await outsider.get(`/documents/${picture.id}`)).status).toBe(404);
    for (const action of ['approve', 'reject'])
      expect((await outsider.post(`/review/cases/${holder.id}/${action}`, {reason: 'No'})).status).toBe(404);
  });
});

describe('a decision', () => {
  test('to approve issues the badge, and is told and audited', async () => {
    const holder = await inReview();
    expect((await approve(holder)).status).toBe(204);
    expect(await holder.badge()).toMatchObject({status: 'active', name: 'SALMA EL FICTIF'});
    expect(await holder.news()).toEqual(['kyc_approved', 'kyc_review']);
    expect(await auditOf(holder)).toEqual(['case_approved', 'badge_activated']);
  });

  test("to reject gives the holder the reviewer's words, and another try", async () => {
    const holder = await inReview();
    await reject(holder, '<b>x</b>\n=1+1');
    expect(await holder.status()).toMatchObject({status: 'rejected', reason: 'reviewer_rejected', reviewerNote: '<b>x</b>\n=1+1'});
    expect((await holder.verify()).status).toBe('approved');
  });

  test('is made once when reviewers race', async () => {
    const holder = await inReview();
    const replies = await Promise.all([approve(holder), reject(holder), approve(holder), reject(holder)]);
    expect(replies.map(({status}) => status).sort()).toEqual([204, 409, 409, 409]);
    expect(await auditOf(holder)).toEqual((await holder.status()).status === 'approved' ? ['case_approved', 'badge_activated'] : ['case_rejected']);
  });

  test('does not reach a newer case than the one that was seen', async () => {
    const holder = await inReview();
    const {caseId} = await campus.caseOf(holder);
    await holder.delete('/kyc/consent');
    await holder.verify({surname: 'AUTRE'});
    expect(await approve(holder, {caseId})).toMatchObject(refusal(409, 'already_decided'));
    expect(await campus.reviewer.post(`/review/cases/${holder.id}/reject`, {caseId, reason: 'No'})).toMatchObject(refusal(409, 'already_decided'));
  });

  test('on a duplicate revokes the older badge in that institution alone', async () => {
    controls.card = {idNumber: 'FF6000'};
    const elsewhere = await campus.applicant({institution: 'OTHER'});
    await elsewhere.add('portrait');
    await elsewhere.verify();
    const [older, newer] = [await inReview(), await inReview()];
    await approve(older);
    await approve(newer);
    const statuses = await Promise.all([elsewhere, older, newer].map(async holder => (await holder.badge()).status));
    expect(statuses).toEqual(['active', 'revoked', 'active']);
    expect(await older.news()).toContain('badge_revoked');
  });

  test('on two cases of one number at once leaves one badge', async () => {
    controls.card = {idNumber: 'FF6001'};
    const holders = [await inReview(), await inReview()];
    await Promise.all(holders.map(holder => approve(holder)));
    expect((await Promise.all(holders.map(async holder => (await holder.badge()).status))).sort()).toEqual(['active', 'revoked']);
  });

  test('is warned of a number that was approved since the submission', async () => {
    controls.card = {idNumber: 'FF6002'};
    const waiting = await inReview();
    await (await campus.applicant()).verify();
    expect((await campus.caseOf(waiting)).reasons).toEqual(['name_changed', 'duplicate_id']);
  });
});

describe('asking for a person', () => {
  test('needs no consent; the reviewer types the fields, and sees the portrait in person', async () => {
    const holder = await campus.applicant();
    await holder.add('portrait');
    for (const note of ['', 'A passport']) expect((await holder.post('/kyc/person', {cause: 'no_cnie', note})).status).toBe(202);
    expect(await holder.status()).toMatchObject({status: 'manual_review', attemptsLeft: 3, consented: false});
    expect(await campus.caseOf(holder)).toMatchObject({reasons: ['person_requested'], fields: null, request: {cause: 'no_cnie', note: 'A passport'}});

    expect(await approve(holder)).toMatchObject(refusal(422, 'fields_required'));
    expect(await approve(holder, {fields: {...TYPED, idExpiry: '2026-12-31'}})).toMatchObject(refusal(422, 'id_expired'));
    await approve(holder, {fields: TYPED});
    expect(await holder.badge()).toMatchObject({kycStatus: 'approved', status: 'inactive', name: 'OMAR TAJRIBI'});
    expect((await campus.reviewer.get('/review/holders?q=ZZ777001')).body.items).toMatchObject([{userId: holder.id}]);
    expect((await campus.reviewer.get('/review/portraits')).body.items).toMatchObject([{userId: holder.id, referenceId: null}]);

    await holder.post('/kyc/person', {cause: 'other'});
    expect(await approve(holder, {fields: {...TYPED, idNumber: 'ZZ777002'}})).toMatchObject(refusal(409, 'other_identity'));
  });

  test("revokes another holder's badge for a typed number only once that is confirmed", async () => {
    const [owner, newcomer, fields] = [await campus.applicant(), await campus.applicant(), {...TYPED, idNumber: 'ZZ777009'}];
    for (const holder of [owner, newcomer]) await holder.post('/kyc/person', {cause: 'no_cnie'});
    await approve(owner, {fields});
    expect(await approve(newcomer, {fields})).toMatchObject(refusal(409, 'id_in_use'));
    expect([(await owner.badge()).status, (await newcomer.status()).status]).toEqual(['inactive', 'manual_review']);
    await approve(newcomer, {fields, replacesOlderBadge: true});
    expect([(await owner.badge()).status, (await newcomer.status()).status]).toEqual(['revoked', 'approved']);
  });

  test.each([
    ['ZZ777011', 'keeps'],
    ['ZZ777012', 'deletes'],
  ])('does not shed the suspension of %s, whose holder %s the first account', async (idNumber, fate) => {
    const [first, second, fields] = [await campus.applicant(), await campus.applicant(), {...TYPED, idNumber}];
    for (const holder of [first, second]) await holder.post('/kyc/person', {cause: 'no_cnie'});
    await approve(first, {fields});
    await campus.reviewer.post(`/review/holders/${first.id}/suspend`, {reason: 'Lent'});
    if (fate === 'deletes') await first.delete('/me');
    expect((await approve(second, {fields, replacesOlderBadge: true})).status).toBe(204);
    expect(await second.badge()).toMatchObject({kycStatus: 'approved', status: 'suspended'});
    expect(await auditOf(second)).toEqual(['case_approved', 'badge_suspended']);
  });

  test('is capped by the day, as is the consent whose withdrawal ends it', async () => {
    const holder = await campus.applicant();
    const round = async () => [await holder.post('/kyc/person', {cause: 'other'}), await holder.consent(), await holder.delete('/kyc/consent')];
    for (let count = 0; count < DAILY_CAPS.consents; count++) await round();
    expect(await round()).toMatchObject([refusal(429, 'daily_limit'), refusal(429, 'daily_limit'), {status: 204}]);
  });

  test('after a rejection shows what was rejected, whose frames a meeting does not vouch for', async () => {
    const holder = await campus.applicant();
    controls.scores = {liveness: 0.3};
    await holder.verify();
    await holder.post('/kyc/person', {cause: 'rejected'});
    const shown = await campus.caseOf(holder);
    expect([shown.reasons, shown.livenessScore, shown.documents.length]).toEqual([['liveness_low', 'person_requested'], 0.3, 6]);
    await approve(holder, {fields: {...TYPED, idNumber: 'ZZ777003'}});
    expect(await holder.status()).toMatchObject({status: 'approved', selfieAvailable: false});
  });
});

test("a duplicate's case says that the older badge is suspended, to that badge's institution alone", async () => {
  const [first, second, elsewhere] = [await campus.applicant(), await campus.applicant(), await campus.applicant({institution: 'OTHER'})];
  controls.card = {idNumber: 'ZZ777021'};
  for (const holder of [first, second, elsewhere]) await holder.verify();
  await campus.reviewer.post(`/review/holders/${first.id}/suspend`, {reason: 'Lent'});
  expect((await campus.caseOf(second)).reasons).toEqual(['duplicate_id', 'blocked_id']);
  const {items} = (await (await campus.server.signIn('reviewer@other.test')).get('/review/cases')).body;
  expect(items.find(({userId}) => userId === elsewhere.id).reasons).toEqual(['duplicate_id']);
});
