import {Command} from 'commander';
import {addGate, listGates, revokeGate, type GateRequest} from '../features/admin';
import {COMMAND_LINE} from '../platform/actor';
import {campusDate} from '../time/campus';
import {administer} from './administer';
import {institutionOption, parseText} from './arguments';
import {printTable} from './table';

export const gateCommand: Command = new Command('gate').description('A gate has a key that can only scan, and its replies hold no personal data.');

gateCommand
  .command('add')
  .description('add a gate, and print its key, once, as the last line')
  .addOption(institutionOption().makeOptionMandatory())
  .requiredOption('--name <name>', 'what guards see in a re-entry warning, such as "North 1"', parseText)
  .option('--zone <zone>', 'the zone whose rule the gate follows; a new name makes an open zone (default: the whole institution)', parseText)
  .action((gate: GateRequest) =>
    administer(async admin => {
      const key = await addGate(admin, COMMAND_LINE, gate);
      console.error(`Added the gate "${gate.name}". Its key is not stored, so copy it now:`);
      console.log(key);
    }),
  );

gateCommand
  .command('revoke')
  .description("end a gate's key, from its very next scan")
  .addOption(institutionOption().makeOptionMandatory())
  .requiredOption('--name <name>', "the gate's name", parseText)
  .action((gate: GateRequest) =>
    administer(async admin => {
      await revokeGate(admin, COMMAND_LINE, gate);
      console.log(`Revoked the gate "${gate.name}".`);
    }),
  );

gateCommand
  .command('list')
  .description('list the gates, without their keys')
  .addOption(institutionOption())
  .action(({institution}: Partial<GateRequest>) =>
    administer(async admin => {
      const rows = await listGates(admin, COMMAND_LINE, institution);
      printTable(
        ['INSTITUTION', 'NAME', 'ZONE', 'ADDED', 'STATE'],
        rows.map(gate => [gate.institution, gate.name, gate.zone || '-', campusDate(gate.createdAt), gate.revokedAt ? 'revoked' : 'working']),
      );
    }),
  );
