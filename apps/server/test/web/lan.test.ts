import {X509Certificate} from 'node:crypto';
import {mkdtemp, readFile, rm, stat, writeFile} from 'node:fs/promises';
import {tmpdir} from 'node:os';
import {join} from 'node:path';
import {afterAll, afterEach, expect, it, vi} from 'vitest';
import {ownCertificate} from '../../src/app/ownCertificate';
import {checkModelFiles} from '../../src/app/readiness';

const folder = await mkdtemp(join(tmpdir(), 'badge-lan-'));
const file = join(folder, 'demo-certificate.pem');
afterAll(() => rm(folder, {recursive: true}));
afterEach(() => vi.useRealTimers());

it('keeps its certificate, and makes another for a new address, near its end, or when it is damaged', async () => {
  const first = await ownCertificate(folder, ['127.0.0.1']);
  expect(new X509Certificate(first).ca).toBe(false);
  expect((await stat(file)).mode & 0o077).toBe(0);
  expect(await ownCertificate(folder, ['127.0.0.1'])).toBe(first);

  const moved = await ownCertificate(folder, ['127.0.0.2']);
  expect(new X509Certificate(moved).subjectAltName).toBe('IP Address:127.0.0.2');

  vi.setSystemTime(Date.now() + 365 * 86_400_000);
  expect(await ownCertificate(folder, ['127.0.0.2'])).not.toBe(moved);

  await writeFile(file, 'cut short');
  expect(await ownCertificate(folder, ['127.0.0.2'])).toBe(await readFile(file, 'utf8'));
});

it('says that an Intel Mac cannot run the models', async () => {
  await expect(checkModelFiles({platform: 'darwin', arch: 'x64'})).rejects.toThrow('no runtime for this computer (darwin, x64)');
  await expect(checkModelFiles({platform: 'linux', arch: 'x64'})).resolves.toBeUndefined();
});
