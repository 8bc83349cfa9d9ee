import {mkdtemp, rm, writeFile} from 'node:fs/promises';
import {tmpdir} from 'node:os';
import {join} from 'node:path';
import {expect, onTestFinished, test, vi} from 'vitest';
import {diskFileStore} from '../../src/adapters/files/disk';

vi.mock('node:fs/promises', {spy: true});

test('a file stays as it was when the disk is too full to write it again', async () => {
  const folder = await mkdtemp(join(tmpdir(), 'badge-store-'));
  onTestFinished(() => rm(folder, {recursive: true}));
  const store = diskFileStore(folder);
  await store.write('picture', Buffer.from('old'));
  vi.mocked(writeFile).mockRejectedValueOnce(Object.assign(new Error('No space left'), {code: 'ENOSPC'}));
  await expect(store.write('picture', Buffer.from('new'))).rejects.toMatchObject({code: 'storage_full'});
  expect((await store.read('picture'))?.toString()).toBe('old');
});
