import {randomUUID} from 'node:crypto';
import {createWriteStream} from 'node:fs';
import {mkdtemp, readdir, readFile, rm, writeFile} from 'node:fs/promises';
import {tmpdir} from 'node:os';
import {join} from 'node:path';
import {Readable} from 'node:stream';
import {afterAll, beforeAll, describe, expect, onTestFinished, test} from 'vitest';
import {diskFileStore} from '../../src/adapters/files/disk';
import {demoSecret} from '../../src/config/demoSecret';
import {bufferEntry, readArchive, writeArchive} from '../../src/features/backup/archive';
import {writeBackup} from '../../src/features/backup/backup';
import {toolConnection} from '../../src/features/backup/pgTools';
import {restoreBackup} from '../../src/features/backup/restore';
import type {FileStore} from '../../src/ports/fileStore';
import {drawPortrait} from '../../src/specimens/drawnPortrait';
import {createTestDatabase, POSTGRES_URL, queryOnce} from '../support/database';
import {startTestServer, type TestServer} from '../support/server';

let scratch: string;
beforeAll(async () => void (scratch = await mkdtemp(join(tmpdir(), 'badge-backup-'))));
afterAll(() => rm(scratch, {recursive: true}));

const newPath = () => join(scratch, randomUUID());
const archiveOf = async (entries: Record<string, string>, path = newPath()) => {
  await writeArchive(createWriteStream(path), async add => {
    for (const [name, content] of Object.entries(entries)) await add(bufferEntry(name, Buffer.from(content)));
  });
  return path;
};

test.each(['postgres://badge:p%40ss@db.test/badge?sslmode=require', 'postgres://badge@db.test/badge?password=p%40ss&sslmode=require'])(
  'the password of %s stays off the command line',
  url => expect(toolConnection(url)).toMatchObject({dbname: 'postgres://badge@db.test/badge?sslmode=require', env: {PGPASSWORD: 'p@ss'}}),
);

test('an archive that was changed, cut short or written by a newer release is refused', async () => {
  const whole = await readFile(await archiveOf({one: 'a picture'.repeat(200)}));
  const replaced = (from: string, to: string) => Buffer.from(whole.toString('latin1').replace(from, to), 'latin1');
  const read = (content: Buffer) =>
    readArchive(Readable.from([content]), async entry => {
      for await (const chunk of entry.content) expect(chunk.length).toBeGreaterThan(0);
    });

  await read(whole);
  await expect(read(replaced('a picture', 'a mixture'))).rejects.toThrow('damaged');
  for (const length of [1024, 1100, 2000, 3584]) await expect(read(whole.subarray(0, length))).rejects.toThrow('cut short');
  await expect(read(replaced('backup 1', 'backup 2'))).rejects.toThrow('newer release');
  for (const other of ['', 'email,role\n'.repeat(99)]) await expect(read(Buffer.from(other))).rejects.toThrow('not a backup');
});

