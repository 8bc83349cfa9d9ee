/** Runs scripts/TASK.ts, after installing the packages if need be. It is JavaScript because it runs before anything is installed. */
import {spawnSync} from 'node:child_process';
import {existsSync, lstatSync, mkdirSync, readFileSync, unlinkSync} from 'node:fs';
import {join} from 'node:path';

Object.assign(process.env, {EXPO_NO_TELEMETRY: '1', EXPO_OFFLINE: '1', ORT_DISABLE_TELEMETRY: '1'});

// `npm install --global GIT_URL` passes --global on to the install that prepares its temporary clone. That one replaces the package's
// folder with a link to the clone, which npm then deletes. The folder is put back here, and its dependencies by prepare.ts.
const {npm_config_global, npm_config_global_prefix, npm_package_name} = process.env;
if (npm_config_global === 'true' && /[\\/]git-clone[^\\/]*$/.test(process.cwd())) {
  const folder = join(npm_config_global_prefix, process.platform === 'win32' ? '' : 'lib', 'node_modules', npm_package_name);
  if (lstatSync(folder, {throwIfNoEntry: false})?.isSymbolicLink()) {
    unlinkSync(folder);
    mkdirSync(folder);
    process.exit();
  }
  process.env.EMPTIED_GLOBAL_FOLDER = folder;
}

// The install below hides npm's own warning about this.
const supported = JSON.parse(readFileSync('package.json', 'utf8')).engines.node;
const [major, ...rest] = process.versions.node.split('.').map(Number);
const isSupported = [...supported.matchAll(/(\^|>=)(\d+)\.(\d+)\.(\d+)/g)].some(([, rule, first, minor, patch]) =>
  major === Number(first) ? (rest[0] - minor || rest[1] - patch) >= 0 : rule === '>=' && major > first,
);
if (!isSupported) console.error(`This is Node.js ${process.versions.node}, but the project's tools need ${supported}. Some commands may fail.`);

const INSTALLED = 'node_modules/.package-lock.json';
const packagesIn = lock => JSON.parse(readFileSync(lock, 'utf8')).packages;

const isInstalled = () => {
  if (!existsSync(INSTALLED)) return false;
  const installed = packagesIn(INSTALLED);
  return Object.entries(packagesIn('package-lock.json')).every(
    ([path, {version, optional}]) => !path.includes('node_modules') || optional || installed[path]?.version === version,
  );
};

if (!isInstalled()) {
  console.error('Installing the packages');
  // The flags undo what an outer `npm install --global` or NODE_ENV=production passes down. No package needs its install script.
  const flags = '--global=false --dry-run=false --include=dev --ignore-scripts --no-audit --no-fund --loglevel=error';
  const {status} = spawnSync(`npm ${existsSync(INSTALLED) ? 'install --no-save' : 'ci'} ${flags}`, {shell: true, stdio: ['ignore', 2, 2]});
  if (status !== 0) process.exit(status ?? 1);
}

const [task] = process.argv.splice(2, 1);
(await import('tsx/esm/api')).register();
await import(`./${task}.ts`);
