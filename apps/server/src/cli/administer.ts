import {commandServices, openDatabase} from '../app/storage';
import {readSettings, type Settings} from '../config/settings';
import type {Writer} from '../ports/services';

export type Administration = Writer & {settings: Settings};

/** Runs a command's work on the database that the settings name, whichever mode it belongs to. */
export const administer = async (work: (administration: Administration) => Promise<void>): Promise<void> => {
  const settings = readSettings(process.env);
  if (!settings.DATABASE_URL) console.error(`DATABASE_URL is not set: using the demo's database in ${settings.BADGE_DATA_DIR}`);
  const {db, close} = await openDatabase(settings);
  await work({...commandServices(db, settings), settings}).finally(close);
};