describe.skipIf(!POSTGRES_URL)('on PostgreSQL (needs TEST_DATABASE_URL)', () => {
  let server: TestServer;
  beforeAll(async () => void (server = await startTestServer()));
  afterAll(() => server.close());

  const secretOfServer = () => demoSecret(server.settings.BADGE_DATA_DIR);
  const backUp = async (path: string, files = server.services.files, signal?: AbortSignal) =>
    writeBackup({...server.services, files, databaseUrl: server.settings.DATABASE_URL, secret: await secretOfServer()}, path, signal);
  const emptyTarget = async () => {
    const [{url, drop}, folder] = [await createTestDatabase(), newPath()];
    onTestFinished(drop);
    return {databaseUrl: url, secret: await secretOfServer(), scratchFolder: scratch, files: diskFileStore(folder)};
  };
  const keysIn = (files: FileStore) => Readable.from(files.list()).toArray();

  test('pictures that are deleted or added while it runs leave the backup consistent', async () => {
    const [holder, page] = [await server.register(), await drawPortrait(1)];
    const upload = async () => (await holder.upload('/documents', {kind: 'diploma_page'}, page)).body.id;
    const pages = [await upload(), await upload()];
    let reads = 0;
    const read = async (key: string) => {
      // One page is already copied by now, and the other is about to be.
      if (++reads === 3) await Promise.all([...pages.map(id => holder.delete(`/documents/${id}`)), upload()]);
      return server.services.files.read(key);
    };

    const [path, target] = [newPath(), await emptyTarget()];
    expect(await backUp(path, {...server.services.files, read})).toEqual({pictures: 2, lost: []});
    await restoreBackup(target, path);
    const keys = (await queryOnce(target.databaseUrl, 'select storage_key from documents')).map(row => row.storage_key);
    expect(await Promise.all(keys.map(target.files.read))).toEqual([...server.files.values()]);
  });

  test('lost pictures are counted, and an existing file is never replaced', async () => {
    const path = newPath();
    expect(await backUp(path, diskFileStore(newPath()))).toEqual({pictures: 0, lost: expect.arrayContaining([...server.files.keys()])});
    await expect(backUp(path)).rejects.toThrow('never replaces');
  });

  test.each([
    ['a path that leaves the folder', 'files/../../escaped', /damaged/],
    ['a dump that PostgreSQL refuses', 'database.dump', /pg_restore/],
  ])('a restore that meets %s leaves nothing behind', async (_, name, cause) => {
    const target = await emptyTarget();
    await expect(restoreBackup(target, await archiveOf({[`files/${randomUUID()}`]: 'a picture', [name]: 'not a dump'}))).rejects.toThrow(cause);
    expect(await keysIn(target.files)).toEqual([]);
    expect(await readdir(scratch)).not.toContain('escaped');
    expect(await queryOnce(target.databaseUrl, `select from pg_tables where schemaname = 'public'`)).toEqual([]);
  });

  test('a damaged picture is named, and the rest is backed up', async () => {
    const [damagedKey] = server.files.keys();
    const read = async (key: string) => server.files.get(key)?.map((byte, at) => (key === damagedKey && at === 99 ? byte ^ 1 : byte)) as Buffer;
    expect(await backUp(newPath(), {...server.services.files, read})).toEqual({pictures: server.files.size - 1, lost: [damagedKey]});
  });

  test('a backup is unreadable without the secret, and a changed or cut one is refused before anything is written', async () => {
    const [path, target] = [newPath(), await emptyTarget()];
    await backUp(path);
    const whole = await readFile(path);
    for (const text of ['PGDMP', 'database.dump', 'files/']) expect(whole.includes(text)).toBe(false);
    await expect(restoreBackup({...target, secret: 'another secret'}, path)).rejects.toThrow('does not open this backup');
    for (const content of [whole.subarray(0, -1), whole.subarray(0, 100), whole.with(whole.length - 99, ~whole.at(-99))]) {
      await writeFile(path, content);
      await expect(restoreBackup(target, path)).rejects.toThrow('damaged');
    }
    expect(await keysIn(target.files)).toEqual([]);
  });

  test('a backup of the first release is refused with another secret', async () => {
    const released = join(import.meta.dirname, '../formats/samples/0.1.0/backup.tar');
    await expect(restoreBackup(await emptyTarget(), released)).rejects.toThrow('does not open this backup');
  });

  test('an interrupted backup or restore leaves nothing, and the next try works', async () => {
    const [path, target, before] = [newPath(), await emptyTarget(), await readdir(scratch)];
    const [backing, restoring] = [new AbortController(), new AbortController()];
    const read = (key: string) => (backing.abort(), server.services.files.read(key));
    await expect(backUp(path, {...server.services.files, read}, backing.signal)).rejects.toThrow('abort');
    expect(await readdir(scratch)).toEqual(before);
    await backUp(path);

    const write = (key: string, content: Buffer) => (key === 'mark' || restoring.abort(), target.files.write(key, content));
    await expect(restoreBackup({...target, files: {...target.files, write}}, path, restoring.signal)).rejects.toThrow('abort');
    expect(await keysIn(target.files)).toEqual([]);
    expect(await restoreBackup(target, path)).toBe(server.files.size);
  });

  test('a picture that cannot be written fails the restore, and the slower writes beside it are undone too', async () => {
    const [path, target, [refusedKey]] = [newPath(), await emptyTarget(), server.files.keys()];
    await backUp(path);
    const write = (key: string, content: Buffer) => (key === refusedKey ? Promise.reject(new Error('No room')) : target.files.write(key, content));
    await expect(restoreBackup({...target, files: {...target.files, write}}, path)).rejects.toThrow('No room');
    expect(await keysIn(target.files)).toEqual([]);
    expect(await queryOnce(target.databaseUrl, `select from pg_tables where schemaname = 'public'`)).toEqual([]);
  });

  test('a restore keeps out of a folder that holds pictures', async () => {
    const [target, key] = [await emptyTarget(), randomUUID()];
    await target.files.write(key, Buffer.from('kept'));
    await expect(restoreBackup(target, await archiveOf({}))).rejects.toThrow('is not empty');
    expect(String(await target.files.read(key))).toBe('kept');
  });
});
