import {resolve} from 'node:path';
import {Command} from 'commander';
import {diskFileStore} from '../adapters/files/disk';
import {filesFolder, readSettings, type Settings} from '../config/settings';
import {CommandError} from '../errors/commandError';
import {restoreBackup, writeBackup, type RestoreTarget} from '../features/backup';
import {administer} from './administer';

const storageOf = (settings: Settings): RestoreTarget => {
  if (!settings.DATABASE_URL) {
    throw new CommandError(
      "DATABASE_URL is not set, and backups are made with PostgreSQL's tools. To keep the demo, stop it and copy its data folder.",
    );
  }
  const folder = filesFolder(settings);
  return {databaseUrl: settings.DATABASE_URL, folder, files: diskFileStore(folder)};
};

export const backupCommand: Command = new Command('backup')
  .description(
    'Write the database, the portraits and the diplomas to one file, while the server runs. It needs pg_dump. ' +
      'Raw card photos and selfie frames are left out. So is BADGE_SECRET: keep it elsewhere, since a restored server cannot start without it.',
  )
  .argument('<file>', 'a new file, such as badge-2027-01-06.tar')
  .action(async (file: string) => {
    const storage = storageOf(readSettings(process.env));
    await administer(async ({db}) => {
      const {pictures, missing} = await writeBackup({...storage, db}, resolve(file));
      console.log(`Wrote ${file}. Pictures: ${pictures}. BADGE_SECRET is not in it.`);
      if (missing > 0) throw new CommandError(`The backup is incomplete. Pictures missing from ${storage.folder}: ${missing}. Check BADGE_DATA_DIR.`);
    });
  });

export const restoreCommand: Command = new Command('restore')
  .description(
    'Fill an empty database and an empty data folder from a backup, all or nothing. It needs pg_restore. ' +
      'What was deleted, suspended or revoked after the backup comes back as it was, and open cases ask for a retake.',
  )
  .argument('<file>', 'a file written by `backup`')
  .action(async (file: string) => {
    const pictures = await restoreBackup(storageOf(readSettings(process.env)), file);
    // Opening the database migrates it, and finishes the restore.
    await administer(async () => console.log(`Restored ${file}. Pictures: ${pictures}. Start the server with the BADGE_SECRET of the backup's day.`));
  });
