import {describe, expect, test, vi} from 'vitest';
import {settled, usePhone, type Lost} from './phone';
import {verificationMachine} from '../../apps/mobile/src/machines/verification';
import {savePin} from '../../apps/mobile/src/services/session/pin';
import {beginSession} from '../../apps/mobile/src/store/sessionActions';
import {HOUR, MINUTE} from '../../apps/server/src/time/durations';
import {NAMES, PHOTO, useVerificationServer, type Applicant} from '../../apps/server/test/verification/applicants';

const campus = useVerificationServer();
const phone = usePhone(() => campus.server);

const TYPED = {surname: 'El Fictifi', givenNames: 'Sâlma'};
const SCREENS = ['intro', 'consent', 'front', 'back', 'fields', 'outcome', 'reading', 'submitting', 'locating'];
const AT_REST = [...SCREENS.map(step => ({[step]: 'idle'})), 'refused', 'selfie', 'unsent'];

type Flow = ReturnType<typeof open>;
const open = () => phone.start(verificationMachine);
const stepOf = async (flow: Flow) => {
  const state = await settled(flow, AT_REST);
  return typeof state === 'string' ? state : Object.keys(state)[0];
};
const newPhoto = () => URL.createObjectURL(new Blob([PHOTO]));

const signedIn = async () => {
  const holder = await campus.applicant();
  await savePin(holder.id, '482913');
  await beginSession({token: holder.token, user: (await holder.get('/me')).body, isNew: true}, {locked: false});
  return holder;
};

/** Does what each screen asks, until the machine is at `goal`. After a failure it does the same again, as "Try again" does. */
const driveTo = async (flow: Flow, holder: Applicant, goal = 'outcome') => {
  const photos = {front: newPhoto(), back: newPhoto()};
  for (let step = await stepOf(flow), turns = 0; step !== goal; step = await stepOf(flow)) {
    if (++turns > 20) throw new Error(`Stuck at ${step}: ${flow.getSnapshot().context.error}`);
    if (step === 'intro' || step === 'outcome') flow.send({type: 'begin'});
    else if (step === 'consent') flow.send({type: 'agree'});
    else if (step === 'front' || step === 'back') flow.send({type: 'send', photo: photos[step]});
    else if (step === 'fields') flow.send({type: 'confirm', names: TYPED});
    else if (step === 'selfie') flow.send({type: 'selfieTaken', challengeId: await holder.finishChallenge()});
    else flow.send({type: 'retry'});
  }
};

const reopened = async (afterMs = 0) => {
  await phone.pass(afterMs);
  await phone.restart();
  const flow = open();
  const [step, lapsed] = [await stepOf(flow), flow.getSnapshot().context.server?.lapsed];
  return {flow, shown: lapsed ? `${step}, ${lapsed} lapsed` : step};
};

const expectApprovedOnce = async (holder: Applicant) => {
  expect(await holder.decision()).toMatchObject({status: 'approved'});
  const {verifications, consents, account} = (await holder.get('/me/export')).body;
  expect([verifications.length, consents.length, account.name]).toEqual([1, 1, 'Sâlma El Fictifi']);
};

const ERASED = 'front, photos lapsed';
// The call that the app is closed in, how many such calls come before it, and where it resumes: at once, after 16 minutes and after 25 hours.
const INTERRUPTIONS: [string, number, Lost, string, string, string][] = [
  ['POST /kyc/begin', 0, 'request', 'intro', 'intro', 'intro'],
  ['POST /kyc/begin', 0, 'reply', 'consent', 'consent', 'consent'],
  ['POST /kyc/consent', 0, 'request', 'consent', 'consent', 'consent'],
  ['POST /kyc/consent', 0, 'reply', 'front', 'front', ERASED],
  ['POST /documents', 0, 'request', 'front', 'front', ERASED],
  ['POST /documents', 0, 'reply', 'back', 'back', ERASED],
  ['POST /documents', 1, 'request', 'back', 'back', ERASED],
  ['POST /documents', 1, 'reply', 'fields', 'fields', ERASED],
  ['POST /kyc/card', 0, 'request', 'fields', 'fields', ERASED],
  ['POST /kyc/card', 0, 'reply', 'fields', 'fields', ERASED],
  ['POST /kyc/names', 0, 'request', 'fields', 'fields', ERASED],
  ['POST /kyc/names', 0, 'reply', 'selfie', 'selfie', ERASED],
  ['POST /kyc', 0, 'request', 'outcome', 'selfie, selfie lapsed', ERASED],
  ['POST /kyc', 0, 'reply', 'outcome', 'outcome', 'outcome'],
];

describe.each([
  ['at once', 0, 0],
  ['after the time for a selfie', 16 * MINUTE, 1],
  ['after the time for photos', 25 * HOUR, 2],
])('an app that is opened again %s', (_, ms, column) => {
  test.each(INTERRUPTIONS)('resumes and finishes, when closed in %s (after %i) with the %s lost', async (path, skip, lost, ...resumes) => {
    const holder = await signedIn();
    const closed = phone.hangOnce(path, lost, skip);
    await Promise.race([closed, driveTo(open(), holder)]);
    const {flow, shown} = await reopened(ms);
    expect(shown).toBe(resumes[column]);
    await driveTo(flow, holder);
    await expectApprovedOnce(holder);
  });
});

