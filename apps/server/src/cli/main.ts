#!/usr/bin/env node
import {Command} from 'commander';
import {version} from '../../../../package.json';
import {explainFailure} from './failure';

/** Only the command that was asked for is loaded, so that none waits for another's libraries. */
const COMMANDS: Record<string, [summary: string, load: () => Promise<Command>]> = {
  demo: ['try the product, with invented accounts', async () => (await import('./demo')).demoCommand],
  'stand-in': ['run a server for tests', async () => (await import('./standIn')).standInCommand],
  serve: ['run the real server', async () => (await import('./serve')).serveCommand],
  doctor: ['check the installation', async () => (await import('./doctor')).doctorCommand],
  institution: ['add, change and list institutions', async () => (await import('./institution')).institutionCommand],
  user: ['add staff and administrators; disable, unlock and list accounts', async () => (await import('./user')).userCommand],
  roster: ["import and list an institution's members", async () => (await import('./roster')).rosterCommand],
  zone: ['set, remove and list zones, with their rules of entry', async () => (await import('./zone')).zoneCommand],
  gate: ['add, revoke and list gates', async () => (await import('./gate')).gateCommand],
  backup: ['write the database and the pictures to one file', async () => (await import('./backup')).backupCommand],
  restore: ['fill an empty database from a backup', async () => (await import('./backup')).restoreCommand],
  files: ['move the pictures to a bucket', async () => (await import('./files')).filesCommand],
  secret: ['change BADGE_SECRET, or replace the keys', async () => (await import('./secret')).secretCommand],
  evaluate: ['run verification on folders of pictures', async () => (await import('./evaluate')).evaluateCommand],
  specimen: ['draw an invented card to try verification with', async () => (await import('./specimen')).specimenCommand],
};

const [asked] = process.argv.slice(2).filter(word => word !== 'help');
const program = new Command('student-badge')
  .description('The Student Digital Badge server, and the tools to run it. Settings come from the environment: see `serve --help`.')
  .version(version);
for (const [name, [summary, load]] of Object.entries(COMMANDS))
  program.addCommand((name === asked ? await load() : new Command(name)).summary(summary));

// The reader of a pipe, such as `head`, has had enough.
process.stdout.on('error', () => undefined);

await program.parseAsync().catch((error: unknown) => {
  console.error(explainFailure(error) ?? error);
  process.exit(1);
});
