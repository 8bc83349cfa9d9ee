import type {Language} from '@badge/contract';
import {createInstance, type ParseKeys} from 'i18next';
import {initReactI18next, useTranslation} from 'react-i18next';
import {FALLBACK_LANGUAGE} from './languages';
import {readDeskStrings, readStrings, resources} from './resources';

declare module 'i18next' {
  interface CustomTypeOptions {
    resources: typeof resources.en;
  }
}

export type TextKey = ParseKeys;

export const i18n = createInstance();

void i18n.use(initReactI18next).init({
  resources,
  lng: FALLBACK_LANGUAGE,
  fallbackLng: FALLBACK_LANGUAGE,
  initAsync: false,
  // React never reads a string as markup.
  interpolation: {escapeValue: false},
});

const stringSources = new Set([readStrings]);

/** Makes a language ready to be shown. The Tamazight consent notice has the French beside it. */
export const loadLanguage = async (language: Language): Promise<void> => {
  const needed: Language[] = language === 'zgh' ? [language, 'fr'] : [language];
  await Promise.all(needed.flatMap(each => [...stringSources].map(async read => i18n.addResourceBundle(each, 'translation', await read(each)))));
};

export const currentLanguage = (): Language => i18n.language as Language;

/** Adds the strings of the reviewer's and the administrator's pages, in this language and in any that is chosen later. */
export const loadDeskStrings = (): Promise<void> => {
  stringSources.add(readDeskStrings);
  return loadLanguage(currentLanguage());
};

export const useLanguage = (): Language => useTranslation().i18n.language as Language;