test.each(INTERRUPTIONS.filter(([, , lost]) => lost === 'reply'))('a lost reply to %s (after %i) makes one change', async (path, skip) => {
  const holder = await signedIn();
  const read = vi.spyOn(campus.cardReader, 'read');
  const lost = phone.loseOnce(path, 'reply', skip);
  await Promise.all([driveTo(open(), holder), lost]);
  await expectApprovedOnce(holder);
  expect([(await holder.documents('cnie_front')).length, (await holder.documents('cnie_back')).length, read.mock.calls.length]).toEqual([1, 1, 1]);
});

test('a selfie that was finished offline is sent when the connection is back', async () => {
  const [holder, flow] = [await signedIn(), open()];
  await driveTo(flow, holder, 'selfie');
  phone.setOnline(false);
  flow.send({type: 'selfieTaken', challengeId: await holder.finishChallenge()});
  expect(await holder.status()).toMatchObject({status: 'none', step: 'unsent'});
  phone.setOnline(true);
  expect(await stepOf(flow)).toBe('outcome');
  await expectApprovedOnce(holder);
});

test('a selfie that ran out before it was sent is the only step to do again', async () => {
  const [holder, flow] = [await signedIn(), open()];
  await driveTo(flow, holder, 'selfie');
  const challengeId = await holder.finishChallenge();
  await phone.pass(16 * MINUTE);
  flow.send({type: 'selfieTaken', challengeId});
  expect([await stepOf(flow), flow.getSnapshot().context.server]).toMatchObject(['selfie', {lapsed: 'selfie', names: TYPED, attemptsLeft: 3}]);
});

test('an incomplete selfie is sent after a restart only when the holder chooses to, and then goes to a reviewer', async () => {
  const holder = await signedIn();
  await driveTo(open(), holder, 'selfie');
  const checkFrame = campus.faces.checkFrame;
  vi.spyOn(campus.faces, 'checkFrame').mockImplementation(async frame =>
    frame.prompt === 'blink' ? {picture: PHOTO, hint: 'too_dark'} : checkFrame(frame),
  );
  const challengeId = await holder.finishChallenge();
  const {flow, shown} = await reopened();
  expect([shown, (await holder.status()).status]).toEqual(['unsent', 'none']);
  flow.send({type: 'selfieTaken', challengeId, forReviewer: true});
  expect([await stepOf(flow), await holder.decision()]).toMatchObject(['outcome', {status: 'manual_review', attemptsLeft: 3}]);
});

test('a half-done selfie starts again, with the card and the names kept', async () => {
  const holder = await signedIn();
  await driveTo(open(), holder, 'selfie');
  await holder.sendFrame((await holder.post('/kyc/challenge')).body.id);
  for (const ms of [0, 4 * MINUTE]) expect((await reopened(ms)).shown).toBe('selfie');
});

test('a back that is sent after the front was erased leads to the front, with the cause', async () => {
  const [holder, flow] = [await signedIn(), open()];
  await driveTo(flow, holder, 'back');
  await phone.pass(25 * HOUR);
  flow.send({type: 'send', photo: newPhoto()});
  expect([await stepOf(flow), flow.getSnapshot().context.server?.lapsed]).toEqual(['front', 'photos']);
});

test('a refused card is still refused after a restart, with the date that was read', async () => {
  campus.controls.card = {idExpiry: '2020-01-31'};
  const holder = await signedIn();
  await driveTo(open(), holder, 'refused');
  const {flow, shown} = await reopened();
  expect([shown, flow.getSnapshot().context.server?.cardRefusal]).toEqual(['refused', {cause: 'id_expired', idExpiry: '2020-01-31'}]);
  expect((await reopened(25 * HOUR)).shown).toBe(ERASED);
});

test('a name that is being typed survives a restart', async () => {
  const [holder, first] = [await signedIn(), open()];
  await driveTo(first, holder, 'fields');
  first.send({type: 'type', names: {surname: 'El F', givenNames: ''}});
  expect((await reopened()).flow.getSnapshot().context.names).toEqual({surname: 'El F', givenNames: ''});
});

test('after a rejection for the card, new photos lead to their own fields, whatever was left or gone back through', async () => {
  campus.controls.scores = {ocr: 0.3};
  const [holder, first] = [await signedIn(), open()];
  await driveTo(first, holder, 'fields');
  first.send({type: 'type', names: TYPED});
  await driveTo(first, holder);
  expect(await holder.decision()).toMatchObject({status: 'rejected', reason: 'card_unclear'});

  const {flow: second, shown} = await reopened();
  expect(shown).toBe('outcome');
  const closed = phone.hangOnce('POST /kyc/card', 'reply');
  await Promise.race([closed, driveTo(second, holder, 'fields')]);

  const {flow} = await reopened();
  for (const type of ['back', 'back', 'begin'] as const) flow.send({type});
  expect([await stepOf(flow), flow.getSnapshot().context.names]).toEqual(['fields', NAMES]);
});

test('after a failed selfie, a new try starts at the selfie, also after a restart', async () => {
  campus.controls.scores = {liveness: 0.2};
  const [holder, flow] = [await signedIn(), open()];
  await driveTo(flow, holder);
  expect(await holder.decision()).toMatchObject({reason: 'selfie_failed', step: 'outcome'});
  flow.send({type: 'begin'});
  expect([await stepOf(flow), (await reopened()).shown]).toEqual(['selfie', 'selfie']);
});

test('a card that cannot be read for a passing cause offers a retry with the same photos', async () => {
  const [holder, flow] = [await signedIn(), open()];
  vi.spyOn(campus.cardReader, 'read').mockRejectedValueOnce(new Error('The worker stopped.'));
  await driveTo(flow, holder, 'reading');
  flow.send({type: 'retry'});
  expect([await stepOf(flow), (await holder.documents()).length]).toEqual(['fields', 2]);
});
