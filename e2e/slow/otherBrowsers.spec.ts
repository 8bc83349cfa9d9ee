import {holderApi, scanApi} from '@badge/contract';
import {signedInStorage} from '../../apps/demo/src/signedInStorage';
import {type Account, expect, PIN, t} from '../support';
import {test as base} from '../support/installed';
import {codesOf, qrOf, textOfQr} from '../support/scanning';
import {type Driver, DRIVERS} from './drivers';

/** Runs in the page. A verdict leaves the screen within seconds, so the page notes each one. */
async function holdBeforeCamera(picture: string) {
  const view = Object.assign(new Image(), {src: picture});
  await view.decode();
  const canvas = Object.assign(document.createElement('canvas'), {width: 720, height: 720});
  setInterval(() => canvas.getContext('2d')?.drawImage(view, 0, 0, 720, 720), 100);
  MediaDevices.prototype.getUserMedia = async () => canvas.captureStream();
  new MutationObserver(() => {
    const verdict = document.querySelector('[data-testid^=verdict-]');
    if (verdict) Object.assign(globalThis, {lastVerdict: `${getComputedStyle(verdict).backgroundColor} ${verdict.textContent}`});
  }).observe(document, {childList: true, subtree: true});
}

const keepSession = async (driver: Driver, url: string, account: Account) => {
  const entries = [...(await signedInStorage('', account)), ['badge//preferences', JSON.stringify({language: 'fr', biometricEnabled: false})]];
  await driver.open(`${url}/LICENCES.txt`);
  await driver.evaluate(`${JSON.stringify(entries)}.forEach(entry => localStorage.setItem(...entry))`);
};

const unlock = (driver: Driver) => driver.type('input[type=password]', PIN);

const shownCode = async (driver: Driver) => {
  let code = '';
  await expect.poll(async () => (code = await textOfQr(await driver.screenshot()))).not.toBe('');
  return code;
};

for (const [name, start] of Object.entries(DRIVERS)) {
  const test = base.extend<{driver: Driver}>({
    // eslint-disable-next-line no-empty-pattern -- Playwright reads a fixture's needs from this pattern.
    driver: async ({}, use) => {
      const driver = await start();
      await use(driver);
      await driver.close();
    },
  });

  test(`in ${name}, the badge scans green, and with the server stopped it opens again and rotates`, async ({driver, api, ownServer}) => {
    const holder = await api.verifiedHolder();
    const operator = await api.signIn('operator@demo.test');
    await keepSession(driver, ownServer.url, holder);
    await driver.open(ownServer.url);
    await unlock(driver);
    const code = await shownCode(driver);
    expect((await operator.call(scanApi.scan, {body: {code}})).result).toBe('valid');
    const codes = await codesOf(holder);

    await expect.poll(() => driver.evaluate('navigator.serviceWorker.controller?.state')).toBe('activated');
    await ownServer.stop();
    await driver.open(ownServer.url);
    await unlock(driver);
    await expect.poll(() => shownCode(driver), {timeout: 60_000}).not.toBe(code);
    expect(codes).toContain(await shownCode(driver));
  });

  test(`in ${name}, the scanner is green for a badge, and red for an old code, a suspended badge and other text`, async ({
    driver,
    api,
    ownServer,
  }) => {
    const holder = await api.verifiedHolder();
    await keepSession(driver, ownServer.url, await api.signIn('operator@demo.test'));
    // Each code gets a new page, because WebKitGTK's stream from a canvas can stop after a few frames.
    const expectVerdict = async (text: string, colour: string, words: string) => {
      await driver.open(ownServer.url);
      await driver.evaluate(`(${holdBeforeCamera})('data:image/png;base64,${(await qrOf(text)).toString('base64')}')`);
      await unlock(driver);
      await expect.poll(() => driver.evaluate('globalThis.lastVerdict ?? ""')).toContain(words);
      expect(await driver.evaluate('lastVerdict')).toContain(colour);
    };
    const [green, red] = ['rgb(11, 122, 67)', 'rgb(196, 22, 28)'];

    const [code] = await codesOf(holder);
    await expectVerdict(code, green, holder.user.name as string);
    await api.standIn({clockOffsetSeconds: 120});
    await expectVerdict(code, red, t('scan_expired_code'));
    await (await api.signIn('reviewer@demo.test')).call(holderApi.suspend, {params: {userId: holder.user.id}, body: {reason: 'Reported lost'}});
    await expectVerdict((await codesOf(holder))[0], red, t('badge_suspended'));
    await expectVerdict('Hello', red, t('scan_unknown'));
  });
}
