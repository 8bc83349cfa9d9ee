import type {ReactElement} from 'react';
import {useTranslation} from 'react-i18next';
import {Banner} from '../../../components/messages/Banner';
import {useOnline} from '../../../hooks/useOnline';
import {useWaitingForTurn} from '../../../hooks/useWaitingForTurn';

/** Shown while there is no connection, or while a call waits for a busy server. */
export function WaitingForConnection(): ReactElement | null {
  const {t} = useTranslation();
  const [online, waitingForTurn] = [useOnline(), useWaitingForTurn()];
  if (!online) return <Banner tone="warning" icon="wifi-off" title={t('offline')} text={t('offline_waiting')} />;
  return waitingForTurn ? <Banner icon="clock" title={t('turn_waiting')} text={t('turn_waiting_how')} /> : null;
}
