import type {ServerResponse} from 'node:http';
import {finished} from 'node:stream/promises';
import PQueue from 'p-queue';

export const UPLOADS_AT_ONCE = 4;

/**
 * Returns a function that waits until the account has a free turn. The turn lasts until the response ends.
 * A body is read only in its turn, so one account can fill neither the memory nor the queue of the model workers.
 */
export const createUploadTurns = (): ((accountId: string, response: ServerResponse) => Promise<void>) => {
  const queues = new Map<string, PQueue>();
  return (accountId, response) =>
    new Promise(startTurn => {
      const queue = queues.get(accountId) ?? new PQueue({concurrency: UPLOADS_AT_ONCE}).on('idle', () => queues.delete(accountId));
      queues.set(accountId, queue);
      const ended = finished(response).catch(() => undefined);
      void queue.add(() => {
        startTurn();
        return ended;
      });
    });
};
