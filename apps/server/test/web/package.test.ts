import {spawnSync} from 'node:child_process';
import {readdirSync, readFileSync} from 'node:fs';
import semver from 'semver';
import {expect, it} from 'vitest';

const read = (path: string) => readFileSync(path, 'utf8');
const {engines, files} = JSON.parse(read('package.json'));

it('names only versions of Node.js that its packages support', () => {
  const packages = Object.entries<{engines?: {node?: string}; optional?: boolean}>(JSON.parse(read('package-lock.json')).packages);
  const versions: string[] = [...engines.node.match(/[\d.]+/g), '25.0.0', '26.0.0'];
  const narrower = packages.filter(
    ([, {engines: own, optional}]) => !optional && !versions.every(version => semver.satisfies(version, own?.node ?? '*')),
  );
  // Only Fastify's `inject` uses this one, and we never call that.
  expect(narrower.map(([path]) => path)).toEqual(['node_modules/cookie']);
});

it.each([
  ['20.19.3', true],
  ['20.20.0', false],
  ['21.7.3', true],
  ['22.12.0', true],
  ['22.13.0', false],
  ['23.11.0', true],
  ['26.0.0', false],
])('says at once whether Node.js %s is too old', (version, warned) => {
  const pretend = `data:text/javascript,Object.defineProperty(process.versions, 'node', {value: '${version}'})`;
  const {stderr} = spawnSync(process.execPath, ['--import', pretend, 'scripts/bootstrap.js', 'steps/run'], {encoding: 'utf8'});
  expect(stderr.includes(`This is Node.js ${version}`)).toBe(warned);
});

it('carries the notices of the models, the runtime, the fonts and each bundle', () => {
  expect(files).toContain('NOTICE');
  for (const name of ['PaddleOCR', 'ONNX Runtime', 'zxing-cpp', 'Feather']) expect(read('NOTICE')).toContain(name);

  const models = readdirSync('apps/server/models').filter(name => name.endsWith('.LICENCE.txt'));
  expect(models.map(name => read(`apps/server/models/${name}`)).join()).toMatch(/faceplugin[^]*Permission is hereby granted[^]*ocr-models/);
  expect(read('apps/server/models/onnxruntime.ThirdPartyNotices.txt')).toMatch(/protobuf[^]*Mozilla Public License/);
  expect(read('apps/server/dist/LICENCES.txt')).toContain('== fastify ');
  expect(read('apps/demo/dist/LICENCES.txt')).toContain('SIL Open Font License');
  for (const name of ['react-dom', 'zxing-wasm', 'workbox-precaching', '@fontsource/poppins', '@fontsource/noto-sans-tifinagh'])
    expect(read('apps/mobile/dist/LICENCES.txt')).toContain(`== ${name} `);
});
