import {hash} from 'node:crypto';
import {existsSync, readdirSync} from 'node:fs';
import {cp} from 'node:fs/promises';
import {join} from 'node:path';
import {describe, expect, onTestFinished, test, vi} from 'vitest';
import {systemClock} from '../../src/adapters/clock';
import {openStores} from '../../src/adapters/files';
import {memoryFileStore} from '../../src/adapters/files/memory';
import type {Adapters} from '../../src/app/adapters';
import {startServer} from '../../src/app/server';
import {completeRestore} from '../../src/app/storage';
import type {Mode, Settings} from '../../src/config/settings';
import {restoreBackup} from '../../src/features/backup/restore';
import {httpClient} from '../support/client';
import {POSTGRES_URL} from '../support/database';
import {emptySettings, loadSample, readSample, SAMPLES} from './loadSample';

describe.each(readdirSync(SAMPLES))('what release %s stored', release => {
  const pathOf = (name: string) => join(SAMPLES, release, name);
  const {madeAt, secret, holder, operator, picture, deletedAfterBackup} = JSON.parse(String(readSample(release, 'facts.json')));

  const start = async (mode: Mode, settings: Settings, adapters: Partial<Adapters> = {}) => {
    const {url, close} = await startServer(mode, settings, {
      clock: {now: () => new Date(madeAt)},
      mailer: {send: async () => undefined},
      ...adapters,
    });
    onTestFinished(close);
    return url;
  };

  /** Its sessions, its keys, a code that a phone had fetched, and its pictures all still work. */
  const expectToWork = async (url: string, operatorToken = operator.token) => {
    expect((await httpClient(url, operatorToken).post('/scan', {code: holder.code})).body).toMatchObject({
      result: 'valid',
      holder: {name: holder.name, portrait: expect.stringMatching(/^data:image\/jpeg;base64,\/9j\//)},
    });
    const phone = httpClient(url, holder.token);
    expect(hash('sha256', (await phone.get(`/documents/${picture.id}`)).bytes)).toBe(picture.sha256);
    for (const list of ['/notifications', '/appointments']) expect((await phone.get(list)).body.items.length).toBeGreaterThan(0);
  };

  const restore = async (file: string, record?: string) => {
    const settings = await emptySettings(secret);
    if (record) await cp(pathOf(record), join(settings.BADGE_DATA_DIR, record), {recursive: true});
    await restoreBackup({...openStores(settings), databaseUrl: settings.DATABASE_URL, secret, scratchFolder: settings.BADGE_DATA_DIR}, pathOf(file));
    // The record counts only for a backup of the last 400 days.
    const now = vi.spyOn(systemClock, 'now').mockReturnValue(new Date(madeAt));
    await completeRestore(settings, secret).finally(() => now.mockRestore());
    return start('stand-in', settings);
  };

  test('opens: the schema with its data, and a sealed file', async () => {
    const files = {...memoryFileStore(), read: async () => readSample(release, 'picture.sealed')};
    await expectToWork(await start('demo', await loadSample(release, secret), {files}));
  });

  if (existsSync(pathOf('backup.tar')))
    test.skipIf(!POSTGRES_URL)('opens: a plain backup, which signs the staff out (needs TEST_DATABASE_URL)', async () => {
      const url = await restore('backup.tar');
      expect((await httpClient(url, operator.token).get('/me')).status).toBe(401);
      await httpClient(url).post('/auth/signin', {email: 'operator@demo.test'});
      await expectToWork(url, (await httpClient(url).post('/auth/code', {email: 'operator@demo.test', code: '123456'})).body.token);
    });
  else
    test.skipIf(!POSTGRES_URL)('opens: an encrypted backup, and the record of endings (needs TEST_DATABASE_URL)', async () => {
      const url = await restore('backup.tar.age', 'endings');
      await expectToWork(url);
      const replies = await Promise.all(deletedAfterBackup.map(token => httpClient(url, token).get('/me')));
      expect(replies.map(({body}) => body.error)).toEqual(['account_deleted', 'account_deleted']);
    });
});
