import type {Language} from '@badge/contract';
import {getLocales} from 'expo-localization';
import {languageForDevice} from './languages';

export const deviceLanguage = (): Language => languageForDevice(getLocales()[0].languageTag);
