import {type Holder, holderApi} from '@badge/contract';
import {type ReactElement, useState} from 'react';
import {useTranslation} from 'react-i18next';
import {Button, ButtonRow} from '../../components/buttons/Button';
import {useDeskChange} from '../../hooks/useDesk';
import {ReasonDialog} from '../../modals/ChangeDialog';
import {call} from '../../services/api/client';

const DONE = {suspend: 'audit_badge_suspended', reinstate: 'audit_badge_reinstated', revoke: 'audit_badge_revoked'} as const;
type Sanction = keyof typeof DONE;

interface SanctionDialogProps {
  sanction: Sanction;
  userId: string;
  /** The badge's version when the question opened. The dialog is closed without one. */
  version?: string;
  onClose: () => void;
}

function SanctionDialog({sanction, userId, version, onClose}: SanctionDialogProps): ReactElement {
  const {t} = useTranslation();
  const change = useDeskChange((why: {reason: string}) => call(holderApi[sanction], {params: {userId}, body: {...why, version}}), t(DONE[sanction]));
  return (
    <ReasonDialog
      visible={version !== undefined}
      danger={sanction !== 'reinstate'}
      title={t(`holder_${sanction}_title`)}
      message={t(`holder_${sanction}_message`)}
      confirmLabel={t(`holder_${sanction}`)}
      change={change}
      onClose={onClose}
    />
  );
}

export function Sanctions({holder: {userId, status, suspendReason, version}}: {holder: Holder}): ReactElement {
  const {t} = useTranslation();
  const [asking, setAsking] = useState<{sanction: Sanction; version: string}>();
  const toggle = suspendReason === null ? 'suspend' : 'reinstate';
  return (
    <>
      {status !== 'revoked' && (
        <ButtonRow>
          <Button kind="outlined" label={t(`holder_${toggle}`)} onPress={() => setAsking({sanction: toggle, version})} />
          <Button kind="outlined" label={t('holder_revoke')} onPress={() => setAsking({sanction: 'revoke', version})} />
        </ButtonRow>
      )}
      {(['suspend', 'reinstate', 'revoke'] as const).map(sanction => (
        <SanctionDialog
          key={sanction}
          sanction={sanction}
          userId={userId}
          version={asking?.sanction === sanction ? asking.version : undefined}
          onClose={() => setAsking(undefined)}
        />
      ))}
    </>
  );
}
