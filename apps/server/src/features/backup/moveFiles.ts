import type {Db} from '../../database/database';
import {CommandError} from '../../errors/commandError';
import {listFiles, markStore, readMark, removeMark, requireOwnStore, writeMark} from '../../pictures/storeMark';
import type {FileStore, Stores} from '../../ports/fileStore';

/** The mark of a folder whose files are being moved. No server works on it. */
const MOVING_MARK = 'moving';

const moveAll = async (from: FileStore, to: FileStore, step: () => void): Promise<void> => {
  for await (const key of listFiles(from)) {
    const content = await from.read(key);
    if (content) {
      await to.write(key, content);
      if (!(await to.read(key))?.equals(content)) throw new CommandError(`The bucket did not return ${key} as it was written. Nothing is lost.`);
    }
    await from.remove(key);
    step();
  }
  // A server may have finished a write after the listing began.
  if (!(await listFiles(from).next()).done) await moveAll(from, to, step);
};

/** Moves the pictures and the record of endings to a bucket. Each file is read back before it is removed, so a move can be run again. */
export const moveFiles = async (db: Db, folder: Stores, bucket: Stores, step: () => void): Promise<void> => {
  if ((await readMark(folder.files)) !== MOVING_MARK) {
    await requireOwnStore(db, folder.files);
    if (!(await bucket.files.list()[Symbol.asyncIterator]().next()).done)
      throw new CommandError('The bucket already holds pictures. Use an empty one.');
    await writeMark(folder.files, MOVING_MARK);
  }
  await moveAll(folder.files, bucket.files, step);
  await moveAll(folder.endings, bucket.endings, () => undefined);
  const recordMark = await readMark(folder.endings);
  if (recordMark) await writeMark(bucket.endings, recordMark);
  await markStore(db, bucket.files);
  await Promise.all([removeMark(folder.files), removeMark(folder.endings)]);
};
