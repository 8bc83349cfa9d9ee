import {execFile} from 'node:child_process';
import {randomBytes} from 'node:crypto';
import {promisify} from 'node:util';
import {createTestDatabase} from '../../apps/server/test/support/database';
import {test as plainTest} from './fixtures';
import {startServer} from './server';

let env: Record<string, string>;

/** The stand-in runs on PostgreSQL, so that the command can reach its database. */
export const test = plainTest.extend({
  server: [
    async ({serverMode}, use) => {
      const database = await createTestDatabase();
      const settings = {DATABASE_URL: database.url, BADGE_SECRET: randomBytes(32).toString('hex')};
      const server = await startServer(serverMode, settings);
      env = {...settings, BADGE_DATA_DIR: server.dataDir};
      await use(server);
      await server.stop();
      await database.drop();
    },
    {scope: 'worker', timeout: 120_000},
  ],
});

export const run = (line: string, ...more: string[]) =>
  promisify(execFile)(process.execPath, ['apps/server/dist/main.js', ...line.split(' '), ...more], {env});
