import {randomUUID} from 'node:crypto';
import {once} from 'node:events';
import {existsSync} from 'node:fs';
import {connect} from 'node:net';
import {text} from 'node:stream/consumers';
import sharp from 'sharp';
import {expect, onTestFinished, vi} from 'vitest';
import {removeDueFiles} from '../../src/pictures/removal';
import {after, DAY} from '../../src/time/durations';
import type {InstalledCommand} from '../support/command';
import {openSite, type Site} from '../support/site';
import {createBucket, S3_URL} from './support/bucket';
import {test} from './support/fixtures';
import {filesInDatabase, filesInStore, keepDoing, replacePages, withRetries} from './support/load';

const killUnderLoad = async (command: InstalledCommand, site: Site) => {
  const [holders, operator] = [await site.addHolders(8), await site.addUser('operator')];
  let retries = 0;
  const scans = keepDoing(
    holders.map(holder => async (round: number) => {
      const scan = {code: holder.code(), scanId: randomUUID()};
      const {body} = await withRetries(
        server => operator.on(server).post('/scan', scan),
        round,
        () => retries++,
      );
      return {scanId: scan.scanId, right: body.result === 'valid' && body.holder.name === holder.name};
    }),
    20,
  );
  const uploads = replacePages(holders, 150, () => retries++);

  for (let kill = 0; kill < 20; kill++) {
    const answered = uploads.results.length;
    await vi.waitUntil(() => uploads.results.length > answered + 4, {timeout: 60_000, interval: 7});
    await site.servers[kill % 2].stop('SIGKILL');
    // The daily cap on uploads is far below this load.
    await site.query('delete from rate_counters');
    site.servers[kill % 2] = await command.start('serve', site.env);
  }
  const [scanned, uploaded] = await Promise.all([scans.stop(), uploads.stop()]);

  expect(retries).toBeGreaterThan(20);
  expect(scanned.filter(({right}) => !right)).toEqual([]);
  expect((await site.query('select scan_id from scan_receipts')).map(row => row.scan_id).sort()).toEqual(scanned.map(({scanId}) => scanId).sort());
  expect(await site.query('select count(*)::int from scan_events')).toEqual([{count: scanned.length}]);

  expect(uploaded.filter(({status}) => status !== 201)).toEqual([]);
  for (const holder of holders) {
    const last = uploaded.findLast(upload => upload.holder === holder);
    expect((await holder.on(0).get('/documents')).body.items.map(({id}) => id)).toEqual([holder.portraitId, last.id]);
    expect((await sharp((await holder.on(1).get(`/documents/${last.id}`)).bytes).metadata()).width).toBe(last.width);
  }
  await removeDueFiles({...site.services, clock: {now: () => after(new Date(), DAY)}});
  expect(await filesInStore(site)).toEqual(await filesInDatabase(site));
};

test('20 SIGKILLs under load lose no answered scan or upload, and retries make no duplicate', ({command, site}) => killUnderLoad(command, site));

test('nor do they when the servers share only PostgreSQL and a bucket', async ({command, skip}) => {
  skip(!S3_URL, 'TEST_S3_URL is not set');
  const site = await openSite(command, {settings: {BADGE_FILES_URL: await createBucket()}});
  onTestFinished(site.close);
  await killUnderLoad(command, site);
  expect(existsSync(site.env.BADGE_DATA_DIR)).toBe(false);
});

test('one code sent to two gates on two processes at once admits once', async ({site}) => {
  const [holders, gates] = [await site.addHolders(30), [await site.addGate(), await site.addGate()]];
  for (const holder of holders) {
    const code = holder.code();
    const verdicts = await Promise.all(gates.map(async (gate, server) => (await gate.on(server).post('/scan', {code})).body));
    expect(verdicts.map(({result, admit}) => `${result} ${admit}`).sort()).toEqual(['valid false', 'valid true']);
  }
  expect(await site.query('select count(*)::int from scan_events')).toEqual([{count: 60}]);
});

test('SIGTERM lets a request under way finish, then ends the process cleanly', async ({site}) => {
  const [[holder], gate, [server]] = [await site.addHolders(1), await site.addGate(), site.servers];
  const body = JSON.stringify({code: holder.code()});
  const socket = connect(Number(new URL(server.url).port), '127.0.0.1');
  const headers = [`Authorization: Bearer ${gate.token}`, 'Content-Type: application/json', `Content-Length: ${body.length}`, 'Expect: 100-continue'];
  socket.write(['POST /scan HTTP/1.1', 'Host: badge.uni.test', ...headers, '\r\n'].join('\r\n'));
  await once(socket, 'readable');

  const ended = server.stop('SIGTERM');
  await vi.waitUntil(() => server.output.stdout.includes('"stopping"'), 20_000);
  socket.write(body);
  expect(await text(socket)).toContain('"admit":true');
  expect(await ended).toMatchObject({status: 0, stderr: ''});
});
