/** Runs the server's, the app's and the browser's tests, and leaves the slowest to `.ci/run`. Each kind runs even when an earlier one fails. */
import './build';
import {installBrowser} from './steps/browser';
import {runEach} from './steps/run';

const MAIN_FLOWS = ['accounts-mail', 'verification', 'desk-review', 'badge', 'scanner', 'guardPost', 'demoPage'];

installBrowser();
runEach({
  server: ['vitest', 'run', '--project', 'server'],
  app: ['jest', '--config', 'apps/mobile/jest.config.js', '--selectProjects', 'android'],
  browser: ['playwright', 'test', ...MAIN_FLOWS.map(name => `e2e/${name}.spec.ts`)],
});
