import {readFileSync} from 'node:fs';
import {join} from 'node:path';
import type {Language} from '@badge/contract';
import {createInstance} from 'i18next';

const FOLDER = join(import.meta.dirname, '../../apps/mobile/src/localization/translations');

const read = (file: string): Record<string, string> => JSON.parse(readFileSync(join(FOLDER, `${file}.json`), 'utf8'));

export const wordingIn = (language: Language): Record<string, string> => ({...read(language), ...read(`desk/${language}`)});

/** The app's own strings, so that rewording one breaks no test. */
export function stringsIn(language: Language) {
  const i18n = createInstance();
  void i18n.init({lng: language, resources: {[language]: {translation: wordingIn(language)}}, initAsync: false, interpolation: {escapeValue: false}});
  return (key: string, values?: Record<string, unknown>): string => {
    if (!i18n.exists(key, values)) throw new Error(`No string "${key}" in ${language}`);
    return i18n.t(key, values);
  };
}

/** French, the language of the test browser. */
export const t = stringsIn('fr');
