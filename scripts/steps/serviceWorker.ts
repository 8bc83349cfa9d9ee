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

/** Few users need the administrator's pages, and those pages need the network anyway. */
const isKept = (file: string): boolean => !basename(file).startsWith('AdminStack-');

/** Writes a service worker that keeps the files now in the folder. */
export const bundleServiceWorker = async (folder: string): Promise<Metafile> => {
  const {metafile} = await build({
    ...FOR_BROWSERS,
    entryPoints: ['apps/mobile/web/serviceWorker.ts'],
    outfile: join(folder, 'service-worker.js'),
    define: {
      APP_FILES: JSON.stringify(
        filesUnder(folder)
          .filter(isKept)
          .map(file => entryOf(folder, file)),
      ),
    },
  });
  return metafile;
};
