import {randomUUID} from 'node:crypto';
import {describe, expect, test} from 'vitest';
import {importRosterPhotos} from '../../src/features/admin/rosterPhotos';
import {COMMAND_LINE} from '../../src/platform/actor';
import {importLines} from '../roster/support';
import {PHOTO, refusal, useVerificationServer} from '../verification/applicants';

const campus = useVerificationServer();
const CODE = {code: '123456'};
const newAddress = () => `${randomUUID().slice(0, 8)}@demo.test`;
const subjectsTo = async (email: string) => {
  await campus.server.runJobs();
  return campus.server.mails.filter(({to}) => to === email).map(({subject}) => subject);
};

describe('institution and role', () => {
  const move = holder => holder.patch('/me/membership', {institutionId: campus.server.institutionIds.OTHER, role: 'staff'});

  test('change until verification begins, and the old institution keeps no view of the holder', async () => {
    const holder = await campus.applicant();
    await campus.reviewer.post('/appointments', {userId: holder.id, localStartsAt: '2028-01-06T09:00', place: 'A', purpose: 'B'});
    expect((await move(holder)).body).toMatchObject({role: 'staff', institution: {code: 'OTHER'}});
    const search = async reviewer => (await reviewer.get(`/review/holders?q=${holder.email}`)).body.items.length;
    expect([await search(campus.reviewer), await search(await campus.server.signIn('reviewer@other.test'))]).toEqual([0, 1]);
    expect((await holder.get('/appointments')).body.items).toEqual([]);
    expect((await holder.verify()).status).toBe('approved');
  });

  test.each([
    ['consent', holder => holder.consent()],
    ['a request for a person', holder => holder.post('/kyc/person', {cause: 'no_cnie'})],
    ['a suspension', holder => campus.reviewer.post(`/review/holders/${holder.id}/suspend`, {reason: 'A'})],
    [
      'a badge whose consent was withdrawn',
      async holder => {
        await holder.verify();
        await holder.post('/documents/portrait-from-selfie');
        await holder.delete('/kyc/consent');
      },
    ],
  ])('are fixed by %s', async (_, begin) => {
    const holder = await campus.applicant();
    await begin(holder);
    expect(await move(holder)).toMatchObject(refusal(409, 'verification_begun'));
  });

  test('cannot become those of a reviewer, or of no institution', async () => {
    const holder = await campus.applicant();
    expect((await holder.patch('/me/membership', {institutionId: campus.server.institutionIds.DEMO, role: 'reviewer'})).status).toBe(400);
    expect(await holder.patch('/me/membership', {institutionId: randomUUID(), role: 'staff'})).toMatchObject(refusal(422, 'unknown_institution'));
  });
});

describe('a new address', () => {
  const sendCode = ({id}, body) => campus.reviewer.post(`/review/holders/${id}/address/code`, body);
  const change = ({id}, body) => campus.reviewer.post(`/review/holders/${id}/address`, {...CODE, ...body});

  test('needs its code, keeps the session, is logged and told to the old address, once even when replies are lost', async () => {
    const [holder, email] = [await campus.applicant(), newAddress()];
    const request = {email, requestId: randomUUID()};
    expect(await change(holder, {email})).toMatchObject(refusal(422, 'wrong_code'));
    for (const send of [sendCode, sendCode, change, change]) expect((await send(holder, request)).status).toBeLessThan(300);

    expect((await holder.get('/me')).body.email).toBe(email);
    expect(await subjectsTo(email)).toEqual(['123456 confirme votre nouvelle adresse']);
    expect((await subjectsTo(holder.email)).slice(1)).toEqual(['Votre badge a une nouvelle adresse e-mail']);
    expect((await holder.get('/me/export')).body.reviewerActions).toMatchObject([{action: 'address_changed'}]);
    expect((await campus.reviewer.get(`/review/holders?q=${email}`)).body.items).toMatchObject([{userId: holder.id}]);
    expect((await campus.server.signIn(email)).id).toBe(holder.id);
    expect((await campus.server.register({email: holder.email})).id).not.toBe(holder.id);
  });

  test("takes the roster's line and photo along, unless it has a line of its own", async () => {
    const {server} = campus;
    const [holder, unlisted, listed] = [await campus.applicant(), newAddress(), newAddress()];
    await importLines(server.services, 'DEMO', ['email,role,number', `${holder.email},student,1`, `${listed},student,2`]);
    await importRosterPhotos(server.services, COMMAND_LINE, {code: 'DEMO', photos: [{name: '1.jpg', admit: async () => PHOTO}]});
    const recordAt = async (email: string) => {
      for (const send of [sendCode, change]) await send(holder, {email});
      return (await holder.get('/me/export')).body;
    };
    expect(await recordAt(unlisted)).toMatchObject({account: {email: unlisted}, roster: [{number: '1'}], rosterPhoto: expect.any(String)});
    expect((await (await campus.applicant({email: holder.email})).get('/me/export')).body.roster).toEqual([]);
    expect(await recordAt(listed)).toMatchObject({roster: [{number: '2'}], rosterPhoto: null});
  });

  test('has a code that signs nobody in and moves no other holder', async () => {
    const [holder, other, email] = [await campus.applicant(), await campus.applicant(), newAddress()];
    await sendCode(holder, {email});
    expect(await campus.server.nobody.post('/auth/code', {email, ...CODE})).toMatchObject(refusal(422, 'wrong_code'));
    expect(await change(other, {email})).toMatchObject(refusal(422, 'wrong_code'));
  });

  test("is said to be another account's only after the right code", async () => {
    const [holder, {email}] = [await campus.applicant(), await campus.applicant({institution: 'OTHER'})];
    expect((await sendCode(holder, {email})).status).toBe(202);
    expect(await change(holder, {email})).toMatchObject(refusal(409, 'address_taken'));
  });
});

test('a holder proves the address again with a new code, which ends no session and survives lost replies', async () => {
  const [holder, request] = [await campus.applicant(), {...CODE, requestId: randomUUID()}];
  expect(await holder.post('/me/address/proof', CODE)).toMatchObject(refusal(422, 'wrong_code'));
  for (const path of ['code', 'code', 'proof', 'proof']) expect((await holder.post(`/me/address/${path}`, request)).status).toBeLessThan(300);
  expect([(await holder.get('/me')).status, (await subjectsTo(holder.email)).length]).toEqual([200, 2]);
});
