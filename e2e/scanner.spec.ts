import {badgeApi, holderApi} from '@badge/contract';
import type {Route} from '@playwright/test';
import {button, expect, t} from './support';
import {codesOf, qrOf, screenOf, test} from './support/scanning';

const GREEN = 'rgb(11, 122, 67)';
const RED = 'rgb(196, 22, 28)';
const GREY = 'rgb(91, 95, 106)';

const saying = (key: string) => expect.stringContaining(t(key));

test('check 6: valid scan', async ({page, api, signIn, newScanner}) => {
  const scanner = await newScanner();
  const holder = await signIn(page, await api.verifiedHolder());
  const {name, portrait} = await holder.call(badgeApi.badge);

  const verdict = await scanner.scan(await screenOf(page));
  expect(verdict).toMatchObject({kind: 'valid', colour: GREEN, portrait});
  for (const words of [t('scan_valid'), name, t('role_student'), t('standing_active')]) expect(verdict.text).toContain(words);
  await expect(scanner.page.locator('#announcements')).toContainText(`${t('scan_valid')}. ${name}`);

  // The badge stays in view, past the end of its green and through a rotation.
  await scanner.verdictGone();
  await scanner.camera.show(await qrOf((await codesOf(holder))[1]));
  await expect(scanner.page.getByText(t('scan_last', {summary: `${name} · ${t('scan_valid')}`}))).toBeVisible();
  await scanner.framesRead(8);
  expect(scanner.requests).toHaveLength(1);
  expect(await scanner.events()).toEqual(['valid']);
  expect(await scanner.noted()).toMatchObject({verdicts: {length: 1}, sounds: {length: 1}, vibrations: {length: 1}});
});

test('check 7: old screenshot', async ({page, api, signIn, newScanner}) => {
  const scanner = await newScanner();
  await page.clock.install();
  await signIn(page, await api.verifiedHolder());
  const screenshot = await screenOf(page);

  await api.standIn({clockOffsetSeconds: 120});
  const toppedUp = page.waitForResponse('**/badge/windows');
  await page.clock.fastForward(120_000);
  expect(await scanner.scan(screenshot)).toMatchObject({colour: RED, text: saying('scan_expired_code'), portrait: undefined});

  // The same holder's live badge, with no gap in between.
  await toppedUp;
  expect(await scanner.scan(await screenOf(page))).toMatchObject({colour: GREEN});
});

test('check 8: suspended badge', async ({page, api, signIn, newScanner}) => {
  const scanner = await newScanner();
  const holder = await signIn(page, await api.verifiedHolder());
  const reviewer = await api.signIn('reviewer@demo.test');
  await reviewer.call(holderApi.suspend, {params: {userId: holder.user.id}, body: {reason: 'Unpaid fees'}});

  const verdict = await scanner.scan(await screenOf(page));
  expect(verdict).toMatchObject({colour: RED, text: saying('badge_suspended')});
  expect(verdict.text).toContain(holder.user.name);
  expect(verdict.text).not.toContain('Unpaid fees');

  await page.getByRole('tab', {name: t('tab_notifications')}).click();
  await expect(page.getByRole('button', {name: 'Badge suspendu'})).toBeVisible();
});

test('other text is red and goes nowhere, the next badge is green, and the shift lists both', async ({api, newScanner}) => {
  const {page, ...scanner} = await newScanner();
  const holder = await api.verifiedHolder();

  expect(await scanner.scan(await qrOf('https://hello.example/'))).toMatchObject({colour: RED, text: saying('scan_unknown')});
  await button(page, t('scan_mute')).click();
  expect(await scanner.scan(await qrOf((await codesOf(holder))[0]))).toMatchObject({colour: GREEN});
  await scanner.camera.show(null);

  expect(await scanner.events()).toEqual(['unknown', 'valid']);
  expect(JSON.stringify([scanner.requests, await page.evaluate(() => ({...localStorage})), await page.content()])).not.toContain('hello.example');
  const {sounds, vibrations} = await scanner.noted();
  expect(sounds).toHaveLength(1);
  expect(vibrations[0]).not.toEqual(vibrations[1]);

  await page.getByRole('button', {name: t('shift_title')}).click();
  await expect(page.getByText(t('scan_unknown'), {exact: true}).first()).toBeVisible();
  await expect(page.getByText(holder.user.name as string, {exact: true}).first()).toBeVisible();
  await expect.poll(scanner.camera.isOn).toBe(false);
  await button(page, t('back')).click();
  await expect.poll(scanner.camera.isOn).toBe(true);
});

