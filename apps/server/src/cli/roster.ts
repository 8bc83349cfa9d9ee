import {readdir, readFile, stat, writeFile} from 'node:fs/promises';
import {join} from 'node:path';
import {HOLDER_ROLES, ROSTER_FIELDS, type RosterWarning} from '@badge/contract';
import {normalizeEncoding} from '@exodus/bytes/encoding-lite.js';
import {SingleBar} from 'cli-progress';
import {Command, InvalidArgumentError, Option} from 'commander';
import {stringify} from 'csv-stringify/sync';
import {currentSecret} from '../config/demoSecret';
import {openKeyring, type Keyring} from '../crypto/keyring';
import {CommandError} from '../errors/commandError';
import {importRoster, importRosterPhotos, listRoster, type PhotoImport} from '../features/admin';
import {faultyLinesCsv, hasField, readRosterFile, requireRosterSize, type ReadOptions} from '../features/institutions';
import {COMMAND_LINE} from '../platform/actor';
import {administer, type Administration} from './administer';
import {institutionOption, parseLastDay, parseText} from './arguments';
import {explainWarnings, printColumns, printPhotoReport, printReport} from './rosterReport';

interface ImportFlags extends Omit<ReadOptions, 'columns'> {
  institution: string;
  validUntil: string;
  column?: ReadOptions['columns'];
  skipFaulty?: boolean;
  rejects?: string;
  endLeavers?: boolean;
  photos?: string;
  yes?: boolean;
  dryRun?: boolean;
}

const addColumn = (typed: string, earlier: ReadOptions['columns']): ReadOptions['columns'] => {
  const [, name = '', place] = /^(.+)=([1-9]\d{0,4}|none)$/.exec(typed) ?? [];
  const field = ROSTER_FIELDS.find(known => known.toLowerCase() === name.toLowerCase().replace(/[ _-]/g, ''));
  if (!field) throw new InvalidArgumentError(`Write FIELD=NUMBER or FIELD=none. The fields are ${ROSTER_FIELDS.join(', ')}.`);
  return {...earlier, [field]: place === 'none' ? null : Number(place)};
};

const parseEncoding = (typed: string): string => {
  const encoding = normalizeEncoding(typed);
  if (!encoding || !/^(utf|windows|iso-8859|macintosh)/.test(encoding))
    throw new InvalidArgumentError('Try windows-1252, windows-1256 or macintosh.');
  return encoding;
};

const openKeys = async ({db, settings}: Administration): Promise<Keyring> => openKeyring(db, await currentSecret(settings));

const withProgress = <T>(label: string, work: (onProgress: (share: number) => void) => Promise<T>): Promise<T> => {
  const bar = new SingleBar({format: `{bar} {percentage}% ${label}`, clearOnComplete: true});
  bar.start(1, 0);
  return work(share => bar.update(share)).finally(() => bar.stop());
};

const findPhotos = async (folder: string): Promise<PhotoImport['photos']> => {
  const {admitWithoutQueue} = await import('../adapters/intake');
  const entries = (await readdir(folder, {withFileTypes: true})).filter(entry => !entry.isDirectory() && !entry.name.startsWith('.'));
  return entries.map(({name}) => ({name, admit: () => readFile(join(folder, name)).then(admitWithoutQueue)}));
};

const runImport = async (path: string, flags: ImportFlags): Promise<void> => {
  const {institution: code, validUntil, role, unit, encoding, sheet, endLeavers, dryRun} = flags;
  requireRosterSize((await stat(path)).size);
  const photos = flags.photos ? await findPhotos(flags.photos) : undefined;
  const file = await withProgress('reading', async () => readRosterFile(await readFile(path), {role, unit, encoding, sheet, columns: flags.column}));
  printColumns(file);
  // The faulty lines can hold ID numbers.
  if (flags.rejects) await writeFile(flags.rejects, faultyLinesCsv(file), {mode: 0o600});
  const accepted: RosterWarning[] = flags.yes ? ['mass_drop', 'far_date'] : [];
  if (flags.skipFaulty) accepted.push('faulty_lines');

  await administer(async admin => {
    const keys = hasField(file, 'idNumber') || photos ? await openKeys(admin) : undefined;
    const request = {code, file, validUntil, accepted, endLeavers, dryRun};
    const report = await withProgress('importing', onProgress => importRoster({...admin, keys}, COMMAND_LINE, {...request, onProgress}));
    printReport(report, request);
    const warnings = explainWarnings(report, request);
    if (report.warnings.length > 0 && (!dryRun || report.warnings.includes('faulty_lines')))
      throw new CommandError(`${warnings}\nNothing was imported.`);
    if (dryRun) return console.log(`${warnings}\nThis was a dry run: nothing was changed.`.trim());
    if (photos && keys) {
      printPhotoReport(await withProgress('photos', onProgress => importRosterPhotos({...admin, keys}, COMMAND_LINE, {code, photos, onProgress})));
    }
  });
};

export const rosterCommand: Command = new Command('roster').description("The registrar's list of an institution's students and staff.");

rosterCommand
  .command('import')
  .summary('replace the roster, and renew the badges of those listed')
  .description(
    'Replace the roster with a CSV file or an .xlsx workbook. Each line has an address and a role. It can also have a number, a surname, given names, ' +
      'an ID number, a unit and groups, under those headings or their usual French, Arabic or Apogée ones. The badges of those listed are renewed.',
  )
  .argument('<file>', "the registrar's file")
  .addOption(institutionOption().makeOptionMandatory())
  .requiredOption('--valid-until <date>', "the last day of the listed holders' badges, as YYYY-MM-DD", parseLastDay)
  .option('--dry-run', 'show the columns and the changes, without making them')
  .addOption(new Option('--role <role>', 'the role of lines that give none; a file with no roles replaces only that role').choices(HOLDER_ROLES))
  .option('--unit <unit>', "the file is for this faculty or school, and replaces only that unit's lines", parseText)
  .option('--column <field=number>', 'take this column for a field, such as number=3, or unit=none (repeatable)', addColumn)
  .option('--sheet <name>', 'the sheet of a workbook that has several lists')
  .option('--encoding <name>', 'of a CSV file that is not Unicode, such as windows-1252', parseEncoding)
  .option('--skip-faulty', 'import the other lines when some are faulty')
  .option('--rejects <file>', 'save the faulty lines, with their causes, as a CSV file')
  .option('--end-leavers', 'end now the badges of those whom this import drops')
  .option('--photos <folder>', 'enrolment photos, as JPEG files named by number, to compare with selfies')
  .option('--yes', 'confirm dropping over half of the lines, or a date over 3 years ahead')
  .action(runImport);

rosterCommand
  .command('list')
  .description('print the roster as email,role lines, sorted')
  .addOption(institutionOption().makeOptionMandatory())
  .action(({institution}: {institution: string}) =>
    administer(async admin => void process.stdout.write(stringify(await listRoster(admin, COMMAND_LINE, institution), {escape_formulas: true}))),
  );
