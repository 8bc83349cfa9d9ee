import {reviewApi, verificationApi} from '@badge/contract';
import sharp from 'sharp';
import {makeSpecimen} from '../apps/server/src/specimens';
import {button, expect, fakeCamera, newEmail, signInScreens, t} from './support';
import {screenOf, test} from './support/scanning';
import {fromGuideDistance, londonPoses, verificationScreens, withCardRead} from './verificationScreens';

// No failure may leave a picture of these people in the project.
test.use({serverMode: 'demo', screenshot: 'off'});

test('check 4: an expired ID is rejected, and the reason is named', async ({page, api, signIn}) => {
  const camera = await fakeCamera(page, {width: 1920, height: 1440});
  const expired = await makeSpecimen({seed: 11, fields: {idExpiry: '2024-03-15'}});
  const holder = await signIn(page, await api.register());
  const screens = verificationScreens(page);
  await screens.open();
  await screens.consent();
  await camera.show(await fromGuideDistance(expired.front));
  await screens.photograph('front');
  await screens.chooseFile('back', expired.back);
  await screens.press('photo_use');

  await screens.expectStep('cnie_refused');
  await expect(screens.onScreen(t('error_id_expired'))).toBeVisible();
  await expect(screens.onScreen(t('advice_id_expired'))).toBeVisible();
  expect(await holder.call(verificationApi.status)).toMatchObject({status: 'none', attemptsLeft: 3});
  await screens.press('cnie_retake');
  await screens.expectStep('cnie_front_title');
});

test.describe('with public faces', () => {
  const folder = process.env.FACE_DATA ?? '';
  test.skip(!folder, 'FACE_DATA is not set');

  const personWithCard = async (person: string) => {
    const poses = await londonPoses(folder, person);
    const portrait = await sharp(poses.blink).extract({left: 130, top: 60, width: 460, height: 600}).toBuffer();
    return {poses, card: await makeSpecimen({seed: Number(person), portrait})};
  };

  test('from registration to a green scan, on the real models', async ({page, server, api, newScanner}) => {
    const {poses, card} = await personWithCard('004');
    const camera = await fakeCamera(page, {width: 1920, height: 1440});
    const [account, screens, email] = [signInScreens(page), verificationScreens(page), newEmail()];
    await page.goto('/');
    await account.register(email);
    await account.typeCode(await server.nextCode(email));
    await account.setPin();

    await screens.consent();
    for (const side of ['front', 'back'] as const) {
      await camera.show(await fromGuideDistance(card[side]));
      await screens.photograph(side);
    }
    await screens.expectStep('cnie_fields_title');
    await expect(screens.onScreen(card.fields.idNumber)).toBeVisible();
    await screens.confirmFields();

    await camera.show(poses.look_straight);
    await screens.press('selfie_start');
    await screens.answerPrompts(camera.show, poses);
    await screens.press('selfie_send_anyway');
    await expect(screens.onScreen(t('outcome_manual_review'))).toBeVisible({timeout: 60_000});

    const reviewer = await api.signIn('reviewer@demo.test');
    const [waiting] = (await reviewer.call(reviewApi.cases)).items.filter(item => item.email === email);
    expect(waiting).toMatchObject({fields: card.fields, reasons: expect.arrayContaining(['prompt_missed'])});
    expect(waiting.documents.flatMap(({prompt}) => prompt ?? []).sort()).toEqual(['look_straight', 'turn_left', 'turn_right']);
    await reviewer.call(reviewApi.approve, {params: {userId: waiting.userId}, body: {caseId: waiting.caseId}});
    await screens.press('outcome_use_selfie');

    const scanner = await newScanner();
    const verdict = await scanner.scan(await screenOf(page));
    expect(verdict).toMatchObject({kind: 'valid', text: expect.stringContaining(card.fields.surname)});
  });

  test('one photo held up for every prompt is not approved', async ({page, api, signIn}) => {
    const {poses, card} = await personWithCard('006');
    const camera = await fakeCamera(page);
    const holder = await signIn(page, await withCardRead(await api.register(), card));
    const screens = verificationScreens(page);
    await page.clock.install();
    await screens.open();
    await screens.confirmFields();
    await camera.show(poses.look_straight);
    await screens.press('selfie_start');

    await screens.hurryUntil(screens.onScreen(t('selfie_hint_turn_further')));
    await screens.hurryUntil('selfie_unseen');
    await expect(button(page, t('selfie_send_anyway'))).toHaveCount(0);
    expect(await holder.call(verificationApi.status)).toMatchObject({status: 'none', attemptsLeft: 3});
  });
});
