import {eq} from 'drizzle-orm';
import {describe, expect, test, vi} from 'vitest';
import {admitWithoutQueue} from '../../src/adapters/intake';
import {installation} from '../../src/database/schema';
import {addUser, importRosterPhotos} from '../../src/features/admin';
import type {InstitutionChanges} from '../../src/features/institutions';
import {COMMAND_LINE} from '../../src/platform/actor';
import {PHOTO, useVerificationServer, type Applicant} from '../verification/applicants';
import {importLines, newInstitution} from './support';

const world = useVerificationServer();
const HEADINGS = 'email;role;number;surname;given names;id number';

/** An institution with a reviewer. In its lines, `@` stands for its own domain, and `#` for digits that no other institution's ID numbers have. */
const campus = async (membership: InstitutionChanges, ...lines: string[]) => {
  const {server} = world;
  const code = await newInstitution(server, membership);
  const own = (text: string) => text.replace('@', `@${code.toLowerCase()}.test`).replace('#', code.slice(3).padStart(3, '0'));
  const list = (...next: string[]) => importLines(server.services, code, [HEADINGS, ...next.map(own)], {accepted: ['mass_drop']});
  if (lines.length > 0) await list(...lines);
  await addUser(server.services, COMMAND_LINE, {email: own('reviewer@'), institution: code, role: 'reviewer'});
  const reviewer = await server.signIn(own('reviewer@'));
  const verify = async (holder: Applicant, idNumber: string) => {
    world.controls.card = {idNumber: own(idNumber)};
    return (await holder.verify()).status;
  };
  return {
    reviewer,
    list,
    verify,
    /** Every card is in the name of SALMA EL FICTIFI. */
    async apply(email: string, idNumber: string, role = 'student') {
      const holder = await world.applicant({email: own(email), institution: code, role});
      return {...holder, result: await verify(holder, idNumber)};
    },
    recordOf: async ({id}: Applicant) => (await reviewer.get(`/review/holders/${id}/record`)).body,
    photoOf: async ({id}: Applicant) => (await reviewer.get(`/review/holders/${id}/roster-photo`)).body.photo,
    reasonsOf: async ({id}: Applicant) => (await reviewer.get('/review/cases')).body.items.find(({userId}) => userId === id)?.reasons,
    addPhotos: (files: Record<string, Buffer>) =>
      importRosterPhotos(server.services, COMMAND_LINE, {
        code,
        photos: Object.entries(files).map(([name, file]) => ({name, admit: () => admitWithoutQueue(file)})),
      }),
  };
};

describe('a card is approved', () => {
  test.each([
    ['with the listed ID number, whatever the spelling of the names', 'a@;student;7;Fiktifi;Selma Zahra;zz #1'],
    ['with the listed names, where the line has no ID number', 'a@;student;7;Salma;Elfictifi;'],
    ['on a line that has neither', 'a@;student;7;;;'],
  ])('%s', async (_, line) => expect((await (await campus({usesRoster: true}, line)).apply('a@', 'ZZ#1')).result).toBe('approved'));

  test("with the roster's role, not the one that was picked", async () => {
    const holder = await (await campus({open: true}, 'a@;student;7;;;')).apply('a@', 'ZZ#1', 'staff');
    expect([holder.result, (await holder.badge()).role]).toEqual(['approved', 'student']);
  });
});

describe('a card goes to review, and the case says what differs', () => {
  test.each([
    ['another name and number', ['a@;student;7;BENNANI;;ZZ#2'], ['id_number', 'names']],
    ["a namesake's number", ['a@;student;7;El Fictifi;Salma;ZZ#2'], ['id_number']],
    ['another name, where the line has no ID number', ['a@;student;7;Bennani;Salma;'], ['names']],
    ["a classmate's card", ['a@;student;7;;;', 'b@;student;8;;;ZZ#1'], ['listed_elsewhere']],
    ["a listed person's card, on an unlisted address", ['b@;student;8;;;ZZ#1'], ['listed_elsewhere']],
  ])('%s', async (_, lines, differences) => {
    const {apply, recordOf, reasonsOf} = await campus({open: true}, ...lines);
    const holder = await apply('a@', 'ZZ#1');
    expect([holder.result, await reasonsOf(holder)]).toEqual(['manual_review', ['roster_mismatch']]);
    expect(await recordOf(holder)).toMatchObject({differences, record: lines[0].startsWith('a@') ? {number: '7'} : null});
  });
});

test('being unlisted counts only where membership is by roster', async () => {
  const [open, byRoster] = [await campus({open: true}, 'b@;student;8;;;ZZ#2'), await campus({usesRoster: true}, 'b@;student;8;;;ZZ#2')];
  expect((await open.apply('a@', 'ZZ#1')).result).toBe('approved');
  expect(await byRoster.reasonsOf(await byRoster.apply('a@', 'ZZ#1'))).toEqual(['membership_unconfirmed']);
});

test('a doubtful ID number is settled by the line', async () => {
  const {apply} = await campus({usesRoster: true}, 'a@;student;7;;;ZZ777001');
  const read = world.cardReader.read;
  const possibleNumbers = [{idNumber: 'ZZ777001', confidence: 0.95}];
  vi.spyOn(world.cardReader, 'read').mockImplementation(async (...request) => ({...(await read(...request)), confidence: 0.7, possibleNumbers}));
  expect((await apply('a@', 'ZZ777007')).result).toBe('approved');
});

