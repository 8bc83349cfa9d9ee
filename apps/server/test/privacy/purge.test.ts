import {eq, sql} from 'drizzle-orm';
import {afterAll, beforeAll, expect, test, vi} from 'vitest';
import * as schema from '../../src/database/schema';
import {fileRemovalJob, picturePurgeJob, recordPurgeJob} from '../../src/jobs/purge';
import {withNewFile, type StoredFile} from '../../src/pictures/storage';
import {drawPortrait} from '../../src/specimens/drawnPortrait';
import {DAY, HOUR, MINUTE} from '../../src/time/durations';
import {holderWithHistory} from '../support/history';
import {startTestServer, type TestServer} from '../support/server';

let server: TestServer;
beforeAll(async () => void (server = await startTestServer()));
afterAll(() => server.close());

/** Twice at once, as two processes would. */
const pass = async (ms: number) => {
  server.advance(ms);
  await Promise.all(
    [picturePurgeJob, picturePurgeJob, fileRemovalJob, fileRemovalJob, recordPurgeJob, recordPurgeJob].map(job =>
      job.run(server.services, new AbortController().signal),
    ),
  );
};
const countsOf = (...tables: Parameters<TestServer['services']['db']['$count']>[0][]) =>
  Promise.all(tables.map(table => server.services.db.$count(table)));

test('31 days on, the card photos and frames are gone from storage, and the badge still scans', async () => {
  const {holder, operator, code, frames} = await holderWithHistory(server);
  const held = await server.services.db.select().from(schema.documents).where(eq(schema.documents.userId, holder.id));
  const kindsStored = () => held.flatMap(({storageKey, kind}) => (server.files.has(storageKey) ? kind : [])).sort();

  await pass(29 * DAY);
  expect(kindsStored()).toEqual(['cnie_back', 'cnie_front', 'diploma_page', 'portrait', ...Array(frames).fill('selfie_frame')]);
  await pass(2 * DAY);
  expect(kindsStored()).toEqual(['diploma_page', 'portrait']);
  expect((await operator.post('/scan', {code: await code()})).body).toMatchObject({
    result: 'valid',
    holder: {portrait: expect.stringMatching(/^data:/)},
  });
});

test('a file that no document claimed is swept after an hour', async () => {
  // As after a crash, the file is written and its request never ends.
  const {storageKey} = await new Promise<StoredFile>(
    written => void withNewFile(server.services, Buffer.from('cut short'), file => new Promise(() => written(file))),
  );
  await pass(59 * MINUTE);
  expect(server.files.has(storageKey)).toBe(true);
  await pass(MINUTE);
  expect(server.files.has(storageKey)).toBe(false);
});

test('receipts, codes, locks and counters go after a day, and live sessions stay', async () => {
  const {holder} = await holderWithHistory(server);
  const {scanReceipts, emailCodes, signInLocks, rateCounters} = schema;
  await pass(10 * MINUTE);
  expect(await countsOf(scanReceipts, emailCodes, signInLocks, rateCounters)).not.toContain(0);
  await pass(DAY);
  expect(await countsOf(scanReceipts, emailCodes, signInLocks, rateCounters)).toEqual([0, 0, 0, 0]);
  expect((await holder.get('/me')).status).toBe(200);
});

test('scan events go after 90 days, in batches, though their ids are not quite in order', async () => {
  await pass(91 * DAY);
  expect(await countsOf(schema.scanEvents)).toEqual([0]);
  await server.services.db.execute(sql`
    insert into scan_events (scanned_at, result, admitted)
    select ${server.services.clock.now().toISOString()}::timestamptz + case when n = 1 or n > 11000 then interval '1 hour' else '0' end, 'unknown', false
    from generate_series(1, 11010) n`);
  await pass(90 * DAY - MINUTE);
  expect(await countsOf(schema.scanEvents)).toEqual([11_010]);
  await pass(MINUTE);
  expect(await countsOf(schema.scanEvents)).toEqual([11]);
  await pass(HOUR);
  expect(await countsOf(schema.scanEvents)).toEqual([0]);
});

test('sessions go once they have expired', async () => {
  await server.register();
  await pass(400 * DAY);
  expect(await countsOf(schema.sessions)).toEqual([0]);
});

test('a file that cannot be removed waits alone, and goes once it can', async () => {
  const [stuck, other] = [await server.register(), await server.register()];
  const upload = async holder => (await holder.upload('/documents', {kind: 'diploma_page'}, await drawPortrait(1))).body.id;
  const [stuckId, otherId] = [await upload(stuck), await upload(other)];
  const [stuckKey, otherKey] = [...server.files.keys()].slice(-2);
  const {remove} = server.services.files;
  const refusing = vi
    .spyOn(server.services.files, 'remove')
    .mockImplementation(key => (key === stuckKey ? Promise.reject(new Error('EACCES')) : remove(key)));

  expect((await stuck.delete(`/documents/${stuckId}`)).status).toBe(204);
  expect((await other.delete(`/documents/${otherId}`)).status).toBe(204);
  await pass(0);
  expect([server.files.has(stuckKey), server.files.has(otherKey)]).toEqual([true, false]);

  refusing.mockRestore();
  await pass(HOUR);
  expect(server.files.has(stuckKey)).toBe(false);
});
