import {documentApi, verificationApi} from '@badge/contract';
import type {Page, Route} from '@playwright/test';
import {drawPortrait} from '../../apps/server/src/specimens/drawnPortrait';
import {deskFor} from '../holderScreens';
import {expect, newEmail, PIN, signInScreens, typePin} from '../support';
import {codesOf, qrOf} from '../support/scanning';
import {verificationScreens, withCardRead} from '../verificationScreens';
import {LONG, longEmail, test} from './fixture';

const SERVER_FAULT = {status: 500, json: {error: 'internal', message: ''}};

/** Leaves the next request to `url` unanswered, and gives it to the test. */
async function holdNext(page: Page, url: string) {
  let arrive: (route: Route) => void;
  const held = new Promise<Route>(resolve => (arrive = resolve));
  await page.route(url, route => arrive(route), {times: 1});
  return () => held;
}

/** The toast, once it has slid in. */
async function toastOn(page: Page) {
  const toast = page.getByTestId('toast');
  await toast.hover({trial: true});
  return toast;
}

/** What shows only when something is slow, refused or over in a moment. */
export function rareScreenTests() {
  test('interruptions', async ({page, api, tour: {t, stop, press, dismiss}}) => {
    const [signUp, screens, holder] = [signInScreens(page, t), verificationScreens(page, t), await api.register({email: `21004567-${newEmail()}`})];
    await page.goto('/');
    await press('register');
    await press('institution');
    await page.getByRole('radio', {name: LONG.institution}).click();
    await signUp.submitAddress(holder.email);
    await signUp.typeCode();
    await stop('already_registered_how');
    await signUp.setPin();
    await press('settings');
    await stop('membership_change');
    await press('membership_change');
    await stop('membership_change_description');
    await press('back');
    await press('back');

    await screens.open();
    await screens.consent();
    await api.standIn({card: {idExpiry: '2020-01-31'}});
    for (const side of ['front', 'back'] as const) {
      await screens.chooseFile(side, await drawPortrait(1));
      await press('photo_use');
    }
    await stop('advice_id_expired');
    await press('person_ask');
    await press('send');
    await stop('person_choose_cause');
    await dismiss();
    await api.standIn({clockOffsetSeconds: 25 * 3600});
    await press('verify_leave');
    await stop('verify_lapsed_photos');
    await screens.open();
    await stop('cnie_front_title');
    await press('person_ask');
    await page.getByRole('radio').first().click();
    await press('send');
    await stop('person_withdraw');
  });

  test('address', async ({page, api, signIn, tour: {t, stop, press, fill, tab, open}}) => {
    const {email} = await api.register({email: longEmail()});
    await signIn(page, 'reviewer@demo.test');
    await tab('holders');
    await fill('holders_search', email);
    await open(email);
    await press('address_change');
    await stop('address_change_message');
    await fill('address_new', `21004567-${newEmail()}`);
    await press('address_send_code');
    await stop('code_resend', page.getByRole('button', {name: t('code_resend')}));
  });

  test('unsent selfie', async ({page, api, signIn, tour: {t, stop}}) => {
    const holder = await withCardRead(await api.register());
    const status = {...(await holder.call(verificationApi.status)), step: 'unsent', selfieIncomplete: true};
    await page.route('**/kyc/status', route => route.fulfill({json: status}));
    await signIn(page, holder);
    await stop('badge_identity_unsent');
    await verificationScreens(page, t).open();
    await stop('verify_unsent_incomplete');
  });

  test('card waits', async ({page, context, api, signIn, tour: {t, stop, press, camera}}) => {
    const screens = verificationScreens(page, t);
    // The badge's checklist asks first.
    await Promise.all([page.waitForResponse('**/kyc/status'), signIn(page, await api.register())]);
    await page.evaluate(() => void (globalThis.fakeCamera.denied = true));
    const status = await holdNext(page, '**/kyc/status');
    await screens.open();
    await stop('loading');
    await (await status()).continue();
    await screens.consent();
    await stop('cnie_camera_reason');
    await camera.allow();
    await camera.show(await drawPortrait(4));
    await press('retry');
    await screens.photograph('front');

    const reading = await holdNext(page, '**/kyc/card');
    await screens.photograph('back');
    await stop('cnie_reading');
    await (await reading()).fulfill(SERVER_FAULT);
    await stop('verify_nothing_lost');
    await context.setOffline(true);
    await press('retry');
    await stop('offline_waiting');
    await context.setOffline(false);
    await screens.expectStep('cnie_fields_title');
    await page.evaluate(() => void (globalThis.fakeCamera.denied = true));
    await press('continue');
    await stop('selfie_camera_reason');
  });

  test('selfie waits', async ({page, context, api, signIn, tour: {t, stop, press, fireUntil, camera, timers}}) => {
    const screens = verificationScreens(page, t);
    const holder = await signIn(page, await withCardRead(await api.register()));
    await camera.show(await drawPortrait(4));
    await screens.open();
    await screens.confirmFields();
    await timers.hold();
    await press('selfie_start');
    await press('selfie_pause');
    await stop('selfie_paused');
    const frame = await holdNext(page, '**/frames');
    await press('continue');
    await fireUntil('selfie_slow_how');
    await stop('selfie_slow_how');
    await (await frame()).fulfill({json: {accepted: false, prompt: 'blink', step: 1, movementsLeft: 3}});
    await fireUntil('selfie_unseen_how');
    await stop('selfie_unseen_how');

    const submission = await holdNext(page, '**/kyc');
    await press('retry');
    await fireUntil('verify_sending');
    await stop('verify_sending');
    const before = await holder.call(verificationApi.status);
    const showStatus = (status: object) => page.route('**/kyc/status', route => route.fulfill({json: {...before, step: 'outcome', ...status}}));
    await showStatus({status: 'pending'});
    await (await submission()).continue();
    await timers.hold(false);
    await timers.fire();
    await stop('outcome_pending_text');
    await context.setOffline(true);
    await stop('offline_waiting');
    await showStatus({
      status: 'rejected',
      reason: 'reviewer_rejected',
      reviewerNote: LONG.sentence,
      attemptsLeft: 0,
      localRetryAt: '2027-01-07T09:00',
    });
    await context.setOffline(false);
    await stop('outcome_reviewer_note');
  });

  test('holder messages', async ({page, api, signIn, tour: {t, stop, press, tab, timers}}) => {
    const holder = await api.verifiedHolder();
    await (await deskFor(api, holder)).book(100);
    await signIn(page, holder);
    await page.evaluate(() => void (globalThis.fakeCamera.denied = true));
    await tab('tab_documents');
    await press('documents_portrait_replace');
    await stop('documents_portrait_reason');
    await press('back');

    await tab('tab_appointments');
    await page.route('**/appointments/*', route => route.fulfill(SERVER_FAULT));
    await timers.hold();
    await press('confirm');
    await stop('error_toast', await toastOn(page));
    await timers.fire();

    await press('settings');
    await press('settings_pin');
    await typePin(page, '000001');
    await stop('pin_wrong', page.getByRole('alert'));
    for (const [pin, next] of [
      [PIN, 'pin_choose'],
      ['739104', 'pin_again'],
    ]) {
      await typePin(page, pin);
      await expect(page.getByRole('heading', {name: t(next)})).toBeVisible();
    }
    await stop('pin_again');
    await typePin(page, '739104');
    await stop('settings_pin_changed', await toastOn(page));
  });

  test('guard waits', async ({page, api, signIn, tour: {stop, press, fireUntil, camera, timers}}) => {
    const [code] = await codesOf(await api.verifiedHolder());
    await page.route('**/scans?*', route => route.fulfill({json: {total: 0, admitted: 0, items: [], next: null}}));
    await signIn(page, 'operator@demo.test');
    await press('shift_title');
    await stop('shift_empty_text');
    await press('back');

    await timers.hold();
    const scan = await holdNext(page, '**/scan');
    await camera.show(await qrOf(code));
    await stop('scan_checking');
    await camera.show(null);
    await fireUntil('scan_slow');
    await stop('scan_slow');
    await (await scan()).continue();
    await expect(page.getByTestId('verdict-valid')).toBeVisible();
    await timers.fire();
    await stop('scan_last', page.getByText(`${LONG.name} · `));
    await page.evaluate(() => globalThis.fakeCamera.streams.at(-1)?.getTracks()[0].dispatchEvent(new Event('ended')));
    await stop('scan_camera_failed_advice');
  });

  test('desk questions', async ({page, api, signIn, tour: {t, stop, press, open, tab, dismiss, timers}}) => {
    const photographed = await api.verifiedHolder({email: longEmail()});
    const {reviewer, book} = await deskFor(api, photographed);
    await book(30, {purpose: photographed.email});
    await api.standIn({scores: {face: 0.4}});
    await photographed.call(documentApi.upload, {form: {kind: 'portrait'}, file: await drawPortrait(5)});
    await api.standIn({scores: {face: 1}, card: {idNumber: `ZZ${String(Date.now()).slice(-7)}`}});
    await api.verifiedHolder();
    const double = await api.applicant('manual_review', {email: longEmail()});
    await signIn(page, reviewer);

    await open(double.email);
    await press('desk_approve');
    await stop('case_replace_message');
    await dismiss();
    await press('back');

    await page.getByRole('tab', {name: t('agenda')}).click();
    await open(photographed.email);
    await press('booking_done');
    await stop('booking_done_message');
    await dismiss();
    await press('back');

    await tab('portraits');
    await open(photographed.email);
    await press('desk_approve');
    await stop('portrait_approve_message');
    await timers.hold();
    await press('desk_approve');
    await stop('audit_portrait_approved', await toastOn(page));
  });
}
