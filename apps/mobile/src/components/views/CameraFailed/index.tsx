import type {ReactElement} from 'react';
import {useTranslation} from 'react-i18next';
import {Platform} from 'react-native';
import {EmptyState} from '../States';

/** The camera was not denied, but did not start. On plain HTTP a browser gives no camera at all, and trying again cannot help. */
export function CameraFailed({advice, onRetry}: {advice: string; onRetry?: () => void}): ReactElement {
  const {t} = useTranslation();
  if (Platform.OS === 'web' && !isSecureContext)
    return <EmptyState icon="lock" title={t('camera_needs_https')} text={t('camera_needs_https_advice')} />;
  return <EmptyState icon="camera-off" title={t('camera_failed')} text={advice} action={onRetry && {label: t('retry'), onPress: onRetry}} />;
}
