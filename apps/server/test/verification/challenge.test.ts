import sharp from 'sharp';
import {describe, expect, test, vi} from 'vitest';
import {Refusal} from '../../src/errors/refusal';
import {DAILY_CAPS} from '../../src/platform/dailyCap';
import {pictureOf} from '../../src/features/documents/queries';
import {DAY, MINUTE} from '../../src/time/durations';
import {holdNext, PHOTO, plainPicture, refusal, useVerificationServer} from './applicants';

const campus = useVerificationServer();

const challenged = async () => {
  const holder = await campus.applicant();
  await holder.readCard();
  return {holder, ...(await holder.post('/kyc/challenge')).body};
};

describe('reading the card', () => {
  test('needs consent, as do the photos and the challenge', async () => {
    const holder = await campus.applicant();
    expect(await holder.add('cnie_front')).toMatchObject(refusal(409, 'consent_required'));
    expect(await holder.post('/kyc/challenge')).toMatchObject(refusal(409, 'consent_required'));
    expect((await holder.post('/kyc/consent', {accepted: false})).status).toBe(400);
    expect(await holder.status()).toEqual({status: 'none', step: 'intro', attemptsLeft: 3, consented: false, selfieAvailable: false});
    expect(await holder.readCard()).toMatchObject({status: 200, body: {surname: 'EL FICTIFI', birthDate: '2003-04-09'}});
  });

  test("takes neither another holder's photos nor two fronts", async () => {
    const [{holder}, other] = [await challenged(), await campus.applicant()];
    const [front, back] = await holder.documents();
    await other.consent();
    expect((await other.post('/kyc/card', {frontId: front.id, backId: back.id})).status).toBe(404);
    expect((await holder.post('/kyc/card', {frontId: front.id, backId: front.id})).status).toBe(404);
  });

  test('costs no attempt when it fails, and leaves no earlier reading to submit', async () => {
    const holder = await campus.applicant();
    const challengeId = await holder.prepare();
    vi.spyOn(campus.cardReader, 'read').mockRejectedValueOnce(new Error('crashed')).mockResolvedValueOnce(undefined);
    expect(await holder.readCard()).toMatchObject(refusal(503, 'model_failed'));
    expect(await holder.readCard()).toMatchObject(refusal(422, 'card_unreadable'));
    campus.controls.card = {idExpiry: '2027-01-05'};
    expect(await holder.readCard()).toMatchObject(refusal(422, 'id_expired'));
    expect(await holder.submit(challengeId)).toMatchObject(refusal(409, 'card_required'));
    expect(await holder.status()).toMatchObject({status: 'none', attemptsLeft: 3});
  });

  test('has a daily cap, which a busy server does not use up', async () => {
    const {holder} = await challenged();
    const [front, back] = await holder.documents();
    const read = () => holder.post('/kyc/card', {frontId: front.id, backId: back.id});
    vi.spyOn(campus.cardReader, 'read').mockRejectedValueOnce(new Refusal(503, 'busy', 'Busy.'));
    expect(await read()).toMatchObject(refusal(503, 'busy'));
    for (let count = 1; count < DAILY_CAPS['card readings']; count++) expect((await read()).status).toBe(200);
    expect(await read()).toMatchObject(refusal(429, 'daily_limit'));
    campus.server.advance(DAY);
    expect((await read()).status).toBe(200);
  });
});

