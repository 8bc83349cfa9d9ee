import {authenticateAsync, getEnrolledLevelAsync, SecurityLevel} from 'expo-local-authentication';
import {i18n} from '../../localization/i18n';

/** Weak biometrics, such as a face unlock that a photo can open, do not count. */
export const hasBiometrics = async (): Promise<boolean> => (await getEnrolledLevelAsync()) === SecurityLevel.BIOMETRIC_STRONG;

/** The fallback is the badge's own PIN, never the phone's passcode. */
export const passesBiometrics = async (): Promise<boolean> => {
  const result = await authenticateAsync({
    promptMessage: i18n.t('unlock_title'),
    cancelLabel: i18n.t('cancel'),
    fallbackLabel: '',
    disableDeviceFallback: true,
    biometricsSecurityLevel: 'strong',
  });
  return result.success;
};
