import {readdirSync, readFileSync} from 'node:fs';
import {join} from 'node:path';
import type {Metafile} from 'esbuild';

export const noticeOf = (folder: string): string => {
  const {name, version, license} = JSON.parse(readFileSync(join(folder, 'package.json'), 'utf8')) as Record<string, string>;
  const read = (names: RegExp): string[] =>
    readdirSync(folder, {withFileTypes: true})
      .filter(entry => entry.isFile() && names.test(entry.name))
      .map(entry => readFileSync(join(folder, entry.name), 'utf8'));
  const files = read(/^(licen[cs]e|notice)/i);
  // Some packages keep their notice at the end of the README.
  const texts = files.length > 0 ? files : read(/^readme/i).flatMap(text => /^#+ licen[cs]e.*/ims.exec(text)?.[0] ?? []);
  return [`== ${name} ${version} (${license})`, ...texts].join('\n\n');
};

/** The notice of each package that gave a file to these bundles. */
export const licencesOf = (...bundles: Metafile[]): string => {
  const files = bundles.flatMap(({outputs}) => Object.values(outputs).flatMap(({inputs}) => Object.keys(inputs)));
  const folders = new Set(files.flatMap(path => /^[^:]*node_modules\/(@[^/]+\/)?[^/]+/.exec(path)?.[0] ?? []));
  return [...folders].sort().map(noticeOf).join('\n\n');
};
