import {mkdtemp, rm} from 'node:fs/promises';
import {tmpdir} from 'node:os';
import {join} from 'node:path';
import {expect, test} from 'vitest';
import {startServer} from '../../src/app/server';
import {readSettings} from '../../src/config/settings';
import type {Mail} from '../../src/ports/mailer';
import {httpClient} from '../support/client';

test("the demo's campus fills the administrator's pages, mails nobody, and has cases that can be decided", async () => {
  const dataDir = await mkdtemp(join(tmpdir(), 'badge-test-'));
  const settings = {...readSettings({PORT: '0', BADGE_DATA_DIR: dataDir, BADGE_WEB_DIR: dataDir}), withCampus: true};
  const mails: Mail[] = [];
  const {url, close} = await startServer('demo', settings, {mailer: {send: async mail => void mails.push(mail)}});
  const signIn = async (email: string) => {
    await httpClient(url).post('/auth/signin', {email});
    const code = /\d{6}/.exec(mails.find(({to}) => to === email).text)[0];
    return httpClient(url, (await httpClient(url).post('/auth/code', {email, code})).body.token);
  };
  try {
    const [admin, reviewer] = [await signIn('admin@demo.test'), await signIn('reviewer@demo.test')];
    const {stepsLeft, queue, enrolment, entries} = (await admin.get('/admin/overview')).body;
    const total = (stage: string) => enrolment.units.reduce((sum, unit) => sum + unit[stage], 0);
    expect([stepsLeft, queue.size, ...['listed', 'registered', 'verified', 'active'].map(total)]).toEqual([[], 6, 300, 251, 216, 201]);
    expect(entries.zones.map(({byDay}) => byDay.filter(Boolean).length >= 20)).toEqual([true, true, true, true]);
    const {items} = (await admin.get('/admin/entries?purpose=Test&limit=100')).body;
    expect(items.map(({scannedAt}) => scannedAt)).toEqual(
      items
        .map(({scannedAt}) => scannedAt)
        .toSorted()
        .reverse(),
    );
    expect(mails.filter(({to}) => to.endsWith('@invented.test'))).toEqual([]);

    const {next: opened} = (await reviewer.post('/review/next-case', {})).body;
    expect(opened).toMatchObject({reasons: ['face_unsure', 'specimen'], email: expect.stringContaining('@invented.test')});
    for (const {id} of opened.documents) expect((await reviewer.get(`/documents/${id}`)).status).toBe(200);
    expect([opened.documents.length, (await reviewer.post(`/review/cases/${opened.userId}/approve`)).status]).toEqual([3, 204]);
  } finally {
    await close();
    await rm(dataDir, {recursive: true});
  }
}, 60_000);
