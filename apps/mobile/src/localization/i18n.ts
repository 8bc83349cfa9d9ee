import type {Language} from '@badge/contract';
import {createInstance, type ParseKeys} from 'i18next';
import {initReactI18next, useTranslation} from 'react-i18next';
import {FALLBACK_LANGUAGE} from './languages';
import {readStrings, resources} from './resources';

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

/** Makes a language ready to be shown. The Tamazight consent notice has the French beside it. */
export const loadLanguage = async (language: Language): Promise<void> => {
  const needed: Language[] = language === 'zgh' ? [language, 'fr'] : [language];
  await Promise.all(needed.map(async each => i18n.addResourceBundle(each, 'translation', await readStrings(each))));
};

export const currentLanguage = (): Language => i18n.language as Language;

export const useLanguage = (): Language => useTranslation().i18n.language as Language;
