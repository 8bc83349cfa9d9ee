import {randomUUID} from 'node:crypto';
import {rm, statfs, writeFile} from 'node:fs/promises';
import {join} from 'node:path';
import {expect, onTestFinished, vi} from 'vitest';
import {openSite} from '../support/site';
import {startSmtpServer} from '../support/smtp';
import {test} from './support/fixtures';
import {filesInDatabase, filesInStore, keepDoing, pageOfWidth, replacePages} from './support/load';
import {hasPostgresPrograms, mountSmallDisk, startOwnCluster} from './support/machine';

const PATIENCE = {timeout: 90_000, interval: 100};

test('while PostgreSQL restarts, scans get 503 and never a wrong verdict, and the servers recover alone', async ({command, skip}) => {
  skip(!hasPostgresPrograms, "PostgreSQL's initdb is not installed");
  const cluster = await startOwnCluster();
  onTestFinished(cluster.remove);
  const site = await openSite(command, {clusterUrl: cluster.url});
  const [[good, suspended, ...uploaders], gate, reviewer] = [await site.addHolders(6), await site.addGate(), await site.addUser('reviewer')];
  await reviewer.on(0).post(`/review/holders/${suspended.id}/suspend`, {reason: 'Lost'});

  const scan = (holder: typeof good, server: number) => async () => {
    const scanId = randomUUID();
    const {status, body, headers} = await gate.on(server).post('/scan', {code: holder.code(), scanId});
    return {
      scanId,
      status,
      server,
      told: `${holder === good ? 'good' : 'suspended'}: ${body.result ?? `${status}, retry in ${headers.get('retry-after')}`}`,
    };
  };
  const scans = keepDoing([scan(good, 0), scan(good, 1), scan(suspended, 0), scan(suspended, 1)], 10);
  const uploads = replacePages(uploaders, 200);
  const untilBothAnswer = async (status: number) => {
    const from = scans.results.length;
    await vi.waitUntil(() => [0, 1].every(server => scans.results.slice(from).some(one => one.server === server && one.status === status)), PATIENCE);
  };

  // A clean shutdown, then a crash.
  for (const mode of ['fast', 'immediate'] as const) {
    await untilBothAnswer(200);
    await cluster.stop(mode);
    await untilBothAnswer(503);
    expect((await site.nobody.on(0).get('/health')).status).toBe(503);
    await cluster.start();
  }
  await untilBothAnswer(200);
  const [scanned, uploaded] = await Promise.all([scans.stop(), uploads.stop()]);

  expect(new Set(scanned.map(({told}) => told))).toEqual(
    new Set(['good: valid', 'suspended: suspended', 'good: 503, retry in 2', 'suspended: 503, retry in 2']),
  );
  const stored = new Set((await site.query('select scan_id from scan_receipts')).map(row => row.scan_id));
  expect(scanned.filter(({status, scanId}) => status === 200 && !stored.has(scanId))).toEqual([]);
  expect(uploaded.filter(({status}) => status !== 201)).toEqual([]);
  for (const server of [0, 1]) expect((await site.nobody.on(server).get('/health')).status).toBe(200);
  expect((await Promise.all(site.servers.map(server => server.stop()))).map(({status}) => status)).toEqual([0, 0]);
  await site.close();
});

test('while the relay is down, sign-in says so and scans go on, and notices are sent later, once', async ({site}) => {
  const [[holder], gate, reviewer] = [await site.addHolders(1), await site.addGate(), await site.addUser('reviewer')];
  await site.relay.close();

  expect(await site.nobody.on(0).post('/auth/signin', {email: holder.email})).toMatchObject({status: 503, body: {error: 'mail_unavailable'}});
  expect((await gate.on(1).post('/scan', {code: holder.code()})).body.result).toBe('valid');
  expect((await reviewer.on(0).post(`/review/holders/${holder.id}/suspend`, {reason: 'Lost'})).status).toBe(204);
  expect((await gate.on(1).post('/scan', {code: holder.code()})).body.result).toBe('suspended');
  await vi.waitUntil(() => site.servers.some(({output}) => output.stdout.includes('a mail could not be sent')), PATIENCE);

  const relay = await startSmtpServer(site.relay.port);
  onTestFinished(relay.close);
  await vi.waitUntil(async () => (await site.query('select from outbox')).length === 0, PATIENCE);
  expect(relay.inbox).toMatchObject([{recipients: [holder.email], subject: 'Badge suspendu'}]);
  expect((await site.nobody.on(1).post('/auth/signin', {email: holder.email})).status).toBe(202);
  expect(site.servers.map(({output}) => output.stdout + output.stderr).join()).not.toContain(holder.email);
});

test('on a full disk, uploads are refused clearly with no half file, and scans go on', async ({command, skip}) => {
  const disk = await mountSmallDisk(4);
  if (!disk) return skip('this user may not mount a tmpfs');
  onTestFinished(disk.remove);
  const site = await openSite(command, {dataDir: disk.folder});
  onTestFinished(site.close);
  const [[holder], operator, page] = [await site.addHolders(1), await site.addUser('operator'), await pageOfWidth(800, 800)];
  const upload = (server: number) => holder.on(server).upload('/documents', {kind: 'diploma_page', uploadId: 'page'}, page);

  // Room for the start of the page, and then for nothing at all.
  const filler = join(disk.folder, 'filler');
  const {bavail, bsize} = await statfs(disk.folder);
  for (const [server, room] of [page.length >> 2, 0].entries()) {
    await writeFile(filler, Buffer.alloc(bavail * bsize - room));
    expect(await upload(server)).toMatchObject({status: 503, body: {error: 'storage_full', message: expect.stringContaining('disk is full')}});
    expect(await filesInStore(site)).toEqual(await filesInDatabase(site));
    expect((await operator.on(server).post('/scan', {code: holder.code()})).body).toMatchObject({result: 'valid', holder: {name: holder.name}});
  }

  await site.servers[0].stop();
  site.servers[0] = await command.start('serve', site.env);
  expect((await operator.on(0).post('/scan', {code: holder.code()})).body.result).toBe('valid');

  await rm(filler);
  expect((await upload(0)).status).toBe(201);
  expect(await filesInStore(site)).toHaveLength(2);
});
