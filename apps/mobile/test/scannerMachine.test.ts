import type {Verdict} from '@badge/contract';
import {createActor} from 'xstate';
import {watchBurst} from '../src/components/fields/ReaderInput/burst';
import {earlierVerdicts, latestScan, scannerMachine} from '../src/machines/scanner';
import {readingOf, type Scan} from '../src/machines/scanner/scan';
import {runSignOutTasks} from '../src/services/session/signOutTasks';
import {wipeAccountValues} from '../src/services/storage/values';
import {codeOf, validFor} from './support/badges';
import {fakeServer, refusal} from './support/fakeServer';

/** S is suspended. */
const [A, B, S] = [codeOf('A'), codeOf('B'), codeOf('S')];
const SHOP = 'https://shop.example/';
const rotated = (letter: string, by = 1) => codeOf(letter, 60_000_000 + by);
const pass = (ms: number) => jest.advanceTimersByTimeAsync(ms);
const after = (ms: number) => new Promise(resolve => setTimeout(resolve, ms));
const ok = (data: Verdict) => ({status: 200, data});
const judging = (code: string) => {
  if (code === S) return ok({...validFor('S'), result: 'suspended', admit: false});
  return ok(code ? validFor(code.charAt(0)) : {result: 'unknown', admit: false});
};
const slowly = (ms: number) => async (code: string) => (await after(ms), judging(code));

const nameOf = ({answer}: Scan) => answer && [answer.kind, 'verdict' in answer && answer.verdict.holder?.name].filter(Boolean).join(' ');

function start(answer: (code: string) => ReturnType<Parameters<typeof fakeServer>[0]> = judging) {
  const requests = fakeServer(({url, data}) => (url === '/scan' ? answer(JSON.parse(data).code) : {status: 204}));
  const scanner = createActor(scannerMachine).start();
  const heard: unknown[] = [];
  scanner.on('verdict', ({scan}) => heard.push(nameOf(scan)));
  const latest = () => latestScan(scanner.getSnapshot().context);
  return {
    scanner,
    requests,
    heard,
    latest,
    /** Keeps these texts in view, or nothing. */
    async film(ms: number, ...texts: string[]) {
      for (let frame = 0; frame < ms / 100; frame++) {
        scanner.send({type: 'frame', readings: texts.map(readingOf), atMs: Date.now()});
        await pass(100);
      }
    },
    async read(ms: number, text: string) {
      scanner.send({type: 'reader', reading: readingOf(text)});
      await pass(ms);
    },
    screen: () => latest() && nameOf(latest() as Scan),
    earlier: () => earlierVerdicts(scanner.getSnapshot().context).map(nameOf),
    sent: () => requests.filter(({url}) => url === '/scan').map(({data}) => JSON.parse(data) as {code: string; scanId: string; zone?: string}),
  };
}

beforeEach(async () => {
  jest.useFakeTimers();
  await Promise.all([runSignOutTasks(), wipeAccountValues()]);
});
afterEach(() => jest.clearAllTimers());

describe('a camera', () => {
  it('asks once for a badge that stays in view, through rotations, and takes its green away after 3 s', async () => {
    const {film, heard, screen} = start();
    await film(2900, A);
    expect(screen()).toBe('valid A');
    await film(200, A);
    expect(screen()).toBeUndefined();
    for (const by of [1, 2, 3]) await film(30_000, rotated('A', by));
    expect(heard).toEqual(['valid A']);
  });

  it('asks again for a badge that left the view or shows an older code, but not after a blur or a stall', async () => {
    const {film, sent} = start();
    await film(500, A);
    await film(1000);
    await film(500, A);
    await pass(5000);
    await film(500, A);
    expect(sent()).toHaveLength(1);
    await film(1500);
    await film(500, A);
    await film(500, rotated('A', -4));
    expect(sent().map(({code}) => code)).toEqual([A, A, rotated('A', -4)]);
    expect(new Set(sent().map(({scanId}) => scanId)).size).toBe(3);
  });

  it('gives a new verdict when an expired code refreshes', async () => {
    const {film, heard} = start(code => (code === A ? ok({result: 'expired_code', admit: false}) : judging(code)));
    await film(8000, A);
    await film(1000, rotated('A', 25));
    expect(heard).toEqual(['refused', 'valid A']);
  });

  it('refuses a suspended badge that comes into view beside a valid one, and asks once for each', async () => {
    const {film, screen, heard} = start();
    await film(500, A);
    await film(500, A, S);
    expect(screen()).toBe('refused S');
    for (let flicker = 0; flicker < 20; flicker++) await film(200, ...[[A], [A, S], [S]][flicker % 3]);
    expect(heard).toEqual(['valid A', 'refused S']);
  });

  it('does not leave a green to the suspended badge that stays when the valid one walks on', async () => {
    const {film, screen} = start();
    await film(500, S);
    await film(500, S, A);
    await film(600, S);
    expect(screen()).toBe('refused S');
  });

  it('keeps and sends nothing of other text, and ignores a poster behind a badge', async () => {
    const {film, heard, sent, scanner} = start();
    await film(2000, A, 'hello');
    await film(9000, 'hello');
    await film(500, 'another');
    expect(heard).toEqual(['valid A', 'refused']);
    expect(JSON.stringify([sent(), scanner.getSnapshot()])).not.toMatch(/hello|another/);
  });
});

