/** How this device puts the web app on its home screen. Null when it is there already, or the browser offers no way. */
type InstallWay = 'prompt' | 'iphone' | null;

export interface Installer {
  way(): InstallWay;
  onChange(listener: () => void): () => void;
  /** Opens the browser's own question. */
  prompt(): void;
  /** Asks the browser never to erase the app's storage by itself. */
  protectStorage(): void;
}
