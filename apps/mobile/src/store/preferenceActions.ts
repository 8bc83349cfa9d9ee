import type {Language} from '@badge/contract';
import {reloadAppAsync} from 'expo';
import {toast} from '../components/messages/Toast';
import {deviceLanguage} from '../localization/deviceLanguage';
import {i18n, loadLanguage} from '../localization/i18n';
import {passesBiometrics} from '../services/device/biometrics';
import {applyDirection} from '../services/device/direction';
import {deviceValue} from '../services/storage/values';
import {store} from '.';
import {type Preferences, preferencesSchema, preferencesSlice} from './preferences';

const RELOAD_AFTER_MS = 3000;

const storedPreferences = deviceValue('preferences', preferencesSchema);

const change = (changes: Partial<Preferences>): Promise<void> => {
  store.dispatch(preferencesSlice.actions.changed(changes));
  return storedPreferences.write(store.getState().preferences);
};

const showIn = async (language: Language): Promise<void> => {
  await i18n.changeLanguage(language);
  await applyDirection(language);
};

/** With no strings the app cannot even show an error, so it starts again. */
const reloadSoon = (): Promise<never> => new Promise(() => setTimeout(() => void reloadAppAsync(), RELOAD_AFTER_MS));

export const restorePreferences = async (): Promise<void> => {
  const preferences = await storedPreferences.read();
  if (preferences) store.dispatch(preferencesSlice.actions.changed(preferences));
  const language = preferences?.language ?? deviceLanguage();
  await loadLanguage(language).catch(reloadSoon);
  await showIn(language);
};

export const chooseLanguage = async (language: Language): Promise<void> => {
  try {
    await loadLanguage(language);
  } catch {
    return toast(i18n.t('error_network'), 'error');
  }
  await change({language});
  await showIn(language);
};

/** Turning it on takes a successful check. Resolves to whether it is now on. */
export const setBiometricUnlock = async (wanted: boolean): Promise<boolean> => {
  const biometricEnabled = wanted && (await passesBiometrics());
  await change({biometricEnabled});
  return biometricEnabled;
};
