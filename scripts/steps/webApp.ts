import {copyFile, mkdir, readFile, rename, rm, writeFile} from 'node:fs/promises';
import {join} from 'node:path';
import {promisify} from 'node:util';
import {brotliCompress, constants, gzip} from 'node:zlib';
import type {Plugin} from 'esbuild';
import sharp from 'sharp';
import {WEB_APP_DIR} from '../../apps/server/src/paths';
import {licencesOf} from './licences';
import {bundleServiceWorker} from './serviceWorker';
import {buildIfStale, filesUnder} from './stale';
import {bundleApp, writeStartScript} from './webBundle';

const COMPRESSIBLE = /\.(html|js|wasm|ttf|txt)$/;
const DRAFT = 'apps/mobile/.expo/web-export';
const ICONS = {favicon: ['icon', 48], 'apple-touch': ['icon', 180], 192: ['icon', 192], 512: ['icon', 512], maskable: ['mark', 512]} as const;

/** The server sends these copies as they are. Brotli's highest level is ten times slower, so only the scripts get it. */
const precompress = async (file: string): Promise<void> => {
  const content = await readFile(file);
  const params = {[constants.BROTLI_PARAM_QUALITY]: file.endsWith('.js') ? 11 : 9};
  await writeFile(`${file}.br`, await promisify(brotliCompress)(content, {params}));
  await writeFile(`${file}.gz`, await promisify(gzip)(content, {level: 9}));
};

const drawIcons = async (folder: string): Promise<void> => {
  await mkdir(folder);
  for (const [name, [source, side]] of Object.entries(ICONS))
    await sharp(`apps/mobile/src/assets/${source}.png`)
      .resize(side)
      .flatten({background: '#202537'})
      .png({palette: true})
      .toFile(join(folder, `${name}.png`));
};

/** Writes the whole web app to a new folder. A test passes a plugin to make a second version of it. */
export const exportWebApp = async (folder: string, plugins: Plugin[] = []): Promise<void> => {
  const app = await bundleApp(folder, plugins);
  const page = await readFile('apps/mobile/web/index.html', 'utf8');
  await writeFile(join(folder, 'index.html'), page.replace('<!-- The build puts the scripts here. -->', await writeStartScript(folder, app)));
  await copyFile('apps/mobile/web/manifest.webmanifest', join(folder, 'manifest.webmanifest'));
  await drawIcons(join(folder, 'icons'));
  const worker = await bundleServiceWorker(folder, app);
  await writeFile(join(folder, 'LICENCES.txt'), licencesOf(app, worker));
};

export const buildWebApp = (): Promise<void> =>
  buildIfStale({name: 'app', sources: ['apps/mobile'], output: WEB_APP_DIR}, async () => {
    await rm(DRAFT, {recursive: true, force: true});
    await exportWebApp(DRAFT);
    await Promise.all(
      filesUnder(DRAFT)
        .filter(file => COMPRESSIBLE.test(file))
        .map(precompress),
    );
    await rm(WEB_APP_DIR, {recursive: true, force: true});
    await rename(DRAFT, WEB_APP_DIR);
  });
