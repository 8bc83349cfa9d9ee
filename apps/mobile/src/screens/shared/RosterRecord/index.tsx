import {recordApi} from '@badge/contract';
import {useQuery} from '@tanstack/react-query';
import type {ReactElement} from 'react';
import {useTranslation} from 'react-i18next';
import {Column} from '../../../components/containers/Layout';
import {Banner} from '../../../components/messages/Banner';
import {Strong} from '../../../components/text/Text';
import {FactPanel} from '../../../components/views/FactPanel';
import {QueryView} from '../../../components/views/QueryView';
import {useDeskChange} from '../../../hooks/useDesk';
import {rosterRecordQuery} from '../../../hooks/useRosterRecord';
import {errorText} from '../../../localization/errorText';
import {formatDate} from '../../../localization/format';
import {call} from '../../../services/api/client';

/** What the registrar says of this address, and how the holder differs from that. */
export function RosterRecord({userId, onlyIfDifferent}: {userId: string; onlyIfDifferent?: boolean}): ReactElement | null {
  const {t} = useTranslation();
  const dismissal = useDeskChange(() => call(recordApi.dismissMismatch, {params: {userId}}), t('audit_mismatch_dismissed'));
  const query = useQuery(rosterRecordQuery(userId));
  // Most people have no record to show, so no spinner holds its place.
  if (query.isLoading) return null;
  return (
    <QueryView query={query}>
      {({record, differences, isMismatchListed}) =>
        ((record && !onlyIfDifferent) || differences.length > 0) && (
          <Column $gap={8}>
            <Strong role="heading" tone="violet">
              {t('record')}
            </Strong>
            {differences.length > 0 && (
              <Banner
                tone="warning"
                text={differences.map(difference => t(`record_differs_${difference}`)).join('\n')}
                action={isMismatchListed ? {label: t('mismatch_dismiss'), onPress: () => dismissal.mutate()} : undefined}
              />
            )}
            {dismissal.error && <Banner tone="danger" text={errorText(dismissal.error)} />}
            {record && (
              <FactPanel
                grid
                facts={[
                  {label: t('record_name'), value: [record.givenNames, record.surname].filter(Boolean).join(' ')},
                  {label: t('holder_number'), value: record.number},
                  {label: t('holder_unit'), value: record.unit},
                  {label: t('record_listed_until'), value: `${formatDate(record.validUntil)} · ${t(`role_${record.role}`)}`},
                ]}
              />
            )}
          </Column>
        )
      }
    </QueryView>
  );
}