describe.each(['film', 'read'] as const)('in a queue (%s)', by => {
  it("shows red, and not the next person's green, to a suspended holder who comes back at once", async () => {
    const {[by]: show, screen, heard} = start();
    for (const code of [S, B, S]) await show(300, code);
    expect([screen(), heard]).toEqual(['refused S', ['refused S', 'valid B', 'refused S']]);
  });

  it.each([
    [0, 500],
    [2000, 1000],
  ])("shows red for a shop's code after a badge, with replies in %i ms", async (replyMs, gapMs) => {
    const {[by]: show, screen} = start(slowly(replyMs));
    await show(gapMs, A);
    await show(100, SHOP);
    await pass(replyMs);
    expect(screen()).toBe('refused');
  });

  it('keeps a late refusal in view for its whole time, beside the next green', async () => {
    const {[by]: show, screen, earlier, heard} = start(slowly(1500));
    await show(1000, S);
    await show(1600, B);
    expect([screen(), earlier(), heard]).toEqual(['valid B', ['refused S'], ['refused S', 'valid B']]);
    await pass(4800);
    expect(earlier()).toEqual(['refused S']);
    await pass(200);
    expect(earlier()).toEqual([]);
  });

  it('drops a green as soon as the next badge is read, and hints at a slow network after 2 s', async () => {
    const {[by]: show, screen, earlier, latest} = start(code => slowly(code === B ? 2500 : 0)(code));
    await show(200, A);
    await show(100, B);
    expect([screen(), earlier(), latest()?.wait]).toEqual([undefined, [], undefined]);
    await pass(2000);
    expect(latest()?.wait).toBe('slow');
  });

  it('tries three times, and after "cannot verify" checks a rescan at once and names the lost scan first', async () => {
    let down = true;
    const {[by]: show, film, heard, sent, requests, earlier} = start(code => (down ? refusal(503, 'busy') : judging(code)));
    await show(1000, A);
    expect([sent().map(({scanId}) => scanId), heard]).toEqual([Array(3).fill(sent()[0].scanId), ['unverified']]);
    down = false;
    await film(500);
    await show(100, rotated('A'));
    expect([heard, earlier()]).toEqual([['unverified', 'valid A'], []]);
    expect(requests.slice(3).map(({url}) => url)).toEqual(['/scans/unanswered', '/scan']);
    expect(JSON.parse(requests[3].data)).toEqual({scans: [{scanId: sent()[0].scanId, secondsAgo: 2}]});
  });
});

it("sends each of a reader's scans of one badge, with the guard's post", async () => {
  const {read, sent, scanner} = start();
  await read(2000, A);
  scanner.send({type: 'post', zone: 'Library'});
  await read(100, A);
  expect(sent().map(({zone}) => zone)).toEqual([undefined, 'Library']);
  expect(sent()[1].scanId).not.toBe(sent()[0].scanId);
});

it('keeps a verdict under the finger, and no green across the background', async () => {
  const {film, screen, earlier, latest, scanner} = start();
  await film(100, A);
  const {scanId} = latest() as Scan;
  scanner.send({type: 'hold', scanId});
  await pass(20_000);
  expect(screen()).toBe('valid A');
  await film(100, B);
  scanner.send({type: 'release', scanId});
  expect([screen(), earlier()]).toEqual(['valid B', []]);
  scanner.send({type: 'left'});
  expect([screen(), earlier()]).toEqual([undefined, []]);
});

it.each([
  ['a stray key before a code', `x${A}\n`, [A]],
  ['a QR code of two lines', 'Concert\nFriday\n', ['ConcertFriday']],
  ['another QR code and then a badge', `${SHOP}\n${A}\n`, [SHOP, A]],
  ['two badges with no Enter', A + B, [A, B]],
  ['a stray key alone', 'x\n', []],
])("a reader's %s gives the right scans", async (_, keys, expected) => {
  const scans: string[] = [];
  let line = '';
  const burst = watchBurst(
    text => scans.push(text),
    () => (line = ''),
  );
  for (const key of keys) {
    if (key === '\n') burst.endLine();
    else burst.update((line += key));
    await pass(10);
  }
  await pass(1000);
  expect(scans).toEqual(expected);
});
