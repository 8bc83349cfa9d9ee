import type {Language} from '@badge/contract';
import {languageForDevice} from './languages';

/** expo-localization also works out number formats, which is slow and delays the first screen. */
export const deviceLanguage = (): Language => languageForDevice(navigator.language);
