import {rm, writeFile} from 'node:fs/promises';
import {join} from 'node:path';
import {build} from 'esbuild';
import {dependencies} from '../../package.json';
import {saveEmptyDatabase} from './emptyDatabase';
import {licencesOf} from './licences';
import {buildIfStale} from './stale';

const BUNDLE_DIR = 'apps/server/dist';
export const BUNDLE = join(BUNDLE_DIR, 'main.js');

/** The bundled CommonJS libraries expect these. */
const COMMON_JS = `import {createRequire as bundleRequire} from 'node:module'; const require = bundleRequire(import.meta.url);`;

/** Bundles all but the package's own `dependencies`, which hold native code or read files of their own. */
export const bundleServer = async (outdir: string): Promise<void> => {
  const {metafile} = await build({
    entryPoints: {
      main: 'apps/server/src/cli/main.ts',
      worker: 'apps/server/src/adapters/models/worker.ts',
      rosterReader: 'apps/server/src/features/institutions/rosterFile/rosterReader.ts',
    },
    outdir,
    bundle: true,
    splitting: true,
    platform: 'node',
    target: 'node20',
    format: 'esm',
    external: Object.keys(dependencies),
    banner: {js: COMMON_JS},
    metafile: true,
  });
  await writeFile(join(outdir, 'LICENCES.txt'), licencesOf(metafile));
};

export const buildServer = (): Promise<void> =>
  buildIfStale({name: 'server', sources: ['apps/server/src'], output: BUNDLE}, async () => {
    await rm(BUNDLE_DIR, {recursive: true, force: true});
    await bundleServer(BUNDLE_DIR);
    await saveEmptyDatabase();
  });
