/**
 * Writes what this release's app stores for a signed-in holder, which every later release must open.
 * Usage: npm run build && npx tsx e2e/makeStorageSample.ts
 */
import {writeFile} from 'node:fs/promises';
import {join} from 'node:path';
import {chromium} from '@playwright/test';
import {version} from '../package.json';
import config from '../playwright.config';
import {apiOf} from './support/api';
import {startServer} from './support/server';
import {signInScreens} from './support/signInScreens';
import {stringsIn} from './support/strings';

const EMAIL = 'sara@demo.test';
/** A browser has one store. A phone keeps these in its keychain. */
const SECRETS = ['session', 'pin', 'codes', 'phone'];

const server = await startServer('stand-in');
await apiOf(server).verifiedHolder({email: EMAIL});

const browser = await chromium.launch(config.use.launchOptions);
const page = await browser.newPage({locale: 'en-GB'});
const t = stringsIn('en');
const screens = signInScreens(page, t);
await page.goto(server.url);
await screens.signIn(EMAIL);
await screens.typeCode();
await screens.setPin();
await page.getByTestId('badge-qr').waitFor();
await page.getByRole('button', {name: t('settings')}).click();
await page.getByRole('button', {name: t('language')}).click();
await page.getByRole('radio', {name: 'English'}).click();
await page.waitForFunction(() => localStorage['badge//preferences']);
const stored = (await page.evaluate(() => Object.entries(localStorage).sort())).map(([key, value]) => [key.replace('badge//', ''), value]);
await Promise.all([browser.close(), server.stop()]);

const part = (isSecret: boolean) => Object.fromEntries(stored.filter(([key]) => SECRETS.includes(key) === isSecret));
const sample = {plain: part(false), keychain: part(true)};
await writeFile(join(import.meta.dirname, `../apps/mobile/test/samples/storage-${version}.json`), `${JSON.stringify(sample, null, 2)}\n`);
