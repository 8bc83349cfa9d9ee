import {randomUUID} from 'node:crypto';
import {once} from 'node:events';
import {connect, createServer, type AddressInfo, type Socket} from 'node:net';
import {setTimeout as sleep} from 'node:timers/promises';
import pg from 'pg';
import {expect, onTestFinished, vi} from 'vitest';
import {addGate, setZone} from '../../src/features/admin';
import {scansData} from '../../src/features/scans';
import {COMMAND_LINE} from '../../src/platform/actor';
import {withHolder} from '../../src/platform/lockedHolder';
import {httpClient} from '../support/client';
import type {Site} from '../support/site';
import {test} from './support/fixtures';

const GATES_GIVE_UP_MS = 3000;

/** Stands between a server and its database, and can hold back all that passes, as a frozen database does. */
async function startFreezer(databaseUrl: string) {
  const {hostname, port} = new URL(databaseUrl);
  const sockets: Socket[] = [];
  const state = {thawed: Promise.resolve(), freezesAt: undefined as undefined | {text: string; ms: number; repliesOnly: boolean}, repliesOnly: false};
  const relay = (from: Socket, to: Socket, isRequest: boolean) => {
    let passed = Promise.resolve<unknown>(undefined);
    sockets.push(from.on('error', () => undefined).on('close', () => passed.then(() => to.end())));
    from.on('data', chunk => {
      const {freezesAt} = state;
      if (isRequest && freezesAt && chunk.includes(freezesAt.text))
        Object.assign(state, {thawed: sleep(freezesAt.ms), repliesOnly: freezesAt.repliesOnly, freezesAt: undefined});
      const wait = isRequest && state.repliesOnly ? undefined : state.thawed;
      passed = passed.then(() => wait).then(() => to.write(chunk));
    });
  };
  const proxy = createServer(client => {
    const database = connect(Number(port), hostname);
    relay(client, database, true);
    relay(database, client, false);
  }).listen(0, '127.0.0.1');
  await once(proxy, 'listening');
  return {
    url: Object.assign(new URL(databaseUrl), {host: `127.0.0.1:${(proxy.address() as AddressInfo).port}`}).href,
    /** Freezes when the server next sends this statement. */
    freezeAt: (text: string, ms: number, repliesOnly = false) => void (state.freezesAt = {text, ms, repliesOnly}),
    thawed: () => state.thawed,
    close: () => void (proxy.close(), sockets.forEach(socket => socket.destroy())),
  };
}

const storedScans = async (site: Site) => Number((await site.query('select count(*) from scan_events'))[0].count);

const timedScan = async (gate: ReturnType<typeof httpClient>, code: string, scanId = randomUUID()) => {
  const start = performance.now();
  const {status, body} = await gate.post('/scan', {code, scanId});
  return {status, admit: body.admit, inTime: performance.now() - start < GATES_GIVE_UP_MS};
};
const REFUSED_IN_TIME = {status: 503, admit: undefined, inTime: true};

test('while the database is frozen, scans get a quick 503 and admit nobody later, but one that was committed stands', async ({site, command}) => {
  const [[first, ...queue], {token}, freezer] = [await site.addHolders(9), await site.addGate(), await startFreezer(site.env.DATABASE_URL)];
  const server = await command.start('serve', {...site.env, DATABASE_URL: freezer.url});
  onTestFinished(freezer.close);
  const gate = httpClient(server.url, token);
  const before = await storedScans(site);

  for (const statement of ['record_scans', 'read_scans']) {
    freezer.freezeAt(statement, 8000);
    const answers = Promise.all(queue.map((holder, place) => sleep(place * 400).then(() => timedScan(gate, holder.code()))));
    const health = await sleep(1000).then(() => fetch(`${server.url}/health`, {signal: AbortSignal.timeout(GATES_GIVE_UP_MS)}));
    expect([health.status, await answers]).toEqual([503, queue.map(() => REFUSED_IN_TIME)]);
    await freezer.thawed();
    await sleep(1000);
    expect(await storedScans(site)).toBe(before);
  }
  for (const holder of queue) expect((await timedScan(gate, holder.code())).admit).toBe(true);

  const [code, scanId] = [first.code(), randomUUID()];
  freezer.freezeAt('record_scans', 4000, true);
  expect(await timedScan(gate, code, scanId)).toEqual(REFUSED_IN_TIME);
  await freezer.thawed();
  expect((await timedScan(gate, code, scanId)).admit).toBe(true);
  expect(await storedScans(site)).toBe(before + queue.length + 1);
  await server.stop();
});

test('a scan that waits for a lock past its deadline is not stored when the lock is freed', async ({site}) => {
  const [[holder], gate, before] = [await site.addHolders(1), await site.addGate(), await storedScans(site)];
  const client = new pg.Client(site.env.DATABASE_URL);
  await client.connect();
  await client.query('begin; lock table scan_events in share mode');
  expect(await timedScan(gate.on(0), holder.code())).toEqual(REFUSED_IN_TIME);
  await client.end();
  expect((await timedScan(gate.on(0), holder.code())).admit).toBe(true);
  expect(await storedScans(site)).toBe(before + 1);
});

test('of 50 simultaneous scans of one badge, by gates and guards on two servers, a limit of one admits one', async ({site}) => {
  await setZone(site.services, COMMAND_LINE, {institution: 'UNI', name: 'Canteen', perDay: 1});
  const key = await addGate(site.services, COMMAND_LINE, {institution: 'UNI', name: 'Canteen door', zone: 'Canteen'});
  const tokens = [key, (await site.addUser('operator')).token];
  for (const holder of await site.addHolders(5)) {
    const scan = (index: number) =>
      httpClient(site.servers[index % 2].url, tokens[(index >> 1) % 2]).post('/scan', {code: holder.code(), zone: 'Canteen'});
    const answers = (await Promise.all(Array.from({length: 50}, (_, index) => scan(index)))).map(({body}) => body.denied ?? body.admit);
    expect(answers.sort()).toEqual([...Array(49).fill('daily_limit'), true]);
  }
});

test("a gate's scan on one server reaches a watcher on the other", async ({site}) => {
  const key = await addGate(site.services, COMMAND_LINE, {institution: 'UNI', name: 'Library door', zone: 'Library'});
  const [[holder], guard] = [await site.addHolders(1), await site.addUser('operator')];
  const watching = guard.on(1).get('/scans/gates?zone=Library&known=');
  await httpClient(site.servers[0].url, key).post('/scan', {code: holder.code()});
  expect((await watching).body.items).toMatchObject([{gate: 'Library door', holder: {name: holder.name}}]);
});

test("a scan that meets its account's deletion keeps no id of the badge", async ({site}) => {
  const [[holder], gate] = [await site.addHolders(1), await site.addGate()];
  const code = holder.code();
  // The scan reads the badge after the scans were erased, and before the deletion commits.
  const {scanning} = await withHolder(site.services, holder.id, async tx => {
    await scansData.eraseHolder(tx);
    const scanning = gate.on(0).post('/scan', {code});
    await vi.waitUntil(
      async () => (await site.query(`select from pg_stat_activity where datname = current_database() and wait_event = 'advisory'`)).length > 0,
    );
    await tx.db.execute(`delete from users where id = '${holder.id}'`);
    return {scanning};
  });
  expect((await scanning).body).toEqual({result: 'unknown', admit: false});
  expect(await site.query(`select from scan_events where badge_id = '${code.split('.')[0]}'`)).toEqual([]);
});
