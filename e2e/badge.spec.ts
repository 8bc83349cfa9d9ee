import {badgeApi, documentApi, holderApi, parseBadgeCode, scanApi} from '@badge/contract';
import type {Page} from '@playwright/test';
import sharp from 'sharp';
import {button, expect, heading, t, unlock} from './support';
import {screenOf, test, textOfQr} from './support/scanning';

const code = (page: Page) => page.getByTestId('badge-qr');
const shownCode = async (page: Page) => textOfQr(await code(page).screenshot());
const shownWindow = async (page: Page) => parseBadgeCode(await shownCode(page))?.window as number;

test('check 5: unverified holder', async ({page, api, signIn}) => {
  const holder = await api.register();
  // The stand-in decides within the instant, so the test holds the case where a slow server would.
  const pending = {...(await holder.call(badgeApi.badge)), kycStatus: 'pending'};
  await page.route('**/badge', route => route.fulfill({json: pending}));
  await signIn(page, holder);

  await expect(heading(page, t('badge_checklist'))).toBeVisible();
  await expect(page.getByText(t('badge_identity_pending'))).toBeVisible();
  await expect(code(page)).toHaveCount(0);

  await page.getByRole('button', {name: t('badge_step_portrait')}).click();
  await expect(heading(page, t('tab_documents'))).toBeVisible();
  await page.getByRole('tab', {name: t('tab_badge')}).click();
  await page.getByRole('button', {name: t('badge_step_identity')}).click();
  await expect(heading(page, t('badge_checklist'))).toBeHidden();
});

test('on a slow phone, the code does not blink after the unlock', async ({page, context, api, signIn}) => {
  await signIn(page, await api.verifiedHolder());
  await screenOf(page);
  await page.reload();
  await expect(heading(page, t('unlock_title'))).toBeVisible();
  await page.waitForLoadState('networkidle');
  await (await context.newCDPSession(page)).send('Emulation.setCPUThrottlingRate', {rate: 6});
  const drawn = await page.evaluateHandle(() => {
    const codes = new Set<Element>();
    const note = () => document.querySelectorAll('[data-testid=badge-qr]').forEach(code => codes.add(code));
    new MutationObserver(note).observe(document, {childList: true, subtree: true});
    return codes;
  });
  await Promise.all([page.waitForResponse('**/badge'), unlock(page)]);
  await screenOf(page);
  expect(await drawn.evaluate(codes => codes.size)).toBe(1);
});

test('check 9: offline badge', async ({page, context, api, signIn, newScanner}) => {
  const scanner = await newScanner();
  await page.clock.install();
  await signIn(page, await api.verifiedHolder());
  const first = await shownWindow(page);
  await context.setOffline(true);

  const sentAtMs = await page.evaluate(() => JSON.parse(localStorage['badge//codes']).sentAtMs);
  let skippedMs = 0;
  /** Moves the phone's clock and the server's to so many seconds after the fetch. */
  const goTo = async (seconds: number) => {
    const skip = sentAtMs + seconds * 1000 - (Date.now() + skippedMs);
    skippedMs += skip;
    await api.standIn({clockOffsetSeconds: skippedMs / 1000});
    await page.clock.fastForward(skip);
  };

  await goTo(120);
  await expect.poll(() => shownWindow(page)).toBeGreaterThanOrEqual(first + 3);
  await expect(page.getByText(t('badge_offline'), {exact: true})).toBeVisible();
  await expect(page.getByText(new RegExp(t('badge_offline_left', {time: '[78]:\\d\\d'})))).toBeVisible();

  // A restart. A phone has the app installed; a browser needs to be let through to its files.
  await page.route(/\/(badge|me|notifications|appointments)\b/, route => route.abort());
  await context.setOffline(false);
  await page.reload();
  await unlock(page);
  await expect(code(page)).toBeVisible();
  await context.setOffline(true);
  await page.unrouteAll();

  await goTo(560);
  await expect.poll(() => shownWindow(page)).toBeGreaterThanOrEqual(first + 18);
  expect((await scanner.scan(await screenOf(page))).kind).toBe('valid');

  await goTo(605);
  await expect(page.getByText(t('badge_connect'))).toBeVisible();
  await expect(code(page)).toHaveCount(0);

  await context.setOffline(false);
  await expect.poll(() => shownWindow(page)).toBeGreaterThanOrEqual(first + 20);
  await expect(page.getByText(t('badge_live'))).toBeVisible();
});

