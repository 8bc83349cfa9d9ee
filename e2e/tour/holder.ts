import {badgeApi, documentApi, reviewApi} from '@badge/contract';
import {drawPortrait} from '../../apps/server/src/specimens/drawnPortrait';
import {deskFor} from '../holderScreens';
import {expect, signInScreens, typePin} from '../support';
import {verificationScreens, withCardRead} from '../verificationScreens';
import {LONG, longEmail, test} from './fixture';

export function holderTests() {
  test('sign-up', async ({page, api, tour: {t, stop, press, fill, dismiss}}) => {
    const screens = signInScreens(page, t);
    await page.goto('/');
    await stop('welcome');
    await press('language');
    await stop('language');
    await dismiss();
    await press('sign_in');
    await screens.submitAddress('sara@');
    await stop('email_invalid');
    await api.standIn({lock: true});
    await screens.submitAddress(longEmail());
    await screens.typeCode();
    await stop('code_locked');
    await api.standIn({lock: false});

    await press('back');
    await press('back');
    await press('register');
    await fill('email', longEmail());
    await press('institution');
    await stop('institution', page.getByRole('radio', {name: LONG.institution}));
    await page.getByRole('radio', {name: LONG.institution}).click();
    await expect(page.getByRole('dialog')).toHaveCount(0);
    await stop('register_description');
    await press('code_send');
    await screens.typeCode('111111');
    await stop('error_wrong_code');
    await screens.typeCode();
    await typePin(page, '123456');
    await stop('pin_run');
    await screens.setPin();
    await stop('verify_description');

    await page.reload();
    await stop('unlock_title');
    await press('pin_forgot');
    await stop('pin_forgot_message');
    await press('continue');
    await stop('signed_out_pin_forgotten');
  });

  test('card', async ({page, api, signIn, tour: {t, stop, press, dismiss, camera}}) => {
    const screens = verificationScreens(page, t);
    await signIn(page, await api.register({email: longEmail()}));
    await camera.show(await drawPortrait(4));
    await stop('badge_checklist');
    await screens.open();
    await press('verify_begin');
    await stop('notice_purposes_text');
    await press('person_ask');
    await stop('person_explanation');
    await dismiss();
    await page.getByRole('checkbox').click();
    await press('continue');
    await stop('cnie_front_title');
    await press('photo_take');
    await stop('cnie_check');
    await press('photo_use');
    await api.standIn({card: {idExpiry: '2020-01-01'}});
    await screens.photograph('back');
    await stop('cnie_refused');
    await api.standIn({card: {}});
    await press('cnie_retake');
    await screens.photograph('front');
    await screens.photograph('back');
    await stop('cnie_fields_title');
  });

  test('selfie', async ({page, api, signIn, tour: {t, stop, press, tab, fireUntil, camera, timers}}) => {
    const screens = verificationScreens(page, t);
    const holder = await signIn(page, await withCardRead(await api.register()));
    await camera.show(await drawPortrait(4));
    await screens.open();
    await screens.confirmFields();
    await stop('selfie_ready');

    // The stand-in accepts every frame, so these answers take its place.
    const answers = [
      {accepted: true, prompt: 'turn_left', movementsLeft: 3, then: ['selfie_turn_left']},
      {accepted: false, prompt: 'turn_left', hint: 'more_light', movementsLeft: 3, then: ['selfie_hint_more_light']},
      {accepted: false, prompt: 'turn_left', hint: 'turn_further', movementsLeft: 3, then: ['selfie_hint_turn_further']},
      {accepted: true, prompt: 'turn_right', movementsLeft: 2, then: ['selfie_seen', 'selfie_turn_right']},
      {accepted: false, prompt: 'blink', movementsLeft: 1, then: ['selfie_not_seen', 'selfie_blink']},
      {accepted: true, prompt: null, movementsLeft: 0, then: ['selfie_done', 'selfie_incomplete']},
    ];
    await timers.hold();
    await press('selfie_start');
    await stop('selfie_look_straight');
    for (const {then, ...json} of answers) {
      await page.route('**/frames', route => route.fulfill({json: {...json, step: 1}}));
      for (const key of then) {
        await timers.fire();
        await stop(key, page.locator('#root').getByText(t(key), {exact: true}));
      }
    }
    await page.unroute('**/frames');

    await api.standIn({scores: {liveness: 0.2}});
    await press('retry');
    await fireUntil('reason_selfie_failed');
    await stop('reason_selfie_failed');
    await api.standIn({scores: {liveness: 0.7}});
    await press('retry');
    await press('selfie_start');
    await fireUntil('outcome_manual_review');
    await stop('outcome_manual_review');
    const reviewer = await api.signIn('reviewer@demo.test');
    await reviewer.call(reviewApi.approve, {params: {userId: holder.user.id}, body: {}});
    await timers.hold(false);
    await press('outcome_home');
    await tab('tab_notifications');
    await page
      .getByRole('button', {name: t('notifications_unread')})
      .first()
      .click();
    await stop('outcome_needs_portrait');
  });

  test('tabs', async ({page, context, api, signIn, tour: {t, stop, press, tab, dismiss}}) => {
    const holder = await api.verifiedHolder({email: longEmail()});
    const badge = await holder.call(badgeApi.badge);
    await holder.call(documentApi.upload, {form: {kind: 'diploma_page'}, file: await drawPortrait(3)});
    await signIn(page, holder);
    await stop('badge_live');
    await tab('tab_appointments');
    await stop('appointments_none_text');
    const desk = await deskFor(api, holder);
    await desk.book(100, {place: LONG.place, purpose: LONG.sentence});
    await desk.cancel((await desk.book(120)).id);

    await tab('tab_documents');
    await stop('documents_portrait_accepted');
    await page.getByRole('button', {name: t('documents_delete', {name: t('documents_portrait_accepted')})}).click();
    await stop('documents_delete_stops_badge');
    await dismiss();
    await press('documents_portrait_replace');
    await stop('documents_portrait_tip');
    await tab('tab_notifications');
    await stop('notifications_unread', page.getByRole('img', {name: t('notifications_unread')}).first());
    await tab('tab_appointments');
    await stop('appointments_upcoming');
    await press('appointment_reschedule');
    await stop('appointment_reschedule_message');
    await dismiss();

    await tab('tab_badge');
    await context.setOffline(true);
    await stop('badge_offline');
    await context.setOffline(false);
    for (const status of ['suspended', 'lapsed', 'inactive', 'revoked']) {
      await tab('tab_documents');
      await page.route('**/badge', route => route.fulfill({json: {...badge, status}}));
      await tab('tab_badge');
      await stop(`badge_${status}_advice`);
    }
  });

  test('settings', async ({page, api, signIn, tour: {stop, press, dismiss}}) => {
    await signIn(page, await api.verifiedHolder({email: longEmail()}));
    await press('settings');
    await stop('settings_export');
    for (const [row, key] of Object.entries({reminder_title: 'reminder_lead_60', sign_out: 'settings_sign_out_message'})) {
      await press(row);
      await stop(key);
      await dismiss();
    }
    for (const [row, key] of Object.entries({settings_pin: 'settings_pin_current_description', settings_delete: 'settings_delete_warning'})) {
      await press(row);
      await stop(key);
      await press('back');
    }
    await press('settings_privacy');
    await stop('notice_rights_text');
    await press('settings_withdraw');
    await stop('settings_withdraw_message');
  });
}
