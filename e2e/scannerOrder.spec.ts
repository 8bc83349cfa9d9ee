/** People who come in an awkward order, on a slow or broken network. */
import {holderApi} from '@badge/contract';
import fc from 'fast-check';
import sharp from 'sharp';
import type {Api} from './support/api';
import {expect, t} from './support';
import {codesOf, qrOf, read, test} from './support/scanning';

const saying = (key: string) => expect.stringContaining(t(key));
const validCode = async (api: Api) => (await codesOf(await api.verifiedHolder()))[0];

async function suspendedCode(api: Api) {
  const holder = await api.verifiedHolder();
  const reviewer = await api.signIn('reviewer@demo.test');
  await reviewer.call(holderApi.suspend, {params: {userId: holder.user.id}, body: {reason: 'Unpaid fees'}});
  return (await codesOf(holder))[0];
}

test('a suspended holder who comes back after a green, or stands beside one, is red', async ({api, newScanner}) => {
  const {page, ...scanner} = await newScanner();
  const [suspended, valid, next] = await Promise.all([await suspendedCode(api), await validCode(api), await validCode(api)].map(qrOf));
  for (const [picture, kind] of [
    [suspended, 'refused'],
    [valid, 'valid'],
    [suspended, 'refused'],
    [next, 'valid'],
  ] as const)
    expect((await scanner.scan(picture)).kind).toBe(kind);

  const {width} = await sharp(next).metadata();
  const pair = sharp(next).extend({top: width / 2, bottom: width * 1.5, left: width, right: width, background: 'white'});
  const both = await pair.composite([{input: suspended, left: width, top: width * 1.5}]).toBuffer();
  expect(await scanner.scan(both)).toMatchObject({kind: 'refused', text: saying('badge_suspended')});
  await expect(page.getByTestId('verdict-valid')).toHaveCount(0);
});

test('a refusal that comes after the next green is seen with its portrait, heard and counted', async ({api, newScanner}) => {
  const {page, ...scanner} = await newScanner();
  const [suspended, valid] = [await suspendedCode(api), await validCode(api)];
  const shiftLink = page.getByRole('button', {name: t('shift_title')});
  await expect(shiftLink).toHaveText(/\d/);
  const count = async () => Number((await shiftLink.textContent())?.replace(/\D/g, ''));
  const countBefore = await count();
  let release = (): void => undefined;
  const released = new Promise<void>(resolve => (release = resolve));
  await page.route('**/scan', async route => {
    if (route.request().postDataJSON().code === suspended) await released;
    await route.continue();
  });

  await read(page, suspended);
  await read(page, valid);
  expect((await scanner.nextVerdict()).kind).toBe('valid');
  release();
  await expect(
    page
      .getByTestId('earlier-refused')
      .getByRole('img', {name: t('portrait')})
      .first(),
  ).toBeVisible();
  await expect.poll(count).toBe(countBefore + 2);
  expect((await scanner.noted()).sounds).toHaveLength(2);
});

test("a reader's scans all get a verdict, also from the shift's list, which says what the guard saw", async ({api, newScanner}) => {
  const {page, ...scanner} = await newScanner();
  const [twice, lost] = [await validCode(api), await codesOf(await api.verifiedHolder())];
  const verdictOf = async (text: string) => (await read(page, text), scanner.nextVerdict());
  expect((await verdictOf(`x${twice}`)).kind).toBe('valid');
  expect((await verdictOf(twice)).kind).toBe('warning');
  expect((await verdictOf('Concert on Friday\nMain hall')).kind).toBe('refused');

  // Each try is stored, and the proxy loses its reply.
  await page.route('**/scan', route => route.fetch().then(() => route.fulfill({status: 502, body: 'Bad Gateway'})));
  expect(await verdictOf(lost[0])).toMatchObject({kind: 'unverified', text: saying('error_server')});
  await page.unrouteAll();

  await page.getByRole('button', {name: t('shift_title')}).click();
  await expect(page.getByText(t('shift_description'))).toBeVisible();
  expect((await verdictOf(lost[1])).kind).toBe('valid');
  await expect(page.getByText(t('shift_description'))).toHaveCount(0);

  await page.getByRole('button', {name: t('shift_title')}).click();
  const words = ['scan_valid', 'scan_unverified', 'scan_unknown', 'scan_repeat', 'scan_valid'].map(key => t(key));
  await expect(page.getByTestId('shift-row')).toContainText(words);
  expect(await scanner.events()).toEqual(['valid', 'warning', 'unknown', 'unverified', 'valid']);
});

test('random queues on a slow network end on the last presenter, with every verdict heard and listed', async ({api, newScanner}) => {
  test.slow();
  const {page, ...scanner} = await newScanner();
  const turn = fc.record({kind: fc.constantFrom('valid', 'suspended', 'unknown'), byReader: fc.boolean(), gapMs: fc.nat(900), replyMs: fc.nat(2000)});
  const delays: number[] = [];
  await page.route('**/scan', async route => {
    const [delay, response] = [delays.shift(), await route.fetch()];
    await new Promise(resolve => setTimeout(resolve, delay));
    await route.fulfill({response});
  });

  const expected: string[] = [];
  for (const queue of fc.sample(fc.array(turn, {minLength: 4, maxLength: 4}), {seed: 20270106, numRuns: 3})) {
    const texts: string[] = [];
    for (const {kind} of queue)
      texts.push(kind === 'unknown' ? `poster ${expected.length + texts.length}` : await (kind === 'valid' ? validCode : suspendedCode)(api));
    for (const [place, {kind, byReader, gapMs, replyMs}] of queue.entries()) {
      delays.push(replyMs);
      expected.push(kind);
      const picture = await qrOf(texts[place]);
      await Promise.all([page.waitForRequest('**/scan'), byReader ? read(page, texts[place]) : scanner.camera.show(picture)]);
      await scanner.camera.show(null);
      await page.waitForTimeout(gapMs);
    }
    await expect.poll(async () => (await scanner.noted()).sounds.length).toBe(expected.length);
    const word = {valid: 'scan_valid_advice', suspended: 'badge_suspended', unknown: 'scan_unknown'}[expected.at(-1) as string] as string;
    await expect.poll(async () => (await scanner.noted()).verdicts.at(-1)?.text).toEqual(saying(word));
  }
  expect(await scanner.events()).toEqual(expected);
});
