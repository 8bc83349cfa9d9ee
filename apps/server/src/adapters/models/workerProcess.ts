import {getPriority, setPriority} from 'node:os';
import {forkEntry} from '../../forkEntry';
import type {ModelCall, ModelReply, WorkerKind} from './protocol';

export interface WorkerSettings {
  kind: WorkerKind;
  /** How far below the server it runs, in steps of `nice`. */
  niceness: number;
  timeoutMs: number;
}

export interface WorkerProcess {
  isAlive(): boolean;
  /** One at a time. It rejects when the model throws, and when the process dies or is too slow. */
  call(call: ModelCall): Promise<unknown>;
  stop(): Promise<void>;
}

/** Its class and code are what the log shows. */
class WorkerEnded extends Error {
  constructor(readonly code: string) {
    super(`A model worker ended (${code}).`);
  }
}

const LOWEST_PRIORITY = 19;
/** A worker that has grown past this is replaced after its call. */
const MAX_RESIDENT_BYTES = 900 * 2 ** 20;
/** Each picture is large beside a worker's small heap. By default, Node would collect all garbage after every few pictures, on several cores. */
const NODE_FLAGS = ['--initial-old-space-size=64', '--single-threaded-gc'];

export const startWorker = ({kind, niceness, timeoutMs}: WorkerSettings): WorkerProcess => {
  const child = forkEntry(import.meta.url, 'worker', {args: [kind], nodeFlags: NODE_FLAGS});
  if (child.pid) setPriority(child.pid, Math.min(LOWEST_PRIORITY, getPriority() + niceness));

  let alive = true;
  let interrupt: ((error: unknown) => void) | undefined;
  const end = (error: unknown): void => {
    alive = false;
    interrupt?.(error);
    child.kill('SIGKILL');
  };
  child.on('error', () => end(new WorkerEnded('UNREACHABLE')));
  child.on('exit', (status, signal) => end(new WorkerEnded(signal ?? `EXIT_${status}`)));
  const closed = new Promise<void>(resolve => child.on('close', () => resolve()));

  return {
    isAlive: () => alive,
    async call(call) {
      const timer = setTimeout(() => end(new WorkerEnded('TIMEOUT')), timeoutMs);
      const reply = await new Promise<ModelReply>((resolve, reject) => {
        interrupt = reject;
        child.once('message', resolve).send(call);
      }).finally(() => clearTimeout(timer));
      if (reply.residentBytes > MAX_RESIDENT_BYTES) end(new WorkerEnded('TOO_LARGE'));
      if ('error' in reply) throw reply.error;
      return reply.value;
    },
    stop() {
      end(new WorkerEnded('STOPPED'));
      return closed;
    },
  };
};
