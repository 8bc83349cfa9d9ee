import {PassThrough} from 'node:stream';
import {endpoint} from '@badge/contract';
import {pino} from 'pino';
import {expect, onTestFinished, test} from 'vitest';
import {createRouter} from '../../src/http/router';
import {createHttpServer} from '../../src/http/server';
import {startTestServer} from '../support/server';

test('a download that fails midway is cut short, and is logged without the words of its error', async () => {
  const {services, close} = await startTestServer();
  const lines: string[] = [];
  const app = await createHttpServer(pino({level: 'error'}, {write: line => void lines.push(line)}), 'loopback');
  onTestFinished(async () => void (await Promise.all([app.close(), close()])));
  const rows = new PassThrough();
  createRouter(app, services).answer(endpoint({method: 'GET', path: '/rows', summary: 'Rows', access: 'public', reply: 'csv'}), async () => rows);

  rows.write('name\n');
  const response = await fetch(`${await app.listen({host: '127.0.0.1', port: 0})}/rows`);
  rows.destroy(new Error('Cannot write SALMA'));

  await expect(response.text()).rejects.toThrow();
  expect(lines.map(line => JSON.parse(line))).toMatchObject([{route: '/rows', msg: 'request failed'}]);
  expect(lines.join()).not.toContain('SALMA');
});
