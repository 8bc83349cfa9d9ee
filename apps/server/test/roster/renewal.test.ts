import {afterAll, beforeAll, expect, test} from 'vitest';
import {addInstitution, changeInstitution} from '../../src/features/admin/institutions';
import {setDisabled} from '../../src/features/admin/users';
import {COMMAND_LINE} from '../../src/platform/actor';
import {DAY} from '../../src/time/durations';
import {startTestServer, type TestServer} from '../support/server';
import {importLines} from './support';

let server: TestServer;
beforeAll(async () => void (server = await startTestServer()));
afterAll(() => server.close());

type Holder = Awaited<ReturnType<TestServer['activeHolder']>>;

const badgeOf = async (holder: Holder) => (await holder.get('/badge')).body;
const lastDays = (...holders: Holder[]) => Promise.all(holders.map(async holder => (await badgeOf(holder)).validUntil));
const importOf = (code: string, validUntil: string, holders: Holder[], dryRun = false) =>
  importLines(
    server.services,
    code,
    holders.map(({email}) => `${email},student`),
    {validUntil, dryRun},
  );

const twoHoldersIn = async (code: string, usesRoster: boolean) => {
  server.institutionIds[code] = (
    await addInstitution(server.services, COMMAND_LINE, {code, name: code, usesRoster, open: !usesRoster, yearEnd: '2027-08-31'})
  ).id;
  return [await server.activeHolder({institution: code}), await server.activeHolder({institution: code})];
};

test("a new year end renews an open institution's badges, and no other's, and tells the holders once", async () => {
  const [first, second] = await twoHoldersIn('YEAR', false);
  const outsider = await server.activeHolder();
  expect((await changeInstitution(server.services, COMMAND_LINE, 'YEAR', {yearEnd: '2028-08-31'})).renewal.renewed).toBe(2);
  expect((await changeInstitution(server.services, COMMAND_LINE, 'YEAR', {yearEnd: '2028-08-31'})).renewal.renewed).toBe(0);
  expect(await lastDays(first, second, outsider)).toEqual(['2028-08-31', '2028-08-31', '2027-08-31']);
  expect((await first.get('/notifications')).body.items).toMatchObject([{key: 'badge_renewed', type: 'badge'}]);
});

test('a dry run counts the changes and makes none', async () => {
  const [listed] = await twoHoldersIn('DRY', true);
  const changes = {added: {count: 1}, dropped: {count: 0}, renewed: 1, rolesCorrected: 0};
  expect(await importOf('DRY', '2028-08-31', [listed], true)).toMatchObject({...changes, applied: false});
  expect(await lastDays(listed)).toEqual(['2027-08-31']);
  expect(await importOf('DRY', '2028-08-31', [listed])).toMatchObject({...changes, applied: true});
});

test("a roster corrects a holder's role, and touches neither a reviewer nor another institution's holder", async () => {
  const claimed = await server.activeHolder({role: 'staff', institution: 'OTHER'});
  const outsider = await server.activeHolder({role: 'staff'});
  const reviewer = await server.signIn('reviewer@other.test');
  expect(await importOf('OTHER', '2028-08-31', [claimed, outsider, reviewer])).toMatchObject({rolesCorrected: 1, renewed: 1});
  const roles = await Promise.all([claimed, outsider, reviewer].map(async user => (await user.get('/me')).body.role));
  expect(roles).toEqual(['student', 'staff', 'reviewer']);
});

test('those who left lapse on their date, whether the year end or the roster comes first', async () => {
  const [stays, leaves] = await twoHoldersIn('ORDER', true);
  await importOf('ORDER', '2027-08-31', [stays, leaves]);
  await changeInstitution(server.services, COMMAND_LINE, 'ORDER', {yearEnd: '2028-08-31'});
  expect(await importOf('ORDER', '2028-08-31', [stays])).toMatchObject({added: {count: 0}, dropped: {count: 1}});
  expect(await lastDays(stays, leaves)).toEqual(['2028-08-31', '2027-08-31']);
  await changeInstitution(server.services, COMMAND_LINE, 'ORDER', {yearEnd: '2028-09-30'});
  expect(await lastDays(stays, leaves)).toEqual(['2028-09-30', '2027-08-31']);
});

test("disabling ends a holder's session and codes, and enabling brings neither back", async () => {
  const holder = await server.activeHolder();
  const [code, gate] = [await holder.code(), await server.gate()];
  await setDisabled(server.services, COMMAND_LINE, holder.email, true);
  expect((await gate.post('/scan', {code})).body).toMatchObject({result: 'suspended', detail: 'inactive'});
  await setDisabled(server.services, COMMAND_LINE, holder.email, false);
  expect((await gate.post('/scan', {code})).body.result).toBe('bad_signature');
  expect((await holder.get('/me')).status).toBe(401);
});

test('a roster brings a lapsed badge back with no new verification, and leaves the unlisted one lapsed', async () => {
  const [listed, unlisted] = await twoHoldersIn('LAPSE', true);
  const gate = await server.gate({institution: 'LAPSE'});
  const verdict = async (holder: Holder) => (await gate.post('/scan', {code: await holder.code()})).body;
  server.advance(250 * DAY);
  expect(await verdict(listed)).toMatchObject({detail: 'lapsed'});
  await importOf('LAPSE', '2028-08-31', [listed]);
  expect(await verdict(listed)).toMatchObject({result: 'valid'});
  expect(await verdict(unlisted)).toMatchObject({detail: 'lapsed'});
});
