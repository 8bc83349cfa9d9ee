/** Membership and renewal where a mail domain decides who is a member. The clock only moves on, so each test sets its own dates. */
import {expect, test} from 'vitest';
import {changeInstitution, type ChangeOptions} from '../../src/features/admin';
import {COMMAND_LINE} from '../../src/platform/actor';
import {addDays, campusDate} from '../../src/time/campus';
import {DAY} from '../../src/time/durations';
import {useVerificationServer, withSteps} from '../verification/applicants';
import {importLines, newInstitution} from './support';

const world = useVerificationServer();
const inDays = (days: number) => addDays(campusDate(world.server.services.clock.now()), days);

const campus = async (daysLeft: number) => {
  const {server} = world;
  const institution = await newInstitution(server, {studentDomains: ['etu.test'], yearEnd: inDays(daysLeft)});
  const address = (name: string) => `${institution.toLowerCase()}.${name}@etu.test`;
  const [oldEnd, newEnd] = [inDays(daysLeft), inDays(daysLeft + 365)];
  return {
    oldEnd,
    newEnd,
    holder: async (name: string) => withSteps(await server.activeHolder({email: address(name), institution})),
    applicant: (name: string) => world.applicant({email: address(name), institution}),
    list: (names: string[], options = {}) =>
      importLines(
        server.services,
        institution,
        names.map(name => `${address(name)},student`),
        {validUntil: oldEnd, ...options},
      ),
    newYear: async (options?: ChangeOptions) =>
      (await changeInstitution(server.services, COMMAND_LINE, institution, {yearEnd: newEnd}, options)).renewal,
  };
};
const enterCode = async ({email}: {email: string}) => {
  world.server.advance(61_000);
  return withSteps(await world.server.signIn(email));
};

test('an address with a tag is confirmed only by being listed', async () => {
  const {applicant, list} = await campus(100);
  await list(['s1+listed']);
  const results = [];
  for (const name of ['s1', 's1+2', 's1+listed']) results.push((await (await applicant(name)).verify()).status);
  expect(results).toEqual(['approved', 'manual_review', 'approved']);
});

test('a new year renews those who are listed, and the others once they enter a new code', async () => {
  const {holder, list, newYear, oldEnd, newEnd} = await campus(100);
  const [listed, unlisted] = [await holder('listed'), await holder('unlisted'), await holder('tag+1')];
  await list(['listed']);
  const counts = {renewed: 1, shortened: 0, needCode: 1, notRenewed: 1};
  expect([await newYear({dryRun: true}), (await listed.badge()).validUntil]).toEqual([counts, oldEnd]);
  expect(await newYear()).toEqual(counts);
  expect(await listed.badge()).toMatchObject({validUntil: newEnd, renewBy: null});
  expect(await unlisted.badge()).toMatchObject({validUntil: oldEnd, renewBy: addDays(oldEnd, 60)});
  expect(await (await enterCode(unlisted)).badge()).toMatchObject({validUntil: newEnd, renewBy: null});
});

test('someone who is approved after a new year end gets it, listed or not', async () => {
  const {applicant, list, newYear, newEnd} = await campus(100);
  const applicants = [await applicant('listed'), await applicant('unlisted')];
  await list(['listed']);
  await newYear();
  for (const one of applicants) expect([(await one.verify()).status, (await one.badge()).validUntil]).toEqual(['approved', newEnd]);
});

test('verifying again renews nothing, and an administrator can renew all', async () => {
  const {holder, newYear, oldEnd, newEnd} = await campus(100);
  const graduate = await holder('graduate');
  await newYear();
  await graduate.delete('/kyc/consent');
  expect([(await graduate.verify()).status, (await graduate.badge()).validUntil]).toEqual(['approved', oldEnd]);
  expect([await newYear({renewAll: true}), (await graduate.badge()).validUntil]).toEqual([
    {renewed: 1, shortened: 0, needCode: 0, notRenewed: 0},
    newEnd,
  ]);
});

test('a badge that was ended is renewed neither by a code nor with all the others', async () => {
  const {holder, list, newYear} = await campus(100);
  const leaver = await holder('leaver');
  await list(['leaver', 'stays']);
  await list(['stays'], {endLeavers: true});
  await newYear({renewAll: true});
  expect(await (await enterCode(leaver)).badge()).toMatchObject({status: 'lapsed', renewBy: null});
});

test.each([
  ['deletes the account', '/me', 'ZZ700001'],
  ['withdraws consent', '/kyc/consent', 'ZZ700002'],
])('a leaver who %s gets no badge on a new account without a reviewer', async (_, erasure, idNumber) => {
  const {applicant, list} = await campus(100);
  world.controls.card = {idNumber};
  const leaver = await applicant('leaver');
  expect((await leaver.verify()).status).toBe('approved');
  await list(['leaver', 'stays']);
  await list(['stays'], {endLeavers: true});
  await leaver.delete(erasure);
  const again = await applicant('alias');
  expect([(await again.verify()).status, (await again.badge()).status]).toEqual(['manual_review', 'inactive']);

  await again.delete('/me');
  await list(['stays', 'returns']);
  expect((await (await applicant('returns')).verify()).status).toBe('approved');
});

test('holders are reminded, and a code renews until 60 days past their date', async () => {
  const {holder, newYear} = await campus(40);
  const [inTime, tooLate] = [await holder('in-time'), await holder('too-late')];
  await newYear();
  const remindersAfter = async (days: number) => {
    await world.pass(days * DAY);
    return (await inTime.news()).filter(key => key === 'badge_renewal_due').length;
  };
  expect([await remindersAfter(9), await remindersAfter(1), await remindersAfter(1), await remindersAfter(22), await remindersAfter(67)]).toEqual([
    0, 1, 1, 2, 3,
  ]);
  expect((await inTime.badge()).status).toBe('lapsed');
  expect((await (await enterCode(inTime)).badge()).status).toBe('active');
  await world.pass(DAY);
  expect(await (await enterCode(tooLate)).badge()).toMatchObject({status: 'lapsed', renewBy: null});
});

test('a newcomer is not approved into a lapsed badge when the year end has passed', async () => {
  const {applicant} = await campus(1);
  await world.pass(2 * DAY);
  const newcomer = await applicant('new');
  expect((await newcomer.verify()).status).toBe('approved');
  expect((await newcomer.badge()).validUntil >= inDays(0)).toBe(true);
});
