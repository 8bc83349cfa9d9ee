/** Each write of a holder's tabs, when its reply is lost or its page is out of date. */
import {appointmentApi, documentApi, notificationApi} from '@badge/contract';
import {drawPortrait} from '../apps/server/src/specimens/drawnPortrait';
import {confirmThroughLostReply, field, loseReplies, openTab, press, row, shown, toasted} from './deskScreens';
import {deskFor} from './holderScreens';
import {button, expect, t, test} from './support';

test('a diploma page is stored once, can be read, and is deleted; the selfie becomes the portrait once', async ({page, api, signIn}) => {
  const holder = await api.verifiedHolder();
  const held = async (wanted: string) => (await holder.call(documentApi.list)).items.filter(({kind}) => kind === wanted);
  await holder.call(documentApi.remove, {params: {id: (await held('portrait'))[0].id}});
  await signIn(page, holder);
  await openTab(page, 'tab_documents');

  await loseReplies(page, /portrait-from-selfie$/);
  await press(page, 'outcome_use_selfie');
  await toasted(page, 'error_network');
  const portraits = await held('portrait');
  await press(page, 'outcome_use_selfie');
  await expect(shown(page, t('documents_portrait_accepted'))).toBeVisible();
  expect(await held('portrait')).toEqual(portraits);

  await press(page, 'documents_diploma_page_add');
  const [chooser] = await Promise.all([page.waitForEvent('filechooser'), press(page, 'photo_choose')]);
  await chooser.setFiles({name: 'page.jpg', mimeType: 'image/jpeg', buffer: await drawPortrait(5)});
  await loseReplies(page, /\/documents$/, 4);
  await press(page, 'photo_use');
  await press(page, 'retry');
  const name = t('documents_page', {number: 1});
  await button(page, t('picture_enlarge', {name})).click();
  expect((await page.getByRole('dialog').getByRole('img').boundingBox())?.width).toBe(page.viewportSize()?.width);
  await press(page, 'close');
  expect(await held('diploma_page')).toHaveLength(1);

  await button(page, t('documents_delete', {name})).click();
  await confirmThroughLostReply(page, 'delete', /\/documents\//);
  await expect(page.getByText(name)).toHaveCount(0);
  expect(await held('diploma_page')).toEqual([]);
});

test('a holder confirms no time that they have not seen, and each answer is sent again safely', async ({page, api, signIn}) => {
  const holder = await api.register();
  const {reviewer, book} = await deskFor(api, holder);
  const {id} = await book(50);
  const stored = () => holder.call(appointmentApi.appointment, {params: {id}});
  await signIn(page, holder);

  await openTab(page, 'tab_notifications');
  await loseReplies(page, /\/read$/);
  await row(page, (await holder.call(notificationApi.list, {query: {}})).items[0].title).click();
  await expect(button(page, t('confirm'))).toBeVisible();
  await expect.poll(async () => (await holder.call(notificationApi.list, {query: {}})).unread).toBe(0);
  await expect(page.getByTestId('toast')).toHaveCount(0);

  // The move is made while the holder's request is on its way, so that no refresh can show it first.
  const moveFirst = async route => {
    await reviewer.call(appointmentApi.update, {params: {id}, body: {localStartsAt: `${new Date().getUTCFullYear() + 1}-03-04T11:22`}});
    await route.fallback();
  };
  await page.route(/\/appointments\//, moveFirst, {times: 1});
  await press(page, 'confirm');
  await toasted(page, 'error_out_of_date');
  await expect(shown(page, '11:22')).toBeVisible();
  expect((await stored()).state).toBe('scheduled');

  await loseReplies(page, /\/appointments\//);
  await press(page, 'confirm');
  await expect(shown(page, t('appointment_confirmed'))).toBeVisible();

  await press(page, 'appointment_reschedule');
  await field(page, 'appointment_note').fill('Monday?');
  await confirmThroughLostReply(page, 'send', /\/appointments\//);
  await expect(page.getByRole('dialog')).toHaveCount(0);
  expect(await stored()).toMatchObject({state: 'reschedule_requested', note: 'Monday?'});
});
