import {describe, expect, test, vi} from 'vitest';
import {PHOTO, refusal, type Applicant} from '../verification/applicants';
import {TYPED, useDesk} from './support';

const {campus, inReview, open, approve, colleague, logOf, actionsOn} = useDesk();
const {controls} = campus;

const reject = ({id}: Applicant, body: object) => campus.reviewer.post(`/review/cases/${id}/reject`, body);
const atCounter = async () => {
  const holder = await campus.applicant();
  await holder.post('/kyc/person', {cause: 'no_cnie'});
  return holder;
};

describe('a decision that is sent again', () => {
  test('is an approval for the reviewer who made it, and for nobody else', async () => {
    const holder = await inReview();
    const {caseId, fields} = await open(holder);
    expect((await Promise.all([1, 2, 3].map(() => approve(holder, {caseId})))).map(({status}) => status)).toEqual([204, 204, 204]);
    expect(await actionsOn(holder)).toEqual(['case_opened', 'case_approved', 'badge_activated']);
    const late = [
      await approve(holder, {caseId, fields: {...fields, surname: 'AUTRE'}}),
      await reject(holder, {caseId, reason: 'No'}),
      await (await colleague('late@demo.test')).post(`/review/cases/${holder.id}/approve`, {caseId}),
    ];
    expect(late).toMatchObject(late.map(() => refusal(409, 'already_decided')));
  });

  test('rejects once, and leaves an appeal made meanwhile open', async () => {
    const holder = await inReview();
    const {caseId} = await open(holder);
    await reject(holder, {caseId, reason: 'Blurred'});
    await holder.post('/kyc/person', {cause: 'rejected'});
    expect((await reject(holder, {caseId, reason: 'Blurred'})).status).toBe(204);
    expect(await reject(holder, {caseId, reason: 'Other words'})).toMatchObject(refusal(409, 'already_decided'));
    expect((await holder.status()).status).toBe('manual_review');
  });

  test.each(['approve', 'reject'])('to %s a portrait changes nothing more', async decision => {
    const holder = await campus.applicant();
    await holder.verify();
    controls.scores = {face: 0.4};
    const path = `/review/portraits/${(await holder.add('portrait')).body.id}/${decision}`;
    expect([(await campus.reviewer.post(path)).status, (await campus.reviewer.post(path)).status]).toEqual([204, 204]);
    expect((await holder.news()).filter(key => key.startsWith('badge_portrait_') && key !== 'badge_portrait_waiting')).toHaveLength(1);
  });
});

test("the card's portrait is cut out for the reviewer, and is absent when no face is found", async () => {
  const holder = await inReview();
  const path = `/review/card-portraits/${(await open(holder)).documents[0].id}`;
  vi.spyOn(campus.faces, 'cutCardPortrait').mockResolvedValueOnce(PHOTO);
  expect((await campus.reviewer.get(path)).body.portrait).toBe(`data:image/jpeg;base64,${PHOTO.toString('base64')}`);
  expect([(await campus.reviewer.get(path)).body.portrait, await actionsOn(holder)]).toEqual([null, ['case_opened']]);
});

test('a duplicate revokes only the holder whom the reviewer named, and the log says why', async () => {
  controls.card = {idNumber: 'FF7000'};
  const [older, newer] = [await inReview(), await inReview()];
  await approve(older);
  for (const replaces of [[], [newer.id]]) expect(await approve(newer, {replaces})).toMatchObject(refusal(409, 'id_in_use'));
  expect((await older.badge()).status).toBe('active');
  await approve(newer, {replaces: [older.id]});
  expect((await logOf(older)).at(-1)).toMatchObject({
    action: 'badge_revoked',
    actorId: campus.reviewer.id,
    reason: expect.stringMatching(/^Remplacé/),
  });
});

test('a common reason reaches the holder in their language, and the log in the reviewer’s', async () => {
  const holder = await inReview();
  await holder.patch('/me', {language: 'en'});
  expect((await reject(holder, {})).status).toBe(400);
  await reject(holder, {commonReason: 'card_expired', reason: 'Room 4'});
  expect((await holder.status()).reviewerNote).toBe('The card has expired. Use a valid one.\nRoom 4');
  expect((await logOf(holder)).at(-1)?.reason).toBe('La carte a expiré. Utilisez une carte valide.\nRoom 4');
});

