// Hermes has no Intl.PluralRules.
import 'intl-pluralrules';
import type {Language} from '@badge/contract';
import ar from './translations/ar.json';
import en from './translations/en.json';
import fr from './translations/fr.json';
import zgh from './translations/zgh.json';

export const resources = {ar: {translation: ar}, fr: {translation: fr}, en: {translation: en}, zgh: {translation: zgh}};

export const readStrings = async (language: Language): Promise<object> => resources[language].translation;
