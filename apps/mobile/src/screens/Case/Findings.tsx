import type {Finding, OpenedCase} from '@badge/contract';
import type {ReactElement} from 'react';
import {useTranslation} from 'react-i18next';
import {Banner} from '../../components/messages/Banner';
import {FactPanel} from '../../components/views/FactPanel';
import {useOtherAccounts} from '../../hooks/useCase';
import {useDeskNavigation} from '../../hooks/useDesk';
import {formatDateTime} from '../../localization/format';

const asLines = (...lines: (string | null)[]): string => lines.filter(Boolean).join('\n');

/** Why the case is here, and what else the reviewer must know before deciding. */
export function Findings({opened}: {opened: OpenedCase}): ReactElement {
  const {t} = useTranslation();
  const navigation = useDeskNavigation();
  const {userId, fields, reasons, request, takenBy, status, suspendReason, earlierRejection} = opened;
  const others = useOtherAccounts(userId, reasons.includes('duplicate_id') ? fields : null).data ?? [];
  const listed = (findings: Finding[]): string => asLines(...findings.map(finding => t(`finding_${finding}`)));
  return (
    <>
      {takenBy && <Banner icon="users" text={t('case_taken_by', {reviewer: takenBy})} />}
      {(status === 'suspended' || status === 'revoked') && <Banner tone="danger" title={t(`case_badge_${status}`)} text={suspendReason ?? ''} />}
      {reasons.length > 0 && <Banner tone="warning" title={t('case_why')} text={listed(reasons)} />}
      {others.map(other => (
        <Banner
          key={other.userId}
          tone="warning"
          icon="user"
          title={t('case_other_account')}
          text={asLines(other.name, other.email, t(`standing_${other.status}`), other.suspendReason)}
          action={{label: t('holder_open'), onPress: () => navigation.navigate('Holder', {userId: other.userId})}}
        />
      ))}
      {earlierRejection && (
        <Banner
          icon="clock"
          title={t('case_rejected_before', {when: formatDateTime(earlierRejection.localAt)})}
          text={earlierRejection.reviewerNote ?? listed(earlierRejection.reasons)}
        />
      )}
      {request && (
        <FactPanel
          facts={[
            {label: t('case_request'), value: t(`person_because_${request.cause}`)},
            {label: t('appointment_note'), value: request.note},
          ]}
        />
      )}
    </>
  );
}
