import {mkdtempSync, readdirSync, readFileSync, rmSync, symlinkSync} from 'node:fs';
import {tmpdir} from 'node:os';
import {join} from 'node:path';
import type {Page} from '@playwright/test';
import type {Plugin} from 'esbuild';
import {exportWebApp} from '../../scripts/steps/webApp';
import {button, expect, heading, stringsIn, t, unlock} from '../support';
import {appIsKept, storedPaths, test} from '../support/installed';
import {codesOf, qrOf, screenOf} from '../support/scanning';

const folder = mkdtempSync(join(tmpdir(), 'badge-builds-'));
const served = join(folder, 'served');

/** Changes the theme and each language, so that nearly every script of the build gets a new name. */
const asVersion = (version: string): Plugin => ({
  name: 'version',
  setup(bundler) {
    bundler.onLoad({filter: /styles.theme\.ts$/}, ({path}) => ({
      contents: `${readFileSync(path)}\nglobalThis.version = '${version}';`,
      loader: 'ts',
    }));
    bundler.onLoad({filter: /translations.\w+\.json$/}, ({path}) => ({
      contents: JSON.stringify({...JSON.parse(readFileSync(path, 'utf8')), version}),
      loader: 'json',
    }));
  },
});

/** As after an upgrade, the server then has none of the other build's files. */
const serve = (version: string) => {
  rmSync(served, {force: true});
  symlinkSync(join(folder, version), served);
};

const versionOf = (page: Page) => page.evaluate('globalThis.version');

/** Coming back to the app makes it look for a new version. Chromium does that in its own time, which was 40 s on a busy machine. */
const fetchUpdate = async (page: Page) => {
  await page.evaluate(() => document.dispatchEvent(new Event('visibilitychange')));
  await expect.poll(() => page.evaluate(async () => (await navigator.serviceWorker.ready).waiting?.state), {timeout: 120_000}).toBe('installed');
};

test.use({serverEnv: {BADGE_WEB_DIR: served}});
test.beforeAll(async () => {
  for (const version of ['old', 'new']) await exportWebApp(join(folder, version), [asVersion(version)]);
  serve('old');
});
test.afterEach(() => serve('old'));
test.afterAll(() => rmSync(folder, {recursive: true}));

test('a shift goes on through an upgrade, even when another tab starts, and the next start has the new version', async ({api, newScanner}) => {
  const {page, scan, camera, noted} = await newScanner();
  await appIsKept(page);
  serve('new');
  await fetchUpdate(page);

  const second = await page.context().newPage();
  await second.goto('/');
  await expect(heading(second, t('unlock_title'))).toBeVisible();
  expect(await versionOf(second)).toBe('old');
  await second.close();

  expect((await scan(await qrOf((await codesOf(await api.verifiedHolder()))[0]))).kind).toBe('valid');
  expect(await versionOf(page)).toBe('old');

  await page.reload();
  await expect(heading(page, t('unlock_title'))).toBeVisible();
  expect(await versionOf(page)).toBe('new');
  await unlock(page);
  await camera.show(await qrOf((await codesOf(await api.verifiedHolder()))[0]));
  await expect.poll(async () => (await noted()).verdicts[0]?.kind).toBe('valid');

  const scripts = async () => (await storedPaths(page)).flatMap(path => /^\/assets\/(.+\.js)$/.exec(path)?.[1] ?? []).sort();
  const worker = readFileSync(join(folder, 'new/service-worker.js'), 'utf8');
  const wanted = readdirSync(join(folder, 'new/assets')).filter(name => name.endsWith('.js') && worker.includes(name));
  await expect.poll(scripts).toEqual(wanted.sort());
});

test('an open page still loads its other parts after an upgrade, and the new version opens with no server', async ({
  page,
  context,
  api,
  signIn,
  ownServer,
}) => {
  await signIn(page, await api.verifiedHolder());
  await screenOf(page);
  await appIsKept(page);
  const arabicFile = (await storedPaths(page)).find(path => path.startsWith('/assets/ar-'));
  serve('new');
  await fetchUpdate(page);
  expect((await fetch(ownServer.url + arabicFile)).status).toBe(404);

  await page.getByRole('button', {name: t('settings')}).click();
  await page.getByRole('button', {name: t('language')}).click();
  await page.getByRole('radio', {name: 'العربية'}).click();
  await expect(heading(page, stringsIn('ar')('settings'))).toBeVisible();
  expect(await versionOf(page)).toBe('old');

  await ownServer.stop();
  await page.close();
  const next = await context.newPage();
  await next.goto('/');
  await unlock(next);
  await screenOf(next);
  expect(await versionOf(next)).toBe('new');
});

test('a download that meets files of another version is thrown away', async ({page}) => {
  await page.goto('/');
  await appIsKept(page);
  await exportWebApp(join(folder, 'mixed'), [asVersion('mixed')]);
  rmSync(join(folder, 'mixed/index.html'));
  symlinkSync(join(folder, 'new/index.html'), join(folder, 'mixed/index.html'));
  serve('mixed');

  const endState = await page.evaluate(async () => {
    const worker = (await (await navigator.serviceWorker.ready).update()).installing as ServiceWorker;
    return new Promise(resolve => worker.addEventListener('statechange', () => resolve(worker.state)));
  });
  expect(endState).toBe('redundant');
  await page.reload();
  await expect(button(page, t('register'))).toBeVisible();
  expect(await versionOf(page)).toBe('old');
});
