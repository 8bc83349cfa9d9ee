import {mkdir, open, writeFile, type FileHandle} from 'node:fs/promises';
import {Readable} from 'node:stream';
import {buffer} from 'node:stream/consumers';
import {finished} from 'node:stream/promises';
import PQueue from 'p-queue';
import pg from 'pg';
import {unwrapKey} from '../../crypto/keyring';
import {CommandError} from '../../errors/commandError';
import {reasonOf} from '../../errors/reason';
import {listFiles, readMark, removeMark, writeMark} from '../../pictures/storeMark';
import type {FileStore} from '../../ports/fileStore';
import {damaged, DELETED_ENTRY, DUMP_ENTRY, PICTURE_ENTRY, readArchive} from './archive';
import {decryptBackup, wrongSecret} from './encryption';
import {readDumpedTable, restoreDatabase, withDumpFile} from './pgTools';
import {RESTORING_MARK, UNFINISHED_RESTORE} from './unfinished';

export interface RestoreTarget {
  databaseUrl: string;
  secret: string;
  files: FileStore;
  /** A folder for the dump while it is restored. */
  scratchFolder: string;
  /** Allows a store that holds pictures. Those that the restored database does not know are removed. */
  replacePictures?: boolean;
}

const LARGEST_PICTURE = 64 * 2 ** 20;
/** A write mostly waits for the disk or the bucket. */
const WRITES_AT_ONCE = 16;

/** Opening the database in the usual way would migrate it, and it would no longer be empty. */
const queryUnmigrated = async (connectionString: string, statement: string): Promise<unknown[]> => {
  const client = new pg.Client({connectionString, connectionTimeoutMillis: 5000});
  await client.connect().catch((error: Error) => {
    throw new CommandError(`Cannot open the database in DATABASE_URL: ${reasonOf(error)}`);
  });
  return (await client.query(statement).finally(() => client.end())).rows;
};

/** No server or other command may use such a database: it is empty, or it still has what was ended after its backup. */
export const isBeingRestored = async (databaseUrl: string): Promise<boolean> =>
  (await queryUnmigrated(databaseUrl, `select from pg_namespace where nspname = '${UNFINISHED_RESTORE}'`)).length > 0;

const hasTables = async (databaseUrl: string): Promise<boolean> =>
  (await queryUnmigrated(databaseUrl, `select from pg_tables where schemaname not in ('pg_catalog', 'information_schema')`)).length > 0;

/** Whether a restore has filled this database, and stopped before the end of `finishRestore`. */
export const isRestoreUnfinished = async (databaseUrl: string): Promise<boolean> => (await isBeingRestored(databaseUrl)) && hasTables(databaseUrl);

/** Marks the empty database, and returns whether the store holds the pictures of an installation. */
const claimTarget = async ({databaseUrl, files, replacePictures}: RestoreTarget): Promise<boolean> => {
  if (await hasTables(databaseUrl))
    throw new CommandError('The database is not empty. Create a new one, and run no other command on it before `restore`.');
  await queryUnmigrated(databaseUrl, `create schema if not exists ${UNFINISHED_RESTORE}`);
  const inUse = (await readMark(files)) !== RESTORING_MARK && !(await listFiles(files).next()).done;
  if (inUse && !replacePictures) throw new CommandError('The picture store is not empty. Use an empty one, or add --replace-pictures.');
  return inUse;
};

type Unpackers = Record<'picture' | 'dump', (content: AsyncIterable<Buffer>, key: string) => Promise<unknown>>;

const unpack = async (backup: FileHandle, secret: string, take: Partial<Unpackers>, signal?: AbortSignal): Promise<void> =>
  readArchive(await decryptBackup(backup, secret), async ({name, size, content}) => {
    signal?.throwIfAborted();
    const key = PICTURE_ENTRY.exec(name)?.[1] ?? '';
    if (name !== DUMP_ENTRY && !((key || name === DELETED_ENTRY) && size <= LARGEST_PICTURE)) throw damaged();
    const unpacker = name === DUMP_ENTRY ? take.dump : key && take.picture;
    await (unpacker ? unpacker(content, key) : finished(Readable.from(content).resume()));
  });

/** Hands the pictures to `write`, several at a time. Even after a failure, it ends only once no write is under way. */
const unpackPictures = async (backup: FileHandle, secret: string, write: FileStore['write'], signal?: AbortSignal): Promise<void> => {
  const writes = new PQueue({concurrency: WRITES_AT_ONCE});
  const failure = new AbortController();
  const picture: Unpackers['picture'] = async (content, key) => {
    const sealed = await buffer(content);
    await writes.onEmpty();
    failure.signal.throwIfAborted();
    void writes.add(() => write(key, sealed).catch((error: unknown) => failure.abort(error)));
  };
  await unpack(backup, secret, {picture}, signal).finally(async () => {
    await writes.onIdle();
    failure.signal.throwIfAborted();
  });
};

/** A backup of release 0.1.0 is not encrypted, so only the keys inside it show whether the secret is the right one. */
const requireSecret = async (dump: FileHandle, secret: string): Promise<void> => {
  const wrapped = /^pictures\t.*?\\x([\da-f]+)/m.exec(await readDumpedTable(dump, 'keys'))?.[1];
  try {
    if (wrapped) unwrapKey(secret, {purpose: 'pictures', wrapped: Buffer.from(wrapped, 'hex')});
  } catch {
    throw wrongSecret();
  }
};

/**
 * Writes the pictures and then the database, in one transaction, and returns the number of pictures. No data is written before the whole
 * file and the secret are checked. A failure before the commit leaves the store as it was, and a kill leaves nothing that blocks another try.
 */
export const restoreBackup = async (target: RestoreTarget, path: string, signal?: AbortSignal): Promise<number> => {
  const {databaseUrl, secret, files, scratchFolder} = target;
  const inUse = await claimTarget(target);
  const backup = await open(path);
  const added: string[] = [];
  let pictures = 0;

  const restore = async (dump: FileHandle): Promise<void> => {
    await unpack(backup, secret, {dump: content => writeFile(dump, content)}, signal);
    await requireSecret(dump, secret);

    const addPicture = async (key: string, sealed: Buffer): Promise<void> => {
      if (!inUse || !(await files.read(key))) added.push(key);
      await files.write(key, sealed);
      pictures++;
    };
    const earlierMark = await readMark(files);
    try {
      await writeMark(files, RESTORING_MARK);
      await unpackPictures(backup, secret, addPicture, signal);
      await restoreDatabase(databaseUrl, dump, signal);
    } catch (error) {
      // An abort can come just after the commit, and that database needs its pictures.
      if (await isRestoreUnfinished(databaseUrl).catch(() => false)) throw error;
      for (const key of added) await files.remove(key);
      await (earlierMark === undefined ? removeMark(files) : writeMark(files, earlierMark));
      throw error;
    }
  };

  await mkdir(scratchFolder, {recursive: true, mode: 0o700});
  await withDumpFile(scratchFolder, restore).finally(() => backup.close());
  return pictures;
};
