import {randomUUID} from 'node:crypto';
import {readFileSync} from 'node:fs';
import {mkdtemp, rm} from 'node:fs/promises';
import {tmpdir} from 'node:os';
import {join} from 'node:path';
import {PGlite} from '@electric-sql/pglite';
import {expect, onTestFinished, test, vi} from 'vitest';
import {memoryFileStore} from '../../src/adapters/files/memory';
import {standInCardReader, standInFaceAnalyser} from '../../src/adapters/standIn/models';
import {startServer} from '../../src/app/server';
import {embeddedFolder, readSettings} from '../../src/config/settings';
import {httpClient} from '../support/client';
import {withSteps} from '../verification/applicants';

const sample = (name: string) => readFileSync(join(import.meta.dirname, 'samples/0.1.0', name));

test('a challenge that release 0.1.0 began is finished and judged, with its accepted frames and its missed prompt', async () => {
  const {madeAt, secret, holder} = JSON.parse(String(sample('facts.json')));
  const folder = await mkdtemp(join(tmpdir(), 'badge-sample-'));
  onTestFinished(() => rm(folder, {recursive: true}));
  const settings = readSettings({PORT: '0', BADGE_SECRET: secret, BADGE_DATA_DIR: folder, BADGE_WEB_DIR: folder});

  const [challengeId, frames] = [randomUUID(), {look_straight: randomUUID(), turn_right: randomUUID()}];
  const old = await PGlite.create(embeddedFolder(settings));
  await old.exec(`${sample('database.sql')}; set search_path = public; update settings set value = 'demo' where name = 'mode'`);
  const [{id: userId}] = (await old.query(`select id from users where name = $1`, [holder.name])).rows;
  for (const [prompt, id] of Object.entries(frames)) {
    const insert = `insert into documents (id, user_id, kind, storage_key, size_bytes, prompt, uploaded_at) values ($1, $2, 'selfie_frame', $1, 1, $3, $4)`;
    await old.query(insert, [id, userId, prompt, madeAt]);
  }
  const insert = `insert into challenges (id, user_id, prompts, misses, frames, expires_at) values ($1, $2, '{blink}', 2, $3, $4::timestamptz + '1 minute')`;
  await old.query(insert, [challengeId, userId, frames, madeAt]);
  await old.close();

  const [faces, files] = [standInFaceAnalyser({}), memoryFileStore()];
  const judge = vi.spyOn(faces, 'judgeSelfie');
  const {url, close} = await startServer('demo', settings, {
    faces,
    cardReader: standInCardReader({}),
    clock: {now: () => new Date(madeAt)},
    mailer: {send: async () => undefined},
    files: {...files, read: async key => (await files.read(key)) ?? sample('picture.sealed')},
  });
  onTestFinished(close);
  const phone = withSteps(httpClient(url, holder.token));
  expect((await phone.readCard()).status).toBe(200);
  expect((await phone.sendFrame(challengeId, {prompt: 'blink'})).body).toMatchObject({accepted: true, prompt: null});
  expect((await phone.status()).selfieIncomplete).toBe(true);
  expect((await phone.submit(challengeId)).status).toBe(202);
  expect((await phone.decision()).recheck).toBe('manual_review');
  expect(judge.mock.calls[0][0].frames).toMatchObject(['look_straight', 'turn_right', 'blink'].map(prompt => ({prompt, accepted: true})));
});
