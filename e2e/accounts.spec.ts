import {accountApi} from '@badge/contract';
import {button, expect, heading, newEmail, signInScreens, t, test, typePin, unlock} from './support';

test.beforeEach(({page}) => page.goto('/'));

test('check 1: registration', async ({page, api}) => {
  const screens = signInScreens(page);
  const email = newEmail();
  await button(page, t('register')).click();
  await screens.submitAddress('sara@');
  await expect(page.getByRole('alert')).toHaveText([t('email_invalid'), t('field_required')]);

  await screens.chooseInstitution();
  await page.getByRole('radio', {name: t('role_staff')}).click();
  await screens.submitAddress(` ${email.toUpperCase()} `);
  await expect(page.getByText(t('code_description', {email}))).toBeVisible();
  await screens.typeCode();
  await expect(heading(page, t('pin_choose'))).toBeVisible();

  await screens.setPin();
  await expect(heading(page, t('verify_title'))).toBeVisible();
  await button(page, t('verify_leave')).click();
  await expect(page.getByRole('tab', {name: t('tab_badge')})).toBeVisible();
  expect((await api.signIn(email)).user).toMatchObject({role: 'staff', language: 'fr', institution: {code: 'DEMO'}});
});

test('check 2: wrong code lockout', async ({page, api}) => {
  const screens = signInScreens(page);
  const email = newEmail();
  await page.clock.install();
  await screens.register(email);
  for (const code of ['000001', '000002', '000003', '000004']) {
    await screens.typeCode(code);
    await expect(page.getByRole('alert')).toHaveText(t('error_wrong_code'));
  }
  await screens.typeCode('000005');
  await expect(page.getByRole('timer')).toHaveText(/^(15:00|14:[345]\d)$/);
  await expect(page.getByLabel(t('code'))).toHaveCount(0);

  // Neither a restart nor another spelling of the address lifts it.
  await page.reload();
  await expect(page.getByRole('timer')).toHaveText(/^(15:00|14:\d\d)$/);
  await button(page, t('back')).click();
  await screens.submitAddress(email.toUpperCase());
  await expect(page.getByRole('timer')).toHaveText(/^(15:00|14:\d\d)$/);
  await page.clock.fastForward('10:00');
  await expect(page.getByRole('timer')).toHaveText(/^(5:00|4:\d\d)$/);

  await api.standIn({clockOffsetSeconds: 901});
  await page.clock.fastForward('05:01');
  await button(page, t('code_resend')).click();
  await expect(button(page, t('code_resend'))).toHaveCount(0);
  await screens.typeCode();
  await expect(heading(page, t('pin_choose'))).toBeVisible();
});

test('check 3: trivial PIN', async ({page}) => {
  const screens = signInScreens(page);
  await screens.register(newEmail());
  await screens.typeCode('١٢٣ ٤٥٦');
  for (const [pin, rule] of [
    ['123456', 'pin_run'],
    ['000000', 'pin_repeat'],
    ['١٢٣٤٥٦', 'pin_run'],
  ]) {
    await typePin(page, pin);
    await expect(page.getByRole('alert')).toHaveText(t(rule));
    await expect(heading(page, t('pin_choose'))).toBeVisible();
  }

  await typePin(page, '482913');
  await expect(heading(page, t('pin_again'))).toBeVisible();
  await typePin(page, '482914');
  await expect(page.getByRole('alert')).toHaveText(t('pin_mismatch'));

  await screens.setPin('٤٨٢٩١٣');
  await expect(heading(page, t('verify_title'))).toBeVisible();
  expect(await page.evaluate(() => JSON.stringify(localStorage))).not.toContain('482913');
  await page.reload();
  await typePin(page, '482 913');
  await expect(page.getByRole('tab', {name: t('tab_badge')})).toBeVisible();
});

test('an address with no account is told so after the right code, and can register at once', async ({page}) => {
  const screens = signInScreens(page);
  const email = newEmail();
  await screens.signIn(email);
  await screens.typeCode();
  await expect(page.getByRole('alert')).toContainText(t('error_no_account'));
  await expect(heading(page, t('register'))).toBeVisible();
  await expect(page.getByLabel(t('email'))).toHaveValue(email);
});

test('a sign-in on another phone ends this session, wipes its data, and the PIN still unlocks the next', async ({page, api, signIn}) => {
  const {email} = await signIn(page, await api.register());
  // With the app closed, or a call still under way would hear of it first.
  await page.goto('about:blank');
  await api.signIn(email);
  await page.goto('/');
  await typePin(page);
  await expect(page.getByText(t('signed_out_session_ended'))).toBeVisible();
  await expect.poll(() => page.evaluate(() => Object.keys(localStorage).filter(key => /session|account/.test(key)))).toEqual([]);

  await button(page, t('code_send')).click();
  await signInScreens(page).typeCode();
  await expect(heading(page, t('unlock_title'))).toBeVisible();
  await unlock(page);
  await expect(page.getByRole('tab', {name: t('tab_badge')})).toBeVisible();
});

test('two profiles in one browser keep separate sessions', async ({page, api, signIn}) => {
  await signIn(page, await api.register());
  await page.goto('/?profile=other');
  await expect(button(page, t('register'))).toBeVisible();
  await page.goto('/');
  await expect(heading(page, t('unlock_title'))).toBeVisible();
});

test('sign-in waits for a connection', async ({page, context}) => {
  await button(page, t('sign_in')).click();
  await context.setOffline(true);
  await signInScreens(page).submitAddress(newEmail());
  await expect(page.getByText(t('code_waits_for_connection'))).toBeVisible();
  await context.setOffline(false);
  await expect(heading(page, t('code_title'))).toBeVisible();
});

test('a call times out after 15 s, and neither the address nor the code is typed twice', async ({page, api}) => {
  const {email} = await api.register();
  const screens = signInScreens(page);
  await page.route(`**${accountApi.signIn.path}`, () => undefined, {times: 1});
  const askedAt = Date.now();
  await screens.signIn(email);
  await expect(button(page, t('code_send'))).toHaveAttribute('aria-busy', 'true');
  await expect(page.getByRole('alert')).toContainText(t('error_timeout'), {timeout: 40_000});
  expect(Date.now() - askedAt).toBeGreaterThanOrEqual(15_000);
  await button(page, t('retry')).click();

  await page.route(`**${accountApi.confirmCode.path}`, route => route.fulfill({contentType: 'text/html', body: '<h1>Wi-Fi login</h1>'}), {times: 1});
  await screens.typeCode();
  await expect(page.getByRole('alert')).toContainText(t('error_bad_reply'));
  await button(page, t('retry')).click();
  await expect(heading(page, t('pin_choose'))).toBeVisible();
});
