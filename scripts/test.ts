/** Runs the server's, the app's and the browser's tests, and leaves the slowest to `.ci/run`. Each kind runs even when an earlier one fails. */
import './build';
import {installBrowser} from './steps/browser';
import {runEach} from './steps/run';

installBrowser();
runEach({
  server: ['vitest', 'run', '--project', 'server'],
  app: ['jest', '--config', 'apps/mobile/jest.config.js', '--selectProjects', 'android'],
  browser: ['playwright', 'test', '--project', 'main'],
});
