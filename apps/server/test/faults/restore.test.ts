import {rm} from 'node:fs/promises';
import {join} from 'node:path';
import {expect, onTestFinished} from 'vitest';
import {restoreBackup} from '../../src/features/backup';
import {addKeys} from '../../src/features/backup/replaceKeys';
import {openPicture} from '../../src/pictures/sealed';
import {importLines} from '../roster/support';
import {httpClient} from '../support/client';
import type {InstalledCommand} from '../support/command';
import {activateHolder} from '../support/holders';
import {prepareSite, type Site} from '../support/site';
import {test} from './support/fixtures';
import {filesInDatabase, filesInStore, keepDoing, pageOfWidth} from './support/load';

const backUp = async (command: InstalledCommand, site: Site) => {
  const file = join(command.folder, 'backup');
  expect(await command.run(['backup', file], site.env)).toMatchObject({status: 0});
  return file;
};

/** Follows the manual: the servers stop, and a new database is restored beside the same data folder. */
const restoreInPlace = async (command: InstalledCommand, site: Site, file: string, beforehand?: () => Promise<void>) => {
  await expect.poll(() => site.query('select from endings'), {timeout: 20_000}).toEqual([]);
  await Promise.all(site.servers.map(server => server.stop()));
  await beforehand?.();
  const copy = await prepareSite(command, {dataDir: site.env.BADGE_DATA_DIR, settings: {BADGE_SECRET: site.env.BADGE_SECRET}});
  onTestFinished(copy.close);
  const restore = await command.run(['restore', file, '--replace-pictures'], copy.env);
  expect(restore).toMatchObject({status: 0});
  const {url} = await command.start('serve', copy.env);
  return {copy, printed: restore.stdout, as: ({token}: {token?: string}) => httpClient(url, token)};
};

test('a restore brings back nothing that was ended, and lifts what was lifted', async ({command, site}) => {
  const holders = await site.addHolders(7);
  const [deleted, revoked, suspended, reinstated, withdrawn, signedOut, untouched] = holders;
  const [reviewer, operator, dismissed, gate] = [
    await site.addUser('reviewer'),
    await site.addUser('operator'),
    await site.addUser('operator'),
    await site.addGate(),
  ];
  const review = (holder: typeof deleted, action: string) => reviewer.on(0).post(`/review/holders/${holder.id}/${action}`, {reason: 'A reason'});
  const addPage = async () => (await untouched.on(0).upload('/documents', {kind: 'diploma_page'}, await pageOfWidth(99))).body.id;
  await withdrawn.on(0).post('/kyc/consent', {accepted: true});
  await review(untouched, 'suspend');
  await review(untouched, 'reinstate');
  await review(reinstated, 'suspend');
  const page = await addPage();
  const file = await backUp(command, site);

  await deleted.on(0).delete('/me');
  await review(revoked, 'revoke');
  for (const action of ['suspend', 'reinstate', 'suspend']) await review(suspended, action);
  await review(reinstated, 'reinstate');
  await withdrawn.on(0).delete('/kyc/consent');
  await signedOut.on(0).post('/auth/signout');
  await untouched.on(0).delete(`/documents/${page}`);
  await addPage();
  const [{name}] = await site.query('select name from gates');
  await command.run(['gate', 'revoke', '--institution', 'UNI', '--name', name], site.env);
  await command.run(['user', 'disable', dismissed.email], site.env);

  const {copy, printed, as} = await restoreInPlace(command, site, file);
  expect(printed).toContain('stays so');
  const verdictOn = async ({code}: typeof deleted) => (await as(operator).post('/scan', {code: code()})).body;
  const verdicts = await Promise.all([deleted, revoked, suspended, reinstated, withdrawn, untouched].map(verdictOn));
  expect(verdicts.map(({result, detail}) => detail ?? result)).toEqual(['unknown', 'revoked', 'suspended', 'valid', 'inactive', 'valid']);
  for (const caller of [deleted, signedOut, dismissed]) expect((await as(caller).get('/me')).status).toBe(401);
  expect((await as(gate).post('/scan', {code: untouched.code()})).status).toBe(401);
  expect(await copy.query('select email from users where disabled_at is not null')).toEqual([{email: dismissed.email}]);
  expect((await as(untouched).get('/documents')).body.items.map(({id}) => id)).toEqual([untouched.portraitId]);
  expect(await filesInStore(copy)).toEqual(await filesInDatabase(copy));
});

