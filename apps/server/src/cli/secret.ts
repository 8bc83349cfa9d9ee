import {writeSync} from 'node:fs';
import {Command} from 'commander';
import {newSecret, replaceDemoSecret, secretOf} from '../config/demoSecret';
import {isWeakSecret} from '../config/settings';
import {hasKeys, rewrapKeyring} from '../crypto/keyring';
import {CommandError} from '../errors/commandError';
import {administer} from './administer';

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
      const current = await secretOf(settings);
      if (!current) throw new CommandError('BADGE_SECRET is not set. It must be the current secret.');
      await rewrapKeyring(db, current, next, async () => {
        if (!settings.BADGE_SECRET) return replaceDemoSecret(settings.BADGE_DATA_DIR, next);
        console.error('Set BADGE_SECRET to the new secret before any server next starts. Keep the old one as long as its backups.');
        if (!chosen) writeSync(process.stdout.fd, `${next}\n`);
      });
      if (!settings.BADGE_SECRET) console.log("Changed the demo's secret, in its data folder.");
    });
  });
