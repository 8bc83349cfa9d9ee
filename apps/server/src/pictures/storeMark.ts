/** A store holds a mark that names its database. Without it, a failed mount would look like a store that has lost every picture. */
import {randomUUID} from 'node:crypto';
import type {Db} from '../database/database';
import {documents} from '../database/schema';
import {CommandError} from '../errors/commandError';
import {Refusal} from '../errors/refusal';
import {readFact, setFactOnce} from '../platform/installation';
import {lockByName} from '../platform/namedLock';
import type {FileStore, Stores} from '../ports/fileStore';

const MARK = 'mark';
/** A store that has no mark yet is this database's if it holds most of this many of its pictures. */
const SAMPLE_SIZE = 20;

export const readMark = async (store: FileStore): Promise<string | undefined> => (await store.read(MARK))?.toString();

export const writeMark = (store: FileStore, mark: string): Promise<void> => store.write(MARK, Buffer.from(mark));

export const removeMark = (store: FileStore): Promise<void> => store.remove(MARK);

/** The keys of a store's files, without its mark. */
export async function* listFiles(store: FileStore): AsyncGenerator<string> {
  for await (const key of store.list()) if (key !== MARK) yield key;
}

const storeIdOf = async (db: Db): Promise<string> => {
  const stored = await readFact(db, 'storeId');
  if (stored) return stored;
  await setFactOnce(db, 'storeId', randomUUID());
  return storeIdOf(db);
};

/** Makes the store this database's, whatever it holds. */
export const markStore = async (db: Db, files: FileStore): Promise<void> => {
  await writeMark(files, await storeIdOf(db));
  await setFactOnce(db, 'storeMarked', 'yes');
};

const holdsOurPictures = async (db: Db, files: FileStore): Promise<boolean> => {
  const sample = await db.select({key: documents.storageKey}).from(documents).orderBy(documents.id).limit(SAMPLE_SIZE);
  const found = await Promise.all(sample.map(({key}) => files.read(key)));
  return found.filter(Boolean).length * 2 >= sample.length;
};

const ADVICE = 'Check the mount, BADGE_DATA_DIR and BADGE_FILES_URL. If the pictures are lost for good, restore a backup or run `files adopt`.';

/** Says why the store is not this database's, if it is not. The first store that fits gets the mark. */
export const findStoreProblem = async (db: Db, files: FileStore): Promise<string | undefined> => {
  const [mark, storeId] = await Promise.all([readMark(files), storeIdOf(db)]);
  if (mark === storeId) return undefined;
  if (mark !== undefined) return `The picture store belongs to another database. ${ADVICE}`;

  const missing = `The picture store does not hold this database's pictures. ${ADVICE}`;
  // Processes that start together take turns, so that only one of them marks a store.
  return db.transaction(async tx => {
    await lockByName(tx, 'picture store');
    if (await readFact(tx, 'storeMarked')) return (await readMark(files)) === storeId ? undefined : missing;
    if (!(await holdsOurPictures(tx, files))) return missing;
    await markStore(tx, files);
    return undefined;
  });
};

export const requireOwnStore = async (db: Db, files: FileStore): Promise<void> => {
  const problem = await findStoreProblem(db, files);
  if (problem) throw new CommandError(problem);
};

/**
 * Returns the same stores, which refuse to work while the mark is not there. They never use the database, so they can be used inside
 * a transaction. Calls that run together share one reading of the mark.
 */
export const guardStores = async (db: Db, stores: Stores): Promise<Stores> => {
  const storeId = await storeIdOf(db);
  let reading: Promise<string | undefined> | undefined;
  const requireMark = async (): Promise<void> => {
    if ((await (reading ??= readMark(stores.files).finally(() => (reading = undefined)))) === storeId) return;
    throw new Refusal(503, 'store_unavailable', 'The server cannot reach its pictures. Try again later.', 60);
  };
  const guard = (store: FileStore): FileStore => ({
    list: () => store.list(),
    write: (key, content) => requireMark().then(() => store.write(key, content)),
    remove: key => requireMark().then(() => store.remove(key)),
    read: async key => (await store.read(key)) ?? requireMark().then(() => undefined),
  });
  return {files: guard(stores.files), endings: guard(stores.endings)};
};
