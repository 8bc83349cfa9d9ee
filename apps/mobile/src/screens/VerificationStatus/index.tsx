import {type KycStatus, verificationApi} from '@badge/contract';
import {useQuery} from '@tanstack/react-query';
import {type ReactElement, useEffect} from 'react';
import {useTranslation} from 'react-i18next';
import {Button} from '../../components/buttons/Button';
import {Screen} from '../../components/containers/Screen';
import {EmptyState} from '../../components/views/States';
import {FlowHeader, useLeaveFor, WaitingForConnection} from '../shared/VerificationFlow';
import {WithdrawButton} from '../shared/WithdrawButton';
import {VerificationFlow} from '../../providers/VerificationFlow';
import {call} from '../../services/api/client';
import {announce} from '../../services/device/announce';
import {refresh} from '../../services/api/queryClient';
import {outcomeOf, verificationQuery} from '../../services/verification';
import {Approved} from './Approved';
import {Rejected} from './Rejected';

/** A rejection is polled too, so that the screen notices when attempts come back. */
const POLL_MS: Record<KycStatus, number | false> = {pending: 1000, manual_review: 10_000, rejected: 30_000, none: 30_000, approved: false};

function Undecided({outcome, canWithdraw}: {outcome: 'pending' | 'manual_review'; canWithdraw?: boolean}): ReactElement {
  const {t} = useTranslation();
  const flow = VerificationFlow.useActorRef();
  const goHome = useLeaveFor('Home');
  const withdraw = async (): Promise<void> => {
    await call(verificationApi.withdrawRequest);
    flow.send({type: 'statusChanged'});
  };
  return (
    <Screen
      header={<FlowHeader title={t('outcome_title')} />}
      footer={
        <>
          <Button kind="outlined" label={t('outcome_home')} onPress={goHome} />
          {canWithdraw && <WithdrawButton kind="link" label={t('person_withdraw')} message={t('person_withdraw_message')} withdraw={withdraw} />}
        </>
      }
    >
      <WaitingForConnection />
      <EmptyState icon={outcome === 'pending' ? 'clock' : 'users'} title={t(`outcome_${outcome}`)} text={t(`outcome_${outcome}_text`)} />
    </Screen>
  );
}

export function VerificationStatus(): ReactElement | null {
  const {t} = useTranslation();
  // The flow has just fetched it.
  const {data: status} = useQuery({
    ...verificationQuery,
    refetchOnMount: false,
    refetchInterval: ({state: {data}}) => data && POLL_MS[outcomeOf(data)],
  });
  const outcome = status && outcomeOf(status);

  useEffect(() => {
    if (outcome) announce(t(`kyc_${outcome}`));
    void refresh('me', 'badge', 'documents', 'notifications');
  }, [outcome, t]);

  const flow = VerificationFlow.useActorRef();
  const hasMovedOn = status !== undefined && status.step !== 'outcome';
  useEffect(() => {
    if (hasMovedOn && !flow.getSnapshot().hasTag('busy')) flow.send({type: 'statusChanged'});
  }, [hasMovedOn, flow]);

  if (!status) return null;
  if (outcome === 'pending' || outcome === 'manual_review') return <Undecided outcome={outcome} canWithdraw={status.canWithdrawRequest} />;
  return outcome === 'approved' ? <Approved status={status} /> : <Rejected status={status} />;
}
