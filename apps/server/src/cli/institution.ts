import {Command, Option} from 'commander';
import {CommandError} from '../errors/commandError';
import {addInstitution, changeInstitution, listInstitutions, membershipChanges} from '../features/admin';
import type {RenewalOptions} from '../features/badges';
import type {InstitutionChanges, InstitutionRow} from '../features/institutions';
import {COMMAND_LINE} from '../platform/actor';
import {administer} from './administer';
import {parseCode, parseDomain, parseLastDay, parseText} from './arguments';
import {printTable} from './table';

interface MembershipFlags {
  open?: boolean;
  roster?: boolean;
  studentDomain?: string[];
  staffDomain?: string[];
}
type Flags = MembershipFlags & RenewalOptions & InstitutionChanges & {code: string; inactive?: boolean};

/** Naming one way to confirm membership replaces the earlier way. A role whose domains are not named keeps them. */
const membershipOf = ({open, roster, studentDomain, staffDomain}: MembershipFlags): InstitutionChanges | undefined => {
  if (open || roster) return membershipChanges({kind: open ? 'open' : 'roster'});
  return (studentDomain ?? staffDomain) && membershipChanges({kind: 'domains', studentDomains: studentDomain, staffDomains: staffDomain});
};

const changesOf = (flags: Flags): InstitutionChanges => {
  const {name, yearEnd, controller, contact, cndpReference} = flags;
  return {name, yearEnd, controller, contact, cndpReference, active: flags.inactive ? false : flags.active, ...membershipOf(flags)};
};

const describeMembership = ({open, usesRoster, studentDomains, staffDomains}: InstitutionRow): string => {
  if (open || usesRoster) return open ? 'open' : 'roster';
  return `students: ${studentDomains.join(' ') || 'none'}; staff: ${staffDomains.join(' ') || 'none'}`;
};

const printInstitutions = (rows: InstitutionRow[]): void =>
  printTable(
    ['CODE', 'NAME', 'STATE', 'YEAR END', 'MEMBERSHIP'],
    rows.map(row => [row.code, row.name, row.active ? 'active' : 'inactive', row.yearEnd, describeMembership(row)]),
  );

export const institutionCommand: Command = new Command('institution').description(
  'Each institution has its own holders, staff and gates. An applicant whose membership it cannot confirm goes to a reviewer.',
);

const addDomain = (typed: string, earlier: string[] = []): string[] => [...earlier, parseDomain(typed)];
const DOMAIN_FLAGS = ['studentDomain', 'staffDomain'];

const withDetails = (command: Command): Command =>
  command
    .requiredOption('--code <code>', 'a short, permanent name for commands, such as UM5', parseCode)
    .addOption(new Option('--open', 'membership: anyone').conflicts(['roster', ...DOMAIN_FLAGS]))
    .addOption(new Option('--roster', 'membership: those in the last `roster import`').conflicts(DOMAIN_FLAGS))
    .option('--student-domain <domain>', 'membership: students have an address in this domain (repeatable)', addDomain)
    .option('--staff-domain <domain>', 'membership: staff have an address in this domain (repeatable)', addDomain)
    .option('--year-end <date>', "the badges' last day, as YYYY-MM-DD (at first, the next 31 August)", parseLastDay)
    .option('--controller <name>', 'privacy notice: the data controller, if not the institution', parseText)
    .option('--contact <contact>', 'privacy notice: where holders exercise their rights', parseText)
    .option('--cndp-reference <reference>', "privacy notice: the CNDP's authorisation", parseText);

const NAME_OPTION = ['--name <name>', 'the name in the picker and on the badge'] as const;

withDetails(institutionCommand.command('add'))
  .description('add an institution, with one of the three kinds of membership')
  .requiredOption(...NAME_OPTION, parseText)
  .action(async (flags: Flags & {name: string}) => {
    if (!membershipOf(flags)) throw new CommandError('Say who is a member: --open, --roster, or --student-domain and --staff-domain.');
    await administer(async admin =>
      printInstitutions([await addInstitution(admin, COMMAND_LINE, {...changesOf(flags), code: flags.code, name: flags.name})]),
    );
  });

withDetails(institutionCommand.command('set'))
  .description(
    'change an institution; a new --year-end renews those on a current roster, or all if it is open; by domain, holders renew with an e-mail code',
  )
  .option(...NAME_OPTION, parseText)
  .addOption(new Option('--inactive', 'take it out of the picker, and stop its badges').conflicts('active'))
  .option('--active', 'undo --inactive')
  .option('--renew-all', 'renew every badge to the year end, with no proof that its holder is still a member')
  .option('--dry-run', 'show the changes, without making them')
  .action(async (flags: Flags) => {
    const changes = changesOf(flags);
    if (!flags.renewAll && Object.values(changes).every(value => value === undefined))
      throw new CommandError('Nothing to change. See `institution set --help`.');
    await administer(async admin => {
      const {institution, renewal, applied} = await changeInstitution(admin, COMMAND_LINE, flags.code, changes, flags);
      printInstitutions([institution]);
      if (renewal) console.log(`Badges renewed until ${institution.yearEnd}: ${renewal.renewed}`);
      if (renewal?.shortened) console.log(`Badges that now end sooner: ${renewal.shortened}`);
      if (renewal?.needCode) console.log(`Holders who must enter a new e-mail code to renew: ${renewal.needCode}`);
      if (renewal?.notRenewed) console.log(`Badges that keep their date, since nothing shows that their holders are members: ${renewal.notRenewed}`);
      if (!applied) console.log('This was a dry run: nothing was changed.');
    });
  });

institutionCommand
  .command('list')
  .description('list the institutions')
  .action(() => administer(async admin => printInstitutions(await listInstitutions(admin, COMMAND_LINE))));
