import {type Holder, holderApi} from '@badge/contract';
import {type ReactElement, useState} from 'react';
import {useTranslation} from 'react-i18next';
import {Button, ButtonRow} from '../../components/buttons/Button';
import {useDeskChange} from '../../hooks/useDesk';
import {ChangeDialog, ReasonDialog} from '../../modals/ChangeDialog';
import {call} from '../../services/api/client';

type Sanction = 'suspend' | 'reinstate' | 'revoke';
type Why = {reason: string};

export function Sanctions({holder: {userId, status, suspendReason}}: {holder: Holder}): ReactElement {
  const {t} = useTranslation();
  const [asking, setAsking] = useState<Sanction>();
  const params = {userId};
  const suspension = useDeskChange((body: Why) => call(holderApi.suspend, {params, body}), t('audit_badge_suspended'));
  const reinstatement = useDeskChange(() => call(holderApi.reinstate, {params, body: {}}), t('audit_badge_reinstated'));
  const revocation = useDeskChange((body: Why) => call(holderApi.revoke, {params, body}), t('audit_badge_revoked'));
  const toggle = suspendReason === null ? 'suspend' : 'reinstate';
  const dialog = (sanction: Sanction): Omit<Parameters<typeof ReasonDialog>[0], 'change'> => ({
    visible: asking === sanction,
    title: t(`holder_${sanction}_title`),
    message: t(`holder_${sanction}_message`),
    confirmLabel: t(`holder_${sanction}`),
    onClose: () => setAsking(undefined),
  });
  return (
    <>
      {status !== 'revoked' && (
        <ButtonRow>
          <Button kind="outlined" label={t(`holder_${toggle}`)} onPress={() => setAsking(toggle)} />
          <Button kind="outlined" label={t('holder_revoke')} onPress={() => setAsking('revoke')} />
        </ButtonRow>
      )}
      <ReasonDialog {...dialog('suspend')} change={suspension} />
      <ChangeDialog {...dialog('reinstate')} change={reinstatement} />
      <ReasonDialog {...dialog('revoke')} change={revocation} />
    </>
  );
}
