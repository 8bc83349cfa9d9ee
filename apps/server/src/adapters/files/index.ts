import {join} from 'node:path';
import {filesFolder, type Settings} from '../../config/settings';
import type {Stores} from '../../ports/fileStore';
import {diskFileStore} from './disk';
import {s3FileStore} from './s3';

export const folderStores = (settings: Settings): Stores => ({
  files: diskFileStore(filesFolder(settings)),
  endings: diskFileStore(join(settings.BADGE_DATA_DIR, 'endings')),
});

export const bucketStores = (url: string): Stores => ({files: s3FileStore(url, 'files'), endings: s3FileStore(url, 'endings')});

export const openStores = (settings: Settings): Stores =>
  settings.BADGE_FILES_URL ? bucketStores(settings.BADGE_FILES_URL) : folderStores(settings);

/** Names the pictures' place for an administrator, without the bucket's keys. */
export const describeStore = (settings: Settings): string => {
  if (!settings.BADGE_FILES_URL) return filesFolder(settings);
  const {origin, pathname} = new URL(settings.BADGE_FILES_URL);
  return origin + pathname;
};
