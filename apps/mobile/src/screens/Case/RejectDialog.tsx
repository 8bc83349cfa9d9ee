import {type CaseRejection, COMMON_REASONS, type CommonReason, rejectionSchema} from '@badge/contract';
import {zodResolver} from '@hookform/resolvers/zod';
import type {ReactElement} from 'react';
import {type Resolver, useController, useForm} from 'react-hook-form';
import {useTranslation} from 'react-i18next';
import {ChoiceList} from '../../components/fields/ChoiceList';
import {TextField} from '../../components/fields/TextField';
import type {DeskChange} from '../../hooks/useDesk';
import {useDraft} from '../../hooks/useDraft';
import {useKeys} from '../../hooks/useKeys';
import {ChangeFrame, sendChange} from '../../modals/ChangeDialog';

const resolver: Resolver<CaseRejection> = ({commonReason, reason}, ...rest) =>
  zodResolver(rejectionSchema)({commonReason: commonReason || undefined, reason: reason?.trim() || undefined}, ...rest);

interface RejectDialogProps {
  caseId: number;
  visible: boolean;
  change: DeskChange<CaseRejection>;
  onClose: () => void;
}

/** A digit picks a common reason, and picking it again takes it back. */
export function RejectDialog({caseId, ...dialog}: RejectDialogProps): ReactElement {
  const {t} = useTranslation();
  const form = useForm<CaseRejection>({resolver, defaultValues: {reason: ''}});
  useDraft(`rejection ${caseId}`, form);
  const {value: picked, onChange} = useController({control: form.control, name: 'commonReason'}).field;
  const pick = (reason: CommonReason): void => {
    onChange(reason === picked ? '' : reason);
    form.clearErrors();
  };
  useKeys(Object.fromEntries(COMMON_REASONS.map((reason, index) => [index + 1, () => pick(reason)])), dialog.visible);
  const choices = COMMON_REASONS.map((value, index) => ({value, label: `${index + 1}. ${t(`common_reason_${value}`)}`}));
  const send = form.handleSubmit(typed => sendChange(dialog, typed));
  return (
    <ChangeFrame
      {...dialog}
      danger
      focusConfirm
      title={t('case_reject_title')}
      message={t('case_reject_message')}
      confirmLabel={t('desk_reject')}
      onConfirm={send}
    >
      <ChoiceList compact label={t('case_common_reasons')} choices={choices} value={picked} onChange={pick} />
      {/* With `blurOnSubmit`, Enter sends and Shift+Enter breaks the line. */}
      <TextField control={form.control} name="reason" label={t('case_own_words')} multiline blurOnSubmit onSubmitEditing={() => send()} />
    </ChangeFrame>
  );
}
