/** Imports and renewals on PostgreSQL, while holders are approved and deleted. */
import {sql} from 'drizzle-orm';
import {expect, vi} from 'vitest';
import {changeInstitution} from '../../src/features/admin';
import {COMMAND_LINE} from '../../src/platform/actor';
import {importLines} from '../roster/support';
import type {Site} from '../support/site';
import {test} from './support/fixtures';

const CARD = {surname: 'TESTI', givenNames: 'SARA', birthDate: '2004-03-12', idExpiry: '2099-03-12'};

/** Runs `change` and, after it has written but before it commits, starts `others`. It commits once each of them waits or has ended. */
const during = async <T>(site: Site, change: (services: Site['services']) => Promise<unknown>, others: () => Promise<T>[]) => {
  let started: Promise<T>[];
  await site.services.db.transaction(async db => {
    await change({...site.services, db});
    let ended = 0;
    started = others().map(other => other.finally(() => ended++));
    const waiting = () => site.services.db.$count(sql`pg_stat_activity`, sql`datname = current_database() and wait_event_type = 'Lock'`);
    await vi.waitFor(async () => expect((await waiting()) + ended).toBeGreaterThanOrEqual(started.length), {timeout: 30_000});
  });
  return Promise.all(started);
};

test('approvals during a change of the year end get the new date', async ({site}) => {
  const reviewer = await site.addUser('reviewer');
  const applicants = await Promise.all([1, 2, 3, 4].map(() => site.addUser('student')));
  for (const applicant of applicants) await applicant.on(0).post('/kyc/person', {cause: 'other'});
  const approvals = await during(
    site,
    services => changeInstitution(services, COMMAND_LINE, 'UNI', {yearEnd: '2100-08-31'}),
    () => applicants.map(({id}, index) => reviewer.on(index).post(`/review/cases/${id}/approve`, {fields: {...CARD, idNumber: `AB1000${index}`}})),
  );
  expect(approvals.map(({status}) => status)).toEqual([204, 204, 204, 204]);
  for (const applicant of applicants) expect((await applicant.on(0).get('/badge')).body.validUntil).toBe('2100-08-31');
});

test('accounts are deleted and badges are scanned during imports, and nothing fails', async ({site}) => {
  const [stays, ...holders] = await site.addHolders(13);
  const lines = [stays, ...holders].map(({email}) => `${email},staff`);
  const importFor = (services: Site['services'], year: number) =>
    importLines(services, 'UNI', lines, {validUntil: `${year}-08-31`, accepted: ['far_date']});
  const gate = await site.addGate();
  const scanThenReturn = async (services: Site['services']) => {
    await importFor(services, 2100);
    expect((await gate.on(0).post('/scan', {code: stays.code()})).body.result).toBe('valid');
  };
  const deletions = await during(site, scanThenReturn, () => holders.splice(0, 2).map((holder, index) => holder.on(index).delete('/me')));

  for (const [index, holder] of holders.entries()) {
    const [deletion, {applied}] = await Promise.all([holder.on(index).delete('/me'), importFor(site.services, 2101 + index)]);
    expect(applied).toBe(true);
    deletions.push(deletion);
  }
  expect(deletions.map(({status}) => status)).toEqual(Array(12).fill(204));
});
