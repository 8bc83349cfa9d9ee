import {execFile} from 'node:child_process';
import {mkdir, readFile, rename, rm, writeFile} from 'node:fs/promises';
import {join} from 'node:path';
import {setTimeout as sleep} from 'node:timers/promises';
import {promisify} from 'node:util';
import {expect, onTestFinished} from 'vitest';
import {removeDueFiles} from '../../src/pictures/removal';
import {after, DAY} from '../../src/time/durations';
import {httpClient} from '../support/client';
import {queryOnce} from '../support/database';
import {openSite, type Site} from '../support/site';
import {test} from './support/fixtures';
import {filesInDatabase, filesInStore, pageOfWidth} from './support/load';
import {hasPostgresPrograms, mountSmallDisk, startOwnCluster} from './support/machine';

const PATIENCE = {timeout: 30_000};
const TWO_YEARS_AHEAD = `--import=data:text/javascript,${encodeURIComponent(`
  const [Real, ahead] = [Date, 2 * 366 * 864e5];
  globalThis.Date = class extends Real {
    constructor(...given) { super(...(given.length ? given : [Real.now() + ahead])); }
    static now() { return Real.now() + ahead; }
  };`)}`;

const metric = async (url: string, name: string) => new RegExp(`^badge_${name} (.*)$`, 'm').exec(await (await fetch(`${url}/metrics`)).text())?.[1];
const pathOf = ({env}: Site, key: string) => join(env.BADGE_DATA_DIR, 'files', key.slice(0, 2), key);
const countRows = (site: Site) =>
  site.query('select (select count(*) from sessions) a, (select count(*) from scan_events) b, (select count(*) from documents) c');

test('a process whose clock is two years ahead neither serves nor purges, and says why', async ({command, site}) => {
  const [[holder], gate] = [await site.addHolders(1), await site.addGate()];
  await gate.on(0).post('/scan', {code: holder.code()});
  await holder.on(0).post('/kyc/consent', {accepted: true});
  await holder.on(0).upload('/documents', {kind: 'cnie_front'}, await pageOfWidth(300));
  const before = await countRows(site);

  const env = {...site.env, NODE_OPTIONS: TWO_YEARS_AHEAD};
  const {url, output} = await command.start('serve', env);
  const refused = {status: 503, body: {error: 'out_of_service', message: expect.stringContaining('clock is ahead')}};
  expect(await httpClient(url).get('/health')).toMatchObject(refused);
  expect(await httpClient(url, gate.token).post('/scan', {code: holder.code()})).toMatchObject(refused);
  expect(await metric(url, 'in_service')).toBe('0');
  expect(await command.run(['user', 'list'], env)).toMatchObject({status: 1, stderr: expect.stringContaining('clock is ahead')});
  await sleep(6000);
  expect(output.stdout).toContain('clock is ahead');
  expect(await countRows(site)).toEqual(before);
});

test('after a jump of the date that the database shares, purging waits', async ({command, site}) => {
  await site.addUser('operator');
  await site.query(`update sessions set expires_at = now() - interval '1 year'`);
  await site.query(`update settings set value = '2020-01-01T00:00:00Z' where name = 'purgedAt'`);
  const {output} = await command.start('serve', site.env);
  await expect.poll(() => output.stdout, PATIENCE).toContain('purging waits');
  await sleep(2000);
  expect(await site.query('select from sessions')).toHaveLength(1);
});

test('on an empty folder a server does no picture work and says why, gates go on, and it recovers alone', async ({command, site}) => {
  const [[holder, leaver], gate] = [await site.addHolders(2), await site.addGate()];
  const folder = join(site.env.BADGE_DATA_DIR, 'files');
  await rename(folder, `${folder}-unmounted`);
  await site.servers[0].stop();
  site.servers[0] = await command.start('serve', site.env);

  const upload = async (server: number) => holder.on(server).upload('/documents', {kind: 'diploma_page'}, await pageOfWidth(99));
  for (const server of [0, 1]) {
    expect(await upload(server)).toMatchObject({status: 503, body: {error: 'store_unavailable'}});
    expect((await holder.on(server).get(`/documents/${holder.portraitId}`)).status).toBe(503);
    expect((await gate.on(server).post('/scan', {code: holder.code()})).body.result).toBe('valid');
    await expect.poll(() => site.servers[server].output.stdout, PATIENCE).toContain("does not hold this database's pictures");
  }
  expect(await metric(site.servers[0].url, 'store_ok')).toBe('0');
  expect((await command.run(['doctor'], site.env)).stdout).toMatch(/FAIL +pictures/);
  expect((await command.run(['backup', 'backup'], site.env)).status).toBe(1);
  expect((await leaver.on(0).delete('/me')).status).toBe(204);

  await rm(folder, {recursive: true});
  await rename(`${folder}-unmounted`, folder);
  expect((await upload(0)).status).toBe(201);
  await removeDueFiles({...site.services, clock: {now: () => after(new Date(), DAY)}});
  expect(await filesInStore(site)).toEqual(await filesInDatabase(site));
});

