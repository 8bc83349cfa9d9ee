import {randomUUID} from 'node:crypto';
import {readFileSync} from 'node:fs';
import {createRequire} from 'node:module';
import {adminApi, badgeApi, scanApi} from '@badge/contract';
import {type BrowserContextOptions, expect, type Page} from '@playwright/test';
import QRCode from 'qrcode';
import {prepareZXingModule, readBarcodes} from 'zxing-wasm/reader';
import type {Account} from './api';
import {fakeCamera} from './camera';
import {test as base} from './fixtures';
import type {TestServer} from './server';

export interface SeenVerdict {
  kind: string;
  text: string;
  portrait?: string;
  colour: string;
}

declare global {
  var recorded: {verdicts: SeenVerdict[]; sounds: number[]; vibrations: unknown[]};
}

/** A verdict leaves the screen within seconds, so the page notes each one, and a slow machine misses none. */
export function recordVerdicts() {
  const recorded = (globalThis.recorded = {verdicts: [], sounds: [], vibrations: []} as typeof globalThis.recorded);
  const places = new Map<Element, number>();
  new MutationObserver(() => {
    const view = document.querySelector<HTMLElement>('[data-testid^=verdict-]');
    if (!view) return;
    if (!places.has(view)) places.set(view, places.size);
    recorded.verdicts[places.get(view) as number] = {
      kind: (view.dataset.testid as string).replace('verdict-', ''),
      text: view.textContent,
      portrait: view.querySelector('img')?.src,
      colour: getComputedStyle(view).backgroundColor,
    };
  }).observe(document, {childList: true, subtree: true});

  navigator.vibrate = pattern => Boolean(recorded.vibrations.push(pattern));
  AudioBufferSourceNode.prototype.start = function () {
    recorded.sounds.push(this.buffer?.duration ?? 0);
  };
}

export const qrOf = (text: string) => QRCode.toBuffer(text, {errorCorrectionLevel: 'M', scale: 8, margin: 12});

// By default, the decoder would come from a CDN.
prepareZXingModule({overrides: {wasmBinary: readFileSync(createRequire(import.meta.url).resolve('zxing-wasm/reader/zxing_reader.wasm'))}});

export const textOfQr = async (picture: Uint8Array) => (await readBarcodes(picture))[0]?.text ?? '';

/** The current code, then those to come. */
export const codesOf = async (holder: Account) => (await holder.call(badgeApi.windows)).windows.map(({code}) => code);

/** Types as a reader does: all at once, with an Enter after each line. */
export const read = (page: Page, text: string) =>
  page.evaluate(keys => {
    for (const key of keys) document.body.dispatchEvent(new KeyboardEvent('keydown', {key: key === '\n' ? 'Enter' : key, bubbles: true}));
  }, `${text}\n`);

/** Adds a gate, and its zone, to the stand-in. Returns the function that scans there. */
export async function addGate({url}: Pick<TestServer, 'url'>, gate: {name: string; zone: string; allow?: string[]; perDay?: number}) {
  const post = async (path: string, body: object, token = '') => {
    const headers = {authorization: `Bearer ${token}`, 'content-type': 'application/json'};
    return (await fetch(url + path, {method: 'POST', headers, body: JSON.stringify(body)})).json();
  };
  const {key} = await post('/stand-in/gates', gate);
  return (code: string) => post('/scan', {code}, key);
}

/** The pixels of the holder's screen, once it shows a code. */
export async function screenOf(holder: Page) {
  await expect(holder.getByTestId('badge-qr')).toBeVisible();
  return holder.screenshot();
}

/** A guard at a camera: what they see and hear, what their phone sends, and what the server records. */
async function openScanner(page: Page, signIn: () => Promise<Account>, {denied = false} = {}) {
  const camera = await fakeCamera(page, {denied});
  await page.addInitScript(recordVerdicts);
  const requests: {code: string; scanId: string}[] = [];
  page.on('request', request => request.url().endsWith('/scan') && requests.push(request.postDataJSON()));
  const operator = await signIn();

  /** Each scan's result, or its colour where that is amber or grey. Oldest first. */
  const events = async () =>
    (await operator.call(scanApi.shift, {query: {limit: 100}})).items
      .map(({result, shown}) => (shown === 'warning' || shown === 'unverified' ? shown : result))
      .reverse();

  let taken = 0;
  const nextVerdict = async () => {
    await page.waitForFunction(count => globalThis.recorded.verdicts.length > count, taken, {timeout: 30_000});
    return page.evaluate(index => globalThis.recorded.verdicts[index], taken++);
  };
  const scan = async (picture: Uint8Array) => {
    await camera.show(picture);
    return nextVerdict();
  };
  const verdictGone = () => expect(page.locator('[data-testid^=verdict-]')).toHaveCount(0);
  /** Lets so many frames go by, for a test that nothing more happens. */
  const framesRead = (count: number) =>
    page.locator('video').evaluate(async (video: HTMLVideoElement, count) => {
      while (count--) await new Promise(resolve => video.requestVideoFrameCallback(resolve));
    }, count);
  return {
    page,
    framesRead,
    camera,
    operator,
    requests,
    events,
    nextVerdict,
    scan,
    verdictGone,
    noted: () => page.evaluate(() => globalThis.recorded),
  };
}

type Scanner = Awaited<ReturnType<typeof openScanner>>;

/** `page` is the holder's phone, and `newScanner` opens an operator's beside it. */
export const test = base.extend<{newScanner: (options?: BrowserContextOptions & {denied?: boolean}) => Promise<Scanner>}>({
  newScanner: ({api, newPhone, signIn}, use) =>
    use(async ({denied, ...options} = {}) => {
      // Each scanner has a new operator. A test that moved the server's clock leaves scans in the future, which a later shift would list.
      const email = `operator-${randomUUID().slice(0, 8)}@demo.test`;
      await (await api.signIn('admin@demo.test')).call(adminApi.addStaff, {body: {email, role: 'operator'}});
      const page = await newPhone(options);
      return openScanner(page, () => signIn(page, email), {denied});
    }),
});
