import {randomUUID} from 'node:crypto';
import {expect, onTestFinished, test, vi} from 'vitest';
import {memoryFileStore} from '../../src/adapters/files/memory';
import {standInCardReader, standInFaceAnalyser} from '../../src/adapters/standIn/models';
import {startServer} from '../../src/app/server';
import {httpClient} from '../support/client';
import {withSteps} from '../verification/applicants';
import {loadSample, readSample} from './loadSample';

const sample = (name: string) => readSample('0.1.0', name);

test('a challenge that release 0.1.0 began is finished and judged, with its accepted frames and its missed prompt', async () => {
  const {madeAt, secret, holder} = JSON.parse(String(sample('facts.json')));
  const [challengeId, frames] = [randomUUID(), JSON.stringify({look_straight: randomUUID(), turn_right: randomUUID()})];
  const settings = await loadSample(
    '0.1.0',
    secret,
    `insert into documents (id, user_id, kind, storage_key, size_bytes, prompt, uploaded_at)
    select value::uuid, id, 'selfie_frame', value::uuid, 1, key, '${madeAt}' from users, json_each_text('${frames}') where name = '${holder.name}';
    insert into challenges (id, user_id, prompts, misses, frames, expires_at)
    select '${challengeId}', id, '{blink}', 2, '${frames}', timestamptz '${madeAt}' + '1 minute' from users where name = '${holder.name}'`,
  );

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
