import {eq} from 'drizzle-orm';
import {afterAll, beforeAll, expect, test} from 'vitest';
import {rosterEntries} from '../../src/database/schema';
import {importRoster, listRoster} from '../../src/features/admin';
import {parseRoster} from '../../src/features/institutions/rosterFile/parseRoster';
import {COMMAND_LINE} from '../../src/platform/actor';
import {startTestServer, type TestServer} from '../support/server';
import {importLines, newInstitution} from './support';

let server: TestServer;
beforeAll(async () => void (server = await startTestServer()));
afterAll(() => server.close());

const HEADINGS = 'email;role;number;surname;given names;id number;unit;groups';
const TWO_UNITS = ['email;role;unit', 'a@u.test;student;Law', 'b@u.test;student;Law', 'c@u.test;student;Médecine', 'd@u.test;staff;Science'];

const withRoster = async (lines: string[]) => {
  const code = await newInstitution(server, {usesRoster: true});
  const run = (next: string[], options?: Parameters<typeof importLines>[3]) => importLines(server.services, code, next, options);
  await run(lines);
  return {
    code,
    run,
    listed: async () => (await listRoster(server.services, COMMAND_LINE, code)).map(({email}) => email[0]).join(''),
    stored: () =>
      server.services.db
        .select()
        .from(rosterEntries)
        .where(eq(rosterEntries.institutionId, server.institutionIds[code]))
        .orderBy(rosterEntries.email),
  };
};

test('the number and the unit are on the badge and in the export, and the ID number is stored only as a hash', async () => {
  const {code, stored} = await withRoster([`${HEADINGS};phone`, 'full@u.test;student;00123;Aït Testi;Aïcha;ZZ123456;Law;"Dorm A,Choir";0612345678']);
  const holder = await server.activeHolder({email: 'full@u.test', institution: code});
  expect((await holder.get('/badge')).body).toMatchObject({number: '00123', unit: 'Law'});
  expect((await holder.get('/me/export')).body.roster).toEqual([
    {
      role: 'student',
      number: '00123',
      surname: 'Aït Testi',
      givenNames: 'Aïcha',
      unit: 'Law',
      groups: ['Dorm A', 'Choir'],
      validUntil: '2027-08-31',
      hasIdNumber: true,
    },
  ]);
  expect(JSON.stringify(await stored())).not.toMatch(/ZZ123456|0612345678/);
});

test('the report says who is new, changed and dropped, and the progress only rises', async () => {
  const {run} = await withRoster(TWO_UNITS);
  const shares: number[] = [];
  const next = [...TWO_UNITS.slice(0, 3), 'c@u.test;student;Law', 'e@u.test;staff;Law'];
  expect(await run(next, {onProgress: share => shares.push(share)})).toMatchObject({
    applied: true,
    added: {count: 1, examples: ['e@u.test']},
    changed: {count: 1, examples: ['c@u.test']},
    dropped: {count: 1, examples: ['d@u.test']},
  });
  expect([shares, shares.at(-1)]).toEqual([shares.toSorted(), 1]);
});

test("one faculty's file replaces everyone only when that is confirmed", async () => {
  const {run, listed} = await withRoster(TWO_UNITS);
  expect(await run(['a@u.test,student'])).toMatchObject({applied: false, warnings: ['mass_drop'], dropped: {count: 3}});
  expect(await listed()).toBe('abcd');
  await run(['a@u.test,student'], {accepted: ['mass_drop']});
  expect(await listed()).toBe('a');
});

test('a file for one unit, or with one role, replaces only those lines', async () => {
  const {run, listed} = await withRoster(TWO_UNITS);
  expect(await run(['a@u.test,student', 'e@u.test,student'], {unit: 'LAW'})).toMatchObject({applied: true, replaced: 2});
  expect(await listed()).toBe('acde');
  await run(['a@u.test', 'c@u.test'], {role: 'student'});
  expect(await listed()).toBe('acd');
});

