import type {VerificationStatus} from '@badge/contract';
import type {ReactElement} from 'react';
import {useTranslation} from 'react-i18next';
import {Screen} from '../../components/containers/Screen';
import {Banner} from '../../components/messages/Banner';
import {EmptyState} from '../../components/views/States';
import {formatDateTime} from '../../localization/format';
import {AskForPerson, FlowHeader, WriteButton} from '../shared/VerificationFlow';
import {VerificationFlow} from '../../providers/VerificationFlow';

/** Shows a rejection. A holder with no case and no attempt left also sees this screen. */
export function Rejected({status}: {status: VerificationStatus}): ReactElement {
  const {t} = useTranslation();
  const flow = VerificationFlow.useActorRef();
  const {reason, reviewerNote, attemptsLeft, localRetryAt} = status;
  const allowance = localRetryAt ? t('outcome_retry_at', {when: formatDateTime(localRetryAt)}) : t('outcome_attempts', {count: attemptsLeft});
  // With a reviewer's note, this banner leaves the footer and goes under the note.
  const attempts = <Banner tone={attemptsLeft ? 'violet' : 'warning'} icon="clock" text={allowance} />;
  return (
    <Screen
      header={<FlowHeader title={t('outcome_title')} />}
      footer={
        <>
          {!reviewerNote && attempts}
          {attemptsLeft > 0 && <WriteButton label={t('retry')} onPress={() => flow.send({type: 'begin'})} />}
          <AskForPerson />
        </>
      }
    >
      <EmptyState icon="x-circle" tone="danger" title={t(reason ? `reason_${reason}` : 'kyc_none')} text={reason && t(`advice_${reason}`)} />
      {reviewerNote ? (
        <>
          <Banner icon="message-square" title={t('outcome_reviewer_note')} text={reviewerNote} />
          {attempts}
        </>
      ) : null}
      {status.status === 'approved' && <Banner tone="success" text={t('outcome_still_verified')} />}
    </Screen>
  );
}
