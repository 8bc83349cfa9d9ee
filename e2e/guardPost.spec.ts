import {notificationApi, scanApi} from '@badge/contract';
import {button, expect, t, unlock} from './support';
import {addGate, codesOf, qrOf, test} from './support/scanning';

test('a guard takes a post, refuses by its rule, looks a holder up, watches a gate and reports a face', async ({
  api,
  server,
  signIn,
  newScanner,
  page: desk,
}) => {
  const scanAtGate = await addGate(server, {name: 'Lab door', zone: 'Chemistry lab', allow: ['staff'], perDay: 1});
  const student = await api.verifiedHolder();
  const [forgetful, passing] = [await api.verifiedHolder({role: 'staff'}), await api.verifiedHolder({role: 'staff'})];
  const {page, ...scanner} = await newScanner();

  await button(page, t('post_current', {post: t('post_none')})).click();
  await page.getByRole('radio', {name: 'Chemistry lab'}).click();
  await page.reload();
  await unlock(page);
  const verdict = await scanner.scan(await qrOf((await codesOf(student))[0]));
  expect(verdict).toMatchObject({kind: 'refused', text: expect.stringContaining(t('scan_not_allowed')), portrait: expect.any(String)});
  await expect(button(page, t('post_current', {post: 'Chemistry lab'}))).toBeVisible();
  await scanner.camera.show(null);

  const lookUp = async (query: string) => {
    await page.getByLabel(t('lookup_query')).fill(query);
    await page.keyboard.press('Enter');
  };
  await button(page, t('lookup_title')).click();
  await lookUp(forgetful.email.slice(0, 10));
  await expect(page.getByText(t('error_no_such_holder'))).toBeVisible();
  await lookUp(forgetful.email);
  await expect(
    page
      .getByTestId('card-valid')
      .getByRole('img', {name: t('portrait')})
      .first(),
  ).toBeVisible();
  await button(page, t('lookup_admit')).dblclick();
  await expect(page.getByText(t('lookup_admitted'))).toBeVisible();
  expect((await scanner.operator.call(scanApi.shift, {query: {}})).items[0]).toMatchObject({manual: true, shown: 'valid', zone: 'Chemistry lab'});
  expect(await scanner.events()).toEqual(['valid', 'valid']);
  expect((await forgetful.call(notificationApi.list, {query: {}})).items[0].body).toContain('Chemistry lab');

  await button(page, t('gates_title')).click();
  await expect(page.getByText(t('gates_quiet'))).toBeVisible();
  await scanAtGate((await codesOf(forgetful))[0]);
  await expect(page.getByTestId('card-refused')).toContainText(t('scan_daily_limit'));
  await scanAtGate((await codesOf(passing))[0]);
  const card = page.getByTestId('card-valid');
  await expect(card).toContainText('Lab door');
  await card.getByRole('button', {name: t('report_face')}).click();
  await expect(card).toContainText(t('report_done'));

  await page.route('**/scans/gates*', route => route.abort());
  await expect(page.getByText(t('gates_lost'))).toBeVisible();
  await expect(card).toHaveCount(0);
  await page.unrouteAll();
  await expect(card).toBeVisible();

  await signIn(desk, 'reviewer@demo.test');
  await desk.getByRole('tab', {name: t('reports_tab')}).click();
  await expect(desk.getByText('Lab door')).toBeVisible();
  await button(desk, t('report_suspend')).click();
  await button(desk, t('holder_suspend')).click();
  await desk.getByLabel(t('desk_reason')).fill('Lent to a friend');
  await desk
    .getByRole('dialog')
    .getByRole('button', {name: t('holder_suspend'), exact: true})
    .press('Enter');
  await expect(desk.getByTestId('toast')).toBeVisible();
  expect((await scanAtGate((await codesOf(passing))[0])).result).toBe('suspended');
  await button(desk, t('back')).click();
  await button(desk, t('report_close')).click();
  await expect(desk.getByText(t('reports_none'))).toBeVisible();
});
