import type {Language} from '@badge/contract';

/** A browser starts with no strings, and downloads only the language that it shows. */
export const resources = {};

const FILES = {
  ar: () => import('./translations/ar.json'),
  fr: () => import('./translations/fr.json'),
  en: () => import('./translations/en.json'),
  zgh: () => import('./translations/zgh.json'),
};

const DESK_FILES = {
  ar: () => import('./translations/desk/ar.json'),
  fr: () => import('./translations/desk/fr.json'),
  en: () => import('./translations/desk/en.json'),
  zgh: () => import('./translations/desk/zgh.json'),
};

export const readStrings = async (language: Language): Promise<object> => (await FILES[language]()).default;

export const readDeskStrings = async (language: Language): Promise<object> => (await DESK_FILES[language]()).default;
