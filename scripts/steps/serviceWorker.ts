import {createHash} from 'node:crypto';
import {readFileSync} from 'node:fs';
import {basename, join, relative, sep} from 'node:path';
import {build, type Metafile} from 'esbuild';
import type {PrecacheEntry} from 'workbox-precaching';
import {filesUnder} from './stale';
import {ASSETS, FOR_BROWSERS} from './webBundle';

/** The browser checks each file against its digest, so an upgrade in the middle of the download cannot mix two versions. */
const entryOf = (folder: string, file: string): PrecacheEntry => {
  const url = `/${relative(folder, file).replaceAll(sep, '/')}`;
  const digest = createHash('sha256').update(readFileSync(file)).digest('base64');
  // With no revision, Workbox takes the copy that the page has just downloaded.
  return {url, integrity: `sha256-${digest}`, revision: url.startsWith(`/${ASSETS}/`) ? null : digest};
};

const DESK_ENTRY = /\/(AdminStack\.tsx|ReviewerStack\.tsx|translations\/desk\/)/;

/** The names of the files that only a reviewer or an administrator loads. */
const deskFilesOf = ({outputs}: Metafile): string[] => {
  const entries = Object.entries(outputs).filter(([, {entryPoint}]) => entryPoint && !DESK_ENTRY.test(entryPoint));
  const forOthers = new Set(entries.map(([path]) => path));
  for (const file of forOthers) for (const {path, kind} of outputs[file]?.imports ?? []) if (kind !== 'dynamic-import') forOthers.add(path);
  return Object.keys(outputs).flatMap(path => (forOthers.has(path) ? [] : basename(path)));
};

/** Writes a service worker that keeps the files now in the folder. It leaves out the desk's: few users need them, and never offline. */
export const bundleServiceWorker = async (folder: string, app: Metafile): Promise<Metafile> => {
  const deskFiles = deskFilesOf(app);
  const kept = filesUnder(folder).filter(file => !deskFiles.includes(basename(file)));
  const {metafile} = await build({
    ...FOR_BROWSERS,
    entryPoints: ['apps/mobile/web/serviceWorker.ts'],
    outfile: join(folder, 'service-worker.js'),
    define: {APP_FILES: JSON.stringify(kept.map(file => entryOf(folder, file)))},
  });
  return metafile;
};
