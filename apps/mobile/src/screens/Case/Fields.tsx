import {type Finding, ID_DOCUMENTS, type OpenedCase, type TypedDocument} from '@badge/contract';
import type {ReactElement} from 'react';
import {type Control, useController} from 'react-hook-form';
import {useTranslation} from 'react-i18next';
import {Segments} from '../../components/fields/Segments';
import {TextField} from '../../components/fields/TextField';
import {FactPanel} from '../../components/views/FactPanel';
import {formatDate, formatDateTime} from '../../localization/format';
import {isInDoubt} from './doubts';

export function DocumentFacts({fields, reasons = []}: {fields: TypedDocument; reasons?: Finding[]}): ReactElement {
  const {t} = useTranslation();
  const {documentType = 'cnie'} = fields;
  const isCnie = documentType === 'cnie';
  return (
    <FactPanel
      grid
      facts={[
        {label: t('case_document'), value: isCnie ? null : t(`document_${documentType}`)},
        {label: t('case_country'), value: fields.country},
        {label: t('surname'), value: fields.surname, marked: isInDoubt(reasons, 'names')},
        {label: t('given_names'), value: fields.givenNames, marked: isInDoubt(reasons, 'names')},
        {label: t(isCnie ? 'id_number' : 'case_document_number'), value: fields.idNumber, marked: isInDoubt(reasons, 'idNumber')},
        {label: t('birth_date'), value: formatDate(fields.birthDate)},
        {label: t('case_document_expiry'), value: formatDate(fields.idExpiry), marked: isInDoubt(reasons, 'idExpiry')},
      ]}
    />
  );
}

/** Rounded down, so that a score just under a threshold never reads as reaching it. */
const percent = (score: number | null): string | null => (score === null ? null : `${Math.floor(score * 100 + 1e-6)}%`);

/** What the automatic check read and scored. */
export function CheckFacts({opened}: {opened: OpenedCase}): ReactElement {
  const {t} = useTranslation();
  return (
    <FactPanel
      grid
      facts={[
        {label: t('case_names_read'), value: opened.namesAsRead, marked: isInDoubt(opened.reasons, 'names')},
        {label: t('case_reading_score'), value: percent(opened.ocrConfidence), marked: isInDoubt(opened.reasons, 'card')},
        {label: t('case_liveness_score'), value: percent(opened.livenessScore)},
        {label: t('case_submitted'), value: formatDateTime(opened.localSubmittedAt)},
      ]}
    />
  );
}

interface DocumentInputsProps {
  control: Control<TypedDocument>;
  autoFocus: boolean;
  onSubmit: () => unknown;
}

export function DocumentInputs({control, autoFocus, onSubmit}: DocumentInputsProps): ReactElement {
  const {t} = useTranslation();
  const {value: type, onChange} = useController({control, name: 'documentType'}).field;
  const field = {control, autoCorrect: false, autoComplete: 'off', onSubmitEditing: () => onSubmit()} as const;
  const text = {...field, autoCapitalize: 'characters'} as const;
  const date = {...field, inputMode: 'decimal', hint: t('case_date_hint'), invalidText: t('case_date_invalid')} as const;
  const choices = ID_DOCUMENTS.map(value => ({value, label: t(`document_${value}`)}));
  return (
    <>
      <Segments label={t('case_document')} choices={choices} value={type} onChange={onChange} />
      {type === 'passport' && (
        <TextField {...text} name="country" label={t('case_country')} hint={t('case_country_hint')} invalidText={t('case_country_hint')} />
      )}
      <TextField {...text} name="surname" label={t('surname')} autoFocus={autoFocus} />
      <TextField {...text} name="givenNames" label={t('given_names')} />
      <TextField {...text} name="idNumber" label={t(type === 'cnie' ? 'id_number' : 'case_document_number')} invalidText={t('case_number_invalid')} />
      <TextField {...date} name="birthDate" label={t('birth_date')} hint={t('case_birth_hint')} />
      <TextField {...date} name="idExpiry" label={t('case_document_expiry')} />
    </>
  );
}
