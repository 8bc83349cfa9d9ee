import {resolve} from 'node:path';
import {Command} from 'commander';
import {describeStore, openStores} from '../adapters/files';
import {completeRestore} from '../app/storage';
import {currentSecret} from '../config/demoSecret';
import {readSettings, type Settings} from '../config/settings';
import {openKeyring} from '../crypto/keyring';
import {CommandError} from '../errors/commandError';
import {listGates} from '../features/admin';
import {isRestoreUnfinished, restoreBackup, writeBackup, type Replay} from '../features/backup';
import {requireOwnStore} from '../pictures/storeMark';
import {COMMAND_LINE} from '../platform/actor';
import {toCampusTime} from '../time/campus';
import {administer, type Administration} from './administer';
import {untilInterrupted} from './interrupt';

const LOST_SHOWN = 10;

const postgresUrl = ({DATABASE_URL}: Settings): string => {
  if (DATABASE_URL) return DATABASE_URL;
  throw new CommandError(
    "DATABASE_URL is not set, and backups are made with PostgreSQL's tools. To keep the demo, stop it and copy its data folder.",
  );
};

export const backupCommand: Command = new Command('backup')
  .description(
    'Write the database, the portraits and the diplomas to one file, encrypted with BADGE_SECRET, while the server runs. It needs pg_dump. ' +
      'Raw card photos and selfie frames are left out. Keep the secret elsewhere: nothing opens the file without it.',
  )
  .argument('<file>', 'a new file, such as badge-2027-01-06.tar.age')
  .action(async (file: string) => {
    const databaseUrl = postgresUrl(readSettings(process.env));
    await administer(async admin => {
      const {db, settings} = admin;
      const secret = await currentSecret(settings);
      const source = {...admin, databaseUrl, secret, keys: await openKeyring(db, secret)};
      await requireOwnStore(db, openStores(settings).files);
      const {pictures, lost} = await untilInterrupted(signal => writeBackup(source, resolve(file), signal));
      console.log(`Wrote ${file}. Pictures: ${pictures}. Only BADGE_SECRET opens it.`);
      if (lost.length === 0) return;
      const named = lost.slice(0, LOST_SHOWN).join(', ');
      throw new CommandError(
        `The backup lacks the pictures that are missing or damaged in ${describeStore(settings)}: ${lost.length} (${named}). If they are lost for good, run \`files adopt\`.`,
      );
    });
  });

const reportReplay = async (admin: Administration, {isWhole, lastEntryAt, keysAreOld, withoutAddress}: Replay): Promise<void> => {
  if (isWhole) {
    console.log('What was deleted, withdrawn, suspended or revoked after the backup stays so.');
    const lastEntry = lastEntryAt ? `The record's last entry is from ${toCampusTime(lastEntryAt)}.` : 'The record is empty.';
    console.log(`${lastEntry} If you put back a copy of it, repeat the deletions and sanctions that the copy lacks.`);
  } else {
    console.log(
      'The record of what was ended after this backup is missing or incomplete. So all operators, reviewers and administrators are signed out.',
    );
    console.log(
      'Repeat the deletions, sanctions, changes of address and `secret replace-keys` since the backup. Check that each of these gate keys should still work:',
    );
    for (const gate of await listGates(admin, COMMAND_LINE)) if (!gate.revokedAt) console.log(`  ${gate.institution}  ${gate.name}`);
  }
  console.log('All else is as it was then. Repeat any later change of the rosters, zones, gates, staff and institutions.');
  if (withoutAddress.length > 0) console.log('These holders changed their address after the backup. A reviewer must enter the new one again:');
  for (const {email, name} of withoutAddress) console.log(`  ${email}  ${name ?? ''}`);
  if (keysAreOld)
    console.log('The keys were replaced after this backup, so they were replaced again. If this secret leaked, run `secret rotate` next.');
};

export const restoreCommand: Command = new Command('restore')
  .description(
    "Fill an empty database from a backup, all or nothing. It needs pg_restore, and the BADGE_SECRET of the backup's day. " +
      'What was deleted, suspended or revoked after the backup stays so, and open cases ask for a retake.',
  )
  .argument('<file>', 'a file written by `backup`')
  .option('--replace-pictures', 'use a picture store that is not empty, and remove from it the pictures that the backup does not know')
  .action(async (file: string, {replacePictures}: {replacePictures?: boolean}) => {
    const settings = readSettings(process.env);
    const databaseUrl = postgresUrl(settings);
    const target = {
      ...openStores(settings),
      databaseUrl,
      replacePictures,
      secret: await currentSecret(settings),
      scratchFolder: settings.BADGE_DATA_DIR,
    };
    const resumes = await isRestoreUnfinished(databaseUrl);
    const pictures = resumes ? undefined : await untilInterrupted(signal => restoreBackup(target, file, signal));
    const replay = await completeRestore(settings, target.secret);
    console.log(resumes ? 'Finished the restore that was interrupted.' : `Restored ${file}. Pictures: ${pictures}.`);
    await administer(admin => reportReplay(admin, replay));
  });
