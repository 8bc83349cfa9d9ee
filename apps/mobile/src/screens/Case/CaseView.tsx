import {type CaseRejection, type OpenedCase, reviewApi, type TypedDocument, typedDocumentSchema} from '@badge/contract';
import {zodResolver} from '@hookform/resolvers/zod';
import {useIsFocused} from '@react-navigation/native';
import {type ReactElement, useState} from 'react';
import {type Resolver, useForm} from 'react-hook-form';
import {useTranslation} from 'react-i18next';
import {Button} from '../../components/buttons/Button';
import {Panes} from '../../components/containers/Panes';
import {Small} from '../../components/text/Text';
import {useDeskChange, useDeskNavigation} from '../../hooks/useDesk';
import {useDraft} from '../../hooks/useDraft';
import {useKeys} from '../../hooks/useKeys';
import {LeaveDialog, UnsavedDialog} from '../../modals/LeaveDialog';
import {call} from '../../services/api/client';
import {useWideWindow} from '../../styles/useWideWindow';
import {fromTypedCard, toTypedCard} from '../../utils/typedCard';
import {TaskPage} from '../shared/DeskPages';
import {RosterRecord} from '../shared/RosterRecord';
import {DecisionButtons} from '../shared/DeskPages/DecisionButtons';
import {type ApprovalBody, ApproveDialog} from './ApproveDialog';
import {CheckFacts, DocumentFacts, DocumentInputs} from './Fields';
import {Findings} from './Findings';
import {Pictures} from './Pictures';
import {RejectDialog} from './RejectDialog';

const resolver: Resolver<TypedDocument> = (typed, ...rest) => zodResolver(typedDocumentSchema)(fromTypedCard(typed), ...rest);

interface CaseViewProps {
  opened: OpenedCase;
  /** Why the case could not be opened again. */
  error: unknown;
  takenPortraitId?: string;
  /** Shows the next case, and resolves to false when there is none. */
  onDecided: () => Promise<boolean>;
  onSkip?: () => unknown;
}

export function CaseView({opened, error, takenPortraitId, onDecided, onSkip}: CaseViewProps): ReactElement {
  const {t} = useTranslation();
  const navigation = useDeskNavigation();
  const wide = useWideWindow();
  const {caseId, userId, email, role, number, unit, fields, reasons, request} = opened;
  const form = useForm({resolver, defaultValues: toTypedCard(fields)});
  useDraft(`case ${caseId}`, form);
  const {isDirty} = form.formState;
  const [correcting, setCorrecting] = useState(false);
  const [question, setQuestion] = useState<TypedDocument | 'reject' | 'skip'>();
  const [attempted, setAttempted] = useState(false);
  const [finished, setFinished] = useState(false);

  const decide = async (send: Promise<unknown>): Promise<void> => {
    setAttempted(true);
    await send;
    setFinished(!(await onDecided()));
  };
  const params = {userId};
  const approval = useDeskChange((body: ApprovalBody) => decide(call(reviewApi.approve, {params, body})), t('audit_case_approved'), {refresh: false});
  const rejection = useDeskChange(
    (why: CaseRejection) => decide(call(reviewApi.reject, {params, body: {...why, caseId}})),
    t('audit_case_rejected'),
    {refresh: false},
  );

  const close = (): void => setQuestion(undefined);
  const correct = (): void => setCorrecting(true);
  const approve = form.handleSubmit(setQuestion, correct);
  const reject = (): void => setQuestion('reject');
  const skip = onSkip && (isDirty ? () => setQuestion('skip') : onSkip);
  useKeys({a: approve, r: reject, c: correct, s: skip}, useIsFocused() && !question);

  const hasPictures = opened.documents.length + opened.selfie.frames.length > 0 || Boolean(request && opened.portraitId);
  // Beside the pictures in a wide window, and otherwise first.
  const findingsAtSide = wide && hasPictures;
  const findings = (
    <>
      <Findings opened={opened} />
      {!fields && <Small tone="muted">{t('case_no_card')}</Small>}
    </>
  );
  const main = (
    <>
      {!findingsAtSide && findings}
      {hasPictures && <Pictures opened={opened} />}
    </>
  );
  const side = (
    <>
      {findingsAtSide && findings}
      {fields && !correcting && !isDirty ? (
        <>
          <DocumentFacts fields={fields} reasons={reasons} />
          <Button kind="link" icon="edit-2" label={t('case_correct')} onPress={correct} />
        </>
      ) : (
        <DocumentInputs control={form.control} autoFocus={correcting && form.formState.submitCount === 0} onSubmit={approve} />
      )}
      <RosterRecord userId={userId} />
      {request && (
        <Button
          kind="outlined"
          icon="camera"
          label={t('case_take_portrait')}
          onPress={() => navigation.navigate('CounterPortrait', {userId, caseId})}
        />
      )}
      <CheckFacts opened={opened} />
    </>
  );

  return (
    <TaskPage
      wide
      title={fields ? `${fields.givenNames} ${fields.surname}` : t('case')}
      description={[t(`role_${role}`), number, unit, email].filter(Boolean).join(' · ')}
      userId={userId}
      actions={skip && <Button kind="link" label={t('case_skip')} onPress={skip} />}
      // After a lost reply, the decision that closed the case may be this reviewer's own. Only sending the decision again shows that.
      errors={attempted ? [approval.error, rejection.error] : [error]}
      footer={<DecisionButtons keys={t('case_keys')} onApprove={approve} onReject={reject} />}
    >
      <Panes main={main} side={side} />
      {typeof question === 'object' && (
        <ApproveDialog opened={opened} fields={question} takenPortraitId={takenPortraitId} change={approval} onClose={close} />
      )}
      <RejectDialog caseId={caseId} visible={question === 'reject'} change={rejection} onClose={close} />
      <UnsavedDialog visible={question === 'skip'} onLeave={() => onSkip?.()} onStay={close} />
      <LeaveDialog done={finished} unsaved={isDirty} />
    </TaskPage>
  );
}