test("a leaver's badge that was ended after the backup stays ended, unless it was renewed since", async ({command, site}) => {
  const [stays, leaves, returns] = await site.addHolders(3);
  const list = (holders: (typeof stays)[]) =>
    importLines(
      site.services,
      'UNI',
      holders.map(({email}) => `${email},student`),
      {validUntil: '2099-08-31', endLeavers: true, accepted: ['far_date', 'mass_drop']},
    );
  await list([stays, leaves, returns]);
  const file = await backUp(command, site);
  await list([stays]);
  await list([stays, returns]);
  const {as} = await restoreInPlace(command, site, file);
  const statuses = await Promise.all([stays, leaves, returns].map(async holder => (await as(holder).get('/badge')).body.status));
  expect(statuses).toEqual(['active', 'lapsed', 'active']);
});

test('a restore gives no account back to its old mailbox', async ({command, site}) => {
  const [[movedBefore, movedAfter], reviewer] = [await site.addHolders(2), await site.addUser('reviewer')];
  const move = async ({id}: typeof movedAfter, email: string, desk = reviewer.on(0), {inbox} = site.relay) => {
    await desk.post(`/review/holders/${id}/address/code`, {email});
    const code = /\d{6}/.exec(inbox.findLast(({recipients}) => recipients.includes(email)).text)[0];
    expect((await desk.post(`/review/holders/${id}/address`, {email, code})).status).toBe(204);
  };
  await move(movedBefore, 'before@uni.test');
  const file = await backUp(command, site);
  await move(movedAfter, 'after@uni.test');

  const {copy, printed, as} = await restoreInPlace(command, site, file);
  expect(await copy.query(`select from users where email = '${movedAfter.email}'`)).toEqual([]);
  expect([printed.includes(movedBefore.name), printed.includes(movedAfter.name)]).toEqual([false, true]);
  expect((await as(movedBefore).get('/me')).body.email).toBe('before@uni.test');
  await move(movedAfter, 'after@uni.test', as(reviewer), copy.relay);
  expect((await as(movedAfter).get('/me')).body.email).toBe('after@uni.test');
  await expect.poll(() => copy.query('select from outbox'), {timeout: 20_000}).toEqual([]);
  expect(copy.relay.inbox.flatMap(({recipients}) => recipients).filter(address => address.endsWith('.invalid'))).toEqual([]);
});

test('a withdrawal after the backup is repeated though no consent was recorded, and one before it is not', async ({command, site}) => {
  const [verifiedAgain, withdrawn] = await site.addHolders(2);
  await verifiedAgain.on(0).delete('/kyc/consent');
  await activateHolder(site.services, verifiedAgain.id, verifiedAgain.name, verifiedAgain.portrait);
  const file = await backUp(command, site);
  await withdrawn.on(0).delete('/kyc/consent');
  const {as} = await restoreInPlace(command, site, file);
  expect([(await as(verifiedAgain).get('/me')).body.name, (await as(withdrawn).get('/me')).body.name]).toEqual([verifiedAgain.name, null]);
});

