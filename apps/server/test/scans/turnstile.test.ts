/** Runs the turnstile's program as the gate's page has it, behind a proxy that fails as each test tells it to. */
import {spawn, spawnSync} from 'node:child_process';
import {once} from 'node:events';
import {readFileSync} from 'node:fs';
import {createServer, type ServerResponse} from 'node:http';
import type {AddressInfo} from 'node:net';
import {text} from 'node:stream/consumers';
import {setTimeout as sleep} from 'node:timers/promises';
import {afterAll, beforeAll, describe, expect, test} from 'vitest';
import {scanEvents} from '../../src/database/schema';
import type {HttpClient} from '../support/client';
import {startTestServer, type TestServer} from '../support/server';

const PROGRAM = /```python\n(.*?)```/s.exec(readFileSync('docs/gates-and-api.md', 'utf8'))?.[1] as string;

/** What the proxy does with one try. `forward` sends it to the real server, and gives the reply's body. */
type Try = (response: ServerResponse, forward: () => Promise<string>) => unknown;
const answers: Try = async (response, forward) => response.end(await forward());
const losesReply: Try = (_, forward) => forward();
const badGateway: Try = response => response.writeHead(502).end('<h1>Bad Gateway</h1>');
const cutsOff: Try = response => response.destroy();

describe.skipIf(spawnSync('python3', ['--version']).error)('the turnstile', () => {
  let server: TestServer;
  let gate: HttpClient;
  beforeAll(async () => {
    server = await startTestServer();
    gate = await server.gate();
  });
  afterAll(() => server.close());

  /** The last of the `tries` repeats. */
  async function run(lines: string[], tries: Try[]) {
    const keys = new Set<unknown>();
    const proxy = createServer(async (request, response) => {
      keys.add(request.headers.authorization);
      const body = JSON.parse(await text(request));
      const forward = async () => JSON.stringify((await gate.post(request.url as string, body)).body);
      await ((tries.length > 1 ? tries.shift() : tries[0]) as Try)(response, forward);
    }).listen(0, '127.0.0.1');
    await once(proxy, 'listening');
    const env = {...process.env, BADGE_URL: `http://127.0.0.1:${(proxy.address() as AddressInfo).port}`, GATE_KEY: 'the-key'};
    const eventsBefore = await server.services.db.$count(scanEvents);
    const program = spawn('python3', ['-c', PROGRAM, 'echo', '"OPEN"'], {env, stdio: ['pipe', 'pipe', 'inherit']});
    program.stdin.end(lines.map(line => `${line}\r\n`).join(''));
    const printed = (await text(program.stdout)).trim().split('\n');
    proxy.close().closeAllConnections();
    expect([...keys]).toEqual(['Bearer the-key']);
    const said = printed.map(line => JSON.parse(line)).map(line => line.denied ?? line.result ?? line.error ?? line);
    return {said, stored: (await server.services.db.$count(scanEvents)) - eventsBefore};
  }
  const newCode = async () => (await server.activeHolder()).code();

  test('opens once for a valid badge, and for nothing else', async () => {
    const code = await newCode();
    expect(await run([code, code, '"; echo hello', ''], [answers])).toEqual({said: ['valid', 'OPEN', 're_entry', 'unknown'], stored: 3});
  });

  test('opens once, and stores one scan, through a lost reply, a bad gateway and a cut connection', async () => {
    expect(await run([await newCode()], [losesReply, badGateway, cutsOff, answers])).toEqual({said: ['valid', 'OPEN'], stored: 1});
  });

  test('stays shut when the server is too slow, also for the person who was next in line', async () => {
    const tooSlow: Try = response => sleep(3500).then(() => response.end('{"admit": true}'));
    expect((await run([await newCode(), await newCode()], [tooSlow])).said).toEqual(['no_answer', 'no_answer']);
  });
});
