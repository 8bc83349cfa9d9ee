import {spawn, spawnSync} from 'node:child_process';
import {once} from 'node:events';
import {mkdtemp, readFile, rm, writeFile} from 'node:fs/promises';
import {request} from 'node:http';
import {tmpdir} from 'node:os';
import {join} from 'node:path';
import {expect, onTestFinished, test} from 'vitest';
import {startTestServer} from '../support/server';
import {eventually, PHOTO} from '../verification/applicants';

const PATH = `${process.env.PATH}:/usr/sbin`;
const hasNginx = spawnSync('nginx', ['-v'], {env: {PATH}}).status === 0;

/** Runs the documented HTTPS block before one server, without TLS and on a socket in a temporary folder. */
const startDocumentedProxy = async (serverUrl: string): Promise<string> => {
  const folder = await mkdtemp(join(tmpdir(), 'badge-proxy-'));
  const socketPath = join(folder, 'socket');
  const docs = await readFile(join(import.meta.dirname, '../../../../docs/deployment.md'), 'utf8');
  const [, documented] = /listen 443[^\n]*\n(.*?)\nEND/s.exec(docs);
  const temporary = ['client_body', 'proxy', 'fastcgi', 'uwsgi', 'scgi'].map(name => `${name}_temp_path ${folder}/${name};`).join(' ');
  await writeFile(
    join(folder, 'nginx.conf'),
    `daemon off; master_process off; pid ${folder}/pid; events {}
     http { ${temporary} upstream student_badge { server ${new URL(serverUrl).host}; }
     server { listen unix:${socketPath};\n${documented.replace(/^\s*(ssl_|error_log).*$/gm, '')} }`,
  );
  const nginx = spawn('nginx', ['-c', join(folder, 'nginx.conf'), '-e', join(folder, 'errors')], {env: {PATH}, stdio: 'inherit'});
  onTestFinished(async () => {
    nginx.kill();
    await once(nginx, 'exit');
    await rm(folder, {recursive: true});
  });
  await eventually(() => once(request({socketPath, path: '/health'}).end(), 'response'));
  return socketPath;
};

test.skipIf(!hasNginx)('the documented proxy refuses unfinished posts with no token at once, and passes a real upload (needs nginx)', async () => {
  const server = await startTestServer();
  onTestFinished(server.close);
  const socketPath = await startDocumentedProxy(server.url);
  const statusOf = async (headers: Record<string, string | number>, body: Buffer) => {
    const post = request({socketPath, method: 'POST', path: '/documents', headers}).on('error', () => undefined);
    post.write(body);
    const [{statusCode}] = await once(post, 'response');
    post.destroy();
    return statusCode;
  };

  const unfinished = {'content-type': 'multipart/form-data; boundary=x', 'content-length': 3_000_000};
  expect(await Promise.all(Array.from({length: 150}, () => statusOf(unfinished, Buffer.alloc(100_000))))).toEqual(Array(150).fill(401));

  const form = new FormData();
  form.set('kind', 'diploma_page');
  form.set('file', new Blob([PHOTO, Buffer.alloc(1_500_000)]), 'photo.jpg');
  const encoded = new Response(form);
  const body = Buffer.from(await encoded.arrayBuffer());
  const {token} = await server.register();
  const headers = {authorization: `Bearer ${token}`, 'content-type': encoded.headers.get('content-type'), 'content-length': body.length};
  expect(await statusOf(headers, body)).toBe(201);
});