test('a scan that is sent three times is one event, with the first answer', async ({api, newScanner}) => {
  const {page, ...scanner} = await newScanner();
  const [code] = await codesOf(await api.verifiedHolder());
  // Each try reaches the server. The first reply never comes back, and the second is cut off.
  const replies = [() => undefined, (route: Route) => route.abort()];
  await page.route('**/scan', async route => {
    const lose = replies.shift();
    const response = await route.fetch();
    await (lose ? lose(route) : route.fulfill({response}));
  });

  await scanner.camera.show(await qrOf(code));
  await page.waitForFunction(hint => document.body.innerText.includes(hint), t('scan_slow'));
  expect((await scanner.nextVerdict()).kind).toBe('valid');
  expect(scanner.requests).toEqual(Array(3).fill({code, scanId: scanner.requests[0].scanId}));
  expect(await scanner.events()).toEqual(['valid']);
});

test('a failing server, a Wi-Fi login page and a lost network are grey, and the scan goes through on reconnecting', async ({api, newScanner}) => {
  const {page, ...scanner} = await newScanner();
  const holder = await api.verifiedHolder();
  const failures = [
    {status: 500, json: {error: 'internal', message: ''}},
    {status: 200, contentType: 'text/html', body: '<h1>Campus Wi-Fi</h1>'},
  ];
  for (const [index, failure] of failures.entries()) {
    await page.route('**/scan', route => route.fulfill(failure));
    expect(await scanner.scan(await qrOf(`poster ${index}`))).toMatchObject({colour: GREY, text: saying('scan_unverified')});
  }
  await page.unrouteAll();

  await page.context().setOffline(true);
  expect(await scanner.scan(await qrOf((await codesOf(holder))[0]))).toMatchObject({colour: GREY, text: saying('scan_offline')});
  await page.context().setOffline(false);
  expect(await scanner.nextVerdict()).toMatchObject({colour: GREEN});
  expect(await scanner.events()).toEqual(['unverified', 'unverified', 'unverified', 'valid']);
});

test('a reader in keyboard mode works with the camera denied, whatever its terminator and the layout', async ({api, newScanner}) => {
  const {page, ...scanner} = await newScanner({denied: true});
  await expect(page.getByText(t('camera_denied'))).toBeVisible();
  // An Enter that reached this button would press it.
  await button(page, t('scan_mute')).focus();

  const positionOf = (char: string) => (char === '.' ? 'Period' : `${/\d/.test(char) ? 'Digit' : 'Key'}${char}`);
  const layoutOf = (meant: string, typed: string) => (char: string) => typed[meant.indexOf(char)] ?? char;
  const french = layoutOf('AQZWM.1234567890', 'QAWZ?:&é"\'(-è_çà');
  const arabic = (char: string) => (/\d/.test(char) ? char : 'ش');
  const readers = [
    {layout: (char: string) => char, end: 'Enter'},
    {layout: french, end: 'Tab'},
    {layout: arabic, end: undefined},
  ];
  const type = (keys: {key: string; code?: string}[]) =>
    page.evaluate(keys => {
      for (const key of keys)
        for (const type of ['keydown', 'keyup'])
          document.activeElement?.dispatchEvent(new KeyboardEvent(type, {...key, bubbles: true, cancelable: true}));
    }, keys);

  for (const {layout, end} of readers) {
    const [code] = await codesOf(await api.verifiedHolder());
    await type([...[...code].map(char => ({key: layout(char), code: positionOf(char)})), ...(end ? [{key: end}] : [])]);
    expect((await scanner.nextVerdict()).kind).toBe('valid');
    expect(scanner.requests.at(-1)?.code).toBe(code);
  }
  await expect(button(page, t('scan_mute'))).toBeFocused();
  expect(await scanner.events()).toEqual(['valid', 'valid', 'valid']);

  await scanner.camera.allow();
  await scanner.verdictGone();
  await button(page, t('retry')).click();
  expect((await scanner.scan(await qrOf('hello'))).kind).toBe('refused');
});