test('scans green with a clock that is 11 minutes fast, is changed while open, or ran on in the background', async ({page, context, api, signIn}) => {
  const operator = await api.signIn('operator@demo.test');
  const resultNow = async () => (await operator.call(scanApi.scan, {body: {code: await shownCode(page)}})).result;
  const setVisibility = (value: string) =>
    page.evaluate(value => {
      Object.defineProperty(document, 'visibilityState', {value, configurable: true});
      document.dispatchEvent(new Event('visibilitychange', {bubbles: true}));
    }, value);

  await page.clock.install({time: Date.now() + 11 * 60_000});
  await signIn(page, await api.verifiedHolder());
  expect(await resultNow()).toBe('valid');

  await context.setOffline(true);
  for (const minutes of [-2, 7]) {
    await page.clock.setSystemTime(Date.now() + minutes * 60_000);
    await page.clock.runFor(1000);
    expect(await resultNow()).toBe('valid');
  }

  const before = await shownWindow(page);
  await setVisibility('hidden');
  await page.clock.fastForward(45_000);
  await api.standIn({clockOffsetSeconds: 47});
  await setVisibility('visible');
  expect(await shownWindow(page)).toBeGreaterThan(before);
  expect(await resultNow()).toBe('valid');
});

test('on the smallest phone the code is whole, black on white with a margin of 4 modules, and still inside its moving frame', async ({
  api,
  signIn,
  newPhone,
}) => {
  const holder = await api.verifiedHolder();
  const name = 'FATIMA EZZAHRA BENABDELJALIL EL IDRISSI';
  const institution = 'École Nationale Supérieure des Arts et Métiers Imaginaires';
  const worst = {...(await holder.call(badgeApi.badge)), name, institution, status: 'suspended'};
  for (const locale of ['fr-FR', 'ar-MA']) {
    const page = await newPhone({locale, viewport: {width: 320, height: 568}, colorScheme: 'dark', deviceScaleFactor: 2});
    await page.route('**/badge', route => route.fulfill({json: worst}));
    await signIn(page, holder);
    await expect(code(page)).toBeInViewport({ratio: 1});

    const {data, info} = await sharp(await code(page).screenshot())
      .greyscale()
      .raw()
      .toBuffer({resolveWithObject: true});
    const firstBlack = data.indexOf(0);
    const module = info.width / 37;
    expect(Math.round((firstBlack % info.width) / module)).toBe(4);
    expect(Math.round(firstBlack / info.width / module)).toBe(4);
    expect(new Set(data.subarray(0, info.width * Math.floor(3.5 * module)))).toEqual(new Set([255]));

    const turn = () => page.getByTestId('badge-foil').evaluate(foil => getComputedStyle(foil).transform);
    await expect.poll(turn).not.toBe(await turn());
  }
});

test('each state says what to do next', async ({page, api, signIn}) => {
  const reviewer = await api.signIn('reviewer@demo.test');
  const holder = await signIn(page, await api.verifiedHolder());
  const change = {params: {userId: holder.user.id}, body: {reason: 'Reported lost'}};
  const lookAgain = async () => {
    await page.getByRole('tab', {name: t('tab_appointments')}).click();
    await page.getByRole('tab', {name: t('tab_badge')}).click();
  };
  const expectNoCode = async (advice: string) => {
    await lookAgain();
    await expect(page.getByText(t(advice))).toBeVisible();
    await expect(code(page)).toHaveCount(0);
  };
  await expect(code(page)).toBeVisible();

  await reviewer.call(holderApi.suspend, change);
  await lookAgain();
  await expect(page.getByRole('alert').filter({hasText: t('badge_suspended_advice')})).toBeVisible();
  await expect(code(page)).toBeVisible();
  await reviewer.call(holderApi.reinstate, {params: change.params});

  const active = await holder.call(badgeApi.badge);
  for (const status of ['lapsed', 'inactive']) {
    await page.route('**/badge', route => route.fulfill({json: {...active, status}}));
    await expectNoCode(`badge_${status}_advice`);
  }
  await page.unrouteAll();

  const [{id}] = (await holder.call(documentApi.list)).items.filter(({kind}) => kind === 'portrait');
  await holder.call(documentApi.remove, {params: {id}});
  await expectNoCode('badge_portrait_none');
  await expect(button(page, t('continue'))).toBeVisible();

  await reviewer.call(holderApi.revoke, change);
  await expectNoCode('badge_revoked_advice');
});
