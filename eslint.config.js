import {readdirSync} from 'node:fs';
import {join} from 'node:path';
import js from '@eslint/js';
import {createTypeScriptImportResolver} from 'eslint-import-resolver-typescript';
import {importX} from 'eslint-plugin-import-x';
import reactHooks from 'eslint-plugin-react-hooks';
import {defineConfig, globalIgnores} from 'eslint/config';
import tseslint from 'typescript-eslint';

/** Each row may import from the rows above it, and from no row below. */
const LAYERS = {
  'apps/mobile/src': [
    ['config', 'types', 'assets'],
    ['utils', 'localization', 'styles'],
    ['components'],
    ['services'],
    ['store'],
    ['machines'],
    ['providers', 'handlers', 'hooks'],
    ['screens', 'modals'],
    ['navigation'],
  ],
  'apps/server/src': [
    ['paths.ts', 'forkEntry.ts', 'config', 'errors', 'database', 'ports', 'crypto', 'time', 'localization', 'specimens'],
    ['adapters'],
    ['http'],
    ['platform'],
    ['pictures'],
    ['features'],
    ['jobs'],
    ['app'],
    ['cli'],
  ],
};

/** Each of the server's features may import from those before it, and from none after it. */
const FEATURES = [
  'notifications',
  'audit',
  'institutions',
  'accounts',
  'badges',
  'consents',
  'documents',
  'verification',
  'scans',
  'appointments',
  'review',
  'auth',
  'admin',
  'history',
  'privacy',
  'backup',
];

const SERVER = 'apps/server/src';
const inFeatures = names => names.map(name => `${SERVER}/features/${name}`);
const featureFolders = readdirSync(join(import.meta.dirname, SERVER, 'features'));
const unlisted = featureFolders.filter(name => !FEATURES.includes(name));
if (unlisted.length > 0) throw new Error(`Give these features a place in FEATURES: ${unlisted.join(', ')}.`);

const featureZones = FEATURES.flatMap((name, index) => [
  ...(index > 0
    ? [{target: inFeatures(FEATURES.slice(0, index)), from: inFeatures([name]), message: 'A feature imports only earlier features.'}]
    : []),
  {
    target: [...inFeatures(FEATURES.slice(index + 1)), `${SERVER}/jobs`, `${SERVER}/app`, `${SERVER}/cli`],
    from: `${SERVER}/features/${name}`,
    except: ['./index.ts'],
    message: 'Import a feature through its index.',
  },
]);

const zones = [
  ...featureZones,
  {
    target: [`${SERVER}/features`, `${SERVER}/platform`, `${SERVER}/pictures`],
    from: `${SERVER}/adapters`,
    message: 'Depend on a port, not on its adapter.',
  },
  {target: `${SERVER}/cli`, from: `${SERVER}/database/schema`, message: 'A command only parses and prints. Its queries belong to a feature.'},
  {target: 'packages', from: 'apps'},
  {target: ['apps', 'packages', 'e2e'], from: 'bench'},
  {target: 'apps/mobile', from: 'apps/server'},
  {target: 'apps/server', from: 'apps/mobile'},
  ...Object.entries(LAYERS).flatMap(([root, rows]) => {
    const paths = names => names.map(name => `${root}/${name}`);
    return rows.slice(0, -1).map((row, index) => ({target: paths(row), from: paths(rows.slice(index + 1).flat())}));
  }),
];

const TESTS = ['**/test/**', 'e2e/**', 'bench/selfie/**', 'bench/cases.ts', '**/*.config.ts'];

export default defineConfig(
  globalIgnores(['**/dist', '**/.expo', 'apps/mobile/{android,ios}', 'bench/.cache', 'test-results', '.data']),
  js.configs.recommended,
  tseslint.configs.strict,
  {
    plugins: {'import-x': importX},
    settings: {
      'import-x/extensions': ['.ts', '.tsx'],
      'import-x/parsers': {'@typescript-eslint/parser': ['.ts', '.tsx']},
      'import-x/resolver-next': [createTypeScriptImportResolver()],
    },
    rules: {
      'import-x/no-cycle': ['error', {ignoreExternal: true}],
      'import-x/no-restricted-paths': ['error', {zones, basePath: import.meta.dirname}],
      '@typescript-eslint/no-unused-vars': ['error', {ignoreRestSiblings: true, argsIgnorePattern: '^_'}],
    },
  },
  {
    files: ['**/*.{ts,tsx}'],
    ignores: TESTS,
    languageOptions: {parserOptions: {projectService: true, tsconfigRootDir: import.meta.dirname}},
    rules: {
      '@typescript-eslint/explicit-function-return-type': ['error', {allowExpressions: true}],
      '@typescript-eslint/no-floating-promises': 'error',
      '@typescript-eslint/await-thenable': 'error',
    },
  },
  {files: ['apps/mobile/src/**'], extends: [reactHooks.configs.flat.recommended]},
  {
    files: ['apps/mobile/src/**', 'packages/contract/src/**'],
    rules: {
      'no-restricted-syntax': [
        'error',
        {
          selector: "ImportDeclaration[source.value='zod'] > ImportSpecifier[imported.name='z']",
          message: "Write `import * as z from 'zod'`, so that the web build can leave out the parts of zod that we do not use.",
        },
      ],
    },
  },
  {files: ['**/*.{js,mjs,cjs}'], rules: {'no-undef': 'off', '@typescript-eslint/no-require-imports': 'off'}},
);
