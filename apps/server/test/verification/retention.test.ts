import {expect, test} from 'vitest';
import {documents} from '../../src/database/schema';
import {dropAllEvidence} from '../../src/features/verification/retention';
import {inTransaction} from '../../src/platform/transaction';
import {DAY} from '../../src/time/durations';
import {useVerificationServer, withSteps, type Applicant} from './applicants';

const campus = useVerificationServer();

const signedInAgain = async ({email}: Applicant) => withSteps(await campus.server.signIn(email));
const heldBy = async (holder: Applicant) => (await (await signedInAgain(holder)).documents()).length;

const inReview = async () => {
  const holder = await campus.applicant();
  await holder.verify({surname: 'AUTRE'});
  return holder;
};

test('evidence goes a day after it is abandoned, 30 days after a decision, and after 90 days without one', async () => {
  const [abandoned, approved, reviewed, undecided] = [await campus.applicant(), await campus.applicant(), await inReview(), await inReview()];
  await abandoned.prepare();
  await approved.add('portrait');
  await approved.verify();
  const held = () => Promise.all([abandoned, approved, reviewed, undecided].map(heldBy));
  const sent = await held();
  expect(Math.min(...sent)).toBeGreaterThanOrEqual(8);

  await campus.pass(DAY - 1);
  expect(await held()).toEqual(sent);
  await campus.pass(1);
  expect(await held()).toEqual([0, ...sent.slice(1)]);
  await campus.reviewer.post(`/review/cases/${reviewed.id}/reject`, {reason: 'Not the name on the card'});
  await campus.pass(29 * DAY);
  expect(await held()).toEqual([0, 1, ...sent.slice(2)]);
  await campus.pass(DAY);
  expect(await held()).toEqual([0, 1, 0, sent[3]]);
  await campus.pass(59 * DAY);
  expect(await held()).toEqual([0, 1, 0, 0]);

  expect(campus.server.files.size).toBe(await campus.server.services.db.$count(documents));
  expect((await (await signedInAgain(approved)).badge()).status).toBe('active');
  const told = await signedInAgain(undecided);
  expect(await told.status()).toMatchObject({status: 'rejected', reason: 'retake_needed'});
  expect(await told.news()).toEqual(['kyc_retake', 'kyc_review']);
  expect(await campus.caseOf(undecided)).toBeUndefined();
});

test('after a restore an open case asks for a retake at no cost, and a request for a person stays', async () => {
  const [submitted, asking] = [await inReview(), await campus.applicant()];
  await asking.readCard();
  await asking.post('/kyc/person', {cause: 'cannot_move'});
  await inTransaction(campus.server.services, dropAllEvidence);
  expect(await submitted.status()).toMatchObject({reason: 'retake_needed', attemptsLeft: 3});
  expect(await campus.caseOf(asking)).toMatchObject({documents: []});
  expect((await submitted.verify()).status).toBe('approved');
});

test('a submission whose files are lost asks for a retake', async () => {
  const holder = await campus.applicant();
  const challengeId = await holder.prepare();
  campus.server.files.clear();
  await holder.submit(challengeId);
  expect(await holder.decision()).toMatchObject({reason: 'retake_needed', attemptsLeft: 3});
});

test('a submission whose files are damaged asks for a retake too, since a reviewer could not see them', async () => {
  const holder = await campus.applicant();
  await holder.add('portrait');
  const challengeId = await holder.prepare();
  for (const file of campus.server.files.values()) file.fill(0, 40);
  await holder.submit(challengeId);
  expect(await holder.decision()).toMatchObject({reason: 'retake_needed', attemptsLeft: 3});
});
