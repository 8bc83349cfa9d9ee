import {readFile} from 'node:fs/promises';
import {expect, openAs, t, test} from './support';

test.use({serverMode: 'demo', viewport: {width: 1366, height: 768}});

test("an administrator reads the demo's overview, gives a purpose, exports one person's entries, and finds both in the log", async ({page, api}) => {
  await openAs(page, await api.signIn('admin@demo.test'));
  await expect(page.getByRole('img', {name: t('overview_by_day')})).toBeVisible();
  await expect(page.getByText('Sciences (fictive)')).toBeVisible();

  const queries: string[] = [];
  page.on('request', request => request.url().includes('purpose=') && queries.push(request.url()));
  await page.getByRole('tab', {name: t('entries')}).click();
  await page.getByRole('button', {name: t('entries_show')}).click();
  await expect(page.getByText(t('entries_purpose_missing'))).toBeVisible();
  expect(queries).toEqual([]);

  await page.getByLabel(t('entries_purpose')).fill('Clé perdue');
  await page.getByLabel(t('history_from'), {exact: true}).fill('');
  await expect(page.getByText(t('entries_names_rule'))).toBeVisible();
  await page.getByRole('button', {name: t('entries_person')}).click();
  await page.getByLabel(t('entries_search')).fill('99001001');
  await page.getByRole('button', {name: /1001@invented/}).click();
  await page.getByRole('button', {name: t('entries_show')}).click();
  await expect(page.getByText(t('entries_admitted'), {exact: true}).first()).toBeVisible();

  const download = page.waitForEvent('download');
  await page.getByRole('button', {name: t('history_export')}).click();
  expect(await readFile(await (await download).path(), 'utf8')).toMatch(/^\ufeff"date";.*\r\n.*\(fict.*1001@invented\.test";"99001001"/);

  await page.getByRole('tab', {name: t('audit')}).click();
  await page.getByLabel(t('audit_person')).fill('99001001');
  await expect(page.getByText(t('audit_gate_added'))).toHaveCount(0);
  for (const action of ['audit_entries_viewed', 'audit_entries_exported'] as const) await expect(page.getByText(t(action))).toHaveCount(1);
});
