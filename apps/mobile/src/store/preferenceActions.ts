import type {Language} from '@badge/contract';
import {getLocales} from 'expo-localization';
import {i18n} from '../localization/i18n';
import {languageForDevice} from '../localization/languages';
import {passesBiometrics} from '../services/device/biometrics';
import {applyDirection} from '../services/device/direction';
import {deviceValue} from '../services/storage/values';
import {store} from '.';
import {type Preferences, preferencesSchema, preferencesSlice} from './preferences';

const storedPreferences = deviceValue('preferences', preferencesSchema);

const change = (changes: Partial<Preferences>): Promise<void> => {
  store.dispatch(preferencesSlice.actions.changed(changes));
  return storedPreferences.write(store.getState().preferences);
};

const speak = async (language: Language): Promise<void> => {
  await i18n.changeLanguage(language);
  await applyDirection(language);
};

export const restorePreferences = async (): Promise<void> => {
  const preferences = await storedPreferences.read();
  if (preferences) store.dispatch(preferencesSlice.actions.changed(preferences));
  await speak(preferences?.language ?? languageForDevice(getLocales()[0].languageTag));
};

export const chooseLanguage = async (language: Language): Promise<void> => {
  await change({language});
  await speak(language);
};

/** Turning it on takes a successful check. Resolves to whether it is now on. */
export const setBiometricUnlock = async (wanted: boolean): Promise<boolean> => {
  const biometricEnabled = wanted && (await passesBiometrics());
  await change({biometricEnabled});
  return biometricEnabled;
};
