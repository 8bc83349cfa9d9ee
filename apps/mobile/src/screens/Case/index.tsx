import {type CardFields, cardFieldsSchema, reviewApi} from '@badge/contract';
import {zodResolver} from '@hookform/resolvers/zod';
import type {NativeStackScreenProps} from '@react-navigation/native-stack';
import {type ReactElement, useState} from 'react';
import {type Resolver, useForm} from 'react-hook-form';
import {useTranslation} from 'react-i18next';
import {Button, ButtonRow} from '../../components/buttons/Button';
import {Panes} from '../../components/containers/Panes';
import {Banner} from '../../components/messages/Banner';
import {Small} from '../../components/text/Text';
import {FactPanel} from '../../components/views/FactPanel';
import {useDeskChange} from '../../hooks/useDesk';
import {useDraft} from '../../hooks/useDraft';
import {formatDateTime} from '../../localization/format';
import {ChangeDialog, ReasonDialog} from '../../modals/ChangeDialog';
import {LeaveDialog} from '../../modals/LeaveDialog';
import {TaskPage} from '../shared/DeskPages';
import {call} from '../../services/api/client';
import type {DeskRoutes} from '../../types/deskRoutes';
import {errorCode} from '../../utils/CallError';
import {fromTypedCard, toTypedCard} from '../../utils/typedCard';
import {CardFacts, CardInputs} from './Fields';
import {Findings} from './Findings';
import {Pictures} from './Pictures';

const resolver: Resolver<CardFields> = (typed, ...rest) => zodResolver(cardFieldsSchema)(fromTypedCard(typed), ...rest);

/** Rounded down, so that a score just under a threshold never reads as reaching it. */
const percent = (score: number | null): string | null => (score === null ? null : `${Math.floor(score * 100 + 1e-6)}%`);

export function Case({route}: NativeStackScreenProps<DeskRoutes, 'Case'>): ReactElement {
  const {t} = useTranslation();
  const {reviewCase} = route.params;
  const {caseId, userId, email, role, fields, reasons, documents} = reviewCase;
  const form = useForm({resolver, defaultValues: toTypedCard(fields)});
  useDraft(route.key, form);
  const {control, handleSubmit, formState} = form;
  const {isDirty} = formState;
  const [correcting, setCorrecting] = useState(false);
  const [checked, setChecked] = useState<CardFields>();
  const [rejecting, setRejecting] = useState(false);

  const params = {userId};
  const sendApproval = (replacesOlderBadge: boolean): Promise<unknown> =>
    call(reviewApi.approve, {params, body: {caseId, fields: isDirty ? checked : undefined, replacesOlderBadge}});
  const approval = useDeskChange(() => sendApproval(false), t('audit_case_approved'));
  const replacement = useDeskChange(() => sendApproval(true), t('audit_case_approved'));
  const rejection = useDeskChange((why: {reason: string}) => call(reviewApi.reject, {params, body: {...why, caseId}}), t('audit_case_rejected'));
  const decisions = [approval, replacement, rejection];

  // Another holder's badge is revoked only after a question of its own.
  const replacing = errorCode(approval.error) === 'id_in_use';
  const question = replacing ? 'replace' : 'approve';
  const stopApproving = (): void => {
    if (replacing) approval.reset();
    setChecked(undefined);
  };
  const approve = handleSubmit(setChecked, () => setCorrecting(true));

  const side = (
    <>
      {!fields && <Small tone="muted">{t('case_no_card')}</Small>}
      {fields && !correcting ? (
        <>
          <CardFacts fields={fields} />
          <Button kind="link" icon="edit-2" label={t('case_correct')} onPress={() => setCorrecting(true)} />
        </>
      ) : (
        <CardInputs control={control} onSubmit={approve} />
      )}
      <FactPanel
        facts={[
          {label: t('case_names_read'), value: reviewCase.namesAsRead},
          {label: t('case_reading_score'), value: percent(reviewCase.ocrConfidence)},
          {label: t('case_liveness_score'), value: percent(reviewCase.livenessScore)},
          {label: t('case_submitted'), value: formatDateTime(reviewCase.localSubmittedAt)},
        ]}
      />
    </>
  );

  return (
    <TaskPage
      wide={documents.length > 0}
      title={t('case')}
      description={`${email}\n${t(`role_${role}`)}`}
      userId={userId}
      errors={decisions.map(({error}) => error)}
      footer={
        <ButtonRow>
          <Button kind="outlined" label={t('desk_reject')} onPress={() => setRejecting(true)} />
          <Button label={t('desk_approve')} onPress={approve} />
        </ButtonRow>
      }
    >
      <Findings reviewCase={reviewCase} />
      <Panes main={documents.length > 0 && <Pictures documents={documents} />} side={side} />
      <ChangeDialog
        visible={checked !== undefined}
        danger={replacing}
        title={t(`case_${question}_title`)}
        message={t(`case_${question}_message`)}
        confirmLabel={t(`desk_${question}`)}
        change={replacing ? replacement : approval}
        onClose={stopApproving}
      >
        {reasons.includes('duplicate_id') && !replacing && <Banner tone="warning" text={t('case_approve_duplicate')} />}
        {checked && <CardFacts fields={checked} />}
      </ChangeDialog>
      <ReasonDialog
        visible={rejecting}
        title={t('case_reject_title')}
        message={t('case_reject_message')}
        confirmLabel={t('desk_reject')}
        change={rejection}
        onClose={() => setRejecting(false)}
      />
      <LeaveDialog done={decisions.some(({isSuccess}) => isSuccess)} unsaved={isDirty} />
    </TaskPage>
  );
}
