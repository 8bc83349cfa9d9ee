import type {ReactElement} from 'react';
import {useTranslation} from 'react-i18next';
import {Banner} from '../../../components/messages/Banner';
import {useOnline} from '../../../hooks/useOnline';
import {WaitingForTurn} from '../WaitingForTurn';

/** Shown while there is no connection, or while a call waits for a busy server. */
export function WaitingForConnection(): ReactElement {
  const {t} = useTranslation();
  return useOnline() ? <WaitingForTurn /> : <Banner tone="warning" icon="wifi-off" title={t('offline')} text={t('offline_waiting')} />;
}
