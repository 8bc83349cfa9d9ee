import {defineConfig} from '@playwright/test';
import {findChromium} from './scripts/steps/browser';

export default defineConfig({
  testDir: 'e2e',
  // Vitest runs the `.test.ts` files, which need no browser.
  testMatch: '**/*.spec.ts',
  testIgnore: 'slow/**',
  workers: 2,
  timeout: 120_000,
  expect: {timeout: 20_000},
  reporter: 'list',
  use: {
    actionTimeout: 30_000,
    navigationTimeout: 60_000,
    locale: 'fr-FR',
    viewport: {width: 390, height: 844},
    // A service worker answers before `page.route` can. The tests of the installed app allow it.
    serviceWorkers: 'block',
    screenshot: 'only-on-failure',
    launchOptions: {
      executablePath: findChromium(),
      args: ['--disable-gpu', '--disable-quic', '--no-first-run', '--disable-background-networking', '--disable-component-update', '--disable-sync'],
    },
  },
});
