/**
 * The app's scripts for a browser. Metro builds the phones' bundles, but on the web it keeps unused code and sends everyone all that two
 * roles share. With esbuild the first visit downloads a third less.
 */
import {basename, join, resolve} from 'node:path';
import {build, type BuildOptions, type Metafile, type Plugin} from 'esbuild';

const ENTRY = 'apps/mobile/index.ts';
export const ASSETS = 'assets';
export const FOR_BROWSERS = {
  bundle: true,
  minify: true,
  charset: 'utf8',
  target: ['chrome90', 'firefox100', 'safari15.4'],
  metafile: true,
} satisfies BuildOptions;

/** expo-font imports a module of Node's for rendering on a server. Metro leaves it empty too. */
const withoutNodeModules: Plugin = {
  name: 'without-node-modules',
  setup(bundler) {
    bundler.onResolve({filter: /^node:/}, ({path}) => ({path, namespace: 'empty'}));
    bundler.onLoad({filter: /./, namespace: 'empty'}, () => ({contents: 'module.exports = {}'}));
  },
};

export const bundleApp = async (folder: string, plugins: Plugin[]): Promise<Metafile> => {
  const {metafile} = await build({
    ...FOR_BROWSERS,
    entryPoints: [ENTRY],
    outdir: resolve(join(folder, ASSETS)),
    publicPath: `/${ASSETS}`,
    entryNames: '[name]-[hash]',
    format: 'esm',
    splitting: true,
    jsx: 'automatic',
    alias: {'react-native': 'react-native-web'},
    resolveExtensions: ['.web.tsx', '.web.ts', '.web.js', '.tsx', '.ts', '.js', '.json'],
    loader: {'.js': 'jsx', '.png': 'file', '.ttf': 'file', '.wasm': 'file', '.wav': 'file', '.woff2': 'file'},
    define: {__DEV__: 'false', global: 'globalThis', 'process.env.NODE_ENV': '"production"', 'process.env.EXPO_OS': '"web"', 'process.env': '{}'},
    plugins: [...plugins, withoutNodeModules],
  });
  return metafile;
};

/** The tags that start the app. They name all that the first screen needs, so that a browser asks for it in one round trip. */
export const startTags = ({outputs}: Metafile): string => {
  const url = (path: string): string => `/${ASSETS}/${basename(path)}`;
  const [path, entry] = Object.entries(outputs).find(([, {entryPoint}]) => entryPoint === ENTRY) ?? [];
  if (!path || !entry) throw new Error(`The bundle has no script for ${ENTRY}.`);
  const chunks = entry.imports.filter(({kind}) => kind === 'import-statement');
  return [`<script type="module" src="${url(path)}"></script>`, ...chunks.map(({path}) => `<link rel="modulepreload" href="${url(path)}" />`)].join(
    '',
  );
};
