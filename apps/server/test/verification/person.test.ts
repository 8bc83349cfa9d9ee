import {describe, expect, test, vi} from 'vitest';
import {DAY, HOUR} from '../../src/time/durations';
import {NAMES, refusal, useVerificationServer, type Applicant} from './applicants';

const campus = useVerificationServer();
const ask = (holder: Applicant, more = {}) => holder.post('/kyc/person', {cause: 'other', ...more});
const picturesOf = async (holder: Applicant) => (await campus.caseOf(holder)).documents.map(({kind}) => kind).sort();
const nextReadingIs = (change: (card: object) => object | undefined) => {
  const {read} = campus.cardReader;
  vi.spyOn(campus.cardReader, 'read').mockImplementationOnce(async (...photos) => change(await read(...photos)));
};

test("one card's front with another's back is refused at once, and uses no attempt", async () => {
  const holder = await campus.applicant();
  nextReadingIs(card => ({...card, sidesDiffer: true}));
  expect(await holder.readCard()).toMatchObject({status: 422, body: {error: 'card_unreadable', message: expect.stringContaining('same card')}});
  expect(await holder.status()).toMatchObject({step: 'refused', cardRefusal: {cause: 'sides_differ'}, attemptsLeft: 3});
  expect(await holder.status()).not.toHaveProperty('card');
});

test('a name of digits and emoji is refused, with its cause', async () => {
  const holder = await campus.applicant();
  const {status, body} = await holder.submit(await holder.prepare(), {surname: '12345 😀'});
  expect([status, body.message, (await holder.status()).attemptsLeft]).toEqual([400, expect.stringMatching(/^surname: .*letters/), 3]);
});

describe('a request for a person', () => {
  test.each(['typed', 'confirmed'])('has both spellings of a name that was %s', async how => {
    const [holder, names] = [await campus.applicant(), {...NAMES, surname: 'EL FICTIVI'}];
    await holder.readCard();
    if (how === 'confirmed') await holder.post('/kyc/names', names);
    await ask(holder, how === 'typed' ? {names} : {});
    const shown = await campus.caseOf(holder);
    expect(shown).toMatchObject({fields: names, reasons: expect.arrayContaining(['name_changed'])});
    expect(JSON.stringify(shown)).toContain(NAMES.surname);
  });

  test.each([
    ['card_unreadable', () => undefined, null],
    ['sides_differ', card => ({...card, sidesDiffer: true}), null],
    ['id_expired', card => ({...card, fields: {...card.fields, idExpiry: '2020-01-31'}}), {idExpiry: '2020-01-31'}],
  ])('after the refusal %s brings it to the reviewer, with both photos', async (cause, reading, fields) => {
    const holder = await campus.applicant();
    nextReadingIs(reading);
    await holder.readCard();
    await ask(holder);
    expect(await campus.caseOf(holder)).toMatchObject({fields, reasons: expect.arrayContaining([cause])});
    await campus.pass(2 * DAY);
    expect(await picturesOf(holder)).toEqual(['cnie_back', 'cnie_front']);
  });

  test('during the selfie brings its frames, and says that nothing checked them', async () => {
    const holder = await campus.applicant();
    await holder.readCard();
    const {id} = (await holder.post('/kyc/challenge')).body;
    for (let frame = 0; frame < 3; frame++) await holder.sendFrame(id);
    await ask(holder, {cause: 'cannot_move'});
    const {body: opened} = await campus.reviewer.post(`/review/cases/${holder.id}/open`, {});
    expect([opened.selfie.frames.length, opened.reasons]).toEqual([3, expect.arrayContaining(['selfie_unchecked'])]);
  });

  test('is one case after a lost reply, and can be withdrawn, twice, back to the same step', async () => {
    const holder = await campus.applicant();
    await holder.readCard();
    for (let tries = 0; tries < 2; tries++) expect((await ask(holder, {cause: 'no_camera'})).status).toBe(202);
    expect(await holder.status()).toMatchObject({step: 'outcome', canWithdrawRequest: true});
    expect(await holder.news()).toEqual(['kyc_review']);

    for (let tries = 0; tries < 2; tries++) expect((await holder.delete('/kyc/person')).status).toBe(204);
    expect([await holder.status(), await campus.caseOf(holder)]).toMatchObject([{status: 'none', step: 'fields'}, undefined]);
    await campus.pass(25 * HOUR);
    expect(await holder.documents()).toEqual([]);
  });

  test('that is withdrawn after a rejection leaves the rejection, whose pictures keep their own term', async () => {
    const holder = await campus.applicant();
    campus.controls.scores = {liveness: 0.2};
    await holder.verify();
    await ask(holder, {cause: 'rejected'});
    await holder.delete('/kyc/person');
    expect(await holder.status()).toMatchObject({status: 'rejected', reason: 'selfie_failed', step: 'outcome'});
    await campus.pass(29 * DAY);
    expect(await holder.documents('cnie_front')).toHaveLength(1);
    await campus.pass(DAY);
    expect(await holder.documents()).toEqual([]);
  });

  test('cannot take a submission back from review', async () => {
    const holder = await campus.applicant();
    await holder.verify({surname: 'AUTRE'});
    await ask(holder);
    expect(await holder.delete('/kyc/person')).toMatchObject(refusal(409, 'case_open'));
  });
});

test('a selfie that became the portrait is one portrait after a lost reply, and is erased when consent is withdrawn', async () => {
  const holder = await campus.applicant();
  await holder.verify();
  for (let tries = 0; tries < 2; tries++) expect((await holder.post('/documents/portrait-from-selfie')).status).toBe(201);
  expect(await holder.documents('portrait')).toHaveLength(1);
  for (let tries = 0; tries < 2; tries++) expect((await holder.delete('/kyc/consent')).status).toBe(204);
  expect([await holder.documents(), (await holder.status()).step]).toEqual([[], 'intro']);
});
