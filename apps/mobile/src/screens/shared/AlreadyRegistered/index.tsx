import {isHolderRole, type User} from '@badge/contract';
import type {ReactElement} from 'react';
import {useTranslation} from 'react-i18next';
import {Banner} from '../../../components/messages/Banner';

/** For someone who registered with an address that already had an account. */
export function AlreadyRegistered({user: {role, institution, kycStatus}}: {user: User}): ReactElement {
  const {t} = useTranslation();
  const account = t('already_registered', {role: t(`role_${role}`), institution: institution.name});
  if (!isHolderRole(role)) return <Banner text={account} />;
  return <Banner text={`${account} ${t(kycStatus === 'none' ? 'already_registered_how' : 'error_verification_begun')}`} />;
}
