import PQueue from 'p-queue';
import {busy} from '../../errors/refusal';
import type {ModelCall} from './protocol';
import {startWorker, type WorkerProcess, type WorkerSettings} from './workerProcess';

export interface PoolSettings extends WorkerSettings {
  workers: number;
  /** How many calls of one priority may wait for each worker. More are refused. */
  backlog: number;
}

export interface Pool {
  /** Has one worker load its models ahead of the first call. */
  warm(): void;
  /** Of the calls that wait, those of higher priority go first. */
  run<Answer>(call: ModelCall, priority?: number): Promise<Answer>;
  close(): Promise<void>;
}

/** Workers start when they are first needed, and one that died is replaced in the same way. */
export const createPool = (settings: PoolSettings): Pool => {
  const queue = new PQueue({concurrency: settings.workers});
  const working = new Set<WorkerProcess>();
  let workers: WorkerProcess[] = [];
  let closed = false;

  const freeWorker = (): WorkerProcess => {
    workers = workers.filter(worker => worker.isAlive());
    const worker = workers.find(one => !working.has(one)) ?? startWorker(settings);
    if (!workers.includes(worker)) workers.push(worker);
    return worker;
  };

  /** A call that is cut short by the server's own stop is no failure of the model, and can be made again. */
  const perform = async (call: ModelCall): Promise<unknown> => {
    if (closed) throw busy();
    const worker = freeWorker();
    working.add(worker);
    try {
      return await worker.call(call);
    } catch (error) {
      throw closed ? busy() : error;
    } finally {
      working.delete(worker);
    }
  };

  return {
    warm: () => void freeWorker(),
    async run<Answer>(call: ModelCall, priority = 0) {
      if (queue.sizeBy({priority}) >= settings.workers * settings.backlog) throw busy();
      return (await queue.add(() => perform(call), {priority})) as Answer;
    },
    async close() {
      closed = true;
      await Promise.all(workers.map(worker => worker.stop()));
    },
  };
};
