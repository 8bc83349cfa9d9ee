import {readFileSync} from 'node:fs';
import {mkdtemp, rm} from 'node:fs/promises';
import {tmpdir} from 'node:os';
import {join} from 'node:path';
import {PGlite} from '@electric-sql/pglite';
import {onTestFinished} from 'vitest';
import {embeddedFolder, readSettings} from '../../src/config/settings';
import {createTestDatabase, POSTGRES_URL, queryOnce} from '../support/database';

export const SAMPLES = join(import.meta.dirname, 'samples');

export const readSample = (release: string, name: string) => readFileSync(join(SAMPLES, release, name));

/** An empty data folder and database. Releases of PostgreSQL run one migration differently, so it is a real one where there is one. */
export const emptySettings = async (secret: string) => {
  const folder = await mkdtemp(join(tmpdir(), 'badge-sample-'));
  const database = POSTGRES_URL ? await createTestDatabase() : undefined;
  onTestFinished(async () => void (await Promise.all([rm(folder, {recursive: true}), database?.drop()])));
  return readSettings({PORT: '0', BADGE_SECRET: secret, BADGE_DATA_DIR: folder, BADGE_WEB_DIR: folder, DATABASE_URL: database?.url});
};

/** Returns the settings of a demo whose database is as that release left it, after `changes`. */
export const loadSample = async (release: string, secret: string, changes = '') => {
  const settings = await emptySettings(secret);
  // Only the demo opens an embedded database on disk.
  const script = `${readSample(release, 'database.sql')}; set search_path = public; update settings set value = 'demo' where name = 'mode'; ${changes}`;
  if (settings.DATABASE_URL) await queryOnce(settings.DATABASE_URL, script);
  else {
    const embedded = await PGlite.create(embeddedFolder(settings));
    await embedded.exec(script);
    await embedded.close();
  }
  return settings;
};
