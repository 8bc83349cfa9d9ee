import {addressApi} from '@badge/contract';
import {type ReactElement, useState} from 'react';
import {useTranslation} from 'react-i18next';
import {Button} from '../../../components/buttons/Button';
import {toast} from '../../../components/messages/Toast';
import {DESK} from '../../../hooks/useDesk';
import {CodeDialog} from '../../../modals/CodeDialog';
import {call} from '../../../services/api/client';
import {refresh} from '../../../services/api/queryClient';

/** A reviewer moves a holder to a new address, with the code that was mailed there. */
export function ChangeAddress({userId}: {userId: string}): ReactElement {
  const {t} = useTranslation();
  const [open, setOpen] = useState(false);
  const params = {userId};
  return (
    <>
      <Button kind="link" icon="mail" label={t('address_change')} onPress={() => setOpen(true)} />
      {open && (
        <CodeDialog
          title={t('address_change')}
          message={t('address_change_message')}
          sendCode={body => call(addressApi.sendChangeCode, {params, body})}
          confirm={async body => {
            await call(addressApi.change, {params, body});
            toast(t('address_changed'));
            void refresh(DESK);
          }}
          onClose={() => setOpen(false)}
        />
      )}
    </>
  );
}
