import {badgeApi} from '@badge/contract';
import {POSTGRES_URL} from '../apps/server/test/support/database';
import {choose, dropFile, LAPTOP, openSection, shownKey, tick} from './adminScreens';
import {confirm, field, openTab, press, row, shown} from './deskScreens';
import {button, expect, signInScreens, t} from './support';
import {run, test} from './support/withCommand';

test.skip(!POSTGRES_URL, 'TEST_DATABASE_URL is not set');
test.use({viewport: LAPTOP});

const ROSTER = [
  'Courriel;Nom;Prénom;Site',
  'salma@new.test;El Fictifi;Salma;Sciences',
  'omar@new.test;Testi;Omar;Droit',
  'nadia@@new;Alaoui;Nadia;Droit',
];

test('an administrator takes a new institution to its first entry, with no command after `user add`', async ({page, api, request}) => {
  await run('institution add --code NEW --roster --name', 'École Nouvelle');
  await run('user add head@new.test --institution NEW --role admin');
  await page.goto('/');
  const screens = signInScreens(page);
  await screens.signIn('head@new.test');
  await screens.typeCode();
  await screens.setPin();

  await row(page, t('overview_step_membership')).click();
  await dropFile(page, 'inscrits.csv', ROSTER.join('\n'));
  await expect(shown(page, t('roster_problem_no_role'))).toBeVisible();
  await page.getByRole('button', {name: `${t('role')}:`}).click();
  await choose(page, t('role_student'));
  await page.getByRole('button', {name: 'Site:'}).click();
  await choose(page, t('holder_unit'));
  await expect(shown(page, 'nadia@@new')).toContainText(t('roster_line', {line: 4}));
  await expect(button(page, t('roster_confirm'))).toBeDisabled();
  await tick(page, t('roster_accept_faulty_lines'));
  await press(page, 'roster_confirm');
  await confirm(page, 'confirm');
  await expect(
    page
      .getByRole('status')
      .filter({hasText: t('roster_imported')})
      .first(),
  ).toBeVisible();

  await openSection(page, 'setup', 'setup_zones');
  await press(page, 'zone_add');
  await field(page, 'setup_name').fill('Laboratoire');
  await tick(page, 'Sciences');
  await confirm(page, 'save');
  await expect(row(page, 'Laboratoire')).toContainText('Sciences');

  await openSection(page, 'setup', 'setup_gates');
  await press(page, 'gate_add');
  await field(page, 'setup_name').fill('Porte nord');
  await confirm(page, 'setup_add');
  await expect(shown(page, t('gate_choose_zone'))).toBeVisible();
  await choose(page, 'Laboratoire');
  await confirm(page, 'setup_add');
  const key = await shownKey(page);
  await shown(page, t('gate_key_kept')).click();
  await expect(page.getByText(key)).toHaveCount(0);

  await api.standIn({card: {surname: 'EL FICTIFI', givenNames: 'SALMA'}});
  const student = await api.verifiedHolder({email: 'salma@new.test', institution: 'NEW'});
  const [{code}] = (await student.call(badgeApi.windows)).windows;
  const verdict = await request.post('/scan', {headers: {authorization: `Bearer ${key}`}, data: {code}});
  expect(await verdict.json()).toMatchObject({admit: true});

  await openTab(page, 'entries');
  await field(page, 'entries_purpose').fill('Essai du portique');
  await press(page, 'entries_show');
  for (const text of [student.email, 'Laboratoire', t('entries_admitted')]) await expect(shown(page, text)).toBeVisible();
});