test('a specimen is approved only where the server is a demo', async ({onTestFinished}) => {
  const {apply, reasonsOf} = await campus({open: true});
  const read = world.cardReader.read;
  vi.spyOn(world.cardReader, 'read').mockImplementation(async (...request) => ({...(await read(...request)), isSpecimen: true}));
  expect((await apply('a@', 'ZZ#1')).result).toBe('approved');
  const setMode = async (value: string) =>
    void (await world.server.services.db.update(installation).set({value}).where(eq(installation.name, 'mode')));
  await setMode('serve');
  onTestFinished(() => setMode('stand-in'));
  expect(await reasonsOf(await apply('b@', 'ZZ#2'))).toEqual(['specimen']);
});

test('a holder who was approved before the roster, and differs from it, is listed for a reviewer and keeps the badge', async () => {
  const {apply, list, reviewer, recordOf} = await campus({open: true});
  const [differs] = [await apply('a@', 'ZZ#1'), await apply('b@', 'ZZ#2')];
  const listed = async () => (await reviewer.get('/review/mismatches')).body;
  const lines = ['a@;student;7;Bennani;Salma;', 'b@;student;8;;;ZZ#2'];
  expect((await list(...lines)).mismatches).toBe(1);
  expect(await listed()).toMatchObject({total: 1, items: [{userId: differs.id, differences: ['names']}]});
  expect([(await differs.status()).status, (await recordOf(differs)).isMismatchListed]).toEqual(['approved', true]);

  const dismiss = async () => (await reviewer.post(`/review/mismatches/${differs.id}/dismiss`)).status;
  expect([await dismiss(), await dismiss()]).toEqual([204, 204]);
  expect((await reviewer.get('/review/audit')).body.items.filter(({action}) => action === 'mismatch_dismissed')).toHaveLength(1);
  expect((await list(...lines)).mismatches).toBe(0);
  expect((await list('a@;student;7;;;ZZ#3', lines[1])).mismatches).toBe(1);
  expect((await list('a@;student;7;;;ZZ#1', lines[1])).mismatches).toBe(0);
});

describe("the registrar's photo", () => {
  test('is matched to a line by its number, and the others are named', async () => {
    const {addPhotos} = await campus({open: true}, 'a@;student;r07;;;', 'b@;student;8;;;', 'c@;staff;8;;;', 'd@;staff;9;;;');
    const {stored, skipped} = await addPhotos({'R07.JPG': PHOTO, '8.jpg': PHOTO, '9.jpg': Buffer.from('text'), '10.jpg': PHOTO});
    expect(stored).toBe(1);
    expect(Object.fromEntries(skipped.map(({name, cause}) => [name, cause]))).toEqual({
      '8.jpg': 'shared_number',
      '9.jpg': 'not_jpeg',
      '10.jpg': 'not_listed',
    });
  });

  test('sends another face to review, is seen only in that case, and is erased by the approval', async () => {
    const {addPhotos, apply, recordOf, photoOf, reviewer} = await campus({open: true}, 'a@;student;7;;;ZZ#1');
    await addPhotos({'7.jpg': PHOTO});
    vi.spyOn(world.faces, 'compareWithPhoto').mockResolvedValue('different');
    const holder = await apply('a@', 'ZZ#1');
    expect([holder.result, (await recordOf(holder)).differences]).toEqual(['manual_review', ['photo']]);
    expect(await photoOf(holder)).toMatch(/^data:image\/jpeg/);
    expect((await holder.get('/me/export')).body.rosterPhoto).toBe(await photoOf(holder));
    await reviewer.post(`/review/cases/${holder.id}/approve`);
    expect([await photoOf(holder), (await holder.get('/me/export')).body.rosterPhoto]).toEqual([null, null]);
    expect(await addPhotos({'7.jpg': PHOTO})).toMatchObject({stored: 0, notNeeded: 1});
  });

  test('once erased, sends a later application on its line to review', async () => {
    const {addPhotos, apply, recordOf} = await campus({open: true}, 'a@;student;7;;;ZZ#1');
    await addPhotos({'7.jpg': PHOTO});
    const first = await apply('a@', 'ZZ#1');
    expect(first.result).toBe('approved');
    await first.delete('/me');
    world.server.advance(61_000);
    expect((await recordOf(await apply('a@', 'ZZ#1'))).differences).toEqual(['photo_erased']);
  });

  test('goes with its line', async () => {
    const {addPhotos, apply, list} = await campus({open: true}, 'a@;student;7;;;');
    await addPhotos({'7.jpg': PHOTO});
    await list('b@;student;8;;;');
    await list('a@;student;7;;;');
    const compare = vi.spyOn(world.faces, 'compareWithPhoto');
    expect([(await apply('a@', 'ZZ#1')).result, compare.mock.calls.length]).toEqual(['approved', 0]);
  });
});

test('a replaced badge is no sanction, and a sanction stays in its institution', async () => {
  const [here, there] = [await campus({open: true}), await campus({open: true})];
  const [older, newer] = [await here.apply('a@', 'ZZ888001'), await here.apply('b@', 'ZZ888001')];
  await here.reviewer.post(`/review/cases/${newer.id}/approve`);
  for (const holder of [older, newer]) await holder.delete('/me');
  const returned = await here.apply('c@', 'ZZ888001');
  expect(returned.result).toBe('approved');

  await here.reviewer.post(`/review/holders/${returned.id}/suspend`, {reason: 'Fraud'});
  await returned.delete('/me');
  world.server.advance(25 * 3_600_000);
  const moved = await there.apply('a@', 'ZZ888001');
  expect(moved.result).toBe('approved');
  await moved.delete('/me');
  expect((await here.apply('d@', 'ZZ888001')).result).toBe('manual_review');
});
