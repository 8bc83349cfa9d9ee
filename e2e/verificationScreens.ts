import {readFile} from 'node:fs/promises';
import {join} from 'node:path';
import {documentApi, type DocumentKind, type Prompt, PROMPTS, verificationApi} from '@badge/contract';
import {expect, type Locator, type Page} from '@playwright/test';
import sharp from 'sharp';
import {drawPortrait} from '../apps/server/src/specimens/drawnPortrait';
import {type Account, button, heading, t as french} from './support';

export type Poses = Record<Prompt, Buffer>;

/** One person of the London set. Nobody there has closed eyes, so theirs stay open for the blink. */
export async function londonPoses(folder: string, person: string): Promise<Poses> {
  const view = (name: string) => readFile(join(folder, 'london', `${person}_${name}.jpg`));
  return {
    look_straight: await view('neutral_front'),
    // The files are named for the picture's side, and the prompts for the holder's.
    turn_left: await view('neutral_right_3quarter'),
    turn_right: await view('neutral_left_3quarter'),
    blink: await view('smiling_front'),
  };
}

/** Consents and has a card read over HTTP, so that the screens open at the fields. */
export async function withCardRead(holder: Account, photos?: {front: Buffer; back: Buffer}) {
  const drawing = await drawPortrait(1);
  const upload = async (kind: 'cnie_front' | 'cnie_back', file: Buffer = drawing) => (await holder.call(documentApi.upload, {form: {kind}, file})).id;
  await holder.call(verificationApi.consent, {body: {accepted: true}});
  await holder.call(verificationApi.readCard, {
    body: {frontId: await upload('cnie_front', photos?.front), backId: await upload('cnie_back', photos?.back)},
  });
  return holder;
}

/** A specimen's good photo as a phone sees it from 20 cm, where the card fits the guide. */
export const fromGuideDistance = (photo: Buffer) =>
  sharp(photo).extend({left: 830, right: 830, top: 662, bottom: 662, extendWith: 'copy'}).toBuffer();

export async function picturesOf(holder: Account, kind: DocumentKind) {
  const {items} = await holder.call(documentApi.list);
  return Promise.all(items.filter(item => item.kind === kind).map(({id}) => holder.call(documentApi.picture, {params: {id}})));
}

/** Drives the screens of verification. */
export function verificationScreens(page: Page, t = french) {
  const press = (key: string) => button(page, t(key)).click();
  const expectStep = (key: string) => expect(heading(page, t(key))).toBeVisible({timeout: 60_000});
  const onScreen = (text: string) => page.locator('#root').getByText(text, {exact: true}).filter({visible: true});

  /** The prompt on the screen at this moment. */
  const promptShown = async () => {
    const headings = await page.getByRole('heading').allTextContents();
    return PROMPTS.find(prompt => headings.includes(t(`selfie_${prompt}`)));
  };

  return {
    press,
    expectStep,
    onScreen,
    promptShown,
    open: () => page.getByRole('button', {name: t('badge_step_identity')}).click(),
    async consent() {
      await press('verify_begin');
      await page.getByRole('checkbox').click();
      await press('continue');
    },
    async confirmFields() {
      await expectStep('cnie_fields_title');
      await press('continue');
    },
    async photograph(side: 'front' | 'back') {
      await expectStep(`cnie_${side}_title`);
      await press('photo_take');
      await press('photo_use');
    },
    async chooseFile(side: 'front' | 'back', buffer: Buffer) {
      await expectStep(`cnie_${side}_title`);
      const [chooser] = await Promise.all([page.waitForEvent('filechooser'), press('photo_choose')]);
      await chooser.setFiles({name: `${side}.jpg`, mimeType: 'image/jpeg', buffer});
    },
    /** Skips the pauses between captures until a heading, or anything else, shows. Needs `page.clock.install()`. */
    async hurryUntil(goal: string | Locator) {
      const awaited = typeof goal === 'string' ? heading(page, t(goal)) : goal;
      await expect(async () => {
        // A key, or the skipped time would lock the app.
        await page.keyboard.press('Shift');
        await page.clock.fastForward(700);
        expect(await awaited.count()).toBe(1);
      }).toPass({intervals: [30], timeout: 60_000});
    },
    /** Strikes the pose that each prompt asks for, in real time, for as long as the selfie runs. */
    async answerPrompts(show: (picture: Buffer) => Promise<unknown>, poses: Poses) {
      const running = button(page, t('selfie_pause'));
      await expect(running).toBeVisible();
      for (let held: Prompt | undefined; await running.isVisible(); await page.waitForTimeout(100)) {
        const prompt = await promptShown();
        if (prompt && prompt !== held) await show(poses[(held = prompt)]);
      }
    },
  };
}
