import {writeFile} from 'node:fs/promises';
import {join} from 'node:path';
import {afterAll, beforeAll, describe, expect, test} from 'vitest';
import {httpClient} from '../support/client';
import {installCommand, type Environment, type InstalledCommand} from '../support/command';
import {POSTGRES_URL} from '../support/database';
import {prepareSite} from '../support/site';

let command: InstalledCommand;
beforeAll(async () => void (command = await installCommand()));
afterAll(() => command.remove());

const lastLine = (text: string) => text.trimEnd().split('\n').at(-1);
const succeed = async (line: string, env: Environment) => {
  const {status, stdout, stderr} = await command.run(line.split(' '), env);
  expect(status, stderr).toBe(0);
  return stdout;
};
/** A failure must come as a message, with no stack. */
const fail = async (line: string, env: Environment = {}) => {
  const {status, stderr} = await command.run(line.split(' '), env);
  expect({status, stderr}).toEqual({status: 1, stderr: expect.not.stringMatching(/^ +at /m)});
  return stderr;
};

test('serve names every wrong setting at once, and quotes none of their values', async () => {
  const told = await fail('serve', {DATABASE_URL: 'mysql://a:hunter2@db', BADGE_SECRET: 'a'.repeat(40), PUBLIC_URL: 'http://uni.test', PORT: 'x'});
  const named = [
    'DATABASE_URL is not valid',
    'PUBLIC_URL is not valid',
    'PORT is not valid',
    'SMTP_URL is not set',
    'MAIL_FROM is not set',
    'BADGE_SECRET is too weak',
  ];
  expect(named.filter(problem => !told.includes(problem))).toEqual([]);
  expect(told).not.toContain('hunter2');
});

test.each([
  ['institution add --code A --name A', /Say who is a member/],
  ['institution set --code A --year-end 31/08/2099', /YYYY-MM-DD/],
  ['roster import none.csv --institution A --valid-until 2020-08-31', /has passed/],
  ['roster import none.csv --institution A --valid-until 2099-08-31', /no such file.*none\.csv/],
  ['backup backup.tar', /DATABASE_URL is not set/],
])('`%s` says what is wrong', async (line, cause) => expect(await fail(line)).toMatch(cause));

test("the commands work on the demo's database", async () => {
  const env = {BADGE_DATA_DIR: 'demo'};
  await (await command.start('demo', env)).stop();
  const key = lastLine(await succeed('gate add --institution demo --name North', env));
  await succeed('secret rotate', env);
  const {url, stop} = await command.start('demo', env);
  const {body, headers} = await httpClient(url, key).post('/scan', {code: 'hello'});
  expect(body).toEqual({result: 'unknown', admit: false});
  expect(headers.get('content-security-policy')).toContain("default-src 'none'");
  expect(headers.has('strict-transport-security')).toBe(false);
  expect((await stop()).status).toBe(0);
});

