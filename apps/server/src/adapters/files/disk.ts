import {mkdir, open, readdir, readFile, rename, rm, writeFile} from 'node:fs/promises';
import {basename, dirname, join} from 'node:path';
import {faultCode} from '../../errors/faults';
import {Refusal} from '../../errors/refusal';
import type {FileStore} from '../../ports/fileStore';

const syncFolder = async (path: string): Promise<void> => {
  // Windows cannot open a folder.
  if (process.platform === 'win32') return;
  const folder = await open(path);
  await folder.sync().finally(() => folder.close());
};

const unlessMissing = <T>(reading: Promise<T>): Promise<T | undefined> =>
  reading.catch((error: unknown) => {
    if (faultCode(error) === 'ENOENT') return undefined;
    throw error;
  });

/** A file lies in a folder that is named after the start of its key. */
const FOLDER_CHARS = 2;

export const diskFileStore = (root: string): FileStore => {
  const pathOf = (key: string): string => join(root, key.slice(0, FOLDER_CHARS), key);
  const draftOf = (key: string): string => `${pathOf(key)}.part`;

  return {
    remove: async key => void (await Promise.all([rm(pathOf(key), {force: true}), rm(draftOf(key), {force: true})])),
    async write(key, content) {
      try {
        await mkdir(dirname(pathOf(key)), {recursive: true, mode: 0o700});
        await writeFile(draftOf(key), content, {mode: 0o600, flush: true});
        await rename(draftOf(key), pathOf(key));
        await syncFolder(dirname(pathOf(key)));
      } catch (error) {
        // Only the draft goes: the key may already have a file, which this write was to replace.
        await rm(draftOf(key), {force: true});
        if (['ENOSPC', 'EDQUOT'].includes(faultCode(error)))
          throw new Refusal(503, 'storage_full', "The server's disk is full. Try again later.", 300);
        throw error;
      }
    },
    read: key => unlessMissing(readFile(pathOf(key))),
    async *list() {
      for (const folder of (await unlessMissing(readdir(root, {withFileTypes: true}))) ?? []) {
        // A mounted disk also has a `lost+found`.
        if (!folder.isDirectory() || folder.name.length !== FOLDER_CHARS) continue;
        yield* new Set((await readdir(join(root, folder.name))).map(name => basename(name, '.part')));
      }
    },
  };
};
