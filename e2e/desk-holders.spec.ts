import {appointmentApi, badgeApi, documentApi, holderApi, privacyApi} from '@badge/contract';
import {drawPortrait} from '../apps/server/src/specimens/drawnPortrait';
import {
  AWKWARD,
  confirm,
  confirmThroughLostReply,
  expectAwkwardText,
  field,
  loseReplies,
  openHolder,
  openTab,
  press,
  REVIEWER,
  row,
  shown,
  toasted,
} from './deskScreens';
import {button, expect, t, test} from './support';

test.use({timezoneId: 'America/Los_Angeles'});

test('a badge is suspended, reinstated and revoked, each once, through a lost connection and lost replies', async ({page, context, api, signIn}) => {
  const holder = await api.verifiedHolder();
  const expectStanding = async (standing: string) => {
    await expect(page.getByRole('dialog')).toHaveCount(0);
    await expect(page.getByText(t(`standing_${standing}`), {exact: true}).filter({visible: true})).toBeVisible();
    expect((await holder.call(badgeApi.badge)).status).toBe(standing);
  };
  const reviewer = await signIn(page, REVIEWER);
  await openHolder(page, holder.email);

  await press(page, 'holder_suspend');
  await field(page, 'desk_reason').fill(AWKWARD);
  await context.setOffline(true);
  await confirm(page, 'holder_suspend');
  await expect(shown(page, t('error_network'))).toBeVisible();
  await context.setOffline(false);
  await confirmThroughLostReply(page, 'holder_suspend', /\/suspend$/);
  await expectStanding('suspended');
  await expectAwkwardText(page);

  await press(page, 'holder_reinstate');
  await field(page, 'desk_reason').fill('Found again');
  await confirmThroughLostReply(page, 'holder_reinstate', /\/reinstate$/);
  await expectStanding('active');

  await press(page, 'holder_revoke');
  await field(page, 'desk_reason').fill('Left the institution');
  await confirmThroughLostReply(page, 'holder_revoke', /\/revoke$/);
  await expectStanding('revoked');
  await expect(button(page, t('holder_reinstate'))).toHaveCount(0);
  await press(page, 'back');
  await expect(row(page, holder.email)).toContainText(t('standing_revoked'));
  const {items} = await reviewer.call(privacyApi.audit, {query: {limit: 4}});
  expect(items.map(({reason}) => reason)).toEqual(['Left the institution', 'Found again', AWKWARD, null]);
});

