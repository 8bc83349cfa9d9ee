/** The screens' side of lost replies and interruptions. The server's tests run the machines through every step. */
import {documentApi, privacyApi, verificationApi} from '@badge/contract';
import type {Page} from '@playwright/test';
import {drawPortrait} from '../apps/server/src/specimens/drawnPortrait';
import {confirm, confirmThroughLostReply, field, loseReplies, openHolder, press, REVIEWER, shown, toasted} from './deskScreens';
import {openSettings, row} from './holderScreens';
import {type Account, expect, fakeCamera, newEmail, signInScreens, stringsIn, t, test, typePin, unlock} from './support';
import {verificationScreens, withCardRead} from './verificationScreens';

const restart = async (page: Page) => {
  await page.reload();
  await unlock(page);
};

async function withSelfieTaken(holder: Account) {
  const {card} = await (await withCardRead(holder)).call(verificationApi.status);
  await holder.call(verificationApi.confirmNames, {body: card});
  const [{id}, file] = [await holder.call(verificationApi.startChallenge), await drawPortrait(4)];
  while ((await holder.call(verificationApi.sendFrame, {params: {id}, file})).prompt);
  return holder;
}

test('a code goes to the address on screen, a wrong one says so after a retry, and a known address is told', async ({page, context, api}) => {
  const {email} = await api.register();
  const screens = signInScreens(page);
  await page.goto('/');
  await press(page, 'register');
  await screens.chooseInstitution();
  await page.getByRole('radio', {name: t('role_staff')}).click();
  await context.setOffline(true);
  await screens.submitAddress('typo@demo.tset');
  await expect(shown(page, t('code_waits_for_connection'))).toBeVisible();
  await field(page, 'email').fill(`\u200f${email}\u200e`);
  await context.setOffline(false);
  await expect(shown(page, t('code_description', {email}))).toBeVisible();

  await page.reload();
  await loseReplies(page, /auth\/code$/);
  await screens.typeCode('000000');
  await press(page, 'retry');
  await expect(page.getByRole('alert')).toHaveText(t('error_wrong_code'));

  await screens.typeCode();
  await expect(shown(page, t('already_registered', {role: t('role_student'), institution: 'Université de Démonstration'}))).toBeVisible();
  await expect(shown(page, t('already_registered_how'))).toBeVisible();
  await screens.setPin();

  await openSettings(page);
  await row(page, t('membership_change')).click();
  await page.getByRole('radio', {name: t('role_staff')}).click();
  await loseReplies(page, /me\/membership$/);
  await press(page, 'save');
  await expect(shown(page, t('error_network'))).toBeVisible();
  await press(page, 'save');
  await toasted(page, 'membership_changed');
  await expect(shown(page, t('role_staff'))).toBeVisible();
});

test('in Arabic, an address that starts with digits reads from left to right', async ({newPhone, api, signIn}) => {
  const page = await newPhone({locale: 'ar-MA'});
  await signIn(page, await api.register({email: '21004567@etu.demo.test'}));
  await page.getByRole('button', {name: stringsIn('ar')('settings')}).click();
  const [digits, domain] = await shown(page, '21004567@').evaluate(element =>
    ['21004567', 'etu.demo'].map(part => {
      const [range, at] = [new Range(), element.textContent.indexOf(part)];
      range.setStart(element.firstChild, at);
      range.setEnd(element.firstChild, at + 1);
      return range.getBoundingClientRect().left;
    }),
  );
  expect(digits).toBeLessThan(domain);
});

test('leaving warns of the 24 hours, and a late return says that the photos were erased', async ({page, api, signIn}) => {
  await fakeCamera(page);
  await signIn(page, await api.register());
  const screens = verificationScreens(page);
  await screens.open();
  await screens.consent();
  await screens.chooseFile('front', await drawPortrait(1));
  await screens.press('photo_use');
  await screens.expectStep('cnie_back_title');
  await screens.press('verify_leave');
  await toasted(page, 'verify_photos_kept');
  await expect(shown(page, t('badge_identity_begun'))).toBeVisible();

  await api.standIn({clockOffsetSeconds: 25 * 3600});
  await restart(page);
  await expect(shown(page, t('verify_lapsed_photos'))).toBeVisible();
  await screens.open();
  await screens.expectStep('cnie_front_title');
  await expect(page.getByRole('status').filter({hasText: t('verify_lapsed_photos')})).toBeVisible();
});