describe.skipIf(!POSTGRES_URL)('on PostgreSQL (needs TEST_DATABASE_URL)', () => {
  let site: Awaited<ReturnType<typeof prepareSite>>;
  let url: string;
  beforeAll(async () => {
    site = await prepareSite(command);
    await succeed('institution add --code uni --name Université --student-domain @Etu.test --staff-domain uni.test', site.env);
    ({url} = await command.start('serve', site.env));
  });
  afterAll(() => site.close());

  test('serve has strict headers, and nothing of the demo or the stand-in', async () => {
    const nobody = httpClient(url);
    const {headers} = await nobody.get('/');
    expect(headers.get('strict-transport-security')).toMatch(/max-age=\d{8}/);
    expect(headers.get('content-security-policy')).toContain("frame-ancestors 'none'");
    expect((await nobody.get('/institutions')).body).toMatchObject([{code: 'UNI', name: 'Université'}]);
    expect([(await nobody.post('/stand-in', {})).status, (await nobody.get('/demo/')).status]).toEqual([404, 404]);
    expect(await site.query('select from users')).toEqual([]);
    const overHttp = await fetch(url, {headers: {'x-forwarded-proto': 'http'}, redirect: 'manual'});
    expect(overHttp.headers.get('location')).toBe(site.env.PUBLIC_URL);
  });

  test('an operator is added, locked out, unlocked and disabled', async () => {
    const [nobody, email] = [httpClient(url), 'guard@uni.test'];
    await succeed('user add Guard@Uni.test --institution UNI --role operator', site.env);
    for (let guess = 0; guess < 5; guess++) await nobody.post('/auth/code', {email, code: '000000'});
    expect((await nobody.post('/auth/signin', {email})).body.error).toBe('locked');
    await succeed(`user unlock ${email}`, site.env);
    await nobody.post('/auth/signin', {email});
    const operator = httpClient(url, (await nobody.post('/auth/code', {email, code: site.relay.inbox.at(-1).subject})).body.token);
    expect((await operator.get('/me')).body.role).toBe('operator');
    await succeed(`user disable ${email}`, site.env);
    expect((await operator.get('/me')).status).toBe(401);
    expect(await succeed('user list', site.env)).toMatch(/UNI +guard@uni.test +operator +disabled/);
  });

  test("a gate's key scans until it is revoked", async () => {
    const gate = httpClient(url, lastLine(await succeed('gate add --institution UNI --name North', site.env)));
    expect((await gate.post('/scan', {code: 'hello'})).status).toBe(200);
    await succeed('gate revoke --institution UNI --name North', site.env);
    expect((await gate.post('/scan', {code: 'hello'})).status).toBe(401);
  });

  test('a zone is set, changed in part, listed and removed', async () => {
    const zone = '--institution UNI --name Lab';
    await succeed(`zone set ${zone} --allow staff --allow Chimie`, site.env);
    expect(await succeed(`zone set ${zone} --per-day 2`, site.env)).toContain('staff, Chimie; 2 a day');
    expect(await fail(`zone set ${zone} --per-day 0`, site.env)).toContain('from 1 to 999');
    await succeed(`zone set ${zone} --everyone`, site.env);
    expect(await succeed('zone list', site.env)).toMatch(/UNI +Lab +everyone; 2 a day +0/);
    await succeed(`zone remove ${zone}`, site.env);
    expect(await fail(`zone remove ${zone}`, site.env)).toContain('no zone named');
  });

  test('a roster with one faulty line changes nothing', async () => {
    const line = 'roster import roster.csv --institution UNI --valid-until 2099-08-31 --yes';
    await writeFile(join(command.folder, 'roster.csv'), 'Courriel;Rôle\nsara@etu.test;Étudiante\nomar@uni.test;Personnel\n');
    await succeed(line, site.env);
    await writeFile(join(command.folder, 'roster.csv'), 'ali@etu.test,student\nnour,staff\n');
    expect(await fail(line, site.env)).toContain('line 2');
    expect(await succeed('roster list --institution UNI', site.env)).toBe('omar@uni.test,staff\nsara@etu.test,student\n');
  });

  test('a port in use, another mode and a missing database are each named', async () => {
    expect(await fail('serve', {...site.env, PORT: new URL(url).port})).toMatch(/Port \d+ is in use/);
    expect(await fail('stand-in', site.env)).toContain('belongs to `serve`');
    expect(await fail('gate list', {DATABASE_URL: `${site.env.DATABASE_URL}_none`})).toMatch(/DATABASE_URL: database .* does not exist/);
  });

  test('after a rotation only the new secret passes, and doctor names just what fails', async () => {
    const BADGE_SECRET = lastLine(await succeed('secret rotate', site.env));
    expect(await fail('serve', {...site.env, SMTP_URL: ''})).toMatch(/SMTP_URL is not set[^]*BADGE_SECRET is not the secret/);
    await site.relay.close();
    const {status, stdout} = await command.run(['doctor'], {...site.env, BADGE_SECRET});
    const verdicts = Object.fromEntries([...stdout.matchAll(/^(ok|FAIL) +(\w+)/gm)].map(([, verdict, check]) => [check, verdict]));
    expect({status, ...verdicts}).toMatchObject({status: 1, settings: 'ok', secret: 'ok', clock: 'ok', models: 'ok', mail: 'FAIL'});
  });

  test('a database from a newer release is refused', async () => {
    await site.query(`insert into drizzle.__drizzle_migrations (hash, created_at) values ('later', ${Date.UTC(2200, 0)})`);
    expect(await fail('gate list', site.env)).toContain('newer release');
  });
});