test('no server starts on a restore that failed or stopped, and the same command finishes it, with new keys', async ({command, site}) => {
  const [deleted, stays] = await site.addHolders(2);
  const [gate, file] = [await site.addGate(), await backUp(command, site)];
  await deleted.on(0).delete('/me');
  await addKeys(site.services, site.env.BADGE_SECRET, {spreadMs: 0, oldCodesMs: 0});
  await expect.poll(() => site.query('select from endings'), {timeout: 20_000}).toEqual([]);
  await Promise.all(site.servers.map(server => server.stop()));
  const copy = await prepareSite(command, {dataDir: site.env.BADGE_DATA_DIR, settings: {BADGE_SECRET: site.env.BADGE_SECRET}});
  onTestFinished(copy.close);
  expect(await command.run(['restore', `${file}-mistyped`, '--replace-pictures'], copy.env)).toMatchObject({status: 1});
  await expect(command.start('serve', copy.env)).rejects.toThrow('run `restore` again');
  const {DATABASE_URL: databaseUrl, BADGE_SECRET: secret} = copy.env;
  await restoreBackup({databaseUrl, secret, files: site.services.files, scratchFolder: command.folder, replacePictures: true}, file);
  await expect(command.start('serve', copy.env)).rejects.toThrow('run `restore` again');

  const again = await command.run(['restore', file, '--replace-pictures'], copy.env);
  expect(again).toMatchObject({status: 0, stdout: expect.stringContaining("The record's last entry is from")});
  expect(await copy.query('select id from users')).toEqual([{id: stays.id}]);
  const {url} = await command.start('serve', copy.env);
  expect((await httpClient(url, gate.token).post('/scan', {code: stays.code()})).body.result).toBe('bad_signature');
});

test('when the record was lost too, a restore signs the staff out and lists the gate keys', async ({command, site}) => {
  const [[holder], operator] = [await site.addHolders(1), await site.addUser('operator'), await site.addGate()];
  const [[{name}], file] = [await site.query('select name from gates'), await backUp(command, site)];
  const {printed, as} = await restoreInPlace(command, site, file, () => rm(site.env.BADGE_DATA_DIR, {recursive: true}));
  expect(printed).toContain(name);
  expect((await as(operator).get('/me')).status).toBe(401);
  expect((await as(holder).get(`/documents/${holder.portraitId}`)).bytes).toEqual(holder.portrait);
});

test('replacing the keys turns no badge red, leaves nothing that the old keys open, and outlasts a restore', async ({command, site}) => {
  const [[holder], operator] = [await site.addHolders(1), await site.addUser('operator')];
  const file = await backUp(command, site);
  const freshCode = async (server: number): Promise<string> => (await holder.on(server).get('/badge/windows')).body.windows[0].code;
  const scan = async (server: number, code: string) => (await operator.on(server).post('/scan', {code})).body;
  const scans = keepDoing([round => scan(round, holder.code()), async round => scan(round + 1, await freshCode(round))], 200);
  expect(await command.run(['secret', 'replace-keys'], site.env)).toMatchObject({status: 0});
  const verdicts = await scans.stop();
  expect(verdicts.length).toBeGreaterThan(20);
  expect(verdicts.filter(({result, holder}) => result !== 'valid' || !holder.portrait)).toEqual([]);

  const oldKeys = site.services.keys;
  const [{storage_key: key, thumbnail}] = await site.query('select storage_key, thumbnail from documents');
  for (const sealed of [thumbnail, await site.services.files.read(key)]) expect(openPicture(oldKeys, sealed)).toBeUndefined();
  expect((await holder.on(1).get(`/documents/${holder.portraitId}`)).bytes).toEqual(holder.portrait);

  await site.query(`update keys set accepted_until = now() where accepted_until is not null`);
  await expect.poll(async () => (await scan(0, holder.code())).result, {timeout: 20_000}).toBe('bad_signature');
  expect((await scan(0, await freshCode(1))).result).toBe('valid');

  const {copy, printed} = await restoreInPlace(command, site, file);
  expect(printed).toContain('replaced again');
  expect(openPicture(oldKeys, (await copy.query('select thumbnail from documents'))[0].thumbnail)).toBeUndefined();
});
