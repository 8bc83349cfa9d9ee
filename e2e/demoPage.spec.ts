import {request} from 'node:http';
import {expect, t, test} from './support';
import {recordVerdicts} from './support/scanning';

test.use({serverMode: 'demo', viewport: {width: 1280, height: 800}});

test('each press on the demo page gives its verdict, however fast they come', async ({page}) => {
  await page.addInitScript(recordVerdicts);
  await page.goto('/demo');
  const guard = page.frameLocator('#operator');
  await expect(page.getByRole('button', {name: 'Show the live badge'})).toBeEnabled();

  const presses = ['live', 'live', 'screenshot', 'poster', 'altered', 'suspended', 'live', 'suspended', 'post', 'live', 'post', 'lookup'];
  await page.evaluate(ids => ids.forEach(id => document.getElementById(id)?.click()), presses);
  await expect(guard.getByTestId('card-warning')).toContainText('YASMINE EL MITALI', {timeout: 60_000});

  const seen = await guard.locator('body').evaluate(() => globalThis.recorded.verdicts);
  const expected = [
    ['valid', 'scan_valid'],
    ['warning', 'scan_repeat'],
    ...['scan_expired_code', 'scan_unknown', 'scan_bad_signature', 'badge_suspended', 'scan_not_allowed'].map(key => ['refused', key]),
  ];
  expect(seen).toMatchObject(expected.map(([kind, key]) => ({kind, text: expect.stringContaining(t(key))})));
  await expect(page.locator('#problem')).toBeEmpty();
});

test('the demo page signs nobody in for another site', async ({server}) => {
  const statusWith = (headers: Record<string, string>) =>
    new Promise(resolve => request(`${server.url}/demo/cast`, {method: 'POST', headers}, response => resolve(response.resume().statusCode)).end());
  expect([await statusWith({host: 'other.test'}), await statusWith({'sec-fetch-site': 'cross-site'})]).toEqual([404, 404]);
});
