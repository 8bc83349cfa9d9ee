/** The checks of `doctor`. Each says what it found, or throws what is wrong. */
import {execFile} from 'node:child_process';
import {randomUUID} from 'node:crypto';
import {existsSync} from 'node:fs';
import {statfs} from 'node:fs/promises';
import {join} from 'node:path';
import {promisify} from 'node:util';
import {explainRelayError, smtpMailer} from '../adapters/mail/smtp';
import {isNotNull, sql, type SQL} from 'drizzle-orm';
import {describeStore, openStores} from '../adapters/files';
import {startModels} from '../adapters/models';
import {currentSecret} from '../config/demoSecret';
import {filesFolder, type Settings} from '../config/settings';
import {onlyRow, type Db} from '../database/database';
import {looseFiles} from '../database/schema';
import {CommandError} from '../errors/commandError';
import {requireOwnStore} from '../pictures/storeMark';
import {driftMs, readDatabaseClock} from '../platform/databaseClock';
import {makeSpecimen} from '../specimens';
import {toCampusTime} from '../time/campus';
import {SECOND} from '../time/durations';
import {checkDataFolder, checkModelFiles, checkSecret} from './readiness';

/** A code is good for one window either side of its own, so processes must agree on the time to well within a window. */
const LARGEST_DRIFT_MS = 5 * SECOND;
const GIGABYTE = 1e9;

const ask = async (db: Db, expression: SQL): Promise<string> =>
  onlyRow(await db.select({answer: sql<string>`(${expression})::text`}).from(sql`(select) as one`)).answer;

export const checkDatabase = async (db: Db, {DATABASE_URL}: Settings): Promise<string> => {
  if (!DATABASE_URL) return "the demo's embedded database";
  const setting = (name: string): Promise<string> => ask(db, sql`current_setting(${name})`);
  if ((await setting('server_encoding')) !== 'UTF8') throw new CommandError('Its encoding must be UTF8, to hold Arabic and Tifinagh.');
  for (const name of ['fsync', 'synchronous_commit']) {
    if ((await setting(name)) === 'off') throw new CommandError(`${name} is off, so a power cut would lose scans that were answered.`);
  }
  return `PostgreSQL ${await setting('server_version')}, migrated`;
};

export const checkStoredKeys = async (db: Db, settings: Settings): Promise<string> => {
  const secret = await currentSecret(settings);
  return (await checkSecret(db, secret)) ? "it opens this database's keys" : 'the first start will lock the keys with it';
};

export const checkClock = async (db: Db): Promise<string> => {
  const drift = Math.abs(driftMs(await readDatabaseClock(db)));
  const found = `${(drift / SECOND).toFixed(1)} s from the database's; campus time is ${toCampusTime(new Date())}`;
  if (drift > LARGEST_DRIFT_MS) throw new CommandError(`${found}. Set up NTP on both machines.`);
  return found;
};

export const checkMail = async ({SMTP_URL, MAIL_FROM}: Settings, to: string | undefined): Promise<string> => {
  if (!SMTP_URL) throw new CommandError('SMTP_URL is not set.');
  const mailer = smtpMailer(SMTP_URL, MAIL_FROM);
  const trial = to ? mailer.send({to, subject: 'Student Digital Badge: a test', text: 'Mail from the badge server arrives.'}) : mailer.verify();
  await trial
    .catch((error: Error) => {
      throw new CommandError(explainRelayError(error));
    })
    .finally(mailer.close);
  return to ? `the relay took a mail for ${to}` : 'the relay answers';
};

export const checkStore = async (db: Db, settings: Settings): Promise<string> => {
  const {files} = openStores(settings);
  await requireOwnStore(db, files);
  const probe = randomUUID();
  await files.write(probe, Buffer.alloc(1));
  await files.remove(probe);
  const stuck = await db.select().from(looseFiles).where(isNotNull(looseFiles.failedAt));
  if (stuck.length === 0) return `${describeStore(settings)} belongs to this database`;
  throw new CommandError(`Files that the server cannot remove: ${stuck.length}, such as ${stuck[0]?.storageKey}. Check who owns them.`);
};

export const checkDisk = async (settings: Settings): Promise<string> => {
  await checkDataFolder(settings);
  const {bavail, bsize} = await statfs(filesFolder(settings));
  const found = `${((bavail * bsize) / GIGABYTE).toFixed(1)} GB free in ${settings.BADGE_DATA_DIR}`;
  if (bavail * bsize < GIGABYTE) throw new CommandError(`Only ${found}.`);
  return found;
};

export const checkModels = async (): Promise<string> => {
  await checkModelFiles();
  const models = startModels();
  try {
    const {fields, ...photos} = await makeSpecimen({seed: 1, model: '2020'});
    const reading = await models.cardReader.read(photos, 'doctor');
    if (reading?.fields.idNumber !== fields.idNumber) throw new CommandError('An invented card was not read correctly.');
    await models.faces.checkPortrait({picture: photos.front});
    return 'they read an invented card, and looked for its face';
  } finally {
    await models.close();
  }
};

export const checkWebApp = async ({BADGE_WEB_DIR}: Settings): Promise<string> => {
  if (existsSync(join(BADGE_WEB_DIR, 'index.html'))) return `in ${BADGE_WEB_DIR}`;
  throw new CommandError(`There is no web build in ${BADGE_WEB_DIR}. In a checkout, run \`npm run build\`.`);
};

export const checkBackupTools = async (db: Db): Promise<string> => {
  const needed = Number.parseInt(await ask(db, sql`current_setting('server_version')`));
  const {stdout} = await promisify(execFile)('pg_dump', ['--version']).catch(() => ({stdout: ''}));
  if (Number(/\d+/.exec(stdout)?.[0]) >= needed) return stdout.trim();
  throw new CommandError(`Backups need pg_dump ${needed} or newer on PATH.`);
};
