import {stripVTControlCharacters} from 'node:util';
import {expect, test} from '@playwright/test';
import sharp from 'sharp';
import config from '../playwright.config';
import {signInScreens, startServer, t} from './support';
import {textOfQr} from './support/scanning';

// A browser trusts plain HTTP on loopback, so a name that leads there plays the part of an address on the network.
const FLAGS = [
  '--host-resolver-rules=MAP laptop.test 127.0.0.1',
  '--no-proxy-server',
  '--use-fake-device-for-media-stream',
  '--use-fake-ui-for-media-stream',
];
test.use({ignoreHTTPSErrors: true, launchOptions: {...config.use?.launchOptions, args: [...(config.use?.launchOptions?.args ?? []), ...FLAGS]}});

/** What a phone sees in the terminal: each character is two modules, one above the other. */
const pictureOf = (printed: string) => {
  const lines = stripVTControlCharacters(printed).match(/^[ ▀▄█]*[▀▄█][ ▀▄█]*$/gm) ?? [];
  const rows = lines.flatMap(line => ['▀█', '▄█'].map(dark => [...line].map(char => (dark.includes(char) ? 0 : 255))));
  const raw = {width: rows[0].length, height: rows.length, channels: 1} as const;
  return sharp(Uint8Array.from(rows.flat()), {raw})
    .resize(raw.width * 8, null, {kernel: 'nearest'})
    .png()
    .toBuffer();
};

test('the code that --lan prints leads to an HTTPS page with a camera, and plain HTTP says why it has none', async ({page}) => {
  const server = await startServer('demo', {HOST: '127.0.0.1'}, ['--lan']);
  const openScanner = async (url: string, email: string) => {
    const screens = signInScreens(page);
    await page.goto(url.replace('127.0.0.1', 'laptop.test'));
    await screens.signIn(email);
    await screens.typeCode(await server.nextCode(email));
    await screens.setPin();
  };
  try {
    await expect.poll(server.printed).toContain('connection is not private');
    const url = await textOfQr(await pictureOf(server.printed()));
    expect(url).toMatch(/^https:\/\/127\.0\.0\.1:\d+\/$/);

    await openScanner(url, 'operator@demo.test');
    await page.waitForFunction(() => (document.querySelector('video')?.videoWidth ?? 0) > 0);
    await openScanner(server.url, 'operator@other.test');
    await expect(page.getByText(t('camera_needs_https'))).toBeVisible();
    await page.goto(url);
  } finally {
    // It ends although the browser still holds a connection.
    await server.stop();
  }
});
