import {plainText} from '@badge/contract';
import {Command, InvalidArgumentError, Option} from 'commander';
import {describeRule, listZones, removeZone, setZone, type ZoneRequest} from '../features/admin';
import {COMMAND_LINE} from '../platform/actor';
import {administer} from './administer';
import {institutionOption, parseText} from './arguments';
import {printTable} from './table';

const addWho = (typed: string, earlier: string[] = []): string[] => [...new Set([...earlier, plainText(parseText(typed))])];

const parsePerDay = (typed: string): number => {
  if (!/^[1-9]\d{0,2}$/.test(plainText(typed))) throw new InvalidArgumentError('It must be a whole number from 1 to 999.');
  return Number(plainText(typed));
};

export const zoneCommand: Command = new Command('zone').description(
  "A zone is a place with a rule of entry. It applies to the zone's gates, and to guards who take it as their post.",
);

zoneCommand
  .command('set')
  .description('make or change a zone; a part of the rule that you leave out stays as it is')
  .addOption(institutionOption().makeOptionMandatory())
  .requiredOption('--name <name>', 'such as "Library"', parseText)
  .option('--allow <who>', 'admit only this role (student or staff), or this roster unit or group; repeat it for each one', addWho)
  .addOption(new Option('--everyone', 'admit everyone again').conflicts('allow'))
  .option('--per-day <entries>', 'how often one person may enter in a campus day', parsePerDay)
  .addOption(new Option('--unlimited', 'end the daily limit').conflicts('perDay'))
  .action(({everyone, unlimited, ...request}: ZoneRequest & {everyone?: true; unlimited?: true}) =>
    administer(async admin => {
      const zone = await setZone(admin, COMMAND_LINE, {...request, ...(everyone && {allow: []}), ...(unlimited && {perDay: null})});
      console.log(`The zone "${zone.name}" admits: ${describeRule(zone)}.`);
    }),
  );

zoneCommand
  .command('remove')
  .description('remove a zone that has no working gate')
  .addOption(institutionOption().makeOptionMandatory())
  .requiredOption('--name <name>', "the zone's name", parseText)
  .action((zone: ZoneRequest) =>
    administer(async admin => {
      await removeZone(admin, COMMAND_LINE, zone);
      console.log(`Removed the zone "${zone.name}".`);
    }),
  );

zoneCommand
  .command('list')
  .description('list the zones and their rules')
  .addOption(institutionOption())
  .action(({institution}: Partial<ZoneRequest>) =>
    administer(async admin => {
      const rows = await listZones(admin, COMMAND_LINE, institution);
      printTable(
        ['INSTITUTION', 'NAME', 'ADMITS', 'GATES'],
        rows.map(zone => [zone.institution, zone.name, describeRule(zone), String(zone.gates)]),
      );
    }),
  );
