import type {ReactElement, ReactNode} from 'react';
import {useTranslation} from 'react-i18next';
import styled from 'styled-components/native';
import {errorText} from '../../../localization/errorText';
import {Button, ButtonRow} from '../../buttons/Button';
import {Gutter} from '../../containers/Layout';
import {Sheet} from '../../containers/Sheet';
import {Problem} from '../../text/Problem';
import {Small} from '../../text/Text';

const Answers = styled(Gutter)`
  margin-top: 16px;
`;

interface ConfirmDialogProps {
  visible: boolean;
  title: string;
  message?: string;
  confirmLabel: string;
  /** In place of "Cancel", where that word could mean the action itself. */
  cancelLabel?: string;
  danger?: boolean;
  /** The question cannot be confirmed yet. */
  disabled?: boolean;
  /** Gives the confirming button the focus, so that Enter presses it. */
  focusConfirm?: boolean;
  busy?: boolean;
  /** Why the last confirmation failed. */
  error?: unknown;
  onConfirm: () => unknown;
  onCancel: () => void;
  children?: ReactNode;
}

export function ConfirmDialog({
  visible,
  title,
  message,
  confirmLabel,
  cancelLabel,
  danger,
  disabled,
  focusConfirm,
  busy,
  error,
  onConfirm,
  onCancel,
  children,
}: ConfirmDialogProps): ReactElement {
  const {t} = useTranslation();
  const footer = (
    <Answers $gap={12}>
      {error ? <Problem text={errorText(error)} /> : null}
      <ButtonRow>
        <Button kind="outlined" label={cancelLabel ?? t('cancel')} onPress={onCancel} />
        <Button
          kind={danger ? 'danger' : 'primary'}
          label={confirmLabel}
          busy={busy}
          disabled={disabled}
          focused={focusConfirm}
          onPress={onConfirm}
        />
      </ButtonRow>
    </Answers>
  );
  return (
    <Sheet shielded visible={visible} title={title} onClose={onCancel} footer={footer}>
      <Gutter $gap={20}>
        {message ? <Small tone="muted">{message}</Small> : null}
        {children}
      </Gutter>
    </Sheet>
  );
}
