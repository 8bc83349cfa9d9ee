import {existsSync, readFileSync} from 'node:fs';
import {type Language, parseBadgeCode, scanApi} from '@badge/contract';
import type {Page} from '@playwright/test';
import {WEB_APP_DIR} from '../apps/server/src/paths';
import {button, expect, heading, stringsIn, t, unlock} from './support';
import {appIsKept, storedPaths, test} from './support/installed';
import {codesOf, qrOf, screenOf, textOfQr} from './support/scanning';

const setLanguage = (page: Page, language: Language) =>
  page.evaluate(language => localStorage.setItem('badge//preferences', JSON.stringify({language, biometricEnabled: false})), language);

test('with the server stopped, a new tab opens the badge in each language, the notice, and a scanner that cannot verify', async ({
  page,
  context,
  api,
  signIn,
  ownServer,
  newScanner,
}) => {
  const holder = await signIn(page, await api.verifiedHolder());
  const scanner = await newScanner();
  const codes = await codesOf(holder);
  const first = await textOfQr(await screenOf(page));
  expect((await scanner.operator.call(scanApi.scan, {body: {code: first}})).result).toBe('valid');
  await page.waitForFunction(() => 'badge//account.notice' in localStorage);
  await Promise.all([appIsKept(page), appIsKept(scanner.page)]);

  await ownServer.stop();
  let tab = page;
  for (const language of ['ar', 'zgh', 'en', 'fr'] as const) {
    await setLanguage(tab, language);
    await tab.close();
    tab = await context.newPage();
    await tab.goto('/');
    await expect(heading(tab, stringsIn(language)('unlock_title'))).toBeVisible();
    await unlock(tab);
    const code = await textOfQr(await screenOf(tab));
    expect([first, ...codes]).toContain(code);
    expect(Math.abs((parseBadgeCode(code)?.window as number) - Math.floor(Date.now() / 30_000))).toBeLessThanOrEqual(1);
    await expect(tab.getByText(stringsIn(language)('badge_offline'), {exact: true})).toBeVisible();
    const failedFonts = await tab.evaluate(async () => [...(await document.fonts.ready)].filter(({status}) => status === 'error').length);
    expect(failedFonts).toBe(0);
  }

  await tab.getByRole('button', {name: t('settings')}).click();
  await tab.getByRole('button', {name: t('settings_privacy')}).click();
  await expect(tab.getByText(t('notice_rights_text'))).toBeVisible();

  await scanner.page.reload();
  await unlock(scanner.page);
  expect((await scanner.scan(await qrOf(first))).text).toContain(t('scan_offline'));

  const stored = await storedPaths(tab);
  expect(stored).toContain('/index.html');
  expect(stored.filter(path => !existsSync(WEB_APP_DIR + path))).toEqual([]);
  // A student's phone gets no page and no string of the reviewer's or the administrator's.
  const scripts = stored.flatMap(path => (path.endsWith('.js') ? readFileSync(WEB_APP_DIR + path, 'utf8') : [])).join();
  const keys = ['badge_offline', 'case_approve_title', 'roster_confirm', 'history_export'];
  expect(keys.filter(key => scripts.includes(key))).toEqual(['badge_offline']);
});

for (const role of ['reviewer', 'admin'])
  test(`with the server stopped, the ${role}'s app opens, and says that there is no connection`, async ({page, signIn, ownServer}) => {
    await signIn(page, `${role}@demo.test`);
    await appIsKept(page);
    await ownServer.stop();
    await page.reload();
    await unlock(page);
    await expect(button(page, t('retry'))).toBeVisible();
    await expect(page.getByText(t('error_network')).first()).toBeVisible();
  });

test('Chromium can install the app, and a later start asks the server for no file', async ({playwright, launchOptions, ownServer}, {outputDir}) => {
  // A private window, which the other tests use, can install nothing.
  const context = await playwright.chromium.launchPersistentContext(`${outputDir}/profile`, launchOptions);
  const page = await context.newPage();
  await page.goto(ownServer.url);
  await appIsKept(page);
  const devTools = await context.newCDPSession(page);
  expect((await devTools.send('Page.getAppManifest')).errors).toEqual([]);
  expect((await devTools.send('Page.getInstallabilityErrors')).installabilityErrors).toEqual([]);

  const fromServer: string[] = [];
  page.on('response', response => response.fromServiceWorker() || fromServer.push(response.url()));
  await page.goto(`${ownServer.url}/?profile=second`);
  await expect(button(page, t('register'))).toBeVisible();
  expect(fromServer).toEqual([]);
  await context.close();
});
