import type {Page} from '@playwright/test';
import {button, expect, heading, t, unlock} from './support';
import {codesOf, qrOf, screenOf, test, textOfQr} from './support/scanning';

declare global {
  var asked: string[];
}

const asIphone = (page: Page, {installed}: {installed: boolean}) =>
  page.addInitScript(standalone => Object.defineProperties(navigator, {standalone: {value: standalone}, maxTouchPoints: {value: 5}}), installed);

test('the first screens of a student need one language, and nothing of another role', async ({page, api, signIn}) => {
  const sizes = new Map<string, Promise<number>>();
  page.on('response', response => {
    const name = /\/assets\/(.+)/.exec(response.url())?.[1];
    if (name) sizes.set(name, response.headerValue('content-length').then(Number));
  });
  await page.goto('/');
  await expect(button(page, t('register'))).toBeVisible();
  expect((await Promise.all(sizes.values())).reduce((sum, size) => sum + size)).toBeLessThan(405_000);

  await signIn(page, await api.verifiedHolder());
  await screenOf(page);
  const parts = [...sizes.keys()].flatMap(name => /^(\w+Stack|ar|fr|en|zgh|zxing_reader|noto)-/.exec(name)?.[1] ?? []);
  expect(parts.sort()).toEqual(['HolderStack', 'fr']);
});

test('screens that did not download say so, and come after a retry', async ({page, api, signIn}) => {
  await page.route('**/HolderStack-*', route => route.abort());
  await signIn(page, await api.verifiedHolder());
  await expect(page.getByText(t('load_failed'))).toBeVisible();
  await page.unrouteAll();
  await button(page, t('retry')).click();
  await unlock(page);
  await screenOf(page);
});

test('a language that did not download is not chosen', async ({page}) => {
  await page.route('**/assets/ar-*', route => route.abort());
  await page.goto('/');
  await page.getByRole('button', {name: `${t('language')}:`}).click();
  await page.getByRole('radio', {name: 'العربية'}).click();
  await expect(page.getByTestId('toast')).toContainText(t('error_network'));
  await page.reload();
  await expect(button(page, t('register'))).toBeVisible();
});

test('the codes are fetched while the PIN is typed, and erased by a sign-out that comes before the badge has loaded', async ({page, api, signIn}) => {
  await signIn(page, await api.verifiedHolder());
  await screenOf(page);
  const fetchedAt = () => page.evaluate(() => JSON.parse(localStorage['badge//codes'] ?? '{}').sentAtMs);
  const earlier = await fetchedAt();
  await page.route('**/HolderStack-*', route => route.abort());
  await page.reload();
  await expect.poll(fetchedAt).toBeGreaterThan(earlier);
  await expect(heading(page, t('unlock_title'))).toBeVisible();

  await button(page, t('pin_forgot')).click();
  await button(page, t('continue')).click();
  await expect.poll(fetchedAt).toBeUndefined();
});

test('a forced dark mode changes no pixel of the badge', async ({page, context, api, signIn}) => {
  await page.emulateMedia({colorScheme: 'dark'});
  await signIn(page, await api.verifiedHolder());
  await screenOf(page);
  const strip = () => page.getByText(t('badge_live')).screenshot();
  const before = await strip();
  await (await context.newCDPSession(page)).send('Emulation.setAutoDarkModeOverride', {enabled: true});
  expect((await strip()).equals(before)).toBe(true);
  expect(await textOfQr(await screenOf(page))).toMatch(/^\w+\.\d+\.\w+$/);

  // This shows that the browser would have changed them.
  await page.locator('meta[name=color-scheme]').evaluate(tag => tag.remove());
  expect((await strip()).equals(before)).toBe(false);
});

test('a live badge asks for lasting storage, and offers the browser’s own install once', async ({page, api, signIn}) => {
  await page.addInitScript(() => {
    globalThis.asked = [];
    navigator.storage.persist = async () => Boolean(globalThis.asked.push('persist'));
  });
  await signIn(page, await api.verifiedHolder());
  await screenOf(page);
  await expect(page.getByText(t('install_title'))).toHaveCount(0);
  await page.evaluate(() => dispatchEvent(Object.assign(new Event('beforeinstallprompt'), {prompt: async () => globalThis.asked.push('install')})));
  await button(page, t('install')).click();
  await expect(page.getByText(t('install_title'))).toHaveCount(0);
  expect(await page.evaluate(() => globalThis.asked)).toEqual(['persist', 'install']);
});

test('an iPhone is shown how to install before sign-in and under the badge, until it has', async ({page, api, signIn, newPhone}) => {
  await asIphone(page, {installed: false});
  await page.goto('/');
  await expect(page.getByText(t('install_iphone_first'))).toBeInViewport();
  await signIn(page, await api.verifiedHolder());
  await expect(page.getByText(t('install_iphone_again'))).toBeVisible();

  const installed = await newPhone();
  await asIphone(installed, {installed: true});
  await installed.goto('/');
  await expect(button(installed, t('register'))).toBeVisible();
  await expect(installed.getByText(t('install_title'))).toHaveCount(0);
});

test('a verdict asks Safari to sound through the silent switch', async ({api, newScanner}) => {
  const scanner = await newScanner();
  await scanner.page.addInitScript(() => Object.assign(navigator, {audioSession: {type: 'auto'}}));
  await scanner.page.reload();
  await unlock(scanner.page);
  await scanner.scan(await qrOf((await codesOf(await api.verifiedHolder()))[0]));
  await expect.poll(async () => (await scanner.noted()).sounds.length).toBe(1);
  expect(await scanner.page.evaluate('navigator.audioSession.type')).toBe('playback');
});
