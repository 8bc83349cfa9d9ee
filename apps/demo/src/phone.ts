import type {DemoSession} from '@badge/contract';
import {DEMO_PIN, signedInStorage} from './signedInStorage';

export type Phone = Window & typeof globalThis;

const GIVE_UP_MS = 30_000;

export const pause = (ms: number): Promise<void> => new Promise(resolve => setTimeout(resolve, ms));

/** The elements that are on the phone's screen. The app keeps the screens underneath in the page, hidden. */
export const visible = (phone: Phone, selector: string): HTMLElement[] =>
  [...phone.document.querySelectorAll<HTMLElement>(selector)].filter(element => element.getClientRects().length > 0);

export const waitFor = async (phone: Phone, selector: string, fits = (_: HTMLElement) => true): Promise<HTMLElement> => {
  for (const until = performance.now() + GIVE_UP_MS; performance.now() < until; await pause(30)) {
    const element = visible(phone, selector).find(fits);
    if (element) return element;
  }
  throw new Error('A phone did not respond. Reload this page.');
};

export const typeInto = (phone: Phone, input: HTMLElement, text: string): void => {
  // React overlooks a value that is set through the element's own property.
  Reflect.set(phone.HTMLInputElement.prototype, 'value', text, input);
  input.dispatchEvent(new phone.Event('input', {bubbles: true}));
};

/** Opens the app in a frame, signed in and still locked. */
export const openPhone = async (frame: HTMLIFrameElement, session: DemoSession): Promise<Phone> => {
  const profile = `demo-${frame.id}`;
  // The last visit's codes ended with its session.
  for (const key of Object.keys(localStorage)) if (key.startsWith(`badge/${profile}/`)) localStorage.removeItem(key);
  for (const [key, value] of await signedInStorage(profile, session)) localStorage.setItem(key, value);
  frame.src = `/?profile=${profile}`;
  await new Promise(resolve => frame.addEventListener('load', resolve, {once: true}));
  return frame.contentWindow as Phone;
};

export const unlockPhone = async (phone: Phone): Promise<void> => typeInto(phone, await waitFor(phone, 'input[type=password]'), DEMO_PIN);

/** The QR code that is on the holder's screen at this moment. */
export const pictureOfBadge = async (phone: Phone): Promise<HTMLImageElement> => {
  const svg = phone.document.querySelector('[data-testid=badge-qr] svg');
  if (!svg) throw new Error('The student’s phone shows no QR code. Unlock it and go to its first tab.');
  const picture = Object.assign(new Image(), {src: `data:image/svg+xml,${encodeURIComponent(new XMLSerializer().serializeToString(svg))}`});
  await picture.decode();
  return picture;
};
