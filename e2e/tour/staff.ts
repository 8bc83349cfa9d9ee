import {appointmentApi, documentApi, holderApi, verificationApi} from '@badge/contract';
import {drawPortrait} from '../../apps/server/src/specimens/drawnPortrait';
import {deskFor} from '../holderScreens';
import {unlock} from '../support';
import {addGate, codesOf, qrOf} from '../support/scanning';
import {LONG, longEmail, test} from './fixture';

export function staffTests() {
  test('guard', async ({page, context, api, signIn, tour: {stop, press, camera, timers}}) => {
    const holder = await api.verifiedHolder();
    await signIn(page, 'operator@demo.test');
    await stop('scan_aim');
    await timers.hold();
    const [reply] = await Promise.all([page.waitForResponse('**/scan'), camera.show(await qrOf((await codesOf(holder))[0]))]);
    const valid = await reply.json();
    await stop('scan_valid_advice');

    const refused = {admit: false};
    const verdicts = {
      scan_repeat: {...valid, previous: {scannedAt: new Date().toISOString(), secondsAgo: 42, place: LONG.institution}},
      scan_suspended_advice: {...refused, result: 'suspended', detail: 'lapsed', holder: {...valid.holder, status: 'lapsed'}},
      scan_not_allowed: {...valid, ...refused, denied: 'not_allowed', holder: {...valid.holder, number: '21004567', unit: LONG.institution}},
      scan_daily_limit: {...valid, ...refused, denied: 'daily_limit'},
      scan_expired_code_advice: {...refused, result: 'expired_code'},
      scan_bad_signature_advice: {...refused, result: 'bad_signature'},
      scan_unknown_advice: {...refused, result: 'unknown'},
      error_bad_reply: 'Campus Wi-Fi',
    };
    for (const [key, json] of Object.entries(verdicts)) {
      await page.route('**/scan', route => route.fulfill({json}));
      await timers.fire();
      await camera.show(await qrOf((await codesOf(await api.verifiedHolder()))[0]));
      await stop(key);
    }
    await camera.show(null);
    await timers.hold(false);
    await timers.fire();
    await context.setOffline(true);
    await stop('scan_offline');
    await context.setOffline(false);
    await press('shift_title');
    await stop('shift_admitted');

    await page.reload();
    await page.evaluate(() => void (globalThis.fakeCamera.denied = true));
    await unlock(page);
    await stop('camera_denied');
  });

  test('post', async ({page, api, server, signIn, tour: {t, stop, press, tab, fill, camera, timers}}) => {
    const scanAtGate = await addGate(server, {name: longEmail(), zone: LONG.institution, allow: ['student']});
    const [student, staff] = [await api.verifiedHolder(), await api.verifiedHolder({role: 'staff'})];
    await signIn(page, 'operator@demo.test');
    await page.getByTestId('open-posts').click();
    await stop('post_none_description');
    await page.getByRole('radio', {name: LONG.institution}).click();

    await timers.hold();
    await camera.show(await qrOf((await codesOf(staff))[0]));
    await page.getByTestId('verdict-refused').waitFor();
    await camera.show(await qrOf((await codesOf(student))[0]));
    await stop('scan_earlier');
    await camera.show(null);
    await timers.hold(false);
    await timers.fire();

    await press('lookup_title');
    await stop('lookup_description');
    await fill('lookup_query', student.email);
    await press('lookup_find');
    await stop('lookup_admit');
    await press('back');

    await press('gates_title');
    for (const holder of [staff, student]) await scanAtGate((await codesOf(holder))[0]);
    await page
      .getByTestId('card-valid')
      .first()
      .getByRole('button', {name: t('report_face')})
      .click();
    await stop('report_done');
    await page.route('**/scans/gates*', route => route.abort());
    await stop('gates_lost');

    await signIn(page, 'reviewer@demo.test');
    await tab('reports_tab');
    await stop('reports_description');
  });

  test('review', async ({page, api, signIn, tour: {t, stop, press, open, tab, fill, dismiss}}) => {
    const photographed = await api.verifiedHolder({email: longEmail()});
    await api.standIn({scores: {ocr: 0.7, face: 0.4}});
    await photographed.call(documentApi.upload, {form: {kind: 'portrait'}, file: await drawPortrait(5)});
    const applicant = await api.applicant('manual_review', {email: longEmail()});
    const visitor = await api.register({email: longEmail()});
    await visitor.call(verificationApi.askForPerson, {body: {cause: 'cannot_move', note: LONG.sentence}});
    await signIn(page, 'reviewer@demo.test');
    await stop('finding_card_unclear');

    await open(applicant.email);
    const enlarge = (key: string) => page.getByRole('button', {name: t('picture_enlarge', {name: t(key)})});
    await stop('case_why', enlarge('picture_cnie_front'));
    await enlarge('picture_cnie_front').click();
    await stop('picture_zoom_in', page.getByRole('button', {name: t('picture_zoom_in'), exact: true}));
    await dismiss();
    for (const decision of ['approve', 'reject']) {
      await press(`desk_${decision}`);
      await stop(`case_${decision}_title`);
      await dismiss();
    }
    await press('back');

    await open(visitor.email);
    await fill('birth_date', '31.02.2003');
    await press('desk_approve');
    await stop('case_date_invalid');
    await press('back');
    await stop('leave_title');
    await page.getByRole('button', {name: t('leave_confirm'), exact: true}).click();

    await tab('portraits');
    await stop('portraits_description');
    await open(photographed.email);
    await stop('portrait_compare', enlarge('picture_reference'));
    await press('desk_reject');
    await stop('portrait_reject_title');
    await dismiss();
    await press('back');
    await tab('audit');
    await stop('audit_case_opened');
  });

  test('desk', async ({page, context, api, signIn, tour: {t, stop, press, open, tab, fill, dismiss}}) => {
    const holder = await api.verifiedHolder({email: longEmail()});
    const {reviewer, book, cancel} = await deskFor(api, holder);
    const {id} = await book(50, {place: LONG.place, purpose: holder.email});
    await holder.call(appointmentApi.update, {params: {id}, body: {state: 'reschedule_requested', note: LONG.sentence}});
    await signIn(page, reviewer);
    await tab('holders');
    await fill('holders_search', holder.email);
    await stop('holders', page.getByRole('button').filter({hasText: holder.email}));
    await open(holder.email);
    await stop('holder_identity');
    for (const sanction of ['suspend', 'revoke']) {
      await press(`holder_${sanction}`);
      await stop(`holder_${sanction}_title`);
      await dismiss();
    }
    await press('booking_new');
    await press('save');
    await stop('field_required');
    await press('back');
    await press('back');

    await page.getByRole('tab', {name: new RegExp(`^[\\d+ ]*${t('agenda')}`)}).click();
    await tab('agenda_requests');
    await stop('appointment_reschedule_requested');
    await open(holder.email);
    await stop('booking_keep');
    await press('booking_cancelled');
    await stop('booking_cancelled_message');
    await dismiss();
    await reviewer.call(holderApi.suspend, {params: {userId: holder.user.id}, body: {reason: LONG.sentence}});
    await press('holder_open');
    await press('holder_reinstate');
    await stop('holder_reinstate_title');
    await dismiss();
    await press('back');
    await cancel(id);
    await press('booking_keep');
    await stop('desk_not_recorded');
    await press('desk_to_list');

    await page.route('**/audit*', route => route.fulfill({status: 500, json: {error: 'internal', message: ''}}));
    await tab('audit');
    await stop('load_failed');
    await page.unroute('**/audit*');
    await press('retry');
    await stop('audit_badge_suspended');
    await context.setOffline(true);
    await tab('cases');
    await stop('offline_stale');
    await tab('holders');
    await fill('holders_search', 'nobody');
    await stop('offline_waiting');
    await context.setOffline(false);
    await stop('holders_no_match');
  });
}
