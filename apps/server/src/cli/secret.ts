import {writeSync} from 'node:fs';
import {Command} from 'commander';
import {openStores} from '../adapters/files';
import {currentSecret, newSecret, replaceDemoSecret} from '../config/demoSecret';
import {isWeakSecret} from '../config/settings';
import {hasKeys, rewrapKeyring} from '../crypto/keyring';
import {CommandError} from '../errors/commandError';
import {replaceKeys} from '../features/backup';
import {requireOwnStore} from '../pictures/storeMark';
import {administer} from './administer';
import {countingPictures} from './countingBar';

export const secretCommand: Command = new Command('secret').description("BADGE_SECRET locks the server's keys, which are kept in the database.");

secretCommand
  .command('rotate')
  .summary('lock the keys with a new secret')
  .description(
    'Lock the keys with a new secret: NEW_BADGE_SECRET if it is set, or else a random one, printed as the last line. BADGE_SECRET must be the current one. ' +
      'Badges, sessions and running servers are not disturbed, but the next start needs the new secret, and earlier backups the old one.',
  )
  .action(async () => {
    const chosen = process.env.NEW_BADGE_SECRET;
    if (chosen && isWeakSecret(chosen)) throw new CommandError('NEW_BADGE_SECRET is too weak. It must be at least 32 random characters.');
    const next = chosen || newSecret();

    await administer(async ({db, settings}) => {
      if (!(await hasKeys(db))) throw new CommandError('No server has run on this database yet, so it has no secret to change.');
      const current = await currentSecret(settings);
      await rewrapKeyring(db, current, next, async () => {
        if (!settings.BADGE_SECRET) return replaceDemoSecret(settings.BADGE_DATA_DIR, next);
        console.error('Set BADGE_SECRET to the new secret before any server next starts. Keep the old one as long as its backups.');
        if (!chosen) writeSync(process.stdout.fd, `${next}\n`);
      });
      if (!settings.BADGE_SECRET) console.log("Changed the demo's secret, in its data folder.");
    });
  });

secretCommand
  .command('replace-keys')
  .summary('replace the keys that sign codes and encrypt pictures, after a leak')
  .description(
    'Replace the signing key and the picture key while the servers run, and encrypt every picture again. No badge goes red: the old signing key ' +
      'is accepted for 12 more minutes. If the secret leaked too, first run `secret rotate` and restart the servers. After an interruption, run it again.',
  )
  .action(() =>
    administer(async admin => {
      if (!(await hasKeys(admin.db))) throw new CommandError('No server has run on this database yet, so it has no keys to replace.');
      const secret = await currentSecret(admin.settings);
      await requireOwnStore(admin.db, openStores(admin.settings).files);
      console.error('The servers get 30 seconds to read the new keys.');
      const pictures = await countingPictures(step => replaceKeys(admin, secret, step));
      console.log(`Replaced the keys. Pictures encrypted again: ${pictures}. Make a new backup, because the earlier ones hold the old keys.`);
    }),
  );
