import {readdirSync, readFileSync} from 'node:fs';
import {join} from 'node:path';
import {sql} from 'drizzle-orm';
import {expect, test} from 'vitest';
import {endLeaversBadges, limitLeaversBadges, renewBadges} from '../../src/features/badges/renewal';
import {inTransaction} from '../../src/platform/transaction';
import {useDesk} from './support';

const {campus, logOf} = useDesk();

test('outside the module that logs, nothing updates a badge but its key and its reminder', () => {
  const folder = join(import.meta.dirname, '../../src/features/badges');
  const updates = readdirSync(folder)
    .filter(name => name !== 'change.ts')
    .flatMap(name => readFileSync(join(folder, name), 'utf8').match(/update badges|update\(badges\)[^]*?\.where/g) ?? []);
  expect(updates.map(update => update.match(/\w+(?=:)/g)?.join()).sort()).toEqual(['keyVersion', 'remindedOn']);
});

test('a change of many last days is logged for each issued badge, with both dates', async () => {
  const {services, institutionIds} = campus.server;
  const [holder, unissued] = [await campus.server.activeHolder(), await campus.server.register()];
  const {validUntil} = (await holder.get('/badge')).body;
  const leavers = [holder, unissued].map(({email}) => ({email, validUntil: '2027-10-31'}));
  await inTransaction(services, async tx => {
    for (let times = 0; times < 2; times++) await renewBadges(tx, institutionIds.DEMO, {whose: sql`true`, lastDay: '2028-08-31', dryRun: false});
    await limitLeaversBadges(tx, institutionIds.DEMO, leavers);
    for (let times = 0; times < 2; times++) await endLeaversBadges(tx, institutionIds.DEMO, leavers);
  });
  expect((await logOf(holder)).map(({action, reason}) => [action, reason])).toEqual([
    ['badge_activated', null],
    ['badge_date_changed', `${validUntil} → 2028-08-31`],
    ['badge_left_roster', '2028-08-31 → 2027-10-31'],
    ['badge_left_roster', '2027-10-31 → 2027-01-05'],
  ]);
  expect(await logOf(unissued)).toEqual([]);
});
