import {defineConfig} from 'vitest/config';

const FAULTS = 'apps/server/test/faults/**/*.test.ts';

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
          include: ['packages/*/test/**/*.test.ts', 'apps/server/test/**/*.test.ts', 'e2e/machines/*.test.ts'],
          exclude: [FAULTS],
        },
      },
      {extends: true, test: {name: 'faults', include: [FAULTS], testTimeout: 300_000}},
    ],
  },
});
