import {badgeApi, documentApi, reviewApi, verificationApi} from '@badge/contract';
import glyphs from '@expo/vector-icons/build/vendor/react-native-vector-icons/glyphmaps/Feather.json' with {type: 'json'};
import sharp from 'sharp';
import {makeSpecimen} from '../apps/server/src/specimens';
import {drawPortrait} from '../apps/server/src/specimens/drawnPortrait';
import {button, expect, fakeCamera, stringsIn, t, test, unlock} from './support';
import {picturesOf, verificationScreens, withCardRead} from './verificationScreens';

const specimen = makeSpecimen({seed: 3, quality: 'typical'});

test('consent, the card, a corrected name and the selfie lead to a badge, through restarts and a lost connection', async ({
  page,
  context,
  api,
  signIn,
}) => {
  const camera = await fakeCamera(page, {width: 1920, height: 1440});
  await page.clock.install();
  const holder = await signIn(page, await api.register());
  const screens = verificationScreens(page);
  const restart = async () => {
    await page.reload();
    await unlock(page);
    await screens.open();
  };

  await screens.open();
  await screens.press('verify_begin');
  await expect(screens.onScreen('Université de Démonstration')).toBeVisible();
  await expect(button(page, t('continue'))).toBeDisabled();
  expect((await holder.call(verificationApi.status)).consented).toBe(false);
  await page.getByRole('checkbox').click();
  await screens.press('continue');

  await camera.show((await specimen).front);
  await screens.press('photo_take');
  await expect(screens.onScreen(t('cnie_check'))).toBeVisible();
  expect(await camera.isOn()).toBe(false);
  await screens.press('photo_retake');
  await screens.photograph('front');
  await screens.expectStep('cnie_back_title');
  const [front] = await picturesOf(holder, 'cnie_front');
  expect(await sharp(front).metadata()).toMatchObject({width: 1114, height: 835});

  await restart();
  await screens.expectStep('cnie_back_title');
  await context.setOffline(true);
  await screens.photograph('back');
  await expect(screens.onScreen(t('offline_waiting'))).toBeVisible();
  await context.setOffline(false);

  await screens.expectStep('cnie_fields_title');
  await expect(screens.onScreen('9 avril 2003')).toBeVisible();
  await expect(page.getByRole('textbox')).toHaveCount(2);
  await page.getByLabel(t('surname'), {exact: true}).fill(' ');
  await screens.press('continue');
  await expect(screens.onScreen(t('field_required'))).toBeVisible();
  await page.getByLabel(t('surname'), {exact: true}).fill('Él Fictifi');
  await restart();
  await expect(page.getByLabel(t('surname'), {exact: true})).toHaveValue('Él Fictifi');
  await screens.press('continue');

  await camera.show(await drawPortrait(4));
  await screens.press('selfie_start');
  await screens.expectStep('selfie_look_straight');
  await context.setOffline(true);
  await screens.hurryUntil('selfie_slow');
  await context.setOffline(false);
  await screens.hurryUntil('outcome_title');
  expect(await camera.isOn()).toBe(false);

  await screens.press('outcome_use_selfie');
  await expect(page.getByTestId('badge-qr')).toBeVisible();
  expect((await holder.call(badgeApi.badge)).name).toContain('Él Fictifi');
});

test('a chosen file is shrunk; its upload is tried four times, says that it failed, and keeps the photo', async ({page, api, signIn}) => {
  await fakeCamera(page);
  await page.clock.install();
  await signIn(page, await api.register());
  const screens = verificationScreens(page);
  let uploads = 0;
  page.on('request', request => request.method() === 'POST' && request.url().endsWith('/documents') && uploads++);
  await screens.open();
  await screens.consent();

  await screens.chooseFile('front', Buffer.from('not a picture'));
  await expect(screens.onScreen(t('error_unreadable_picture'))).toBeVisible();

  const grainy = {width: 2400, height: 1600, channels: 3, background: 'grey', noise: {type: 'gaussian', mean: 128, sigma: 20}} as const;
  await screens.chooseFile('front', await sharp({create: grainy}).jpeg({quality: 95}).toBuffer());
  const bytes = await page
    .getByRole('img', {name: t('photo_taken')})
    .evaluate(async (photo: HTMLImageElement) => (await (await fetch(photo.src)).blob()).size);
  expect(bytes).toBeLessThanOrEqual(300 * 1024);
  await api.standIn({fail: 'uploads'});
  await screens.press('photo_use');
  await screens.hurryUntil(screens.onScreen(t('error_upload_failed')));
  expect(uploads).toBe(4);

  await api.standIn({fail: 'none'});
  await screens.press('retry');
  await screens.expectStep('cnie_back_title');
});

test('a denied camera is explained, works once allowed, and is off after leaving', async ({page, api, signIn}) => {
  const camera = await fakeCamera(page, {denied: true});
  const holder = await signIn(page, await withCardRead(await api.register()));
  const screens = verificationScreens(page);
  await screens.open();
  await screens.confirmFields();
  await expect(screens.onScreen(t('selfie_camera_reason'))).toBeVisible();
  await expect(button(page, t('photo_choose'))).toHaveCount(0);

  await screens.press('back');
  await screens.press('photo_retake');
  await expect(screens.onScreen(t('cnie_camera_reason'))).toBeVisible();
  await expect(screens.onScreen(t('camera_denied_browser'))).toBeVisible();
  await camera.allow();
  await screens.press('retry');
  await expect(button(page, t('photo_take'))).toBeEnabled();

  await screens.press('verify_leave');
  await expect.poll(camera.isOn).toBe(false);
  expect((await holder.call(verificationApi.status)).status).toBe('none');
});