test('an earlier date, or a file for one unit, does not move the year end, and a far date needs a confirmation', async () => {
  const {run, listed} = await withRoster(TWO_UNITS);
  const yearEndAfter = async (...request: Parameters<typeof run>) => (await run(...request)).yearEnd;
  expect(await yearEndAfter(TWO_UNITS, {validUntil: '2027-01-31'})).toBe('2027-08-31');
  expect(await yearEndAfter(['x@u.test,student'], {unit: 'Exchange', validUntil: '2028-01-31'})).toBe('2027-08-31');
  expect(await run(TWO_UNITS, {validUntil: '2082-08-31'})).toMatchObject({applied: false, warnings: ['far_date']});
  expect([await listed(), await yearEndAfter(TWO_UNITS)]).toEqual(['abcdx', '2027-08-31']);
  expect(await yearEndAfter(TWO_UNITS, {validUntil: '2028-08-31'})).toBe('2028-08-31');
});

test('faulty lines refuse the file until they are skipped, and a skipped line drops nobody', async () => {
  const {run, listed} = await withRoster(TWO_UNITS);
  const next = [...TWO_UNITS.slice(0, 4), 'd@u.test;Visiteur;Science', 'e@u.test;staff;Law', 'f@u;staff;Law'];
  expect([(await run(next)).warnings, await listed()]).toEqual([['faulty_lines'], 'abcd']);
  expect([(await run(next, {accepted: ['faulty_lines']})).applied, await listed()]).toEqual([true, 'abcde']);
  expect((await run(['email;role', 'a@u.test;Visiteur'], {accepted: ['faulty_lines', 'mass_drop']})).applied).toBe(false);
});

test('a column that the file lacks keeps its values, and an empty one erases them', async () => {
  const {run, stored} = await withRoster([HEADINGS, 'a@u.test;student;7;Testi;Sara;ZZ1;Law;Choir']);
  const before = await stored();
  await run(['a@u.test,student']);
  expect(await stored()).toEqual(before);
  await run([HEADINGS, 'a@u.test;student;;;;;;']);
  expect(await stored()).toMatchObject([{number: null, surname: null, givenNames: null, idHash: null, unit: null, groups: []}]);
});

test("a leaver's badge keeps its date unless it is ended, and a roster that lists them again brings it back", async () => {
  const lines = ['stays', 'stays2', 'leaves', 'ended'].map(name => `${name}@u.test,student`);
  const {code, run} = await withRoster(lines);
  const [leaves, ended] = [
    await server.activeHolder({email: 'leaves@u.test', institution: code}),
    await server.activeHolder({email: 'ended@u.test', institution: code}),
  ];
  const gate = await server.gate({institution: code});
  await run(lines.toSpliced(2, 1));
  expect(await run(lines.slice(0, 2), {endLeavers: true})).toMatchObject({ended: 1});
  expect((await gate.post('/scan', {code: await leaves.code()})).body.result).toBe('valid');
  expect((await gate.post('/scan', {code: await ended.code()})).body).toMatchObject({admit: false, detail: 'lapsed'});
  expect((await ended.get('/notifications')).body.items[0].key).toBe('badge_ended');
  await run(lines);
  expect((await ended.get('/badge')).body).toMatchObject({status: 'active', validUntil: '2027-08-31'});
});

test("an import is logged, and is closed to another institution's people", async () => {
  const reviewer = await server.signIn('reviewer@other.test');
  const actor = {kind: 'reviewer', id: reviewer.id, institutionId: server.institutionIds.OTHER} as const;
  const request = {file: await parseRoster(Buffer.from('a@u.test,staff')), validUntil: '2027-08-31'};
  await expect(importRoster(server.services, actor, {...request, code: 'DEMO'})).rejects.toThrow('no institution');
  await importRoster(server.services, actor, {...request, code: 'OTHER'});
  expect((await reviewer.get('/review/audit')).body.items).toMatchObject([{action: 'roster_imported', reason: 'OTHER, 2027-08-31: +1 ~0 -0'}]);
});

test('a file with units and no groups keeps the stored groups, and replaces a second unit', async () => {
  const {run, stored} = await withRoster(['email;role;unit;groups', 'a@u.test;student;Law;Dorm A', 'a@u.test;student;Science;']);
  await run(['email;role;unit', 'a@u.test;student;Law', 'a@u.test;student;Arts', 'b@u.test;student;Science']);
  expect((await stored()).find(({email}) => email === 'a@u.test')).toMatchObject({unit: 'Law', groups: ['Dorm A', 'Arts']});
});