test("a page that is out of date overwrites no colleague's suspension, and no newer request", async ({page, api, signIn}) => {
  const holder = await api.verifiedHolder();
  const userId = holder.user.id;
  await holder.call(documentApi.upload, {form: {kind: 'diploma_page'}, file: await drawPortrait(5)});
  const reviewer = await signIn(page, REVIEWER);
  const startsAt = new Date(Date.now() + 60 * 86_400_000).toISOString();
  const {id} = await reviewer.call(appointmentApi.create, {body: {userId, startsAt, place: 'Room 4', purpose: 'Photo'}});
  const ask = (note: string) => holder.call(appointmentApi.update, {params: {id}, body: {state: 'reschedule_requested', note}});
  await ask('Monday?');
  await openHolder(page, holder.email);

  await press(page, 'holder_suspend');
  await field(page, 'desk_reason').fill('Second');
  await reviewer.call(holderApi.suspend, {params: {userId}, body: {reason: 'First'}});
  await confirm(page, 'holder_suspend');
  await toasted(page, 'error_out_of_date');
  await expect(shown(page, 'First')).toBeVisible();

  await press(page, 'documents_diploma');
  await button(page, t('picture_enlarge', {name: t('documents_page', {number: 1})})).click();
  expect((await page.getByRole('dialog').getByRole('img').boundingBox())?.width).toBe(page.viewportSize()?.width);
  await press(page, 'close');

  await row(page, 'Monday?').click();
  await ask('Tuesday?');
  await press(page, 'booking_keep');
  await expect(shown(page, 'Tuesday?')).toBeVisible();
  expect(await holder.call(appointmentApi.appointment, {params: {id}})).toMatchObject({state: 'reschedule_requested', note: 'Tuesday?'});
  await press(page, 'booking_done');
  await confirm(page, 'booking_done');
  await expect(shown(page, t('error_too_early'))).toBeVisible();
  await confirm(page, 'cancel');
  await press(page, 'booking_cancelled');
  await confirm(page, 'booking_cancelled_back');

  await loseReplies(page, /\/appointments\//);
  await press(page, 'booking_keep');
  await expect(shown(page, t('error_network'))).toBeVisible();
  await press(page, 'booking_keep');
  await toasted(page, 'booking_saved');
  expect(await holder.call(appointmentApi.appointment, {params: {id}})).toMatchObject({state: 'scheduled', startsAt});
});

test('appointments are made, moved, cancelled and completed in campus time, from another time zone', async ({page, api, signIn}) => {
  const holder = await api.register();
  const year = new Date().getUTCFullYear() + 1;
  const appointments = async () => (await holder.call(appointmentApi.list, {query: {}})).items;
  const reviewer = await signIn(page, REVIEWER);
  await openHolder(page, holder.email);

  await press(page, 'booking_new');
  await field(page, 'booking_place').fill('Abandoned');
  await press(page, 'back');
  await confirm(page, 'leave_confirm');
  await press(page, 'booking_new');
  const typed = {booking_date: '2020-01-06', booking_time: '18:34', booking_place: '<b>B12</b> 100%', booking_purpose: '=2+2'};
  for (const [key, text] of Object.entries(typed)) await field(page, key).fill(text);
  await page.keyboard.press('Enter');
  await expect(shown(page, t('error_in_the_past'))).toBeVisible();
  await field(page, 'booking_date').fill(`${year}-01-06`);
  await expect(shown(page, `6 janvier ${year}`)).toBeVisible();
  await loseReplies(page, /\/appointments$/);
  await field(page, 'booking_date').press('Enter');
  await expect(shown(page, t('error_network'))).toBeVisible();
  await field(page, 'booking_date').press('Enter');
  await page.keyboard.press('Enter');
  await expect(row(page, `6 janvier ${year} à 18:34`)).toContainText('=2+2<b>B12</b> 100%');
  const made = await appointments();
  expect(made).toMatchObject([{startsAt: `${year}-01-06T18:34:00.000Z`}]);

  await holder.call(appointmentApi.update, {params: {id: made[0].id}, body: {state: 'reschedule_requested', note: AWKWARD}});
  await press(page, 'back');
  await openTab(page, 'agenda');
  await openTab(page, 'agenda_requests');
  await row(page, holder.email).click();
  await expectAwkwardText(page);
  await expect(button(page, t('booking_keep'))).toBeVisible();
  await field(page, 'booking_time').fill('00:15');
  await loseReplies(page, /\/appointments\//);
  await press(page, 'save');
  await expect(shown(page, t('error_network'))).toBeVisible();
  await press(page, 'save');
  await expect(page.getByRole('tab', {name: t('appointments_upcoming')})).toBeVisible();
  await expect(row(page, holder.email)).toHaveCount(0);

  await reviewer.call(appointmentApi.create, {
    body: {userId: holder.user.id, startsAt: new Date(Date.now() + 60_000).toISOString(), place: 'A', purpose: 'Today'},
  });
  await api.standIn({clockOffsetSeconds: 120});
  for (const [view, when, state] of [
    ['upcoming', `6 janvier ${year} à 00:15`, 'cancelled'],
    ['past', 'Today', 'done'],
  ]) {
    await openTab(page, `appointments_${view}`);
    await row(page, when).click();
    await press(page, `booking_${state}`);
    await confirmThroughLostReply(page, `booking_${state}`, /\/appointments\//);
    await expect(page.getByRole('tab', {name: t('appointments_upcoming')})).toBeVisible();
    await expect(row(page, when)).toHaveCount(0);
  }
  expect(await appointments()).toMatchObject([{state: 'cancelled', startsAt: `${year}-01-06T00:15:00.000Z`}, {state: 'done'}]);
});

test('the list of holders loads its next page', async ({page, api, signIn}) => {
  const emails = Array.from({length: 32}, (_, index) => `paged${index + 10}@other.test`);
  for (const email of emails) await api.register({email, institution: 'OTHER'});
  await signIn(page, 'reviewer@other.test');
  await openTab(page, 'holders');
  await field(page, 'holders_search').fill('paged');
  await expect(async () => {
    await row(page, 'paged').last().scrollIntoViewIfNeeded();
    await expect(row(page, 'paged41@')).toBeVisible({timeout: 500});
  }).toPass();
});
