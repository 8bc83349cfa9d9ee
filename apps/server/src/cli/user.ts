import {ROLES, type Role} from '@badge/contract';
import {Command, Option} from 'commander';
import {addUser, APPOINTED_ROLES, listUsers, setDisabled, unlockAddress, type AppointedRole} from '../features/admin';
import {COMMAND_LINE} from '../platform/actor';
import {administer} from './administer';
import {institutionOption, parseEmail} from './arguments';
import {printTable} from './table';

export const userCommand: Command = new Command('user').description(
  'Operators scan badges, reviewers decide cases, and administrators run an institution. They sign in to the app with an e-mailed code. Holders register themselves.',
);

const forAddress = (name: string, description: string): Command =>
  userCommand.command(name).description(description).argument('<email>', "the account's address", parseEmail);

forAddress('add', 'add an operator, a reviewer or an administrator')
  .addOption(institutionOption().makeOptionMandatory())
  .addOption(new Option('--role <role>', 'what the account may do').choices(APPOINTED_ROLES).makeOptionMandatory())
  .action((email: string, {institution, role}: {institution: string; role: AppointedRole}) =>
    administer(async admin => {
      await addUser(admin, COMMAND_LINE, {email, role, institution});
      console.log(`Added ${email} as ${role} of ${institution}.`);
    }),
  );

forAddress('disable', "sign an account out and keep it out; a holder's badge then scans as inactive").action((email: string) =>
  administer(async admin => {
    await setDisabled(admin, COMMAND_LINE, email, true);
    console.log(`Disabled ${email}.`);
  }),
);

forAddress('enable', 'let a disabled account sign in again').action((email: string) =>
  administer(async admin => {
    await setDisabled(admin, COMMAND_LINE, email, false);
    console.log(`Enabled ${email}.`);
  }),
);

forAddress('unlock', 'lift the lock after five wrong codes, and the limit on codes sent; the address needs no account yet').action((email: string) =>
  administer(async admin => {
    await unlockAddress(admin, COMMAND_LINE, email);
    console.log(`${email} can ask for a new code.`);
  }),
);

userCommand
  .command('list')
  .description('list the accounts')
  .addOption(institutionOption())
  .addOption(new Option('--role <roles...>', 'only these roles').choices(ROLES))
  .action(({institution, role}: {institution?: string; role?: Role[]}) =>
    administer(async admin => {
      const rows = await listUsers(admin, COMMAND_LINE, {institution, roles: role});
      printTable(
        ['INSTITUTION', 'EMAIL', 'ROLE', 'STATE'],
        rows.map(user => [user.institution, user.email, user.role, user.disabledAt ? 'disabled' : 'enabled']),
      );
    }),
  );