test("someone who is staff stays staff when the students' file lists them too, and later drops them", async () => {
  const {run, stored} = await withRoster(['email;role', 'a@u.test;student', 'both@u.test;staff']);
  await run(['a@u.test', 'both@u.test'], {role: 'student'});
  await run(['both@u.test,student'], {unit: 'Law'});
  expect((await stored()).find(({email}) => email === 'both@u.test').role).toBe('staff');
  expect((await run(['a@u.test'], {role: 'student'})).dropped.count).toBe(0);
});

test("someone in two units' files keeps both units, in any order, until each file drops them", async () => {
  const {run, stored} = await withRoster(['email;role;unit', 'law@u.test;student;Law', 'arts@u.test;student;Arts']);
  const both = async () => (await stored()).find(({email}) => email === 'both@u.test');
  const fileOf = (unit: string, ...more: string[]) => run(['email;role;number;groups', `${unit}@u.test;student;;`, ...more], {unit});
  const [inLaw, inArts] = ['both@u.test;student;11;Dorm A', 'both@u.test;student;22;Studio'];

  await fileOf('Law', inLaw);
  await fileOf('Arts', inArts);
  const merged = await both();
  expect(merged).toMatchObject({unit: 'Law', number: '11', groups: ['Dorm A', 'Studio', 'Arts']});
  expect([(await fileOf('Law', inLaw)).changed.count, (await fileOf('Arts', inArts)).changed.count, await both()]).toEqual([0, 0, merged]);

  expect(await fileOf('Law')).toMatchObject({changed: {examples: ['both@u.test']}, dropped: {count: 0}});
  expect(await both()).toMatchObject({unit: 'Arts', number: '22', groups: ['Studio'], listings: null});
  expect((await fileOf('Arts')).dropped.examples).toEqual(['both@u.test']);
});

test("a unit's file neither shortens nor drops what the whole roster says of another unit", async () => {
  const {run, stored} = await withRoster([...TWO_UNITS, 'a@u.test;student;Science']);
  const lineOfA = async () => (await stored()).find(({email}) => email === 'a@u.test');
  await run(['a@u.test,student', 'b@u.test,student'], {unit: 'Law', validUntil: '2027-01-31'});
  expect(await lineOfA()).toMatchObject({unit: 'Science', groups: ['Law'], validUntil: '2027-08-31'});
  await run(['b@u.test,student'], {unit: 'Law', endLeavers: true});
  expect(await lineOfA()).toMatchObject({unit: 'Science', groups: [], validUntil: '2027-08-31'});
});

test("someone whom the staff's file drops is a student again, while the students' file lists them", async () => {
  const {run, stored} = await withRoster(['both@u.test,student', 'a@u.test,staff']);
  await run(['a@u.test', 'both@u.test'], {role: 'staff'});
  await run(['a@u.test'], {role: 'staff'});
  expect((await stored()).find(({email}) => email === 'both@u.test').role).toBe('student');
});

test('a name that the encoding damaged erases no stored name, and half a name is not stored', async () => {
  const {run, stored} = await withRoster(['email;role;nom;prenom', 'a@u.test;student;Testi;Aïcha']);
  await run(['email;role;nom;prenom', 'a@u.test;student;Testi;A\ufffdcha', 'b@u.test;student;Testi;Zo\ufffd']);
  expect(await stored()).toMatchObject([
    {surname: 'Testi', givenNames: 'Aïcha'},
    {surname: null, givenNames: null},
  ]);
});

test('badges that an earlier date shortens are not counted as renewed, and a day that has passed is refused', async () => {
  const {code, run} = await withRoster(['short@u.test,student']);
  await server.activeHolder({email: 'short@u.test', institution: code});
  expect(await run(['short@u.test,student'], {validUntil: '2027-02-28'})).toMatchObject({renewed: 0, shortened: 1});
  await expect(run(['short@u.test,student'], {validUntil: '2026-08-31'})).rejects.toThrow('has passed');
});