test('a folder of the first release is adopted when its pictures match, and only then', async ({command, site}) => {
  const [holder] = await site.addHolders(1);
  await Promise.all(site.servers.map(server => server.stop()));
  await rm(pathOf(site, 'mark'));
  await site.query(`delete from settings where name like 'store%'`);

  const portraitOn = async (env: Site['env']) =>
    httpClient((await command.start('serve', env)).url, holder.token).get(`/documents/${holder.portraitId}`);
  const elsewhere = {...site.env, BADGE_DATA_DIR: join(command.folder, 'elsewhere')};
  expect((await portraitOn(elsewhere)).status).toBe(503);
  expect((await portraitOn(site.env)).bytes).toEqual(holder.portrait);

  expect((await command.run(['files', 'adopt'], elsewhere)).status).toBe(0);
  expect((await portraitOn(elsewhere)).status).toBe(404);
});

test('a picture that cannot be removed waits alone, and is reported', async ({command, site}) => {
  const [[stuck, other], [key]] = [await site.addHolders(2), await site.query(`select storage_key, user_id from documents limit 1`)];
  const [owner, neighbour] = key.user_id === stuck.id ? [stuck, other] : [other, stuck];
  // Nobody can remove a folder as if it were a file, not even root.
  await rm(pathOf(site, key.storage_key));
  await mkdir(pathOf(site, key.storage_key));

  expect((await owner.on(0).delete('/me')).status).toBe(204);
  expect((await neighbour.on(0).upload('/documents', {kind: 'diploma_page'}, await pageOfWidth(99))).status).toBe(201);
  expect((await neighbour.on(1).delete('/me')).status).toBe(204);
  expect(await filesInStore(site)).toEqual([key.storage_key]);
  expect(await metric(site.servers[1].url, 'files_not_removed')).toBe('1');
  expect((await command.run(['doctor'], site.env)).stdout).toMatch(new RegExp(`FAIL +pictures .*${key.storage_key}`));
});

test('a picture with one flipped bit is reported, and the export, a new portrait and the backup go on', async ({command, site}) => {
  const [[holder], [key]] = [await site.addHolders(1), await filesInDatabase(site)];
  const sealed = await readFile(pathOf(site, key));
  await writeFile(pathOf(site, key), sealed.with(99, sealed[99] ^ 1));

  expect((await holder.on(0).get('/me/export')).body.documents).toMatchObject([{id: holder.portraitId, picture: null}]);
  expect(site.servers[0].output.stdout).toContain('a picture is damaged');
  expect((await holder.on(0).upload('/documents', {kind: 'portrait'}, holder.portrait)).status).toBeLessThan(500);
  expect(await command.run(['backup', 'backup'], site.env)).toMatchObject({
    status: 1,
    stdout: expect.stringContaining('Wrote'),
    stderr: expect.stringContaining(key),
  });
});

test("a monitor can tell that the database's disk is full, that mail waits, and how old the backup is", async ({command, skip}) => {
  const disk = hasPostgresPrograms && (await mountSmallDisk(2));
  if (!disk) return skip("this needs PostgreSQL's initdb, and the right to mount a tmpfs");
  onTestFinished(disk.remove);
  const cluster = await startOwnCluster();
  onTestFinished(cluster.remove);
  const site = await openSite(command, {clusterUrl: cluster.url});
  const [[holder], gate, reviewer, [{url}]] = [await site.addHolders(1), await site.addGate(), await site.addUser('reviewer'), site.servers];

  expect(await metric(url, 'backup_age_seconds')).toBe('+Inf');
  await command.run(['backup', 'backup'], site.env);
  expect(Number(await metric(url, 'backup_age_seconds'))).toBeLessThan(60);
  expect((await fetch(`${url}/metrics`, {headers: {'x-forwarded-for': '127.0.0.2'}})).status).toBe(404);

  await site.relay.close();
  await reviewer.on(0).post(`/review/holders/${holder.id}/suspend`, {reason: 'Lost'});
  expect(await metric(url, 'mail_waiting')).toBe('1');

  await promisify(execFile)('chown', ['postgres', disk.folder]);
  await queryOnce(cluster.url, `create tablespace small location '${disk.folder}'`);
  await site.query('alter table scan_events set tablespace small');
  await writeFile(join(disk.folder, 'filler'), Buffer.alloc(2 ** 21)).catch(() => undefined);
  expect((await site.nobody.on(0).get('/health')).status).toBe(200);
  expect((await gate.on(0).post('/scan', {code: holder.code()})).status).toBe(503);
  expect(await site.nobody.on(0).get('/health')).toMatchObject({status: 503, body: {message: expect.stringContaining('full')}});
  expect(await metric(url, 'scan_seconds_count')).toBe('1');
  expect(await (await fetch(`${url}/metrics`)).text()).not.toMatch(/uni\.test|HOLDER/);
  await site.close();
});

test('a command with no settings refuses, and makes no database', async ({command}) => {
  expect(await command.run(['user', 'unlock', 'a@uni.test'])).toMatchObject({status: 1, stderr: expect.stringContaining('no database here')});
  await expect(rm(join(command.folder, '.data'), {recursive: true})).rejects.toThrow('ENOENT');
});
