import {readFileSync} from 'node:fs';
import {join} from 'node:path';
import {eq} from 'drizzle-orm';
import {afterAll, beforeAll, describe, expect, test} from 'vitest';
import {admitWithoutQueue} from '../../src/adapters/intake';
import {startBatchModels} from '../../src/adapters/models';
import {installation} from '../../src/database/schema';
import {importRosterPhotos} from '../../src/features/admin';
import {COMMAND_LINE} from '../../src/platform/actor';
import {makeSpecimen} from '../../src/specimens';
import {startTestServer, type TestServer} from '../support/server';
import {withSteps} from '../verification/applicants';
import {importLines} from './support';

const {FACE_DATA} = process.env;
const still = (name: string) => readFileSync(join(FACE_DATA, 'webcam-stills', `${name}.jpg`));
const STILLS = {
  look_straight: 'clm_12-0638_centre_open',
  turn_left: 'clm_12-0532_right_open',
  turn_right: 'clm_12-0503_left_open',
  blink: 'clm_12-0641_centre_closed',
};
const SAME_FACE = 'clm_13-0200_centre_open';

describe.skipIf(!FACE_DATA)('on the real models (needs FACE_DATA)', () => {
  let server: TestServer;
  beforeAll(async () => {
    server = await startTestServer(startBatchModels(1));
    const lines = ['listed', 'served', 'other', 'classmate', 'lender', 'absent'].map(
      (name, index) => `${name}@demo.test;${index + 1};ZZ10000${index + 1}`,
    );
    await importLines(server.services, 'DEMO', ['email;number;cin', ...lines], {role: 'student'});
    const photos = Object.entries({'1.jpg': SAME_FACE, '5.jpg': 'intelM_male-30_centre_open'});
    await importRosterPhotos(server.services, COMMAND_LINE, {
      code: 'DEMO',
      photos: photos.map(([name, face]) => ({name, admit: () => admitWithoutQueue(still(face))})),
    });
  });
  afterAll(() => server.close());

  test.each([
    ['the demo approves the listed card', 'demo', 'listed', 'ZZ100001', undefined, []],
    ['`serve` sends it to review only as a specimen', 'serve', 'served', 'ZZ100002', ['specimen'], []],
    ['another card goes to review', 'demo', 'other', 'ZZ734812', ['roster_mismatch'], ['id_number']],
    ["a classmate's card goes to review", 'demo', 'classmate', 'ZZ100006', ['roster_mismatch'], ['id_number', 'listed_elsewhere']],
    ["the right card with a friend's face goes to review", 'demo', 'lender', 'ZZ100005', ['roster_mismatch'], ['photo']],
  ])('%s', async (_, mode, name, idNumber, reasons, differences) => {
    await server.services.db.update(installation).set({value: mode}).where(eq(installation.name, 'mode'));
    const holder = withSteps(await server.register({email: `${name}@demo.test`}));
    const {front, back, fields} = await makeSpecimen({seed: 6, portrait: still(SAME_FACE), fields: {idNumber}});
    await holder.readCard(front, back);
    await holder.submit(await holder.finishChallenge(prompt => still(STILLS[prompt])), fields);
    const {status} = await holder.decision();

    server.advance(61_000);
    const reviewer = await server.signIn('reviewer@demo.test');
    const waiting = (await reviewer.get('/review/cases')).body.items.find(({userId}) => userId === holder.id);
    expect([status, waiting?.reasons]).toEqual([reasons ? 'manual_review' : 'approved', reasons]);
    expect((await reviewer.get(`/review/holders/${holder.id}/record`)).body.differences).toEqual(differences);
  });
});
