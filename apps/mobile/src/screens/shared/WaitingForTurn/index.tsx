import type {ReactElement} from 'react';
import {useTranslation} from 'react-i18next';
import {Banner} from '../../../components/messages/Banner';
import {useIdleLimit} from '../../../handlers/idleLock';
import {useStayAwake} from '../../../hooks/useDisplay';
import {useWaitingForTurn} from '../../../hooks/useWaitingForTurn';

/** A line can be longer than the usual idle limit, and a locked or sleeping app would lose its position. */
const IDLE_MINUTES = 30;

function Notice(): ReactElement {
  const {t} = useTranslation();
  useStayAwake();
  useIdleLimit(IDLE_MINUTES);
  return <Banner icon="clock" title={t('turn_waiting')} text={t('turn_waiting_how')} />;
}

/** Shown while a call waits for a busy server. */
export function WaitingForTurn(): ReactElement | null {
  return useWaitingForTurn() ? <Notice /> : null;
}
