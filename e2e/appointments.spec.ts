import {accountApi, appointmentApi, PAGE_SIZE} from '@badge/contract';
import type {Page} from '@playwright/test';
import {deskFor, HOUR, openSettings, row, shownText, tabOf, TRICKY_TEXT} from './holderScreens';
import {type Api, button, expect, heading, t, test, unlock} from './support';

const MINUTE = 60_000;

/** A headless browser shows no notification, so this takes their place and notes them, across reloads. */
async function watchAlerts(page: Page) {
  const bodies: string[] = [];
  await page.exposeFunction('noteAlert', (body: string) => bodies.push(body));
  await page.addInitScript(`window.Notification = class {
    static permission = 'granted';
    constructor(title, {body}) { window.lastAlert = this; noteAlert(body); }
    close() {}
  }`);
  return bodies;
}

/** Moves the phone's clock and the server's together. */
async function clocksOf(page: Page, api: Api) {
  await page.clock.install();
  let skippedMs = 0;
  return async (ms: number) => {
    skippedMs += ms;
    await api.standIn({clockOffsetSeconds: skippedMs / 1000});
    await page.clock.fastForward(ms);
  };
}

const showAppointments = async (page: Page) => {
  await tabOf(page, 'appointments').click();
  await expect(heading(page, t('appointments_upcoming'))).toBeVisible();
};

test('check 10: appointment reminder', async ({page, api, signIn}) => {
  const alerts = await watchAlerts(page);
  const pass = await clocksOf(page, api);
  const holder = await api.register();
  await holder.call(accountApi.updateMe, {body: {reminderLeadMinutes: 60}});
  await signIn(page, holder);
  await openSettings(page);
  await row(page, t('reminder_lead_60')).click();
  await page.getByRole('radio', {name: t('reminder_lead_1440')}).click();
  await expect(row(page, t('reminder_lead_1440'))).toBeVisible();
  await button(page, t('back')).click();

  await (await deskFor(api, holder)).book(25);
  await pass(20_000);
  await expect(tabOf(page, 'notifications')).toHaveAccessibleName(t('notifications_tab_unread', {unread: 1}));
  await pass(57 * MINUTE);
  await unlock(page);
  await showAppointments(page);
  await tabOf(page, 'badge').click();
  expect(alerts).toEqual([]);

  await pass(3 * MINUTE);
  await expect.poll(() => alerts).toEqual([expect.stringContaining('Remise du diplôme')]);
  await page.evaluate('lastAlert.onclick()');
  await expect(heading(page, t('tab_appointments'))).toBeVisible();

  await tabOf(page, 'notifications').click();
  await expect(async () => {
    await pass(15_000);
    await expect(row(page, t('reminder_title'))).toHaveCount(1, {timeout: 2000});
  }).toPass();
  expect(alerts).toHaveLength(1);
});

test('an appointment inside the lead time gives one reminder now, and no more after a restart', async ({page, api, signIn}) => {
  const alerts = await watchAlerts(page);
  const holder = await api.register();
  await holder.call(accountApi.updateMe, {body: {reminderLeadMinutes: 1440}});
  const desk = await deskFor(api, holder);
  await desk.book(2, {purpose: 'First'});
  await signIn(page, holder);
  await expect.poll(() => alerts).toHaveLength(1);

  await page.reload();
  await desk.book(3, {purpose: 'Second'});
  await unlock(page);
  await expect.poll(() => alerts.map(body => body.split('\n')[0])).toEqual(['First', 'Second']);
});

