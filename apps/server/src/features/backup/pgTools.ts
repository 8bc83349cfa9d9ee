import {spawn, type ChildProcess} from 'node:child_process';
import {randomUUID} from 'node:crypto';
import {once} from 'node:events';
import {open, rm, type FileHandle} from 'node:fs/promises';
import {join} from 'node:path';
import {text} from 'node:stream/consumers';
import {pipeline} from 'node:stream/promises';
import {CommandError} from '../../errors/commandError';
import {faultCode} from '../../errors/faults';

/** Every user of a machine can read a command line, so the password travels in the environment. */
export const toolConnection = (databaseUrl: string): {dbname: string; env: NodeJS.ProcessEnv} => {
  const url = new URL(databaseUrl);
  const password = url.searchParams.get('password') ?? decodeURIComponent(url.password);
  url.password = '';
  url.searchParams.delete('password');
  return {dbname: url.href, env: {...process.env, ...(password && {PGPASSWORD: password})}};
};

/** Reads an open file from its start. The file stays open, however the reading ends, so that it can be read again. */
export async function* readFromStart(file: FileHandle): AsyncGenerator<Buffer> {
  for (let position = 0; ;) {
    const {buffer, bytesRead} = await file.read({buffer: Buffer.allocUnsafe(2 ** 16), position});
    if (bytesRead === 0) return;
    position += bytesRead;
    yield buffer.subarray(0, bytesRead);
  }
}

/** Returns what the tool printed. */
const finish = async (child: ChildProcess): Promise<string> => {
  const tool = child.spawnfile;
  const [[status], printed, complaints] = await Promise.all([
    once(child, 'close'),
    child.stdout && text(child.stdout),
    child.stderr && text(child.stderr),
  ]).catch((error: unknown) => {
    if (faultCode(error) !== 'ENOENT') throw error;
    throw new CommandError(`${tool} is not on PATH. Install PostgreSQL's client tools, of the server's version or newer.`);
  });
  if (status !== 0) throw new CommandError(complaints?.trim() || `${tool} was stopped.`);
  return printed ?? '';
};

const FLAGS = ['--no-owner', '--no-privileges', '--no-password'];

export const dumpDatabase = async (databaseUrl: string, flags: string[], dump: FileHandle, signal?: AbortSignal): Promise<void> => {
  const {dbname, env} = toolConnection(databaseUrl);
  await finish(spawn('pg_dump', [...flags, ...FLAGS, `--dbname=${dbname}`], {env, signal, stdio: ['ignore', dump.fd, 'pipe']}));
};

const runRestore = (dump: FileHandle, flags: string[], options: {env?: NodeJS.ProcessEnv; signal?: AbortSignal}): Promise<string> => {
  const child = spawn('pg_restore', [...flags, ...FLAGS], options);
  // The tool may stop reading early. Its exit status says whether that was a failure.
  pipeline(readFromStart(dump), child.stdin).catch(() => undefined);
  return finish(child);
};

export const restoreDatabase = async (databaseUrl: string, dump: FileHandle, signal?: AbortSignal): Promise<void> => {
  const {dbname, env} = toolConnection(databaseUrl);
  await runRestore(dump, ['--single-transaction', `--dbname=${dbname}`], {env, signal});
};

/** Returns one table's rows as the text of a `COPY` statement. It touches no database. */
export const readDumpedTable = (dump: FileHandle, table: string): Promise<string> =>
  runRestore(dump, ['--data-only', `--table=${table}`, '--file=-'], {});

/** A dump holds personal data. It has no name, so it cannot outlive this process, however that ends. */
export const withDumpFile = async <Result>(folder: string, work: (dump: FileHandle) => Promise<Result>): Promise<Result> => {
  const path = join(folder, `.dump-${randomUUID()}`);
  const dump = await open(path, 'wx+', 0o600);
  await rm(path);
  return work(dump).finally(() => dump.close());
};
