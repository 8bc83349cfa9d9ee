import {defineConfig} from 'vitest/config';

const inServer = (pattern: string): string => `apps/server/test/${pattern}.test.ts`;

const FAULTS = inServer('faults/**/*');
/** These run the models on many pictures, start many processes or wait in real time. `npm test` leaves them to `.ci/run`. */
const SLOW = [
  'cards/reader',
  'cli/commands',
  'faces/analyser',
  'history/demoCampus',
  'roster/command',
  'roster/realModels',
  'scans/turnstile',
  'verification/pool',
  'verification/recordings',
].map(inServer);
/** These replace modules, so each file needs a process of its own. */
const WITH_MOCKS = ['e2e/machines/*.test.ts', inServer('documents/diskStore')];

export default defineConfig({
  test: {
    env: {ORT_DISABLE_TELEMETRY: '1'},
    maxWorkers: '100%',
    testTimeout: 120_000,
    hookTimeout: 120_000,
    projects: [
      {
        extends: true,
        test: {
          name: 'server',
          include: ['packages/*/test/**/*.test.ts', inServer('**/*')],
          exclude: [FAULTS, ...SLOW, ...WITH_MOCKS],
          // Files share a process, so that the server and the embedded database are compiled once.
          isolate: false,
        },
      },
      {extends: true, test: {name: 'slow', include: [...SLOW, ...WITH_MOCKS]}},
      {extends: true, test: {name: 'faults', include: [FAULTS], testTimeout: 300_000}},
    ],
  },
});