test('no reminder follows a cancellation that the page never heard of, or a sign-out', async ({page, api, signIn}) => {
  const alerts = await watchAlerts(page);
  const pass = await clocksOf(page, api);
  const holder = await api.register();
  await holder.call(accountApi.updateMe, {body: {reminderLeadMinutes: 60}});
  const desk = await deskFor(api, holder);
  const cancelled = await desk.book(2, {purpose: 'Cancelled'});
  await desk.book(2, {purpose: 'Kept'});
  await desk.book(4, {purpose: 'After the sign-out'});
  await signIn(page, holder);
  await showAppointments(page);

  await pass(HOUR / 2);
  await expect(heading(page, t('unlock_title'))).toBeVisible();
  await desk.cancel(cancelled.id);
  await pass(HOUR / 2);
  await expect.poll(() => alerts).toEqual([expect.stringContaining('Kept')]);

  await unlock(page);
  await openSettings(page);
  await row(page, t('sign_out')).click();
  await page
    .getByRole('dialog')
    .getByRole('button', {name: t('sign_out')})
    .click();
  await expect(button(page, t('register'))).toBeVisible();
  await pass(2.5 * HOUR);
  await page.clock.runFor(10_000);
  expect(alerts).toHaveLength(1);
  expect(await page.evaluate(() => Object.keys(localStorage).filter(key => key.includes('account.')))).toEqual([]);
});

test('without permission, the open page gives the reminder itself', async ({page, api, signIn}) => {
  const holder = await api.register();
  await (await deskFor(api, holder)).book(0.5);
  await signIn(page, holder);
  await expect(page.getByRole('status').filter({hasText: t('reminder_title')})).toContainText('Bureau 12');
});

test('a holder reads campus time, confirms, and asks for another time; what is typed stays text', async ({api, newPhone, signIn}) => {
  const page = await newPhone({timezoneId: 'Asia/Tokyo'});
  const holder = await signIn(page, await api.register());
  await tabOf(page, 'appointments').click();
  await expect(shownText(page, t('appointments_none'))).toBeVisible();

  const desk = await deskFor(api, holder);
  const year = new Date().getFullYear() + 2;
  const {id} = await desk.book(0, {startsAt: `${year}-01-06T18:34:00Z`, purpose: TRICKY_TEXT});
  await tabOf(page, 'badge').click();
  await showAppointments(page);
  await expect(shownText(page, `6 janvier ${year} à 18:34`)).toBeVisible();
  expect(await page.getByText('<b>x</b>').innerText()).toBe(TRICKY_TEXT);

  await button(page, t('confirm')).click();
  await expect(shownText(page, t('appointment_confirmed'))).toBeVisible();

  await button(page, t('appointment_reschedule')).click();
  await button(page, t('send')).click();
  await expect(shownText(page, t('field_required'))).toBeVisible();
  await page.getByRole('textbox', {name: t('appointment_note')}).fill(TRICKY_TEXT);
  await page.context().setOffline(true);
  await button(page, t('send')).click();
  await expect(shownText(page, t('error_network'))).toBeVisible();
  await page.context().setOffline(false);
  await button(page, t('send')).click();
  await expect(shownText(page, t('appointment_reschedule_requested'))).toBeVisible();
  expect((await holder.call(appointmentApi.list)).items).toMatchObject([{note: TRICKY_TEXT}]);

  await desk.cancel(id);
  await tabOf(page, 'badge').click();
  await tabOf(page, 'appointments').click();
  await expect(heading(page, t('appointments_past'))).toBeVisible();
  await expect(shownText(page, t('appointment_cancelled'))).toBeVisible();
  await expect(button(page, t('confirm'))).toHaveCount(0);
  await expect(page.locator('b')).toHaveCount(0);
});

test('the list pages through the upcoming appointments, and on into the past ones', async ({page, api, signIn}) => {
  // Apart from the others, whose reviewer would find these ahead of their own.
  const holder = await api.register({institution: 'OTHER'});
  const desk = await deskFor(api, holder);
  for (let index = 0; index <= PAGE_SIZE; index++) await desk.book(100 + index, {purpose: `Visit ${index}`});
  await desk.cancel((await desk.book(50, {purpose: 'Called off'})).id);
  await signIn(page, holder);
  await showAppointments(page);
  await page.mouse.move(200, 400);
  await expect(async () => {
    await page.mouse.wheel(0, 3000);
    await expect(shownText(page, 'Called off')).toBeVisible({timeout: 500});
  }).toPass();
  await expect(shownText(page, `Visit ${PAGE_SIZE}`)).toBeVisible();
  await expect(heading(page, t('appointments_past'))).toHaveCount(1);
});
