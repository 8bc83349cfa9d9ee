import type {ReactElement} from 'react';
import {useTranslation} from 'react-i18next';
import {Button} from '../../components/buttons/Button';
import {Screen} from '../../components/containers/Screen';
import {EmptyState, LoadingState, OfflineState} from '../../components/views/States';
import {useOnline} from '../../hooks/useOnline';
import {errorText} from '../../localization/errorText';
import {AskForPerson, FlowHeader, WaitingForConnection} from '../shared/VerificationFlow';
import {VerificationFlow} from '../../providers/VerificationFlow';

/** Shown while the server works, or cannot be reached. */
export function VerificationWait(): ReactElement {
  const {t} = useTranslation();
  const flow = VerificationFlow.useActorRef();
  const work = VerificationFlow.useSelector(state =>
    state.matches('reading') ? 'cnie_reading' : state.matches('submitting') ? 'verify_sending' : 'loading',
  );
  const failure = VerificationFlow.useSelector(state => state.can({type: 'retry'}) && state.context.error);
  const offline =
    work === 'verify_sending' ? (
      <EmptyState icon="wifi-off" tone="warning" title={t('verify_unsent')} text={t('verify_unsent_offline')} />
    ) : (
      <OfflineState />
    );
  const waiting = useOnline() ? (
    <>
      <WaitingForConnection />
      <LoadingState text={t(work)} />
    </>
  ) : (
    offline
  );
  return (
    <Screen
      header={<FlowHeader step={work === 'cnie_reading' ? 'fields' : undefined} />}
      footer={
        <>
          {failure ? <Button label={t('retry')} onPress={() => flow.send({type: 'retry'})} /> : null}
          {(work === 'cnie_reading' || Boolean(failure)) && <AskForPerson />}
        </>
      }
    >
      {failure ? <EmptyState icon="alert-circle" tone="danger" title={errorText(failure)} text={t('verify_nothing_lost')} /> : waiting}
    </Screen>
  );
}
