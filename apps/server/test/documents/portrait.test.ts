import sharp from 'sharp';
import {expect, test, vi} from 'vitest';
import {DAY} from '../../src/time/durations';
import {holdNext, PHOTO, plainPicture, refusal, useVerificationServer, withSteps, type Applicant} from '../verification/applicants';

const campus = useVerificationServer();
const {controls} = campus;

const RED = await plainPicture(64, 64, 'red').jpeg().toBuffer();

const statesOf = async (holder: Applicant) => (await holder.documents('portrait')).map(({portraitState}) => portraitState);
const isRed = async (picture: Buffer) => (await sharp(picture).stats()).channels[0].min > 200;
const showsRed = async (holder: Applicant) => isRed(Buffer.from((await holder.badge()).portrait.split(',')[1], 'base64'));
const withBadge = async () => {
  const holder = await campus.applicant();
  await holder.add('portrait');
  await holder.verify();
  return holder;
};

test('a portrait from before verification is compared at approval', async () => {
  const holder = await campus.applicant();
  await holder.add('portrait');
  await holder.add('portrait');
  expect(await statesOf(holder)).toEqual(['unchecked']);
  vi.spyOn(campus.faces, 'checkPortrait').mockResolvedValueOnce({headAndShoulders: {left: 0, top: 0, size: 8}, match: 'mismatch'});
  await holder.verify();
  expect(await statesOf(holder)).toEqual(['waiting']);
  expect(await holder.badge()).toMatchObject({kycStatus: 'approved', status: 'inactive', portrait: null});
});

test('a portrait swapped in during that comparison is compared too', async () => {
  const holder = await campus.applicant();
  await holder.add('portrait');
  const comparing = holdNext(campus.faces, 'checkPortrait');
  await holder.submit(await holder.prepare());
  await comparing.reached;
  await holder.add('portrait', RED);
  vi.spyOn(campus.faces, 'checkPortrait').mockImplementation(async ({picture}) => ({match: (await isRed(picture)) ? 'mismatch' : 'match'}));
  comparing.release();
  await holder.decision();
  expect(await statesOf(holder)).toEqual(['waiting']);
});

test('an upload that is overtaken by the approval is compared with the new selfie', async () => {
  const holder = await campus.applicant();
  const slow = holdNext(campus.faces, 'checkPortrait');
  const upload = holder.add('portrait');
  await slow.reached;
  await holder.verify();
  slow.release();
  expect((await upload).body.portraitState).toBe('accepted');
});

test('a matching portrait replaces the old one, and deleting it stops the badge', async () => {
  const holder = await withBadge();
  const {id} = (await holder.add('portrait', RED)).body;
  expect([await statesOf(holder), await showsRed(holder)]).toEqual([['accepted'], true]);
  await holder.delete(`/documents/${id}`);
  expect((await holder.badge()).status).toBe('inactive');
  await holder.add('portrait');
  expect((await holder.badge()).status).toBe('active');
});

test('a doubtful portrait waits for a reviewer while the old one stays', async () => {
  const holder = await withBadge();
  const outsider = await campus.server.signIn('reviewer@other.test');
  controls.scores = {face: 0.5};
  const refused = (await holder.add('portrait', RED)).body;
  expect((await outsider.get('/review/portraits')).body.items).toEqual([]);
  expect((await outsider.post(`/review/portraits/${refused.id}/approve`)).status).toBe(404);
  await campus.reviewer.post(`/review/portraits/${refused.id}/reject`);
  expect(await statesOf(holder)).toEqual(['accepted']);

  await holder.add('portrait', RED);
  vi.spyOn(campus.faces, 'checkPortrait').mockRejectedValueOnce(new Error('crashed'));
  const {id} = (await holder.add('portrait', RED)).body;
  expect([await statesOf(holder), await showsRed(holder)]).toEqual([['accepted', 'waiting'], false]);
  const [selfie] = await holder.documents('selfie_frame');
  expect((await campus.reviewer.get('/review/portraits')).body.items.at(-1)).toMatchObject({id, referenceId: selfie.id});

  const replies = await Promise.all([1, 2].map(() => campus.reviewer.post(`/review/portraits/${id}/approve`)));
  expect(replies.map(({status}) => status)).toEqual([204, 204]);
  expect(await campus.reviewer.post(`/review/portraits/${id}/reject`)).toMatchObject(refusal(409, 'already_decided'));
  expect([await statesOf(holder), await showsRed(holder)]).toEqual([['accepted'], true]);
  expect(await holder.news()).toEqual(['badge_portrait_accepted', 'badge_portrait_rejected', 'kyc_approved']);
});

test.each(['no_face', 'many_faces'])('a portrait with %s is refused and not kept', async problem => {
  const holder = await campus.applicant();
  vi.spyOn(campus.faces, 'checkPortrait').mockResolvedValueOnce({problem});
  expect(await holder.add('portrait')).toMatchObject(refusal(422, problem));
  expect(await holder.documents()).toEqual([]);
});

test('the badge shows the face that was compared, not the middle of the picture', async () => {
  const holder = await withBadge();
  const wide = plainPicture(320, 64).composite([{input: RED, left: 0, top: 0}]);
  vi.spyOn(campus.faces, 'checkPortrait').mockResolvedValueOnce({headAndShoulders: {left: 0, top: 0, size: 48}, match: 'match'});
  await holder.add('portrait', await wide.jpeg().toBuffer());
  expect(await showsRed(holder)).toBe(true);
});

test('the verified selfie can be the portrait', async () => {
  const holder = await campus.applicant();
  await holder.readCard();
  const challengeId = await holder.finishChallenge(prompt => (prompt === 'look_straight' ? RED : PHOTO));
  expect(await holder.post('/documents/portrait-from-selfie')).toMatchObject(refusal(409, 'no_selfie'));
  await holder.submit(challengeId);
  await holder.decision();
  expect((await holder.post('/documents/portrait-from-selfie')).status).toBe(201);
  expect(await showsRed(holder)).toBe(true);
});

test('withdrawing consent takes the portrait off the badge until a new verification has compared it', async () => {
  const holder = await withBadge();
  controls.scores = {face: 0.5};
  await holder.add('portrait', RED);
  await holder.delete('/kyc/consent');
  expect([await statesOf(holder), (await holder.badge()).portrait]).toEqual([['unchecked'], null]);
  controls.scores = {};
  await holder.verify();
  expect(await showsRed(holder)).toBe(false);
});

test('once the selfie is purged the last portrait is the reference; with neither, verifying again helps', async () => {
  const {email} = await withBadge();
  await campus.pass(31 * DAY);
  const holder = withSteps(await campus.server.signIn(email));
  expect((await holder.status()).selfieAvailable).toBe(false);
  const {id, portraitState} = (await holder.add('portrait', RED)).body;
  expect(portraitState).toBe('accepted');

  await holder.delete(`/documents/${id}`);
  expect((await holder.add('portrait')).body.portraitState).toBe('waiting');
  await holder.verify();
  expect([await statesOf(holder), (await holder.badge()).status]).toEqual([['accepted'], 'active']);
});
