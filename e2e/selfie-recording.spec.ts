import {type Prompt, reviewApi, verificationApi} from '@badge/contract';
import type {Page} from '@playwright/test';
import {makeSpecimen} from '../apps/server/src/specimens';
import {FACE_DATA, pictureOf} from '../apps/server/test/support/faces/data';
import {type Account, expect, fakeCamera, startServer, t, test as base} from './support';
import {verificationScreens, withCardRead} from './verificationScreens';

const test = base.extend({
  server: [
    // eslint-disable-next-line no-empty-pattern
    async ({}, use) => {
      const server = await startServer('demo', {NODE_OPTIONS: `--import ${new URL('support/seededPrompts.mjs', import.meta.url).href}`}, [
        '--no-campus',
      ]);
      await use(server);
      await server.stop();
    },
    {scope: 'worker', timeout: 120_000},
  ],
});
// No failure may leave a picture of this person in the project.
test.use({serverMode: 'demo', screenshot: 'off'});
test.skip(!FACE_DATA, 'FACE_DATA is not set');

const STILLS = {
  look_straight: '12-0638_centre_open',
  turn_left: '12-0532_right_open',
  turn_right: '12-0503_left_open',
  blink: '12-0641_centre_closed',
};
const LOOP: Prompt[] = ['look_straight', 'turn_left', 'look_straight', 'blink', 'look_straight', 'turn_right'];
const still = (name: string) => pictureOf('webcam-stills', `clm_${name}.jpg`);

/** Takes the selfie. After each frame the camera shows the pose that `nextPose` gives, before the app hears the answer. */
async function takeSelfie(page: Page, open: () => Promise<Account>, seed: number, nextPose: (prompt: Prompt, frames: number) => Prompt) {
  const camera = await fakeCamera(page, {width: 640, height: 480});
  await page.clock.install();
  const holder = await open();
  await withCardRead(holder, await makeSpecimen({seed, portrait: still('13-0200_centre_open')}));
  await page.route('**/frames', async route => {
    const response = await route.fetch();
    const {prompt, step} = await response.json();
    if (prompt) await camera.show(still(STILLS[nextPose(prompt, step)]));
    await route.fulfill({response});
  });
  const screens = verificationScreens(page);
  await screens.open();
  await screens.confirmFields();
  await camera.show(still(STILLS.look_straight));
  await screens.press('selfie_start');
  await screens.hurryUntil('outcome_title');
  await expect.poll(async () => (await holder.call(verificationApi.status)).status, {timeout: 60_000}).not.toBe('pending');
  return {holder, screens};
}

test('the same pictures are not approved when they loop, and are approved when they answer the prompts', async ({newPhone, api, signIn}) => {
  test.slow();
  const looping = await newPhone();
  const impostor = await takeSelfie(
    looping,
    async () => signIn(looping, await api.register()),
    21,
    (_, frames) => LOOP[frames % LOOP.length],
  );
  const {items} = await (await api.signIn('reviewer@demo.test')).call(reviewApi.cases);
  expect(items).toMatchObject([{userId: impostor.holder.user.id, reasons: ['wrong_poses']}]);

  const answering = await newPhone();
  const {screens} = await takeSelfie(
    answering,
    async () => signIn(answering, await api.register()),
    22,
    prompt => prompt,
  );
  await screens.hurryUntil(screens.onScreen(t('outcome_approved')));
});
