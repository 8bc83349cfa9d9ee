import type {ReactElement} from 'react';
import {useTranslation} from 'react-i18next';
import {Banner} from '../../../components/messages/Banner';
import {useOnline} from '../../../hooks/useOnline';

/** Shown while there is no connection. */
export function WaitingForConnection(): ReactElement | null {
  const {t} = useTranslation();
  return useOnline() ? null : <Banner tone="warning" icon="wifi-off" title={t('offline')} text={t('offline_waiting')} />;
}