test('the checklist says that a selfie waits, and a tap sends it', async ({page, api, signIn}) => {
  const holder = await signIn(page, await withSelfieTaken(await api.register()));
  await expect(shown(page, t('badge_identity_unsent'))).toBeVisible();
  await page.route('**/documents', route => route.abort());
  await verificationScreens(page).open();
  // Until the documents are known, the screen cannot say whether a portrait is needed.
  await expect(shown(page, t('load_failed'))).toBeVisible();
  await expect(shown(page, t('outcome_use_selfie'))).toHaveCount(0);
  await page.unrouteAll();
  await press(page, 'retry');
  await loseReplies(page, /portrait-from-selfie$/);
  await press(page, 'outcome_use_selfie');
  await expect(shown(page, t('error_network'))).toBeVisible();
  await press(page, 'outcome_use_selfie');
  await expect(page.getByTestId('badge-qr')).toBeVisible();
  expect((await holder.call(documentApi.list)).items.filter(({kind}) => kind === 'portrait')).toHaveLength(1);
});

test('a wrong name is named, and a request for a person keeps the correction and can be withdrawn', async ({page, api, signIn}) => {
  const holder = await signIn(page, await withCardRead(await api.register()));
  const screens = verificationScreens(page);
  await screens.open();
  await field(page, 'surname').fill('12345 😀');
  await press(page, 'continue');
  await expect(shown(page, t('name_invalid'))).toBeVisible();
  await field(page, 'surname').fill('EL FICTIVI');

  await press(page, 'person_ask');
  await expect(page.getByRole('radio', {checked: true})).toHaveCount(0);
  await page.getByRole('radio', {name: t('person_because_no_camera')}).click();
  await confirmThroughLostReply(page, 'send', /kyc\/person$/);
  await expect(shown(page, t('outcome_manual_review'))).toBeVisible();
  expect((await holder.call(privacyApi.exportData)).verifications).toMatchObject([{requestCause: 'no_camera', fields: {surname: 'EL FICTIVI'}}]);

  await press(page, 'person_withdraw');
  await confirm(page, 'settings_withdraw_confirm');
  await expect(field(page, 'surname')).toHaveValue('EL FICTIVI');
});

test('lost replies to a withdrawal of consent and to a deletion end in true messages', async ({page, api, signIn}) => {
  await signIn(page, await withCardRead(await api.register()));
  await openSettings(page);
  await row(page, t('settings_privacy')).click();
  await press(page, 'settings_withdraw');
  await confirmThroughLostReply(page, 'settings_withdraw_confirm', /kyc\/consent$/);
  await toasted(page, 'settings_withdrawn');

  await press(page, 'back');
  await row(page, t('settings_delete')).click();
  await loseReplies(page, /\/me$/);
  await typePin(page);
  // Whichever call comes next hears of the deletion.
  await expect(shown(page, t('signed_out_account_deleted'))).toBeVisible({timeout: 40_000});
  expect(await page.evaluate(() => Object.keys(localStorage).filter(key => /account\.|session|pin/.test(key)))).toEqual([]);
});

test("a reviewer changes a holder's address through lost replies", async ({page, api, signIn}) => {
  const [holder, email] = [await api.register(), newEmail()];
  await signIn(page, REVIEWER);
  await openHolder(page, holder.email);
  await press(page, 'address_change');
  await field(page, 'address_new').fill(email);
  await confirmThroughLostReply(page, 'address_send_code', /address\/code$/);
  await field(page, 'code').fill('000000');
  await page.keyboard.press('Enter');
  await expect(shown(page, t('error_wrong_code'))).toBeVisible();
  await field(page, 'code').fill('١٢٣٤٥٦');
  await confirmThroughLostReply(page, 'continue', /address$/);
  await toasted(page, 'address_changed');
  await expect(shown(page, email)).toBeVisible();
});
