import {CASE_CLAIM_MINUTES} from '@badge/contract';
import {beforeAll, describe, expect, test} from 'vitest';
import {HOUR, MINUTE} from '../../src/time/durations';
import {importLines} from '../roster/support';
import {readAllPages} from '../support/pages';
import type {Applicant} from '../verification/applicants';
import {useDesk} from './support';

const {campus, inReview, open, colleague, actionsOn} = useDesk();
let benali: Applicant, benAli: Applicant, visitor: Applicant;

beforeAll(async () => {
  benali = await inReview({surname: 'BENALI', givenNames: 'Zoé'}, {email: 'one@demo.test'});
  benAli = await inReview({surname: 'BEN ALI', givenNames: 'KARIM'}, {email: 'two@demo.test'});
  visitor = await campus.applicant({email: 'three@demo.test'});
  await importLines(campus.server.services, 'DEMO', [
    'email;role;number;unit;surname;given names',
    'one@demo.test;student;R0042;Droit;;',
    'three@demo.test;student;0043;Sciences;;',
    'absent@demo.test;student;0044;Sciences;TAJRIBI;NOUR',
  ]);
  // This case is opened after the roster has come, and the others before.
  await visitor.post('/kyc/person', {cause: 'no_cnie'});
});

const idsOf = (items: {userId: string}[]) => items.map(({userId}) => userId);
const search = async (q: string) => (await campus.reviewer.get(`/review/holders?q=${encodeURIComponent(q)}`)).body;

describe('the queue', () => {
  test('counts all that match, whatever the size of the page', async () => {
    expect((await campus.reviewer.get('/review/cases?limit=1')).body).toMatchObject({total: 3, items: [{number: 'R0042', unit: 'Droit'}]});
  });

  test.each([
    ['q=zoe', () => [benali]],
    ['q=ben+ali', () => [benali, benAli]],
    ['q=r0042', () => [benali]],
    ['q=-', () => []],
    ['cause=name_changed', () => [benali, benAli]],
    ['cause=person_requested', () => [visitor]],
    ['unit=Sciences', () => [visitor]],
    ['unit=Sciences&cause=name_changed', () => []],
  ])('is filtered by %s', async (filter, wanted) => {
    const {items, total} = (await campus.reviewer.get(`/review/cases?${filter}`)).body;
    expect([idsOf(items), total]).toEqual([wanted().map(({id}) => id), wanted().length]);
  });

  test("offers the roster's units", async () => expect((await campus.reviewer.get('/review/units')).body.items).toEqual(['Droit', 'Sciences']));
});

describe('the search for holders', () => {
  test('finds a waiting applicant by name, and links to the case', async () => {
    expect((await search('ZOÉ')).items).toMatchObject([
      {userId: benali.id, name: null, applicantName: 'Zoé BENALI', openCaseId: (await campus.caseOf(benali)).caseId},
    ]);
  });

  test.each(['ben ali', 'benali', 'BEN\u200f-ALI'])('finds both spellings for %j, once each', async q => {
    const found = await readAllPages(campus.reviewer, `/review/holders?limit=1&q=${encodeURIComponent(q)}`);
    expect(idsOf(found).sort()).toEqual([benali.id, benAli.id].sort());
  });

  test('finds by ID number for a reviewer, and never for an administrator', async () => {
    const admin = await campus.server.signIn('admin@demo.test');
    const foundByAdmin = async (q: string) => idsOf((await admin.get(`/admin/entries/people?q=${encodeURIComponent(q)}`)).body.items);
    const {idNumber} = (await campus.caseOf(benali)).fields;
    for (const q of [idNumber, idNumber.slice(0, -1), idNumber.slice(2), `zoe ${idNumber}`]) {
      expect(idsOf((await search(q)).items)).toContain(benali.id);
      expect(await foundByAdmin(q)).toEqual([]);
    }
    for (const q of ['zoe benali', 'one@demo', 'R0042']) expect(await foundByAdmin(q)).toEqual([benali.id]);
    const withDigits = await campus.server.register({email: 'nour.qq2003@demo.test'});
    expect(await foundByAdmin('qq20')).toEqual([withDigits.id]);
  });

  test('finds by number a holder, and someone listed who has not registered', async () => {
    expect(await search('r٠٠٤٢')).toMatchObject({items: [{userId: benali.id, number: 'R0042', unit: 'Droit'}], listed: []});
    const listed = [{email: 'absent@demo.test', name: 'NOUR TAJRIBI', role: 'student', number: '0044', unit: 'Sciences'}];
    expect(await search('0044')).toEqual({items: [], next: null, listed});
    expect(idsOf((await search(benali.email)).items)).toEqual([benali.id]);
    expect((await (await campus.server.signIn('reviewer@other.test')).get('/review/holders?q=0044')).body.listed).toEqual([]);
  });
});

