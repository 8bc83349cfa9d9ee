import {Refusal} from '../../errors/refusal';

export interface BatchOptions<Item, Answer> {
  /** Batches under way at once. */
  lanes: number;
  batchSize: number;
  /** Past this many waiting items, new ones are refused. */
  queueSize: number;
  /** An item's work must be done this long after its arrival. Later than that, it joins no batch. */
  workMs: number;
  /** An item that has no answer after this long is refused. It leaves time for the answer to work that was done at the last moment. */
  timeoutMs: number;
  /** Items that share a key are never under way together, and keep their order. */
  keysOf(item: Item): string[];
  /** Gives one answer, or one error, for each item. `deadlineMs` is when the oldest one's work must be done, by `performance.now()`. */
  run(items: Item[], deadlineMs: number): Promise<(Answer | Error)[]>;
  /** Whether the items of a batch that failed with this error go back to the front of the queue. */
  runsAgainAfter(error: unknown): boolean;
}

interface Waiting<Item, Answer> {
  item: Item;
  keys: string[];
  deadlineMs: number;
  timer: NodeJS.Timeout;
  resolve(answer: Answer): void;
  reject(error: unknown): void;
}

const tooLate = (): Refusal => new Refusal(503, 'unavailable', 'The scan could not be stored in time. Try again with the same scanId.', 2);

/** Items that arrive together share one `run`. A lone item starts at once, and batches grow only with the load. */
export const createBatcher = <Item, Answer>(options: BatchOptions<Item, Answer>): ((item: Item) => Promise<Answer>) => {
  const {batchSize, queueSize, workMs, timeoutMs, keysOf, run, runsAgainAfter} = options;
  let queue: Waiting<Item, Answer>[] = [];
  let freeLanes = options.lanes;
  const heldKeys = new Set<string>();

  const dropExpired = (): void => {
    const nowMs = performance.now();
    queue = queue.filter(({deadlineMs}) => deadlineMs > nowMs);
  };

  const takeBatch = (): Waiting<Item, Answer>[] => {
    const batch: Waiting<Item, Answer>[] = [];
    dropExpired();
    queue = queue.filter(waiting => {
      if (batch.length === batchSize || waiting.keys.some(key => heldKeys.has(key))) return true;
      waiting.keys.forEach(key => heldKeys.add(key));
      batch.push(waiting);
      return false;
    });
    return batch;
  };

  const runBatch = async (batch: Waiting<Item, Answer>[]): Promise<void> => {
    const items = batch.map(({item}) => item);
    const deadlineMs = Math.min(...batch.map(waiting => waiting.deadlineMs));
    const answers = await run(items, deadlineMs).catch((error: Error) => (runsAgainAfter(error) ? undefined : batch.map(() => error)));
    for (const {keys} of batch) keys.forEach(key => heldKeys.delete(key));
    if (!answers) return void queue.unshift(...batch);
    batch.forEach(({timer, resolve, reject}, index) => {
      const answer = answers[index] as Answer | Error;
      clearTimeout(timer);
      if (answer instanceof Error) reject(answer);
      else resolve(answer);
    });
  };

  const drain = async (): Promise<void> => {
    for (let batch = takeBatch(); batch.length > 0; batch = takeBatch()) await runBatch(batch);
    freeLanes++;
  };

  return item =>
    new Promise((resolve, reject) => {
      if (queue.length >= queueSize) dropExpired();
      if (queue.length >= queueSize) throw new Refusal(503, 'busy', 'Too many scans are waiting. Try again.', 1);
      const timer = setTimeout(() => reject(tooLate()), timeoutMs);
      queue.push({item, keys: keysOf(item), deadlineMs: performance.now() + workMs, timer, resolve, reject});
      if (freeLanes === 0) return;
      freeLanes--;
      // The other requests that this turn of the event loop has read can then join the batch.
      setImmediate(() => void drain());
    });
};
