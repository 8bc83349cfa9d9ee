import {addressApi} from '@badge/contract';
import type {ReactElement} from 'react';
import {useTranslation} from 'react-i18next';
import {toast} from '../../../components/messages/Toast';
import {useUser} from '../../../hooks/useUser';
import {CodeDialog} from '../../../modals/CodeDialog';
import {call} from '../../../services/api/client';
import {refreshBadge} from '../../../services/badge/refresh';

/** A signed-in holder proves the address again, which can renew the badge. */
export function ProveAddress({visible, onClose}: {visible: boolean; onClose: () => void}): ReactElement | null {
  const {t} = useTranslation();
  const {email} = useUser();
  if (!visible) return null;
  return (
    <CodeDialog
      title={t('address_prove')}
      message={t('address_prove_message', {email})}
      email={email}
      sendCode={({requestId}) => call(addressApi.sendProofCode, {body: {requestId}})}
      confirm={async ({code, requestId}) => {
        await call(addressApi.prove, {body: {code, requestId}});
        toast(t('address_proved'));
        void refreshBadge();
      }}
      onClose={onClose}
    />
  );
}