test('without consent a person can be asked for, and the reviewer’s answer is shown', async ({page, api, signIn}) => {
  await page.clock.install();
  const holder = await signIn(page, await api.register());
  const screens = verificationScreens(page);
  await screens.open();
  await screens.press('verify_begin');
  await screens.expectStep('consent_title');
  await screens.press('person_ask');
  await page.getByLabel(t('person_note')).fill('Je passe lundi');
  await screens.press('send');
  await expect(page.getByText(t('person_choose_cause'))).toBeVisible();
  await page.getByRole('radio', {name: t('person_because_no_consent')}).click();
  await screens.press('send');
  await expect(screens.onScreen(t('outcome_manual_review'))).toBeVisible();

  const reviewer = await api.signIn('reviewer@demo.test');
  const {items} = await reviewer.call(reviewApi.cases, {query: {limit: 100}});
  expect(items.find(({userId}) => userId === holder.user.id)?.request).toEqual({cause: 'no_consent', note: 'Je passe lundi'});
  await reviewer.call(reviewApi.reject, {params: {userId: holder.user.id}, body: {reason: 'Venez avec votre passeport'}});
  await screens.hurryUntil(screens.onScreen('Venez avec votre passeport'));
  await screens.press('retry');
  await screens.expectStep('consent_title');
});

test('a stale challenge redoes only the selfie, and three rejections end the day’s attempts', async ({page, api, signIn}) => {
  await fakeCamera(page);
  await page.clock.install();
  await api.standIn({scores: {liveness: 0.2}});
  const holder = await signIn(page, await withCardRead(await api.register()));
  const screens = verificationScreens(page);
  await screens.open();
  await screens.confirmFields();

  await screens.press('selfie_start');
  await screens.press('selfie_pause');
  await api.standIn({clockOffsetSeconds: 200});
  await screens.press('continue');
  await screens.hurryUntil(screens.onScreen(t('error_challenge_over')));

  for (const left of [2, 1, 0]) {
    await screens.press('selfie_start');
    await screens.hurryUntil(screens.onScreen(t('reason_selfie_failed')));
    await expect(screens.onScreen(t('advice_selfie_failed'))).toBeVisible();
    if (left === 0) break;
    await expect(screens.onScreen(t('outcome_attempts', {count: left}))).toBeVisible();
    await screens.press('retry');
  }
  const {localRetryAt} = await holder.call(verificationApi.status);
  await expect(page.getByRole('status').filter({hasText: localRetryAt?.slice(11)})).toBeVisible();
  await expect(button(page, t('retry'))).toHaveCount(0);
  await expect(button(page, t('person_ask'))).toBeVisible();
  expect((await holder.call(documentApi.list)).items.filter(({kind}) => kind === 'cnie_front')).toHaveLength(1);
});

test('in Arabic, left is still left; the preview is a mirror and the frames are not', async ({newPhone, api, signIn}) => {
  const page = await newPhone({locale: 'ar-MA', reducedMotion: 'reduce'});
  const arabic = stringsIn('ar');
  const camera = await fakeCamera(page);
  const holder = await signIn(page, await withCardRead(await api.register()));
  const screens = verificationScreens(page, arabic);
  await screens.open();
  await screens.confirmFields();
  const blackOnTheLeft = '<svg width="960" height="720"><rect width="960" height="720" fill="white"/><rect width="480" height="720"/></svg>';
  await camera.show(await sharp(Buffer.from(blackOnTheLeft)).png().toBuffer());
  await expect(page.locator('video')).toHaveCSS('transform', 'matrix(-1, 0, 0, 1, 0, 0)');
  await screens.press('selfie_start');

  // Read in one go inside the page, since the prompt lasts two seconds.
  const seen = await page.waitForFunction(title => {
    const arrow = document.querySelector('[data-testid=turn-arrow]');
    if (!arrow || ![...document.querySelectorAll('[role=heading]')].some(heading => heading.textContent === title)) return null;
    return {
      right: arrow.getBoundingClientRect().right,
      glyph: arrow.textContent.codePointAt(0),
      flipped: [arrow, ...arrow.querySelectorAll('*')].some(part => new DOMMatrix(getComputedStyle(part).transform).a < 0),
      announced: document.querySelector('#announcements')?.textContent,
    };
  }, arabic('selfie_turn_left'));
  const arrow = await seen.jsonValue();
  expect(arrow).toMatchObject({glyph: glyphs['arrow-left'], flipped: false, announced: expect.stringContaining(arabic('selfie_turn_left'))});
  expect(arrow?.right).toBeLessThan(390 / 2);

  const [frame] = await picturesOf(holder, 'selfie_frame');
  const [left, right] = await sharp(frame).resize(2, 1, {fit: 'fill'}).greyscale().raw().toBuffer();
  expect(left).toBeLessThan(right - 100);
});
