import {badgeApi, documentApi, holderApi} from '@badge/contract';
import QRCode from 'qrcode';
import sharp from 'sharp';
import {drawPortrait} from '../apps/server/src/specimens/drawnPortrait';
import {heldUp} from './support/heldCode';
import {type Account, expect, t} from './support';
import {codesOf, screenOf, test} from './support/scanning';

const QUEUE = 30;
const [SCREENSHOT, SUSPENDED, POSTER, REPEAT] = [6, 13, 20, 27];

test('30 people pass one scanner: 30 right verdicts and 30 events', async ({page, api, signIn, newScanner}) => {
  test.slow();
  // Each has a portrait of their own, which tells whose verdict is on the screen.
  const enrol = async (seed: number) => {
    const holder = await api.verifiedHolder();
    await holder.call(documentApi.upload, {form: {kind: 'portrait'}, file: await drawPortrait(seed)});
    return {...holder, portrait: (await holder.call(badgeApi.badge)).portrait};
  };
  const holders = await Promise.all(Array.from({length: QUEUE}, (_, place) => enrol(100 + place)));
  holders[REPEAT] = holders[POSTER - 1];
  const reviewer = await api.signIn('reviewer@demo.test');
  await reviewer.call(holderApi.suspend, {params: {userId: holders[SUSPENDED].user.id}, body: {reason: 'Reported lost'}});

  await api.standIn({clockOffsetSeconds: -120});
  const [oldCode] = await codesOf(holders[SCREENSHOT]);
  await api.standIn({clockOffsetSeconds: 0});

  // Opening the app 30 times would take minutes, so each code is drawn into one real screen.
  await signIn(page, holders[0]);
  const screen = await screenOf(page);
  const {x, y, width} = (await page.getByTestId('badge-qr').boundingBox()) as {x: number; y: number; width: number};
  await page.close();
  const screenWith = async (text: string) =>
    sharp(screen)
      .composite([{input: await QRCode.toBuffer(text, {width}), left: Math.round(x), top: Math.round(y)}])
      .toBuffer();
  const textAt = async (place: number, holder: Account) =>
    ({[SCREENSHOT]: oldCode, [POSTER]: 'https://concert.example/tickets'})[place] ?? (await codesOf(holder))[0];

  const scanner = await newScanner();
  const results: string[] = [];
  for (const [place, holder] of holders.entries()) {
    const {kind, says, result, portrait} = {
      [SCREENSHOT]: {kind: 'refused', says: 'scan_expired_code', result: 'expired_code' as const},
      [SUSPENDED]: {kind: 'refused', says: 'badge_suspended', result: 'suspended' as const, portrait: holder.portrait},
      [POSTER]: {kind: 'refused', says: 'scan_unknown', result: 'unknown' as const},
      [REPEAT]: {kind: 'warning', says: 'scan_repeat', result: 'valid' as const, portrait: holder.portrait},
    }[place] ?? {kind: 'valid', says: 'scan_valid', result: 'valid' as const, portrait: holder.portrait};

    const verdict = await scanner.scan(await heldUp(await screenWith(await textAt(place, holder)), place));
    expect(verdict, `person ${place}`).toMatchObject({kind, portrait, text: expect.stringContaining(t(says))});
    results.push(kind === 'warning' ? kind : result);
  }

  await scanner.framesRead(5);
  expect(await scanner.events()).toEqual(results);
  expect(await scanner.noted()).toMatchObject({verdicts: {length: QUEUE}, sounds: {length: QUEUE}});
});
