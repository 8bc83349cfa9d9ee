import {fork, type ChildProcess} from 'node:child_process';
import {createRequire} from 'node:module';
import {pathToFileURL} from 'node:url';

const IS_SOURCE = import.meta.url.endsWith('.ts');
const loaderFlags = (): string[] => (IS_SOURCE ? ['--import', pathToFileURL(createRequire(import.meta.url).resolve('tsx')).href] : []);

interface ForkOptions {
  args?: string[];
  nodeFlags?: string[];
  silent?: boolean;
}

/** Starts the entry file `name` in a process that gets no secret. As source it lies beside `callerUrl`, and in the bundle beside all the code. */
export const forkEntry = (callerUrl: string, name: string, {args = [], nodeFlags = [], silent}: ForkOptions = {}): ChildProcess => {
  const {BADGE_SECRET, DATABASE_URL, SMTP_URL, BADGE_FILES_URL, ...env} = process.env;
  // Whatever a native library prints goes to standard error, clear of a command's output.
  const output = silent ? 'ignore' : 2;
  const entry = new URL(`${name}.${IS_SOURCE ? 'ts' : 'js'}`, callerUrl);
  return fork(entry, args, {env, execArgv: [...loaderFlags(), ...nodeFlags], serialization: 'advanced', stdio: ['ignore', output, output, 'ipc']});
};
