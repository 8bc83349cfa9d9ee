import {sql} from 'drizzle-orm';
import {readMigrationFiles} from 'drizzle-orm/migrator';
import {pino} from 'pino';
import {systemClock} from '../adapters/clock';
import {openStores} from '../adapters/files';
import {embeddedFolder, type Mode, type Settings} from '../config/settings';
import type {Database, Db} from '../database/database';
import {openPostgres} from '../database/postgres';
import {CommandError} from '../errors/commandError';
import {reasonOf} from '../errors/reason';
import {finishRestore, isBeingRestored, type Replay} from '../features/backup';
import {MIGRATIONS_DIR} from '../paths';
import {requireRightClock} from '../platform/databaseClock';
import {readFact, setFactOnce} from '../platform/installation';
import type {Writer} from '../ports/services';

/** The services of a process that runs no server. Its log goes to standard error, clear of a command's output. */
export const commandServices = (db: Db, settings: Settings): Writer => ({
  db,
  clock: systemClock,
  ...openStores(settings),
  log: pino({level: 'warn'}, process.stderr),
});

const connect = async (settings: Settings, inMemory: boolean): Promise<Database> => {
  if (settings.DATABASE_URL) {
    return openPostgres(settings.DATABASE_URL).catch((error: Error) => {
      throw new CommandError(`Cannot open the database in DATABASE_URL: ${reasonOf(error)}`);
    });
  }
  const {openEmbedded} = await import('../database/embedded');
  return openEmbedded(inMemory ? undefined : embeddedFolder(settings));
};

/** The schema's version is the date of its last migration. */
const refuseNewerSchema = async (db: Db): Promise<void> => {
  const known = readMigrationFiles({migrationsFolder: MIGRATIONS_DIR}).at(-1)?.folderMillis;
  if ((await db.$count(sql`drizzle.__drizzle_migrations`, sql`created_at > ${known}`)) > 0) {
    throw new CommandError('This database was migrated by a newer release. Install that release, or restore a backup made with this one.');
  }
};

const openMigrated = async (settings: Settings, inMemory: boolean): Promise<Database> => {
  const database = await connect(settings, inMemory);
  try {
    await refuseNewerSchema(database.db);
    return database;
  } catch (error) {
    await database.close();
    throw error;
  }
};

/** PostgreSQL when `DATABASE_URL` is set. Otherwise the embedded database: in the data folder, or in memory. */
export const openDatabase = async (settings: Settings, inMemory = false): Promise<Database> => {
  if (settings.DATABASE_URL && (await isBeingRestored(settings.DATABASE_URL)))
    throw new CommandError('A restore into this database has not finished. If it has stopped, run `restore` again.');
  return openMigrated(settings, inMemory);
};

/** Migrates a database that a restore has filled, and does that restore's last steps. */
export const completeRestore = async (settings: Settings, secret: string): Promise<Replay> => {
  const {db, close} = await openMigrated(settings, false);
  return requireRightClock(db)
    .then(() => finishRestore(commandServices(db, settings), secret))
    .finally(close);
};

/** A database remembers the mode that first ran on it, so that demo accounts and fixed codes never meet real data. */
export const storedMode = async (db: Db): Promise<Mode | undefined> => (await readFact(db, 'mode')) as Mode | undefined;

export const refuseOtherMode = async (db: Db, mode: Mode): Promise<void> => {
  const owner = (await storedMode(db)) ?? mode;
  if (owner !== mode) throw new CommandError(`This database belongs to \`${owner}\`, so \`${mode}\` will not run on it. Use another database.`);
};

export const claimDatabase = async (db: Db, mode: Mode): Promise<void> => {
  await setFactOnce(db, 'mode', mode);
  await refuseOtherMode(db, mode);
};