describe('an appeal', () => {
  test('shows the earlier rejection with its reason, and a revocation', async () => {
    const holder = await inReview();
    expect(await open(holder)).toMatchObject({status: 'inactive', earlierRejection: null});
    await reject(holder, {reason: 'Not the same face'});
    await campus.reviewer.post(`/review/holders/${holder.id}/revoke`, {reason: 'Fraud'});
    await holder.post('/kyc/person', {cause: 'rejected'});
    expect(await open(holder)).toMatchObject({
      status: 'revoked',
      suspendReason: 'Fraud',
      earlierRejection: {reasons: ['name_changed'], reviewerNote: 'Not the same face', localAt: '2027-01-06T09:00'},
    });
  });

  test('keeps the selfie when only a name is corrected', async () => {
    const holder = await inReview();
    await reject(holder, {reason: 'A letter is missing'});
    await holder.post('/kyc/person', {cause: 'rejected'});
    await approve(holder, {fields: {...(await open(holder)).fields, surname: 'EL FICTIFI'}});
    expect([(await holder.status()).selfieAvailable, (await holder.badge()).status]).toEqual([true, 'active']);
  });
});

describe('at the counter', () => {
  test.each(['2063-04-09', '2026', '1901-01-01'])('a birth in %s is refused', async birthDate =>
    expect(await approve(await atCounter(), {fields: {...TYPED, birthDate}})).toMatchObject(refusal(422, 'birth_date_impossible')),
  );

  test("a passport is kept as what it is, and is no duplicate of a CNIE or of another state's passport", async () => {
    const passport = {...TYPED, documentType: 'passport'};
    expect((await approve(await atCounter(), {fields: passport})).status).toBe(400);
    for (const fields of [TYPED, {...TYPED, documentType: 'residence_card'}, {...passport, country: 'sen'}, {...passport, country: 'MLI'}]) {
      const holder = await atCounter();
      expect((await approve(holder, {fields})).status).toBe(204);
      const identity = {documentType: fields.documentType ?? 'cnie', country: fields.country?.toUpperCase() ?? null, idNumber: 'ZZ777001'};
      expect((await campus.reviewer.get(`/review/holders/${holder.id}`)).body).toMatchObject(identity);
      expect((await holder.get('/me/export')).body.identity).toMatchObject(identity);
    }
    expect(await approve(await atCounter(), {fields: {...passport, country: 'SEN'}})).toMatchObject(refusal(409, 'id_in_use'));
  });

  test('the portrait taken there is approved with the case, unless another has replaced it', async () => {
    const [holder, fields] = [await atCounter(), {...TYPED, idNumber: 'ZZ777050'}];
    const take = async (uploadId: string) => (await campus.reviewer.upload(`/review/cases/${holder.id}/portrait`, {uploadId}, PHOTO)).body.id;
    const first = await take('a');
    expect([await take('a'), (await open(holder)).portraitId]).toEqual([first, first]);
    await holder.add('portrait');
    expect(await approve(holder, {fields, portraitId: first})).toMatchObject(refusal(409, 'out_of_date'));
    await approve(holder, {fields, portraitId: await take('b')});
    expect((await holder.badge()).status).toBe('active');
    expect((await campus.reviewer.get('/review/portraits')).body.items.map(({userId}) => userId)).not.toContain(holder.id);
  });
});

describe('a badge', () => {
  const change = ({id}: {id: string}, step: string, body: object) => campus.reviewer.post(`/review/holders/${id}/${step}`, body);
  const pageOf = async ({id}: {id: string}) => (await campus.reviewer.get(`/review/holders/${id}`)).body;

  test('is not changed from a page that is out of date', async () => {
    const holder = await campus.server.activeHolder();
    const {version} = await pageOf(holder);
    await change(holder, 'suspend', {reason: 'First', version});
    for (const step of ['suspend', 'reinstate', 'revoke'])
      expect(await change(holder, step, {reason: 'Second', version})).toMatchObject(refusal(409, 'out_of_date'));
    expect(await pageOf(holder)).toMatchObject({status: 'suspended', suspendReason: 'First'});
  });

  test('has each change logged once with its reason, though each is sent twice', async () => {
    const holder = await campus.applicant();
    await holder.verify();
    await holder.add('portrait');
    await holder.delete(`/documents/${(await holder.add('portrait')).body.id}`);
    await holder.add('portrait');
    await holder.delete('/kyc/consent');
    for (const step of ['suspend', 'reinstate', 'revoke']) {
      const body = {reason: `To ${step}`, version: (await pageOf(holder)).version};
      expect([(await change(holder, step, body)).status, (await change(holder, step, body)).status]).toEqual([204, 204]);
    }
    expect((await campus.reviewer.get('/review/audit?limit=8')).body.items.reverse().map(({action, reason}) => [action, reason])).toEqual([
      ['badge_activated', null],
      ['badge_portrait_replaced', null],
      ['badge_portrait_removed', null],
      ['badge_activated', null],
      ['badge_unverified', null],
      ['badge_suspended', 'To suspend'],
      ['badge_reinstated', 'To reinstate'],
      ['badge_revoked', 'To revoke'],
    ]);
  });
});
