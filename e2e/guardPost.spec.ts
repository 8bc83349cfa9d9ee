import {notificationApi, scanApi} from '@badge/contract';
import {loseReplies, press, REVIEWER} from './deskScreens';
import {button, expect, t, unlock} from './support';
import {addGate, codesOf, qrOf, read, test} from './support/scanning';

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

  await signIn(desk, REVIEWER);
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

test("a reader's scan takes the place of a look-up's green", async ({api, newScanner}) => {
  const {page, nextVerdict} = await newScanner();
  await press(page, 'lookup_title');
  await page.getByLabel(t('lookup_query')).fill((await api.verifiedHolder()).email);
  await page.keyboard.press('Enter');
  await expect(page.getByTestId('card-valid')).toBeVisible();
  await read(page, 'https://shop.example/');
  await expect(page.getByTestId('card-valid')).toHaveCount(0);
  expect((await nextVerdict()).kind).toBe('refused');
});

test("a reader's scan gets one verdict on Settings and on the look-up, in a field or not, and costs no try of the PIN", async ({api, newScanner}) => {
  const {page, nextVerdict, requests} = await newScanner({denied: true});
  const openSettings = () => page.getByRole('button', {name: t('settings')}).click();
  const places = [
    openSettings,
    () => openSettings().then(() => press(page, 'settings_pin')),
    () => press(page, 'lookup_title'),
    () => press(page, 'lookup_title').then(() => page.getByLabel(t('lookup_query')).blur()),
  ];
  const codes = [];
  for (const goThere of places) {
    const [code] = await codesOf(await api.verifiedHolder());
    codes.push(code);
    await goThere();
    await page.keyboard.type(`${code}\n`);
    expect((await nextVerdict()).kind).toBe('valid');
  }
  expect(requests.map(({code}) => code)).toEqual(codes);

  await page.reload();
  await page.getByLabel(t('pin'), {exact: true}).pressSequentially(`${codes[0]}\n`);
  expect(await page.evaluate(() => JSON.parse(localStorage['badge//pin']).failures)).toBe(0);
});

test('a double tap on Find admits nobody', async ({api, newScanner}) => {
  const {page, events} = await newScanner();
  await press(page, 'lookup_title');
  await page.getByLabel(t('lookup_query')).fill((await api.verifiedHolder()).email);
  await press(page, 'lookup_find');
  // The second tap is made inside the page, so that a slow machine does not delay it.
  const tapReachesAdmit = await page.waitForFunction(label => {
    const admit = [...document.querySelectorAll('[role=button]')].find(({textContent}) => textContent?.includes(label));
    const box = admit?.getBoundingClientRect();
    return box && [admit?.contains(document.elementFromPoint(box.x + box.width / 2, box.y + box.height / 2))];
  }, t('lookup_admit'));
  expect([await tapReachesAdmit.jsonValue(), await events()]).toEqual([[false], []]);
});

test('a look-up, its entry, a report and its closing are each made once through a lost reply', async ({api, signIn, newScanner, page: desk}) => {
  const holder = await api.verifiedHolder();
  const {page, events} = await newScanner();
  const pressThroughLostReply = async (on: typeof page, key: string, url: RegExp) => {
    await loseReplies(on, url);
    await press(on, key);
    await expect(on.getByText(t('error_network'))).toBeVisible();
    await press(on, key);
  };

  await press(page, 'lookup_title');
  await page.getByLabel(t('lookup_query')).fill(holder.email);
  await pressThroughLostReply(page, 'lookup_find', /\/lookups$/);
  await pressThroughLostReply(page, 'lookup_admit', /\/admit$/);
  await expect(page.getByText(t('lookup_admitted'))).toBeVisible();
  expect(await events()).toEqual(['valid']);
  const {items} = await holder.call(notificationApi.list, {query: {}});
  expect(items.filter(({key}) => key === 'badge_looked_up')).toHaveLength(1);

  await page.getByRole('button', {name: t('shift_title')}).click();
  await pressThroughLostReply(page, 'report_face', /\/scans\/reports$/);
  await expect(page.getByText(t('report_done'))).toBeVisible();

  await signIn(desk, REVIEWER);
  await desk.getByRole('tab', {name: t('reports_tab')}).click();
  await expect(button(desk, t('report_close'))).toHaveCount(1);
  await pressThroughLostReply(desk, 'report_close', /\/close$/);
  await expect(desk.getByText(t('reports_none'))).toBeVisible();
});
