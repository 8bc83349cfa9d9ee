import {spawn} from 'node:child_process';
import {once} from 'node:events';
import {mkdtemp, rm} from 'node:fs/promises';
import {tmpdir} from 'node:os';
import {join} from 'node:path';
import {expect} from '@playwright/test';

export type ServerMode = 'stand-in' | 'demo';
export type TestServer = Awaited<ReturnType<typeof startServer>>;

const ROOT = join(import.meta.dirname, '../..');

/** The real command, in a process of its own, on a free port and an empty data folder. */
export async function startServer(mode: ServerMode, env: Record<string, string> = {}, flags: string[] = []) {
  const dataDir = await mkdtemp(join(tmpdir(), 'badge-e2e-'));
  const child = spawn(process.execPath, ['--import', 'tsx', 'apps/server/src/cli/main.ts', mode, ...flags], {
    cwd: ROOT,
    env: {...process.env, PORT: '0', BADGE_DATA_DIR: dataDir, DATABASE_URL: '', SMTP_URL: '', LOG_LEVEL: 'warn', ...env},
    stdio: ['ignore', 'pipe', 'inherit'],
  });
  const exited = once(child, 'exit');
  let output = '';
  const url = await new Promise<string>((resolve, reject) => {
    child.stdout.setEncoding('utf8').on('data', chunk => {
      output += chunk;
      const address = /listening on (http:\/\/\S+)\s/.exec(output)?.[1];
      if (address) resolve(address);
    });
    void exited.then(() => reject(new Error(`The server stopped before it listened:\n${output}`)));
  });

  const codesTaken = new Map<string, number>();
  const printedCodes = (email: string) =>
    output
      .split('\n')
      .filter(line => line.startsWith(`mail to ${email}:`))
      .flatMap(line => /: .*\b(\d{6})\b/.exec(line)?.[1] ?? []);

  return {
    url,
    dataDir,
    printed: () => output,
    /** The next sign-in code sent to the address. */
    async nextCode(email: string) {
      if (mode === 'stand-in') return '123456';
      const taken = codesTaken.get(email) ?? 0;
      await expect.poll(() => printedCodes(email).length).toBeGreaterThan(taken);
      codesTaken.set(email, taken + 1);
      return printedCodes(email)[taken];
    },
    async stop() {
      child.kill();
      await exited;
      await rm(dataDir, {recursive: true, force: true});
    },
  };
}
