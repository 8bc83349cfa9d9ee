import {mkdtemp, readdir, rm} from 'node:fs/promises';
import {tmpdir} from 'node:os';
import {join} from 'node:path';
import {documentApi} from '@badge/contract';
import {PGlite} from '@electric-sql/pglite';
import {drawPortrait} from '../apps/server/src/specimens/drawnPortrait';
import {deskFor, openSettings, row, shownText} from './holderScreens';
import {test as base, expect, signInScreens, startServer, t, typePin} from './support';

// The data folder outlives the server, which must have stopped before its database can be opened.
const test = base.extend({
  server: [
    // eslint-disable-next-line no-empty-pattern -- Playwright reads a fixture's needs from this pattern
    async ({}, use) => {
      const dataDir = await mkdtemp(join(tmpdir(), 'badge-deletion-'));
      const server = await startServer('demo', {BADGE_DATA_DIR: dataDir}, ['--no-campus']);
      await use({...server, dataDir});
      await server.stop();
      await rm(dataDir, {recursive: true});
    },
    {scope: 'worker', timeout: 120_000},
  ],
});
test.use({serverMode: 'demo'});

/** The store's mark is no picture. */
const filesIn = async (dataDir: string) =>
  (await readdir(join(dataDir, 'files'), {recursive: true, withFileTypes: true}))
    .filter(entry => entry.isFile() && entry.name !== 'mark')
    .map(({name}) => name);

async function everyRowIn(dataDir: string) {
  const database = await PGlite.create(join(dataDir, 'database'));
  const tables = await database.query<{tablename: string}>(`select tablename from pg_tables where schemaname = 'public'`);
  const rows = await Promise.all(tables.rows.map(async ({tablename}) => (await database.query(`select t::text from "${tablename}" t`)).rows));
  await database.close();
  return JSON.stringify(rows);
}

test('check 12: account deletion', async ({page, api, server, signIn}) => {
  const file = await drawPortrait(1);
  const holder = await api.signIn('student@demo.test');
  await holder.call(documentApi.upload, {form: {kind: 'diploma_page'}, file});
  await (await deskFor(api, holder)).book(100, {purpose: 'Soon forgotten'});
  const documents = (await holder.call(documentApi.list)).items.map(({id}) => id);
  const ownFiles = await filesIn(server.dataDir);
  expect(ownFiles).toHaveLength(documents.length);
  const bystander = await api.register();
  await bystander.call(documentApi.upload, {form: {kind: 'diploma_page'}, file});
  const otherFiles = (await filesIn(server.dataDir)).filter(name => !ownFiles.includes(name));
  expect(otherFiles).toHaveLength(1);

  await signIn(page, holder);
  await openSettings(page);
  await row(page, t('settings_delete')).click();
  await typePin(page, '905172');
  await expect(shownText(page, t('pin_wrong', {count: 4}))).toBeVisible();
  expect(await filesIn(server.dataDir)).toHaveLength(ownFiles.length + 1);
  await typePin(page);
  await expect(shownText(page, t('settings_deleted'))).toBeVisible();
  expect(await filesIn(server.dataDir)).toEqual(otherFiles);
  expect(await page.evaluate(() => Object.keys(localStorage).filter(key => /account\.|session|pin|codes/.test(key)))).toEqual([]);

  const screens = signInScreens(page);
  await screens.signIn(holder.email);
  await screens.typeCode(await server.nextCode(holder.email));
  await expect(shownText(page, t('error_no_account'))).toBeVisible();

  await server.stop();
  const rows = await everyRowIn(server.dataDir);
  expect(rows).toContain(bystander.email);
  for (const trace of [holder.user.id, holder.email, holder.user.name, 'Soon forgotten', ...documents, ...ownFiles])
    expect(rows).not.toContain(trace);
});
