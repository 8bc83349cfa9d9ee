import {hash} from 'node:crypto';
import {readdirSync, readFileSync} from 'node:fs';
import {mkdtemp, rm} from 'node:fs/promises';
import {tmpdir} from 'node:os';
import {join} from 'node:path';
import {PGlite} from '@electric-sql/pglite';
import {describe, expect, onTestFinished, test} from 'vitest';
import {openStores} from '../../src/adapters/files';
import {memoryFileStore} from '../../src/adapters/files/memory';
import type {Adapters} from '../../src/app/adapters';
import {startServer} from '../../src/app/server';
import {completeRestore} from '../../src/app/storage';
import {embeddedFolder, readSettings, type Mode, type Settings} from '../../src/config/settings';
import {restoreBackup} from '../../src/features/backup/restore';
import {httpClient} from '../support/client';
import {createTestDatabase, POSTGRES_URL} from '../support/database';

const SAMPLES = join(import.meta.dirname, 'samples');

describe.each(readdirSync(SAMPLES))('what release %s stored', release => {
  const pathOf = (name: string) => join(SAMPLES, release, name);
  const {madeAt, secret, holder, operator, picture} = JSON.parse(readFileSync(pathOf('facts.json'), 'utf8'));

  const newSettings = async (DATABASE_URL?: string) => {
    const folder = await mkdtemp(join(tmpdir(), 'badge-sample-'));
    onTestFinished(() => rm(folder, {recursive: true}));
    return readSettings({PORT: '0', BADGE_SECRET: secret, BADGE_DATA_DIR: folder, BADGE_WEB_DIR: folder, DATABASE_URL});
  };

  /** Its sessions, its keys, a code that a phone had fetched, and its pictures all still work. */
  const expectToWork = async (
    mode: Mode,
    settings: Settings,
    adapters: Partial<Adapters> = {},
    operatorTokenAt = async (_url: string) => operator.token,
  ) => {
    const {url, close} = await startServer(mode, settings, {
      clock: {now: () => new Date(madeAt)},
      mailer: {send: async () => undefined},
      ...adapters,
    });
    onTestFinished(close);
    expect((await httpClient(url, await operatorTokenAt(url)).post('/scan', {code: holder.code})).body).toMatchObject({
      result: 'valid',
      holder: {name: holder.name, portrait: expect.stringMatching(/^data:image\/jpeg;base64,\/9j\//)},
    });
    const phone = httpClient(url, holder.token);
    expect(hash('sha256', (await phone.get(`/documents/${picture.id}`)).bytes)).toBe(picture.sha256);
    for (const list of ['/notifications', '/appointments']) expect((await phone.get(list)).body.items.length).toBeGreaterThan(0);
  };

  test('opens: the schema with its data, and a sealed file', async () => {
    const settings = await newSettings();
    const old = await PGlite.create(embeddedFolder(settings));
    await old.exec(readFileSync(pathOf('database.sql'), 'utf8'));
    // Only the demo opens an embedded database on disk.
    await old.exec(`update public.settings set value = 'demo' where name = 'mode'`);
    await old.close();
    const files = {...memoryFileStore(), read: async () => readFileSync(pathOf('picture.sealed'))};
    await expectToWork('demo', settings, {files});
  });

  test.skipIf(!POSTGRES_URL)('opens: a backup (needs TEST_DATABASE_URL)', async () => {
    const {url: databaseUrl, drop} = await createTestDatabase();
    onTestFinished(drop);
    const settings = await newSettings(databaseUrl);
    await restoreBackup({...openStores(settings), databaseUrl, secret, scratchFolder: settings.BADGE_DATA_DIR}, pathOf('backup.tar'));
    await completeRestore(settings, secret);
    // The backup comes with no record of what was ended after it, so the staff must sign in again.
    await expectToWork('stand-in', settings, {}, async url => {
      expect((await httpClient(url, operator.token).get('/me')).status).toBe(401);
      await httpClient(url).post('/auth/signin', {email: 'operator@demo.test'});
      return (await httpClient(url).post('/auth/code', {email: 'operator@demo.test', code: '123456'})).body.token;
    });
  });
});
