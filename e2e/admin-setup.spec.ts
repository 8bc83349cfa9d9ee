import {adminApi} from '@badge/contract';
import type {Page} from '@playwright/test';
import sharp from 'sharp';
import {drawPortrait} from '../apps/server/src/specimens/drawnPortrait';
import {choose, dropFile, openSection, shownKey, tick} from './adminScreens';
import {confirm, confirmThroughLostReply, field, loseReplies, press, row, shown, toasted} from './deskScreens';
import {button, expect, t, test} from './support';

const dialogClosed = (page: Page) => expect(page.getByRole('dialog')).toHaveCount(0);

test('staff, zones and gates are each saved once when a reply is lost', async ({page, signIn, request}) => {
  const admin = await signIn(page, 'admin@other.test');
  await openSection(page, 'setup', 'setup_staff');
  await press(page, 'staff_add');
  await field(page, 'email').fill('guard@other.test');
  await confirmThroughLostReply(page, 'setup_add', /\/admin\/staff$/);
  await dialogClosed(page);
  await row(page, 'guard@other.test').click();
  await confirmThroughLostReply(page, 'staff_disable', /\/admin\/staff\//);
  await expect(row(page, 'guard@other.test')).toContainText(t('staff_disabled'));

  await openSection(page, 'setup', 'setup_zones');
  await press(page, 'zone_add');
  await field(page, 'setup_name').fill('Restaurant');
  await field(page, 'zone_per_day').fill('٢');
  await confirmThroughLostReply(page, 'save', /\/admin\/zones$/);
  await dialogClosed(page);
  await press(page, 'zone_add');
  await field(page, 'setup_name').fill('RESTAURANT');
  await confirm(page, 'save');
  await expect(shown(page, t('error_name_in_use'))).toBeVisible();
  await confirm(page, 'cancel');
  expect(await admin.call(adminApi.zones)).toMatchObject([{name: 'Restaurant', perDay: 2}]);
  await row(page, 'Restaurant').click();
  await field(page, 'zone_per_day').fill('3');
  await admin.call(adminApi.setZone, {body: {name: 'Restaurant', allow: ['staff']}});
  await confirm(page, 'save');
  await dialogClosed(page);
  expect(await admin.call(adminApi.zones)).toMatchObject([{allow: ['staff'], perDay: 3}]);
  await row(page, 'Restaurant').click();
  await tick(page, t('role_staff'));
  await confirm(page, 'save');
  await expect(row(page, 'Restaurant')).toContainText(t('zone_everyone'));

  await openSection(page, 'setup', 'setup_gates');
  await press(page, 'gate_add');
  await field(page, 'setup_name').fill('Caisse');
  await choose(page, 'Restaurant');
  await confirmThroughLostReply(page, 'setup_add', /\/admin\/gates$/);
  const headers = {authorization: `Bearer ${await shownKey(page)}`};
  const scanStatus = async () => (await request.post('/scan', {headers, data: {code: 'hello'}})).status();
  expect(await scanStatus()).toBe(200);
  await dialogClosed(page);
  await row(page, 'Caisse').click();
  await confirmThroughLostReply(page, 'holder_revoke', /revoke$/);
  await dialogClosed(page);
  expect(await scanStatus()).toBe(401);
  expect(await admin.call(adminApi.gates)).toHaveLength(1);
});

test('an import, its photos, a renewal and an erasure can each be confirmed again when the reply is lost', async ({page, api, signIn}) => {
  const admin = await signIn(page, 'admin@other.test');
  const holder = await api.register({institution: 'OTHER'});
  await openSection(page, 'roster', 'roster_import');
  await dropFile(page, 'list.csv', 'email,role,number\na@other.test,student,1\nb@other.test,staff,2');
  await press(page, 'roster_confirm');
  await confirmThroughLostReply(page, 'confirm', /\/admin\/roster$/);
  await toasted(page, 'roster_imported');

  await openSection(page, 'roster', 'roster_photos');
  const jpeg = await drawPortrait(5);
  const photos = {'1.jpg': jpeg, '2.png': await sharp(jpeg).png().toBuffer(), '3.jpg': jpeg, 'notes.txt': Buffer.from('text')};
  await loseReplies(page, /\/photos$/);
  const [chooser] = await Promise.all([page.waitForEvent('filechooser'), press(page, 'roster_photos_choose')]);
  await chooser.setFiles(Object.entries(photos).map(([name, buffer]) => ({name, buffer, mimeType: 'application/octet-stream'})));
  await expect(shown(page, '3.jpg')).toContainText(t('roster_photo_not_listed'));
  await expect(shown(page, 'notes.txt')).toContainText(t('roster_photo_unreadable'));
  await expect(shown(page, t('roster_photo_stored')).locator('..')).toContainText('2');

  const tomorrow = new Date(Date.now() + 86_400_000).toISOString().slice(0, 10);
  await openSection(page, 'roster', 'year');
  await field(page, 'year_new_end').fill(tomorrow);
  await press(page, 'year_confirm');
  await confirmThroughLostReply(page, 'confirm', /renewal$/);
  await dialogClosed(page);
  expect((await admin.call(adminApi.institution)).yearEnd).toBe(tomorrow);

  await api.standIn({clockOffsetSeconds: 5 * 86_400});
  await openSection(page, 'roster', 'erasure');
  const before = new Date(Date.now() + 3 * 86_400_000).toISOString().slice(0, 10);
  await field(page, 'erasure_before').fill(before);
  await expect(shown(page, holder.email)).toBeVisible();
  await press(page, 'erasure_confirm');
  await confirmThroughLostReply(page, 'confirm', /erase$/);
  await dialogClosed(page);
  await expect(button(page, t('erasure_confirm'))).toBeDisabled();
  expect((await admin.call(adminApi.lapsedAccounts, {query: {before}})).count).toBe(0);
});

test("the colour and logo reach the badge, and an open page undoes no colleague's change", async ({page, signIn, newPhone}) => {
  const admin = await signIn(page, 'admin@demo.test');
  await openSection(page, 'setup', 'setup_general');
  await field(page, 'look_color').fill('#1a237e');
  await admin.call(adminApi.changeInstitution, {body: {cndpReference: 'A-7/2027'}});
  await loseReplies(page, /\/admin\/institution$/);
  await press(page, 'save');
  await expect(shown(page, t('error_network'))).toBeVisible();
  await press(page, 'save');
  await expect(field(page, 'notice_cndp')).toHaveValue('A-7/2027');
  const [chooser] = await Promise.all([page.waitForEvent('filechooser'), press(page, 'look_logo')]);
  await chooser.setFiles({name: 'logo.jpg', mimeType: 'image/jpeg', buffer: await drawPortrait(5)});
  await expect(button(page, t('look_logo_remove'))).toBeVisible();

  const phone = await newPhone();
  await signIn(phone, 'student@demo.test');
  await expect(phone.getByRole('img', {name: 'Université de Démonstration'}).first()).toBeVisible();
  const backgrounds = await phone.locator('div').evaluateAll(all => all.map(div => getComputedStyle(div).backgroundColor));
  expect(backgrounds).toContain('rgb(26, 35, 126)');

  await admin.call(adminApi.removeLogo);
  await admin.call(adminApi.changeInstitution, {body: {color: null, cndpReference: null}});
});

test("a student's first visit downloads none of the administrator's code", async ({newPhone, signIn, request}) => {
  const adminCodeLoadedBy = async (email: string, firstTab: string) => {
    const page = await newPhone({serviceWorkers: 'block'});
    const scripts: Promise<string>[] = [];
    page.on('response', response => response.url().endsWith('.js') && scripts.push(response.text()));
    await signIn(page, email);
    await expect(page.getByRole('tab', {name: t(firstTab)})).toBeVisible();
    const code = (await Promise.all(scripts)).join();
    return ['/admin/roster', '/admin/entries', '.csv,.txt,.xlsx'].filter(mark => code.includes(mark));
  };
  expect(await adminCodeLoadedBy('admin@demo.test', 'setup')).toHaveLength(3);
  expect(await adminCodeLoadedBy('student@demo.test', 'tab_badge')).toEqual([]);
  const keptOffline = await (await request.get('/service-worker.js')).text();
  expect(['HolderStack', 'AdminStack'].filter(name => keptOffline.includes(name))).toEqual(['HolderStack']);
});
