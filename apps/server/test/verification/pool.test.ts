import {spawn} from 'node:child_process';
import {once} from 'node:events';
import {getPriority} from 'node:os';
import {afterEach, expect, test, vi} from 'vitest';
import {createPool, type Pool} from '../../src/adapters/models/pool';
import {eventually, PHOTO} from './applicants';
import {isRunning, workersOf} from './processes';

const FRAME = {method: 'checkFrame', args: [{prompt: 'look_straight', picture: PHOTO}]};
const NO_FACE = {picture: expect.any(Buffer), hint: 'no_face'};

let pool: Pool | undefined;
const openPool = () => (pool = createPool({kind: 'faces', workers: 1, backlog: 2, niceness: 1, timeoutMs: 100_000}));
const worker = () => workersOf(process.pid, 'faces')[0];
afterEach(async () => {
  vi.useRealTimers();
  await pool?.close();
});

test('runs urgent calls first, below the server, and refuses more than its backlog of one priority', async () => {
  const {run} = openPool();
  const order: string[] = [];
  const calls = Object.entries({running: 0, later: 0, last: 0, urgent: 1}).map(([name, priority]) =>
    run(FRAME, priority).then(() => order.push(name)),
  );
  await expect(run(FRAME)).rejects.toMatchObject({status: 503, code: 'busy'});
  await Promise.all(calls);
  expect(order).toEqual(['running', 'urgent', 'later', 'last']);
  expect(getPriority(worker())).toBe(Math.min(19, getPriority() + 1));

  const pid = worker();
  await expect(run({method: 'checkPortrait', args: [{picture: Buffer.from('no picture')}]})).rejects.toThrow(/format/);
  expect([await run(FRAME), worker()]).toEqual([NO_FACE, pid]);
});

test('replaces a worker that dies at work, dies idle or hangs, and fails only the call that it held', async () => {
  const {run} = openPool();
  const [held, waiting] = [run(FRAME), run(FRAME)];
  process.kill(worker(), 'SIGKILL');
  await expect(held).rejects.toThrow();
  expect(await waiting).toEqual(NO_FACE);

  const idle = worker();
  process.kill(idle, 'SIGKILL');
  await eventually(() => expect(() => process.kill(idle, 0)).toThrow());
  expect(await run(FRAME)).toEqual(NO_FACE);

  const hung = worker();
  process.kill(hung, 'SIGSTOP');
  vi.useFakeTimers({toFake: ['setTimeout', 'clearTimeout']});
  const late = run(FRAME);
  vi.runOnlyPendingTimers();
  vi.useRealTimers();
  await expect(late).rejects.toMatchObject({code: 'TIMEOUT'});
  await eventually(() => expect(isRunning(hung)).toBe(false));
});

test('tells the calls that its closing cuts short to come again', async () => {
  const {run, close} = openPool();
  const calls = Promise.allSettled([run(FRAME), run(FRAME)]);
  await close();
  expect(await calls).toMatchObject([{reason: {code: 'busy'}}, {reason: {code: 'busy'}}]);
  expect(worker()).toBeUndefined();
});

test('keeps the runtime out of its parent, and leaves no worker when the parent is killed', async () => {
  const script = `
    const {startModels} = await import(${JSON.stringify(new URL('../../src/adapters/models/index.ts', import.meta.url).href)});
    await startModels().faces.checkFrame({prompt: 'blink', picture: Buffer.from('${PHOTO.toString('base64')}', 'base64')});
    console.log(process.report.getReport().sharedObjects.filter(name => name.includes('onnx')).length);`;
  const parent = spawn(process.execPath, ['--import', 'tsx', '--input-type=module', '-e', script], {stdio: ['ignore', 'pipe', 'inherit']});
  const [printed] = await once(parent.stdout, 'data');
  const [orphan] = workersOf(parent.pid, 'faces');
  const wasRunning = isRunning(orphan);
  parent.kill('SIGKILL');
  expect([String(printed).trim(), wasRunning]).toEqual(['0', true]);
  await eventually(() => expect(isRunning(orphan)).toBe(false));
});
