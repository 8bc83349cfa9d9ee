import {Command} from 'commander';
import {bucketStores, describeStore, folderStores, openStores} from '../adapters/files';
import {CommandError} from '../errors/commandError';
import {moveFiles} from '../features/backup';
import {findStoreProblem, listFiles, markStore, readMark} from '../pictures/storeMark';
import {setFact} from '../platform/installation';
import {administer} from './administer';
import {countingPictures} from './countingBar';

export const filesCommand: Command = new Command('files').description('The picture store is a folder, or the bucket that BADGE_FILES_URL names.');

filesCommand
  .command('move')
  .summary('move the pictures from the folder to the bucket')
  .description(
    'Move the pictures from BADGE_DATA_DIR to the empty bucket in BADGE_FILES_URL. Scans go on meanwhile, and uploads wait ' +
      'until each server is restarted with that setting. After an interruption, run it again.',
  )
  .action(() =>
    administer(async ({db, settings}) => {
      const url = settings.BADGE_FILES_URL;
      if (!url) throw new CommandError('BADGE_FILES_URL is not set. It must name the bucket to move to.');
      const moved = await countingPictures(step => moveFiles(db, folderStores(settings), bucketStores(url), step));
      console.log(`Moved to ${describeStore(settings)}. Pictures: ${moved}. Restart each server with BADGE_FILES_URL.`);
    }),
  );

filesCommand
  .command('adopt')
  .summary('go on without the pictures that are lost for good')
  .description(
    "Give up the pictures that are missing or damaged, so that backups no longer report them, and make an empty store this database's. " +
      'Badges keep their small portraits, and open cases ask for a retake.',
  )
  .action(() =>
    administer(async ({db, clock, settings}) => {
      const {files} = openStores(settings);
      if (!(await listFiles(files).next()).done && (await readMark(files)) && (await findStoreProblem(db, files)))
        throw new CommandError(`${describeStore(settings)} belongs to another database. Use an empty store.`);
      await markStore(db, files);
      await setFact(db, 'adoptedAt', clock.now().toISOString());
      console.log(`${describeStore(settings)} now belongs to this database.`);
    }),
  );
