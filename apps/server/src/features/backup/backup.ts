import {existsSync} from 'node:fs';
import {open, rename, rm, type FileHandle} from 'node:fs/promises';
import {dirname} from 'node:path';
import {PassThrough} from 'node:stream';
import {pipeline} from 'node:stream/promises';
import {EVIDENCE_KINDS} from '@badge/contract';
import {and, gt, notInArray, sql, type SQL} from 'drizzle-orm';
import type {Keyring} from '../../crypto/keyring';
import {onlyRow, type Db} from '../../database/database';
import {documents} from '../../database/schema';
import {CommandError} from '../../errors/commandError';
import {openPicture} from '../../pictures/sealed';
import {readFact, setFact} from '../../platform/installation';
import type {Writer} from '../../ports/services';
import {bufferEntry, DUMP_ENTRY, writeArchive, type Entry} from './archive';
import {encryptBackup} from './encryption';
import {startRecord} from './endings';
import {dumpDatabase, readFromStart, withDumpFile} from './pgTools';

export type BackupSource = Writer & {keys: Keyring; secret: string; databaseUrl: string};

export interface BackupReport {
  pictures: number;
  /** The keys of the pictures that the store has lost or damaged, but for those that `files adopt` gave up. The backup holds all the rest. */
  lost: string[];
}

/**
 * Compression is most of a dump's time, so it is the lightest. A sign-in code that was used since must not work again after a restore.
 * A backup holds no selfie frames, so it holds no measurements of them either.
 */
const DUMP_FLAGS = ['--format=custom', '--compress=1', '--exclude-table-data=email_codes', '--exclude-table-data=selfie_frames'];

/** Raw card photos and frames are left out, so that no backup outlives their 30 days. */
const listPictures = async (db: Db, which?: SQL): Promise<string[]> =>
  (
    await db
      .select({key: documents.storageKey})
      .from(documents)
      .where(and(notInArray(documents.kind, [...EVIDENCE_KINDS]), which))
  ).map(({key}) => key);

/**
 * Each round takes a snapshot of the database and copies those of its pictures that earlier rounds did not. A picture deleted before it
 * was copied spoils the round, but the next has far less to copy. The first round whose pictures are all there is the one that is dumped.
 * A picture that is absent in two snapshots was not deleted, but lost.
 */
const addSnapshot = async (
  source: BackupSource,
  dump: FileHandle,
  add: (entry: Entry) => Promise<void>,
  signal?: AbortSignal,
): Promise<BackupReport> => {
  const copied = new Set<string>();
  const absent = new Set<string>();

  const round = async (snapshot: Db): Promise<BackupReport | undefined> => {
    const keys = await listPictures(snapshot);
    const absentBefore = absent.size;
    for (const key of keys.filter(key => !copied.has(key) && !absent.has(key))) {
      signal?.throwIfAborted();
      const sealed = await source.files.read(key);
      const isWhole = sealed && openPicture(source.keys, sealed);
      if (isWhole) await add(bufferEntry(`files/${key}`, sealed));
      (isWhole ? copied : absent).add(key);
    }
    if (absent.size > absentBefore) return undefined;
    const {id} = onlyRow(await snapshot.select({id: sql<string>`pg_export_snapshot()`}).from(sql`(select) as one`));
    await dumpDatabase(source.databaseUrl, [...DUMP_FLAGS, `--snapshot=${id}`], dump, signal);
    const notGivenUp = await listPictures(snapshot, gt(documents.uploadedAt, new Date((await readFact(snapshot, 'adoptedAt')) ?? 0)));
    return {pictures: keys.filter(key => copied.has(key)).length, lost: notGivenUp.filter(key => absent.has(key))};
  };

  let report: BackupReport | undefined;
  while (!report) report = await source.db.transaction(round, {isolationLevel: 'repeatable read', accessMode: 'read only'});

  await add({name: DUMP_ENTRY, size: (await dump.stat()).size, content: readFromStart(dump)});
  return report;
};

/** The file gets its name only once it is whole. A failure, or an abort of `signal`, leaves nothing behind. */
export const writeBackup = async (source: BackupSource, path: string, signal?: AbortSignal): Promise<BackupReport> => {
  if (existsSync(path)) throw new CommandError(`${path} exists, and a backup never replaces a file. Choose another name.`);
  if (!existsSync(dirname(path))) throw new CommandError(`There is no folder ${dirname(path)}.`);
  await startRecord(source);
  const draft = `${path}.${process.pid}.part`;
  const output = await open(draft, 'wx', 0o600);
  try {
    const plain = new PassThrough();
    const [report] = await withDumpFile(dirname(path), async dump =>
      Promise.all([
        writeArchive(plain, add => addSnapshot(source, dump, add, signal)),
        encryptBackup(plain, source.secret).then(encrypted => pipeline(encrypted, output.createWriteStream({flush: true}), {signal})),
      ]).finally(() => plain.destroy()),
    );
    await rename(draft, path);
    if (report.lost.length === 0) await setFact(source.db, 'backedUpAt', source.clock.now().toISOString());
    return report;
  } finally {
    await output.close();
    await rm(draft, {force: true});
  }
};
