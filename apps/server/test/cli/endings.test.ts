import {randomUUID} from 'node:crypto';
import {afterAll, beforeAll, expect, test} from 'vitest';
import {memoryFileStore} from '../../src/adapters/files/memory';
import {compactRecord, readEndings, startRecord} from '../../src/features/backup/endings';
import {DAY} from '../../src/time/durations';
import {startTestServer, type TestServer} from '../support/server';

let server: TestServer;
beforeAll(async () => void (server = await startTestServer()));
afterAll(() => server.close());

const newRecord = () => {
  const files = new Map<string, Buffer>();
  const services = {...server.services, endings: memoryFileStore(files)};
  return {
    files,
    services,
    add: (subject: string) =>
      files.set(randomUUID(), Buffer.from(JSON.stringify([{id: 1, at: services.clock.now(), kind: 'badge_reinstated', subject}]))),
    read: () => readEndings(services).then(({entries, isWhole}) => ({subjects: entries.map(({subject}) => subject), isWhole})),
  };
};

test('the record is merged into a file a day and kept for 400 days, and an older backup is told so', async () => {
  const {files, services, add, read} = newRecord();
  await startRecord(services);
  for (const day of [['a', 'b', 'c'], [], ['d', 'e']]) {
    day.forEach(add);
    await compactRecord(services);
    server.advance(DAY);
  }
  server.advance(396 * DAY);
  await compactRecord(services);
  expect([...files.keys()]).toEqual(['mark', expect.any(String), expect.any(String)]);
  expect(await read()).toEqual({subjects: ['a', 'b', 'c', 'd', 'e'], isWhole: true});
  server.advance(2 * DAY);
  await compactRecord(services);
  expect(await read()).toEqual({subjects: ['d', 'e'], isWhole: false});
});

test('an old copy of the record lifts no suspension that the backup has', async () => {
  const {services, add, read} = newRecord();
  add('suspended again since');
  server.advance(DAY);
  await startRecord(services);
  expect(await read()).toEqual({subjects: [], isWhole: true});
});

test('a damaged file is still noticed after a merge', async () => {
  const {files, services, add, read} = newRecord();
  await startRecord(services);
  add('a');
  files.set(randomUUID(), Buffer.from('[{"id"'));
  await compactRecord(services);
  expect(await read()).toEqual({subjects: ['a'], isWhole: false});
});
