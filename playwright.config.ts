import {defineConfig} from '@playwright/test';
import {findChromium} from './scripts/steps/browser';

const MAIN_FLOWS = 'e2e/{accounts-mail,verification,desk-review,badge,scanner,guardPost,demoPage}.spec.ts';

export default defineConfig({
  testDir: 'e2e',
  // `npm test` runs the main flows, and `.ci/run` also runs the rest. Vitest runs the `.test.ts` files, which need no browser.
  projects: [
    {name: 'main', testMatch: MAIN_FLOWS},
    {name: 'more', testMatch: 'e2e/*.spec.ts', testIgnore: MAIN_FLOWS},
    // These need a second build or another browser.
    {name: 'slow', testMatch: 'e2e/slow/*.spec.ts', timeout: 300_000},
  ],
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