describe('the challenge', () => {
  test('asks to look straight, then for each movement once, in an order that varies', async () => {
    const orders = new Set<string>();
    while (orders.size < 2) {
      const holder = await campus.applicant();
      await holder.readCard();
      const order: string[] = [];
      await holder.finishChallenge(prompt => (order.push(prompt), PHOTO));
      const movements = order.filter(prompt => prompt !== 'look_straight');
      expect([order[0], movements.toSorted()]).toEqual(['look_straight', ['blink', 'turn_left', 'turn_right']]);
      expect(await holder.documents('selfie_frame')).toHaveLength(order.length);
      orders.add(movements.join());
    }
  });

  test('has a daily cap', async () => {
    const {holder} = await challenged();
    for (let started = 1; started < DAILY_CAPS.challenges; started++) expect((await holder.post('/kyc/challenge')).status).toBe(201);
    expect(await holder.post('/kyc/challenge')).toMatchObject(refusal(429, 'daily_limit'));
  });

  test('hints at each miss, moves on after five, and keeps no frame without a face', async () => {
    const {holder, id} = await challenged();
    vi.spyOn(campus.faces, 'checkFrame').mockResolvedValue({picture: Buffer.alloc(0), hint: 'too_dark'});
    for (let miss = 1; miss < 5; miss++)
      expect((await holder.sendFrame(id)).body).toEqual({accepted: false, hint: 'too_dark', prompt: 'look_straight', step: miss, movementsLeft: 3});
    const {prompt} = (await holder.sendFrame(id)).body;
    expect(prompt).not.toBe('look_straight');
    expect((await holder.sendFrame(id)).body.prompt).toBe(prompt);
    expect(await holder.documents('selfie_frame')).toEqual([]);
  });

  test('counts no miss for a broken file or a failed model', async () => {
    const {holder, id} = await challenged();
    vi.spyOn(campus.faces, 'checkFrame').mockRejectedValue(new Error('crashed'));
    for (let round = 0; round < 5; round++) {
      expect(await holder.sendFrame(id, {}, PHOTO.subarray(0, 100))).toMatchObject(refusal(422, 'broken_picture'));
      expect(await holder.sendFrame(id)).toMatchObject(refusal(503, 'model_failed'));
    }
    vi.restoreAllMocks();
    await holder.sendFrame(id);
    expect(await holder.documents('selfie_frame')).toHaveLength(1);
  });

  test('gives a retried frame its first answer, and takes none for a prompt that is still to come', async () => {
    const {holder, id} = await challenged();
    expect((await holder.sendFrame(id, {prompt: 'blink'})).body).toEqual({accepted: false, prompt: 'look_straight', step: 0, movementsLeft: 3});
    expect((await holder.sendFrame(id, {step: '1'})).body).toMatchObject({accepted: false, step: 0});
    const {body} = await holder.sendFrame(id, {step: '0'});
    expect((await holder.sendFrame(id, {step: '0'})).body).toEqual(body);
    expect(await holder.documents('selfie_frame')).toHaveLength(1);
  });

  test('lets two racing frames answer one prompt once', async () => {
    const {holder, id} = await challenged();
    const filesBefore = campus.server.files.size;
    const slow = holdNext(campus.faces, 'checkFrame');
    const late = holder.sendFrame(id);
    await slow.reached;
    const {body} = await holder.sendFrame(id);
    slow.release();
    expect((await late).body).toEqual(body);
    expect(campus.server.files.size).toBe(filesBefore + 1);
    expect(await holder.submit(id)).toMatchObject(refusal(409, 'challenge_unfinished'));
  });

  test('counts each of five misses that arrive together', async () => {
    const {holder, id} = await challenged();
    vi.spyOn(campus.faces, 'checkFrame').mockResolvedValue({picture: Buffer.alloc(0), hint: 'too_dark'});
    const answers = await Promise.all(Array.from({length: 5}, () => holder.sendFrame(id, {prompt: 'look_straight'})));
    expect(answers.filter(({body}) => body.prompt !== 'look_straight')).toHaveLength(1);
  });

  test('counts a missed frame once when it is sent twice at the same moment', async () => {
    const {holder, id} = await challenged();
    vi.spyOn(campus.faces, 'checkFrame').mockResolvedValue({picture: PHOTO, hint: 'too_dark'});
    const answers = await Promise.all([holder.sendFrame(id, {step: '0'}), holder.sendFrame(id, {step: '0'})]);
    expect(answers.map(({body}) => body)).toMatchObject(Array(2).fill({accepted: false, hint: 'too_dark', step: 1}));
  });

  test('keeps no frame that was still being checked when the next challenge began', async () => {
    const {holder, id} = await challenged();
    const slow = holdNext(campus.faces, 'checkFrame');
    const late = holder.sendFrame(id);
    await slow.reached;
    await holder.post('/kyc/challenge');
    slow.release();
    expect(await late).toMatchObject(refusal(410, 'challenge_over'));
    expect(await holder.documents('selfie_frame')).toEqual([]);
  });

  test('stores a frame upright and without its metadata, and names one that is cut short after its header', async () => {
    const {holder, id} = await challenged();
    const sent = await plainPicture(400, 200).withMetadata({orientation: 6}).jpeg().toBuffer();
    expect(await holder.sendFrame(id, {}, sent.subarray(0, -100))).toMatchObject(refusal(422, 'broken_picture'));
    await holder.sendFrame(id, {}, sent);
    const [frame] = await holder.documents('selfie_frame');
    const {width, height, exif} = await sharp(await pictureOf(campus.server.services, frame.id)).metadata();
    expect([width, height, exif]).toEqual([200, 400, undefined]);
  });

  test("is its holder's alone, and ends with the next one or after 3 minutes, or a minute after its last frame if that is later", async () => {
    const {holder, id} = await challenged();
    expect((await (await campus.applicant()).sendFrame(id)).status).toBe(404);
    const next = (await holder.post('/kyc/challenge')).body;
    expect(await holder.sendFrame(id)).toMatchObject(refusal(410, 'challenge_over'));
    campus.server.advance(3 * MINUTE - 1);
    expect((await holder.sendFrame(next.id)).status).toBe(200);
    campus.server.advance(MINUTE);
    expect(await holder.sendFrame(next.id)).toMatchObject(refusal(410, 'challenge_over'));
    const unanswered = (await holder.post('/kyc/challenge')).body;
    campus.server.advance(3 * MINUTE);
    expect(await holder.sendFrame(unanswered.id)).toMatchObject(refusal(410, 'challenge_over'));
  });

  test('can be submitted for 15 minutes once finished; after that only the selfie is done again', async () => {
    const holder = await campus.applicant();
    const id = await holder.prepare();
    expect(await holder.sendFrame(id)).toMatchObject(refusal(410, 'challenge_over'));
    campus.server.advance(14 * MINUTE);
    expect(await holder.status()).toMatchObject({finishedChallengeId: id, card: {surname: 'EL FICTIFI'}});
    campus.server.advance(MINUTE);
    expect(await holder.status()).not.toHaveProperty('finishedChallengeId');
    expect(await holder.submit(id)).toMatchObject(refusal(410, 'challenge_over'));
    await holder.submit(await holder.finishChallenge());
    expect((await holder.decision()).status).toBe('approved');
  });
});
