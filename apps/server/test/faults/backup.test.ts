import {cp, open, readFile, stat} from 'node:fs/promises';
import {join} from 'node:path';
import {buffer} from 'node:stream/consumers';
import {inArray} from 'drizzle-orm';
import {expect, onTestFinished} from 'vitest';
import {documents} from '../../src/database/schema';
import {decryptBackup} from '../../src/features/backup/encryption';
import {openCase} from '../../src/features/verification/cases';
import {withHolder} from '../../src/platform/lockedHolder';
import {httpClient} from '../support/client';
import {prepareSite} from '../support/site';
import {test} from './support/fixtures';
import {filesInDatabase, filesInStore, keepDoing, pageOfWidth, replacePages} from './support/load';

test('a backup that lacks a picture fails and does not count as recent, until that picture is given up', async ({command, site}) => {
  await site.addHolders(2);
  await site.services.files.remove((await site.query('select storage_key from documents'))[0].storage_key);
  const backUp = async (name: string) => [
    (await command.run(['backup', join(command.folder, name)], site.env)).status,
    (await site.query(`select from settings where name = 'backedUpAt'`)).length,
  ];
  expect(await backUp('first')).toEqual([1, 0]);
  expect((await command.run(['files', 'adopt'], site.env)).status).toBe(0);
  expect(await backUp('second')).toEqual([0, 1]);
});

test('a backup made under load restores the same holders, portraits and verdicts', async ({command, site}) => {
  const [holders, operator, reviewer, applicant] = await Promise.all([
    site.addHolders(24),
    site.addUser('operator'),
    site.addUser('reviewer'),
    site.addUser('student'),
  ]);
  await reviewer.on(0).post(`/review/holders/${holders[0].id}/suspend`, {reason: 'Lost'});
  await reviewer.on(0).post(`/review/holders/${holders[1].id}/revoke`, {reason: 'Left'});
  await holders[2].on(0).delete('/me');

  await applicant.on(0).post('/kyc/consent', {accepted: true});
  const photo = await pageOfWidth(300);
  const evidence = await Promise.all(
    ['cnie_front', 'cnie_back'].map(async kind => (await applicant.on(0).upload('/documents', {kind}, photo)).body.id),
  );
  await withHolder(site.services, applicant.id, tx => openCase(tx, {state: 'manual_review', evidence}));
  const rawPhotos = await site.services.db.select().from(documents).where(inArray(documents.id, evidence));

  const file = join(command.folder, 'backup.tar');
  const uploads = replacePages(holders.slice(8), 0);
  const scans = keepDoing([round => operator.on(round).post('/scan', {code: holders[round % holders.length].code()})], 0);
  const backup = await command.run(['backup', file], site.env);
  const [uploaded, scanned] = await Promise.all([uploads.stop(), scans.stop()]);
  expect(backup).toMatchObject({status: 0, stderr: ''});
  expect(uploaded.length).toBeGreaterThan(16);
  expect(new Set(scanned.map(({status}) => status))).toEqual(new Set([200]));

  const archive = await readFile(file);
  expect((await stat(file)).mode & 0o077).toBe(0);
  expect(archive.includes(site.env.BADGE_SECRET)).toBe(false);
  const opened = await open(file);
  const inside = await buffer(await decryptBackup(opened, site.env.BADGE_SECRET)).finally(() => opened.close());
  expect(inside.includes('files/')).toBe(true);
  for (const secret of [site.env.BADGE_SECRET, ...rawPhotos.map(({storageKey}) => `files/${storageKey}`)])
    expect(inside.includes(secret)).toBe(false);
  expect(await command.run(['restore', file], site.env)).toMatchObject({status: 1, stderr: expect.stringContaining('database is not empty')});

  const copy = await prepareSite(command);
  onTestFinished(copy.close);
  await cp(join(site.env.BADGE_DATA_DIR, 'endings'), join(copy.env.BADGE_DATA_DIR, 'endings'), {recursive: true});
  expect(await command.run(['restore', file], copy.env)).toMatchObject({status: 1, stderr: expect.stringContaining('does not open this backup')});
  expect(await command.run(['restore', file], {...copy.env, BADGE_SECRET: site.env.BADGE_SECRET})).toMatchObject({status: 0, stderr: ''});
  expect(await filesInStore(copy)).toEqual(await filesInDatabase(copy));
  await expect(command.start('serve', copy.env)).rejects.toThrow('BADGE_SECRET is not the secret');
  const restored = await command.start('serve', {...copy.env, BADGE_SECRET: site.env.BADGE_SECRET});

  const survey = async (url: string) => ({
    holders: (await httpClient(url, reviewer.token).get('/review/holders?limit=100')).body.items.filter(({userId}) => userId !== applicant.id),
    portraits: await Promise.all(
      holders.map(async ({token, portraitId}) => (await httpClient(url, token).get(`/documents/${portraitId}`)).bytes.toString('base64')),
    ),
    verdicts: await Promise.all(
      holders.map(async ({code}) => ({...(await httpClient(url, operator.token).post('/scan', {code: code()})).body, previous: undefined})),
    ),
  });
  const found = await survey(restored.url);
  expect(found).toEqual(await survey(site.servers[0].url));
  expect(found.holders).toHaveLength(23);
  expect(found.portraits[3]).toBe(holders[3].portrait.toString('base64'));
  expect(found.verdicts.slice(0, 4).map(({result, detail}) => detail ?? result)).toEqual(['suspended', 'revoked', 'unknown', 'valid']);
  expect((await httpClient(restored.url, applicant.token).get('/kyc/status')).body).toMatchObject({reason: 'retake_needed', attemptsLeft: 3});
});
