import {randomUUID} from 'node:crypto';
import {join} from 'node:path';
import {Readable} from 'node:stream';
import {describe, expect, onTestFinished} from 'vitest';
import {s3FileStore} from '../../src/adapters/files/s3';
import {httpClient} from '../support/client';
import {prepareSite} from '../support/site';
import {createBucket, S3_URL} from './support/bucket';
import {test} from './support/fixtures';
import {filesInDatabase, filesInStore, pageOfWidth} from './support/load';
import {freePort} from './support/machine';

describe.skipIf(!S3_URL)('with a bucket (needs TEST_S3_URL)', () => {
  test('a missing file reads as nothing, a list goes past one page, and a fault never reads as a missing file', async () => {
    const url = await createBucket();
    const store = s3FileStore(url, 'files');
    const keys = Array.from({length: 1010}, () => randomUUID()).sort();
    await Readable.from(keys).forEach(key => store.write(key, Buffer.from(key)), {concurrency: 8});
    await s3FileStore(url, 'endings').write('other', Buffer.alloc(1));
    expect((await Readable.from(store.list()).toArray()).sort()).toEqual(keys);
    expect(String(await store.read(keys[0]))).toBe(keys[0]);
    for (let round = 0; round < 2; round++) await store.remove(keys[0]);
    expect(await store.read(keys[0])).toBeUndefined();

    const changed = (part: object) => Object.assign(new URL(url), part).href;
    for (const wrong of [changed({pathname: 'no-such-bucket'}), changed({password: 'wrong'}), changed({port: await freePort()})])
      await expect(s3FileStore(wrong, 'files').read(keys[1])).rejects.toMatchObject({status: 503, code: 'store_unavailable'});
  });

  test('a folder moves to a bucket while gates go on, and doctor, backup and restore work there', async ({command, site}) => {
    const [[holder, gone], gate] = [await site.addHolders(2), await site.addGate()];
    const env = {...site.env, BADGE_FILES_URL: await createBucket()};
    expect(await command.run(['files', 'move'], env)).toMatchObject({status: 0, stdout: expect.stringContaining('Pictures: 2')});
    expect(await filesInStore(site)).toEqual([]);
    expect(await filesInStore({env})).toEqual(await filesInDatabase(site));
    expect((await gate.on(0).post('/scan', {code: holder.code()})).body.admit).toBe(true);
    expect((await holder.on(0).upload('/documents', {kind: 'diploma_page'}, await pageOfWidth(99))).body.error).toBe('store_unavailable');

    await Promise.all(site.servers.map(server => server.stop()));
    site.servers[0] = await command.start('serve', env);
    expect((await holder.on(0).get(`/documents/${holder.portraitId}`)).bytes).toEqual(holder.portrait);
    const {stdout} = await command.run(['doctor'], env);
    expect(stdout).toMatch(/ok +pictures +http/);
    expect(stdout).not.toContain(new URL(env.BADGE_FILES_URL).password);

    const file = join(command.folder, 'backup');
    expect((await command.run(['backup', file], env)).status).toBe(0);
    await gone.on(0).delete('/me');
    await holder.on(0).upload('/documents', {kind: 'diploma_page'}, await pageOfWidth(99));
    await expect.poll(() => site.query('select from endings'), {timeout: 20_000}).toEqual([]);
    await site.servers[0].stop();

    const {BADGE_FILES_URL, BADGE_SECRET} = env;
    const copy = await prepareSite(command, {settings: {BADGE_FILES_URL, BADGE_SECRET}});
    onTestFinished(copy.close);
    expect((await command.run(['restore', file, '--replace-pictures'], copy.env)).status).toBe(0);
    expect(await filesInDatabase(copy)).toHaveLength(1);
    expect(await filesInStore(copy)).toEqual(await filesInDatabase(copy));
    const {url} = await command.start('serve', copy.env);
    expect((await httpClient(url, holder.token).get(`/documents/${holder.portraitId}`)).bytes).toEqual(holder.portrait);
  });
});
