import {useQuery} from '@tanstack/react-query';
import type {ReactElement} from 'react';
import {useTranslation} from 'react-i18next';
import {ListRow} from '../../components/views/ListRow';
import {verificationQuery} from '../../services/verification';

/** Shown until verification begins. */
export function MembershipRow({onPress}: {onPress: () => void}): ReactElement | null {
  const {t} = useTranslation();
  const {data} = useQuery(verificationQuery);
  const canChange = data?.status === 'none' && !data.consented && !data.consentedEarlier;
  return canChange ? <ListRow icon="home" title={t('membership_change')} onPress={onPress} /> : null;
}
