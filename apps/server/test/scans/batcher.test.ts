import {setTimeout as sleep} from 'node:timers/promises';
import {expect, test} from 'vitest';
import {createBatcher} from '../../src/features/scans/batcher';

const recordingBatcher = (options = {}) => {
  const batches: string[][] = [];
  const submit = createBatcher<string, string>({
    lanes: 2,
    batchSize: 3,
    queueSize: 100,
    workMs: 1000,
    timeoutMs: 1000,
    runsAgainAfter: () => false,
    keysOf: item => [item[0]],
    run: async items => {
      batches.push(items);
      if (items.includes('crash')) throw new Error('down');
      return items.map(item => (item === 'refuse' ? new Error('refused') : item.toUpperCase()));
    },
    ...options,
  });
  return {batches, submit};
};

test('items that arrive together share a batch, unless they share a key', async () => {
  const {batches, submit} = recordingBatcher();
  expect(await Promise.all(['a1', 'a2', 'b1', 'c1', 'd1', 'a3'].map(submit))).toEqual(['A1', 'A2', 'B1', 'C1', 'D1', 'A3']);
  expect(batches).toEqual([['a1', 'b1', 'c1'], ['a2', 'd1'], ['a3']]);
});

test('a refused item fails alone, a failed batch fails whole, and the next one runs', async () => {
  const {submit} = recordingBatcher();
  const statuses = async (items: string[]) => (await Promise.allSettled(items.map(submit))).map(({status}) => status);
  expect(await statuses(['a', 'refuse'])).toEqual(['fulfilled', 'rejected']);
  expect(await statuses(['a', 'crash'])).toEqual(['rejected', 'rejected']);
  expect(await submit('a')).toBe('A');
});

test('past the queue’s bound an item is refused with a 503 and a time to wait', async () => {
  const {submit} = recordingBatcher({queueSize: 2});
  const [first, second, third] = await Promise.allSettled(['a', 'b', 'c'].map(submit));
  expect([first.status, second.status]).toEqual(['fulfilled', 'fulfilled']);
  expect(third).toMatchObject({reason: {status: 503, code: 'busy', retryAfter: 1}});
});

test('an item that waits too long is refused with a 503, and is never run', async () => {
  const ran: string[] = [];
  let release = (): void => undefined;
  const stalled = new Promise<void>(resolve => (release = resolve));
  const run = async (items: string[]) => (ran.push(...items), await stalled, items);
  const {submit} = recordingBatcher({lanes: 1, batchSize: 1, workMs: 300, timeoutMs: 400, run});
  expect(await Promise.allSettled(['a', 'b'].map(submit))).toMatchObject([{reason: {status: 503}}, {reason: {status: 503}}]);
  release();
  await sleep(1);
  expect(ran).toEqual(['a']);
});
