import {existsSync} from 'node:fs';
import {Command} from 'commander';
import {
  checkBackupTools,
  checkClock,
  checkDatabase,
  checkDisk,
  checkMail,
  checkModels,
  checkStore,
  checkStoredKeys,
  checkWebApp,
} from '../app/doctorChecks';
import {openDatabase, storedMode} from '../app/storage';
import {embeddedFolder, inspectSettings} from '../config/settings';
import type {Database} from '../database/database';
import {CommandError} from '../errors/commandError';
import {parseEmail} from './arguments';
import {explainFailure} from './failure';

const INDENT = ' '.repeat(16);

const report = async (name: string, check: () => Promise<string>): Promise<void> => {
  const line = (verdict: string, words: string): void => console.log(verdict.padEnd(6) + name.padEnd(10) + words.replaceAll('\n', `\n${INDENT}`));
  try {
    line('ok', await check());
  } catch (error) {
    line('FAIL', explainFailure(error) ?? String(error));
    process.exitCode = 1;
  }
};

export const doctorCommand: Command = new Command('doctor')
  .description(
    'Check the settings, database, secret, clock, picture store, mail, disk and models, and exit with 1 if any fails. It is safe beside a running server.',
  )
  .option('--mail-to <email>', 'also send a test mail to this address', parseEmail)
  .action(async ({mailTo}: {mailTo?: string}) => {
    const {settings} = inspectSettings(process.env);
    let database = undefined as Database | undefined;
    await report('database', async () => {
      const isDemo = !process.env.DATABASE_URL && existsSync(embeddedFolder(settings));
      if (!settings.DATABASE_URL && !isDemo) throw new CommandError('There is none to check without a valid DATABASE_URL.');
      database = await openDatabase(settings);
      return checkDatabase(database.db, settings);
    });

    const mode = (database && (await storedMode(database.db))) ?? 'serve';
    await report('settings', async () => {
      const {problems} = inspectSettings(process.env, mode);
      if (problems.length > 0) throw new CommandError(problems.join('\n'));
      return `all that \`${mode}\` needs`;
    });
    if (database) {
      const {db, close} = database;
      await report('secret', () => checkStoredKeys(db, settings));
      await report('clock', () => checkClock(db));
      await report('pictures', () => checkStore(db, settings));
      if (settings.DATABASE_URL) await report('backups', () => checkBackupTools(db));
      await close();
    }
    if (mode === 'serve' || settings.SMTP_URL || mailTo) await report('mail', () => checkMail(settings, mailTo));
    if (!settings.BADGE_FILES_URL) await report('disk', () => checkDisk(settings));
    await report('models', checkModels);
    await report('web app', () => checkWebApp(settings));
  });
