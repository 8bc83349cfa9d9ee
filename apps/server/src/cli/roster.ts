import {readFile, stat} from 'node:fs/promises';
import {Command} from 'commander';
import {CommandError} from '../errors/commandError';
import {importRoster, listRoster} from '../features/admin';
import {MAX_ROSTER_BYTES, readRoster} from '../features/institutions';
import {COMMAND_LINE} from '../platform/actor';
import {administer} from './administer';
import {institutionOption, parseLastDay} from './arguments';

export const rosterCommand: Command = new Command('roster').description("The registrar's list of an institution's students and staff.");

rosterCommand
  .command('import')
  .summary('replace the roster, and renew the badges of those listed')
  .description(
    'Replace the roster with a CSV file that has an address and a role on each line, as Excel saves it in French or English. ' +
      'The badges of those listed are renewed with no new verification; the others lapse on their date. One faulty line refuses the whole file.',
  )
  .argument('<file>', 'all students and staff, in one file')
  .addOption(institutionOption().makeOptionMandatory())
  .requiredOption('--valid-until <date>', "the last day of the listed holders' badges, as YYYY-MM-DD", parseLastDay)
  .option('--dry-run', 'check the file and count the changes, without making them')
  .action(async (file: string, {institution, validUntil, dryRun}: {institution: string; validUntil: string; dryRun?: boolean}) => {
    if ((await stat(file)).size > MAX_ROSTER_BYTES) throw new CommandError(`The file is over ${MAX_ROSTER_BYTES / 2 ** 20} MB.`);
    const roster = readRoster(await readFile(file));
    const staff = [...roster.values()].filter(role => role === 'staff').length;
    await administer(async admin => {
      const {added, dropped, renewed, rolesCorrected} = await importRoster(admin, COMMAND_LINE, {code: institution, roster, validUntil, dryRun});
      console.log(`Listed: ${roster.size} (students: ${roster.size - staff}, staff: ${staff}). New: ${added}. No longer listed: ${dropped}.`);
      console.log(`Badges renewed until ${validUntil}: ${renewed}. Roles corrected: ${rolesCorrected}.`);
      if (dryRun) console.log('This was a dry run: nothing was changed.');
    });
  });

rosterCommand
  .command('list')
  .description('print the roster as email,role lines, sorted')
  .addOption(institutionOption().makeOptionMandatory())
  .action(({institution}: {institution: string}) =>
    administer(async admin => {
      const entries = await listRoster(admin, COMMAND_LINE, institution);
      process.stdout.write(entries.map(({email, role}) => `${email},${role}\n`).join(''));
    }),
  );
