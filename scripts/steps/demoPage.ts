import {writeFile} from 'node:fs/promises';
import {join} from 'node:path';
import {build} from 'esbuild';
import {DEMO_PAGE_DIR} from '../../apps/server/src/paths';
import {licencesOf} from './licences';
import {buildIfStale} from './stale';

export const buildDemoPage = (): Promise<void> =>
  buildIfStale({name: 'demo page', sources: ['apps/demo', 'apps/mobile'], output: DEMO_PAGE_DIR}, async () => {
    const {metafile} = await build({
      entryPoints: ['index.html', 'style.css', 'main.ts'].map(file => `apps/demo/src/${file}`),
      outdir: DEMO_PAGE_DIR,
      bundle: true,
      minify: true,
      format: 'esm',
      loader: {'.html': 'copy', '.ttf': 'file'},
      metafile: true,
    });
    await writeFile(join(DEMO_PAGE_DIR, 'LICENCES.txt'), licencesOf(metafile));
  });
