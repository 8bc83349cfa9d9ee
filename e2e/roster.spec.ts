import {startServer} from '../apps/server/src/app/server';
import {readSettings} from '../apps/server/src/config/settings';
import {changeInstitution, importRosterPhotos} from '../apps/server/src/features/admin';
import {COMMAND_LINE} from '../apps/server/src/platform/actor';
import type {Services} from '../apps/server/src/ports/services';
import {drawPortrait} from '../apps/server/src/specimens/drawnPortrait';
import {addDays, campusDate} from '../apps/server/src/time/campus';
import {importLines} from '../apps/server/test/roster/support';
import {confirm, press, REVIEWER, row, shown, toasted} from './deskScreens';
import {test as plainTest, button, expect, t} from './support';
import type {TestServer} from './support/server';

let services: Services;

/** The stand-in runs in this process, so that a test can import into its database. */
const test = plainTest.extend({
  server: [
    async ({serverMode}, use) => {
      const server = await startServer(serverMode, readSettings({PORT: '0'}));
      services = server.services;
      await use({url: server.url, nextCode: async () => '123456'} as unknown as TestServer);
      await server.close();
    },
    {scope: 'worker', timeout: 120_000},
  ],
});

const inDays = (days: number) => addDays(campusDate(new Date()), days);
const list = (code: string, ...lines: string[]) =>
  importLines(services, code, ['email;number;surname;given names;unit', ...lines], {
    role: 'student',
    validUntil: inDays(200),
    accepted: ['mass_drop'],
  });

test('the badge shows the number and the unit, and the institution once', async ({page, api, signIn}) => {
  await list('DEMO', 'card@demo.test;00412345;El Fictifi;Salma;Faculté des Sciences');
  await signIn(page, await api.verifiedHolder({email: 'card@demo.test'}));
  await expect(page.getByTestId('badge-qr')).toBeInViewport({ratio: 1});
  for (const text of ['00412345', 'Faculté des Sciences', 'Université de Démonstration']) await expect(page.getByText(text)).toHaveCount(1);
});

test('a reviewer sees the record beside a card that differs, and checks a holder who was approved before the roster', async ({page, api, signIn}) => {
  const earlier = await api.verifiedHolder();
  await list('DEMO', 'differs@demo.test;7;Bennani;Nadia;Droit', `${earlier.email};8;Alami;Omar;Droit`);
  await importRosterPhotos(services, COMMAND_LINE, {code: 'DEMO', photos: [{name: '7.jpg', admit: () => drawPortrait(5)}]});
  await api.applicant('manual_review', {email: 'differs@demo.test'});
  await signIn(page, REVIEWER);

  await row(page, 'differs@demo.test').click();
  for (const text of ['Nadia Bennani', t('record_differs_names')]) await expect(shown(page, text)).toBeVisible();
  await expect(button(page, t('picture_enlarge', {name: t('record_photo')}))).toBeVisible();
  await press(page, 'back');

  await row(page, t('mismatches')).click();
  await row(page, earlier.email).click();
  await expect(shown(page, 'Omar Alami')).toBeVisible();
  await press(page, 'mismatch_dismiss');
  await toasted(page, 'audit_mismatch_dismissed');
  await press(page, 'back');
  await expect(shown(page, t('mismatches_none'))).toBeVisible();
});

test('a holder renews the badge with a new code, and stays signed in', async ({page, api, signIn}) => {
  const holder = await api.verifiedHolder({email: 'renews@other.test', institution: 'OTHER'});
  await changeInstitution(services, COMMAND_LINE, 'OTHER', {open: false, studentDomains: ['other.test'], yearEnd: inDays(700)});
  await signIn(page, holder);
  await press(page, 'address_prove');
  await page.waitForTimeout(600);
  await confirm(page, 'address_send_code');
  await page.getByRole('dialog').locator('input').fill('123456');
  await confirm(page, 'continue');
  await toasted(page, 'address_proved');
  await expect(page.getByText(t('badge_renew'), {exact: true})).toHaveCount(0);
  await expect(page.getByTestId('badge-qr')).toBeVisible();
});
