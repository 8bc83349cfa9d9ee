import {afterEach, beforeEach, expect, test, vi} from 'vitest';
import {createWaitingLine} from '../../src/adapters/models/waitingLine';

beforeEach(() => void vi.useFakeTimers({toFake: ['performance']}));
afterEach(() => void vi.useRealTimers());

const openLine = (places: number) => {
  const line = createWaitingLine({places, secondsPerTurn: 2, idleMs: 20_000});
  /** The seconds to wait, or 0 for a place. */
  const ask = (account: string): number => {
    try {
      line.enter(account);
      return 0;
    } catch (error) {
      expect(error).toMatchObject({status: 503, code: 'busy'});
      return error.retryAfter;
    }
  };
  return {...line, ask};
};

test('gives a free place to the one who has waited longest, however often the others ask', () => {
  const {ask, leave} = openLine(1);
  expect(['a', 'a', 'b', 'c'].map(ask)).toEqual([0, 0, 2, 4]);
  leave('a');
  expect(['c', 'c', 'a', 'b', 'c'].map(ask)).toEqual([2, 2, 4, 0, 2]);
});

test('frees the place of an account that gives no sign, and the position of one that does not come back', () => {
  const {ask, stay} = openLine(2);
  expect(['active', 'idle', 'gone', 'patient'].map(ask)).toEqual([0, 0, 2, 4]);
  vi.advanceTimersByTime(13_000);
  stay('active');
  stay('stranger');
  expect(ask('patient')).toBe(2);
  vi.advanceTimersByTime(7000);
  expect(['patient', 'stranger'].map(ask)).toEqual([0, 2]);
});

test('serves 200 accounts that come at once and wait as told, and keeps the worker busy', () => {
  const {ask, leave} = openLine(4);
  const comesBackAt = new Map(Array.from({length: 200}, (_, index) => [String(index), 0]));
  const [queued, finished]: string[][] = [[], []];
  let second = 0;
  for (; finished.length < 200; second++, vi.advanceTimersByTime(1000)) {
    if (second % 3 === 0 && queued[0]) {
      leave(queued[0]);
      finished.push(...queued.splice(0, 1));
    }
    for (const [account, at] of comesBackAt) {
      if (at > second) continue;
      const wait = ask(account);
      if (wait) comesBackAt.set(account, second + wait);
      else if (comesBackAt.delete(account)) queued.push(account);
    }
  }
  expect(second).toBeLessThan((200 * 3) / 0.95);
  expect(finished.filter((account, place) => Math.abs(Number(account) - place) > 4)).toEqual([]);
});
