import {documentApi, type VerificationStatus} from '@badge/contract';
import {useMutation, useQuery} from '@tanstack/react-query';
import type {ReactElement} from 'react';
import {useTranslation} from 'react-i18next';
import {Button} from '../../components/buttons/Button';
import {Screen} from '../../components/containers/Screen';
import {Problem} from '../../components/text/Problem';
import {QueryView} from '../../components/views/QueryView';
import {EmptyState} from '../../components/views/States';
import {errorText} from '../../localization/errorText';
import {FlowHeader, useLeaveFor, WriteButton} from '../shared/VerificationFlow';
import {VerificationFlow} from '../../providers/VerificationFlow';
import {call} from '../../services/api/client';
import {takeSelfieAsPortrait} from '../../services/badge/refresh';

export function Approved({status}: {status: VerificationStatus}): ReactElement {
  const {t} = useTranslation();
  const flow = VerificationFlow.useActorRef();
  const goHome = useLeaveFor('Home');
  const goToDocuments = useLeaveFor('Documents');
  const portrait = useQuery({
    queryKey: ['documents', 'hasPortrait'],
    queryFn: async ({signal}) => (await call(documentApi.list, {signal})).items.some(({portraitState}) => portraitState === 'accepted'),
    gcTime: 0,
  });
  const adoptSelfie = useMutation({mutationFn: takeSelfieAsPortrait});

  // Without a selfie or a portrait, a new portrait has nothing to be compared with.
  const need = portrait.data ? 'nothing' : status.selfieAvailable ? 'portrait' : 'face';
  const buttons = (
    <>
      {adoptSelfie.error ? <Problem center text={errorText(adoptSelfie.error)} /> : null}
      {need === 'nothing' && <Button label={t('outcome_show_badge')} onPress={goHome} />}
      {need === 'portrait' && (
        <Button label={t('outcome_use_selfie')} busy={adoptSelfie.isPending} onPress={() => adoptSelfie.mutate(undefined, {onSuccess: goHome})} />
      )}
      {need === 'face' && (
        <WriteButton label={t('outcome_verify_again')} disabled={status.attemptsLeft === 0} onPress={() => flow.send({type: 'begin'})} />
      )}
      {need !== 'nothing' && <Button kind="outlined" label={t('outcome_other_portrait')} onPress={goToDocuments} />}
    </>
  );
  return (
    <Screen header={<FlowHeader title={t('outcome_title')} />} footer={portrait.data !== undefined && buttons}>
      <QueryView query={portrait}>
        {() => <EmptyState icon="check-circle" tone="success" title={t('outcome_approved')} text={t(`outcome_needs_${need}`)} />}
      </QueryView>
    </Screen>
  );
}
