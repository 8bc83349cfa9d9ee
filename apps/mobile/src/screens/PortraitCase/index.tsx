import {reviewApi} from '@badge/contract';
import {useIsFocused} from '@react-navigation/native';
import type {NativeStackScreenProps} from '@react-navigation/native-stack';
import {type ReactElement, useState} from 'react';
import {useTranslation} from 'react-i18next';
import {Banner} from '../../components/messages/Banner';
import {useDeskChange} from '../../hooks/useDesk';
import {useKeys} from '../../hooks/useKeys';
import {ChangeDialog} from '../../modals/ChangeDialog';
import {LeaveDialog} from '../../modals/LeaveDialog';
import {TaskPage} from '../shared/DeskPages';
import {DecisionButtons} from '../shared/DeskPages/DecisionButtons';
import {Evidence} from '../shared/Evidence';
import {call} from '../../services/api/client';
import type {DeskRoutes} from '../../types/deskRoutes';

export function PortraitCase({route}: NativeStackScreenProps<DeskRoutes, 'PortraitCase'>): ReactElement {
  const {t} = useTranslation();
  const {id, userId, name, email, referenceId} = route.params.portrait;
  const [asking, setAsking] = useState<'approve' | 'reject'>();
  const changes = {
    approve: useDeskChange(() => call(reviewApi.approvePortrait, {params: {id}}), t('audit_portrait_approved')),
    reject: useDeskChange(() => call(reviewApi.rejectPortrait, {params: {id}}), t('audit_portrait_rejected')),
  };
  const approve = (): void => setAsking('approve');
  const reject = (): void => setAsking('reject');
  useKeys({a: approve, r: reject}, useIsFocused() && !asking);
  const reference = referenceId ? [{id: referenceId, label: t('picture_reference'), aspect: 1}] : [];
  return (
    <TaskPage
      wide
      title={name ?? t('portrait')}
      description={email}
      userId={userId}
      errors={[changes.approve.error, changes.reject.error]}
      footer={<DecisionButtons keys={t('portrait_keys')} onApprove={approve} onReject={reject} />}
    >
      {referenceId ? <Banner text={t('portrait_compare')} /> : <Banner tone="warning" text={t('portrait_no_reference')} />}
      <Evidence pictures={[{id, label: t('picture_new_portrait'), aspect: 1}, ...reference]} />
      {asking && (
        <ChangeDialog
          visible
          focusConfirm
          danger={asking === 'reject'}
          title={t(`portrait_${asking}_title`)}
          message={t(`portrait_${asking}_message`)}
          confirmLabel={t(`desk_${asking}`)}
          change={changes[asking]}
          onClose={() => setAsking(undefined)}
        />
      )}
      <LeaveDialog done={changes.approve.isSuccess || changes.reject.isSuccess} />
    </TaskPage>
  );
}
