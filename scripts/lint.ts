import {runEach} from './steps/run';

runEach({
  ESLint: ['eslint', '--max-warnings', '0'],
  Prettier: ['prettier', '--check', '.'],
  "the server's types": ['tsc'],
  "the app's types": ['tsc', '--project', 'apps/mobile'],
  "the service worker's types": ['tsc', '--project', 'apps/mobile/web'],
  "the demo page's types": ['tsc', '--project', 'apps/demo'],
});
