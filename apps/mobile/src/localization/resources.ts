// Hermes has no Intl.PluralRules.
import 'intl-pluralrules';
import type {Language} from '@badge/contract';
import ar from './translations/ar.json';
import arDesk from './translations/desk/ar.json';
import enDesk from './translations/desk/en.json';
import frDesk from './translations/desk/fr.json';
import zghDesk from './translations/desk/zgh.json';
import en from './translations/en.json';
import fr from './translations/fr.json';
import zgh from './translations/zgh.json';

export const resources = {
  ar: {translation: {...ar, ...arDesk}},
  fr: {translation: {...fr, ...frDesk}},
  en: {translation: {...en, ...enDesk}},
  zgh: {translation: {...zgh, ...zghDesk}},
};

export const readStrings = async (language: Language): Promise<object> => resources[language].translation;

/** A phone's bundle holds every string. */
export const readDeskStrings = readStrings;
