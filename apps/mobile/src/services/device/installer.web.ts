import type {Installer} from '../../types/installer';

/** Chromium's offer to install. It can be used once. */
type InstallEvent = Event & {prompt(): Promise<unknown>};

let offer: InstallEvent | undefined;
const listeners = new Set<() => void>();

const setOffer = (next?: InstallEvent): void => {
  offer = next;
  for (const listener of listeners) listener();
};

window.addEventListener('beforeinstallprompt', event => {
  // The browser's own banner would interrupt the sign-up.
  event.preventDefault();
  setOffer(event as InstallEvent);
});
window.addEventListener('appinstalled', () => setOffer());

/** Only Apple's browsers have `standalone`, which is true in an installed app. A Mac has it too, but no touch screen. */
const isIphoneBrowser = (): boolean => 'standalone' in navigator && !navigator.standalone && navigator.maxTouchPoints > 0;

export const installer: Installer = {
  way() {
    if (offer) return 'prompt';
    return isSecureContext && isIphoneBrowser() ? 'iphone' : null;
  },

  onChange(listener) {
    listeners.add(listener);
    return () => listeners.delete(listener);
  },

  prompt() {
    void offer?.prompt();
    setOffer();
  },

  // Plain HTTP has no `navigator.storage`.
  protectStorage: () => void navigator.storage?.persist().catch(() => undefined),
};
