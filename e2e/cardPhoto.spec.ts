import sharp from 'sharp';
import {makeSpecimen} from '../apps/server/src/specimens';
import {variedCard} from '../apps/server/src/specimens/varied';
import {button, expect, fakeCamera, t, test} from './support';
import {fromGuideDistance, picturesOf, verificationScreens} from './verificationScreens';

const GLARE = `<svg width="1440" height="1000"><radialGradient id="g"><stop offset=".5" stop-color="#fff"/><stop offset="1" stop-color="#fff" stop-opacity="0"/></radialGradient>
  <circle cx="640" cy="420" r="260" fill="url(#g)"/></svg>`;
/** A millimetre of the card, in pixels of a good photo. */
const MILLIMETRE = 15;

test('blur and glare are named before anything is sent, and a good photo is cropped to the guide', async ({page, api, signIn}) => {
  const camera = await fakeCamera(page, {width: 1920, height: 1440});
  const {front} = await makeSpecimen(variedCard(3));
  const holder = await signIn(page, await api.register());
  const screens = verificationScreens(page);
  await screens.open();
  await screens.consent();
  const take = async (photo: Buffer) => {
    await camera.show(await fromGuideDistance(photo));
    await screens.press('photo_take');
    await expect(screens.onScreen(t('cnie_check'))).toBeVisible();
  };

  const flawed = {photo_blur: sharp(front).blur(MILLIMETRE / 2), photo_glare: sharp(front).composite([{input: Buffer.from(GLARE)}])};
  for (const [warning, photo] of Object.entries(flawed)) {
    await take(await photo.toBuffer());
    await expect(screens.onScreen(t(warning))).toBeVisible();
    await expect(button(page, t('photo_use'))).toBeEnabled();
    await screens.press('photo_retake');
  }
  expect(await picturesOf(holder, 'cnie_front')).toEqual([]);

  await take(front);
  for (const warning of Object.keys(flawed)) await expect(screens.onScreen(t(warning))).toHaveCount(0);
  await screens.press('photo_use');
  await screens.expectStep('cnie_back_title');
  const [sent] = await picturesOf(holder, 'cnie_front');
  expect(await sharp(sent).metadata()).toMatchObject({width: 1114, height: 835});
});

test('a photo that the server refuses can only be retaken', async ({page, api, signIn}) => {
  await fakeCamera(page);
  await signIn(page, await api.register());
  await page.route('**/documents', route =>
    route.request().method() === 'POST' ? route.fulfill({status: 422, json: {error: 'no_face', message: 'No face.'}}) : route.fallback(),
  );
  const screens = verificationScreens(page);
  await screens.open();
  await screens.consent();
  await screens.photograph('front');
  await expect(screens.onScreen(t('error_no_face'))).toBeVisible();
  await expect(button(page, t('photo_retake'))).toBeEnabled();
  await expect(button(page, t('retry'))).toHaveCount(0);
});
