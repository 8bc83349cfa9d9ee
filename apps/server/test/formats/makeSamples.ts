/**
 * Writes this release's samples, which every later release must open. They are rewritten only until that version is released.
 * Usage: TEST_DATABASE_URL=… npx tsx apps/server/test/formats/makeSamples.ts
 */
import {execFileSync} from 'node:child_process';
import {hash, randomUUID} from 'node:crypto';
import {cp, mkdir, rm, writeFile} from 'node:fs/promises';
import {join} from 'node:path';
import {version} from '../../../../package.json';
import {demoSecret} from '../../src/config/demoSecret';
import {importRosterPhotos} from '../../src/features/admin/rosterPhotos';
import {compactRecord, saveEndings, writeBackup} from '../../src/features/backup';
import {COMMAND_LINE} from '../../src/platform/actor';
import {startTestServer} from '../support/server';
import {importLines} from '../roster/support';
import {PHOTO, withSteps} from '../verification/applicants';

const folder = join(import.meta.dirname, 'samples', version);
const server = await startTestServer();
const {DATABASE_URL: databaseUrl, BADGE_DATA_DIR} = server.settings;
if (!databaseUrl) throw new Error('Set TEST_DATABASE_URL.');

const [holder, operator, reviewer] = [
  await server.activeHolder(),
  await server.signIn('operator@demo.test'),
  await server.signIn('reviewer@demo.test'),
];
const pictureId = (await holder.upload('/documents', {kind: 'diploma_page'}, PHOTO)).body.id;
for (const scanner of [operator, await server.gate({zone: 'Library'})])
  await scanner.post('/scan', {code: await holder.code(), scanId: randomUUID()});
await reviewer.post('/appointments', {userId: holder.id, localStartsAt: '2030-01-06T09:00', place: 'Bureau 4', purpose: 'Photo'});
await reviewer.post(`/review/holders/${holder.id}/suspend`, {reason: 'Lost phone'});
await reviewer.post(`/review/holders/${holder.id}/reinstate`);
const [waiting, approved, midway, ...deleted] = await Promise.all([1, 2, 3, 4, 5].map(async () => withSteps(await server.register())));
await waiting.post('/kyc/person', {cause: 'no_cnie'});
await approved.submit(await approved.prepare());
while ((await approved.status()).status === 'pending');
await midway.readCard();
await midway.sendFrame((await midway.post('/kyc/challenge')).body.id);
const lines = [
  'email,role,COD_ETU,CIN,Faculté,Groupes',
  `${holder.email},student,001,,Sciences,Cité A`,
  `${waiting.email},student,002,ZZ123456,Droit,`,
];
await importLines(server.services, 'DEMO', lines, {validUntil: '2028-08-31'});
await importRosterPhotos(server.services, COMMAND_LINE, {code: 'DEMO', photos: [{name: '002.jpg', admit: async () => PHOTO}]});
await operator.post('/lookups', {query: '001', requestId: randomUUID()});
await operator.post('/scans/reports', {id: (await operator.get('/scans')).body.items[0].id});

const sha256 = hash('sha256', (await holder.get(`/documents/${pictureId}`)).bytes);
const facts = {
  madeAt: server.services.clock.now(),
  secret: await demoSecret(BADGE_DATA_DIR),
  holder: {token: holder.token, name: (await holder.get('/me')).body.name, code: await holder.code()},
  operator: {token: operator.token},
  picture: {id: pictureId, sha256},
  deletedAfterBackup: deleted.map(({token}) => token),
};

await rm(folder, {recursive: true, force: true});
await mkdir(folder, {recursive: true});
await writeFile(join(folder, 'facts.json'), `${JSON.stringify(facts, null, 2)}\n`);
await writeBackup({...server.services, databaseUrl, secret: facts.secret}, join(folder, 'backup.tar.age'));
// The record gets the first deletion in a merged file, and the second in a file of its own.
for (const account of deleted) {
  await compactRecord(server.services);
  await account.delete('/me');
  await saveEndings(server.services);
}
await cp(join(BADGE_DATA_DIR, 'endings'), join(folder, 'endings'), {recursive: true});
// Plain SQL, which the embedded database can load too. Only psql reads the lines that start with a backslash.
const dump = execFileSync('pg_dump', ['--no-owner', '--no-privileges', '--inserts', databaseUrl], {encoding: 'utf8'});
await writeFile(join(folder, 'database.sql'), dump.replace(/^(\\|--).*\n/gm, '').replace(/\n{2,}/g, '\n'));
const [{storage_key: key}] = (await server.services.db.execute(`select storage_key from documents where id = '${pictureId}'`)).rows;
await writeFile(join(folder, 'picture.sealed'), server.files.get(key));
await server.close();
