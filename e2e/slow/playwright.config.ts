/** The browser checks that `npm test` leaves to `.ci/run`, because they need a second build or another browser. */
import {defineConfig} from '@playwright/test';
import base from '../../playwright.config';

export default defineConfig({...base, testDir: '.', testIgnore: [], outputDir: '../../test-results/slow', timeout: 300_000});
