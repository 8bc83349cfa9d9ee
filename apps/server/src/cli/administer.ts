import {existsSync} from 'node:fs';
import {openStores} from '../adapters/files';
import {commandServices, openDatabase} from '../app/storage';
import {embeddedFolder, readSettings, type Settings} from '../config/settings';
import {CommandError} from '../errors/commandError';
import {saveEndings} from '../features/backup';
import {guardStores} from '../pictures/storeMark';
import {requireRightClock} from '../platform/databaseClock';
import type {Writer} from '../ports/services';

export type Administration = Writer & {settings: Settings};

/** A command never makes a demo database: on a server whose settings were not loaded, it would seem to succeed. */
const requireDatabase = (settings: Settings): void => {
  if (settings.DATABASE_URL) return;
  if (!existsSync(embeddedFolder(settings))) {
    throw new CommandError(`There is no database here: DATABASE_URL is not set, and no demo has run in ${settings.BADGE_DATA_DIR}.`);
  }
  console.error(`DATABASE_URL is not set: using the demo's database in ${settings.BADGE_DATA_DIR}`);
};

/** Runs a command's work on the database that the settings name, whichever mode it belongs to. */
export const administer = async (work: (administration: Administration) => Promise<void>): Promise<void> => {
  const settings = readSettings(process.env);
  requireDatabase(settings);
  const {db, close} = await openDatabase(settings);
  try {
    await requireRightClock(db);
    const services = {...commandServices(db, settings), ...(await guardStores(db, openStores(settings)))};
    await work({...services, settings});
    // No server may be running to do this. If it fails, the next server does it.
    await saveEndings(services).catch(() => undefined);
  } finally {
    await close();
  }
};
