import {mkdir, writeFile} from 'node:fs/promises';
import {join} from 'node:path';
import {drawPortrait} from '../apps/server/src/specimens/drawnPortrait';
import {addDays, campusDate} from '../apps/server/src/time/campus';
import {POSTGRES_URL} from '../apps/server/test/support/database';
import {confirmThroughLostReply, press, REVIEWER, row, shown, toasted} from './deskScreens';
import {button, expect, t} from './support';
import {run, test} from './support/withCommand';

test.skip(!POSTGRES_URL, 'TEST_DATABASE_URL is not set');

const inDays = (days: number) => addDays(campusDate(new Date()), days);

/** Imports these lines into DEMO, with a photo for the number 7. */
async function list(...lines: string[]) {
  const [file, photos] = [test.info().outputPath('roster.csv'), test.info().outputPath('photos')];
  await mkdir(photos, {recursive: true});
  await writeFile(join(photos, '7.jpg'), await drawPortrait(5));
  await writeFile(file, ['email;number;surname;given names;unit', ...lines].join('\n'));
  await run(`roster import --institution DEMO --role student --valid-until ${inDays(200)} --yes`, file, '--photos', photos);
}

test('the badge shows the number and the unit, and the institution once', async ({page, api, signIn}) => {
  await list('card@demo.test;00412345;El Fictifi;Salma;Faculté des Sciences');
  await signIn(page, await api.verifiedHolder({email: 'card@demo.test'}));
  await expect(page.getByTestId('badge-qr')).toBeInViewport({ratio: 1});
  for (const text of ['00412345', 'Faculté des Sciences', 'Université de Démonstration']) await expect(page.getByText(text)).toHaveCount(1);
});

test('a reviewer sees the record beside a card that differs, and checks a holder who was approved before the roster', async ({page, api, signIn}) => {
  const earlier = await api.verifiedHolder();
  await list('differs@demo.test;7;Bennani;Nadia;Droit', `${earlier.email};8;Alami;Omar;Droit`);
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
  await run(`institution set --code OTHER --student-domain other.test --year-end ${inDays(700)}`);
  await signIn(page, holder);
  await press(page, 'address_prove');
  await page.waitForTimeout(600);
  await confirmThroughLostReply(page, 'address_send_code', /address\/code$/);
  await page.getByRole('dialog').locator('input').fill('123456');
  await confirmThroughLostReply(page, 'continue', /address\/proof$/);
  await toasted(page, 'address_proved');
  await expect(page.getByText(t('badge_renew'), {exact: true})).toHaveCount(0);
  await expect(page.getByTestId('badge-qr')).toBeVisible();
});