describe('opening a case', () => {
  const nextOf = async (reviewer: typeof campus.reviewer, body = {}) => (await reviewer.post('/review/next-case', body)).body.next;

  test('is one row of the log, with all its pictures and however often the page asks', async () => {
    const {documents} = await open(benali);
    await Promise.all([open(benali), ...documents.map(({id}) => campus.reviewer.get(`/documents/${id}`))]);
    expect(await actionsOn(benali)).toEqual(['case_opened']);
    await campus.pass(HOUR);
    await Promise.all(documents.map(({id}) => campus.reviewer.get(`/documents/${id}`)));
    expect(await actionsOn(benali)).toEqual(['case_opened', 'picture_viewed']);
  });

  test('gives colleagues different cases, until the time is up or the case is given back', async () => {
    const team = [campus.reviewer, await colleague('r2@demo.test'), await colleague('r3@demo.test'), await colleague('r4@demo.test')];
    const given = await Promise.all(team.map(reviewer => nextOf(reviewer)));
    expect(idsOf(given.filter(Boolean)).sort()).toEqual([benali.id, benAli.id, visitor.id].sort());
    const [owner, idle] = [team[given.findIndex(next => next?.userId === benali.id)], team[given.indexOf(null)]];
    expect((await nextOf(owner)).userId).toBe(benali.id);
    expect([(await open(benali, idle)).takenBy, (await open(benali, owner)).takenBy]).toEqual([owner.email, null]);

    await owner.delete('/review/claims');
    expect((await nextOf(idle)).userId).toBe(benali.id);
    expect(await nextOf(owner)).toBeNull();
    await campus.pass(CASE_CLAIM_MINUTES * MINUTE);
    expect((await campus.caseOf(benali)).takenBy).toBeNull();
  });

  test('can be asked again after a lost reply: opening, the next case and giving back each do their work once', async () => {
    await campus.pass(HOUR);
    const [reviewer, logged] = [await colleague('lost@demo.test'), (await actionsOn(benAli)).length];
    const taken = async () => (await campus.reviewer.get('/review/cases')).body.items.map(({takenBy}) => takenBy);
    const first = await nextOf(reviewer);
    expect([await nextOf(reviewer), await open(benali, reviewer), await open(benali, reviewer)]).toEqual([first, first, first]);
    const second = await nextOf(reviewer, {after: first.caseId});
    expect(await nextOf(reviewer, {after: first.caseId})).toEqual(second);
    expect(await taken()).toEqual([reviewer.email, reviewer.email, null]);
    expect((await actionsOn(benAli)).slice(logged)).toEqual(['case_opened']);

    expect((await reviewer.delete('/review/claims')).status).toBe(204);
    await open(benali, await colleague('next@demo.test'));
    expect((await reviewer.delete('/review/claims')).status).toBe(204);
    expect(await taken()).toEqual(['next@demo.test', null, null]);
    await campus.pass(CASE_CLAIM_MINUTES * MINUTE);
  });

  test('leads to the next case that passes the filters, and from the last to the first', async () => {
    const after = async (holder: Applicant, filter = {}) => (await nextOf(campus.reviewer, {...filter, after: (await open(holder)).caseId}))?.userId;
    expect([await after(benali), await after(benAli), await after(visitor)]).toEqual([benAli.id, visitor.id, benali.id]);
    expect([await after(benali, {unit: 'Sciences'}), await after(benali, {unit: 'Droit'})]).toEqual([visitor.id, undefined]);
  });
});

test("the log's total stays true as entries come and age", async () => {
  for (const holder of [benali, benAli, visitor]) {
    await campus.pass(2 * HOUR);
    await open(holder);
    const entries = await readAllPages(campus.reviewer, '/review/audit?limit=100');
    expect((await campus.reviewer.get('/review/audit?limit=1')).body.total).toBe(entries.length);
  }
});
