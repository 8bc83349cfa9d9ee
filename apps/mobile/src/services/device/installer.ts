import type {Installer} from '../../types/installer';

/** A phone's own app is already installed, and its storage is safe. */
export const installer: Installer = {way: () => null, onChange: () => () => undefined, prompt: () => undefined, protectStorage: () => undefined};
