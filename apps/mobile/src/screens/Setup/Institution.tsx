import {adminApi, type InstitutionDetails, MEMBERSHIP_KINDS} from '@badge/contract';
import {zodResolver} from '@hookform/resolvers/zod';
import type {ReactElement} from 'react';
import {useController, useForm, useWatch} from 'react-hook-form';
import {useTranslation} from 'react-i18next';
import {Button} from '../../components/buttons/Button';
import {Gutter} from '../../components/containers/Layout';
import {Panes} from '../../components/containers/Panes';
import {ChoiceList} from '../../components/fields/ChoiceList';
import {TextField} from '../../components/fields/TextField';
import {Problem} from '../../components/text/Problem';
import {Heading} from '../../components/text/Text';
import {QueryView} from '../../components/views/QueryView';
import {useInstitution} from '../../hooks/useAdmin';
import {useDeskChange} from '../../hooks/useDesk';
import {errorText} from '../../localization/errorText';
import {call} from '../../services/api/client';
import {BadgeLook} from './BadgeLook';
import {editedPart, formValuesOf, type InstitutionChanges, institutionFormSchema} from './institutionForm';
import {refresh} from '../../services/api/queryClient';

const CODE_INPUT = {autoCapitalize: 'none', autoCorrect: false} as const;

function Form({institution}: {institution: InstitutionDetails}): ReactElement {
  const {t} = useTranslation();
  const {control, formState, handleSubmit, reset} = useForm({
    resolver: zodResolver(institutionFormSchema),
    values: formValuesOf(institution),
    resetOptions: {keepDirtyValues: true},
  });
  const {dirtyFields, isDirty} = formState;
  const kind = useController({control, name: 'membership.kind'}).field;
  const typedColor = useWatch({control, name: 'color'});
  const change = useDeskChange(async (body: InstitutionChanges) => {
    await call(adminApi.changeInstitution, {body});
    reset(formValuesOf(await call(adminApi.institution)), {keepDirtyValues: false});
    void refresh('me');
  }, t('setup_saved'));
  const kinds = MEMBERSHIP_KINDS.map(value => ({value, label: t(`members_${value}`)}));
  const domainInput = {control, hint: t('members_domains_hint'), ...CODE_INPUT};
  const main = (
    <>
      <TextField control={control} name="name" label={t('setup_name')} />
      <TextField control={control} name="color" label={t('look_color')} hint={t('look_color_hint')} placeholder="#127A72" {...CODE_INPUT} />
      <Heading role="heading">{t('members_title')}</Heading>
      <ChoiceList compact label={t('members_title')} choices={kinds} value={kind.value} onChange={kind.onChange} />
      {kind.value === 'domains' && (
        <>
          <TextField name="membership.studentDomains" label={t('members_student_domains')} {...domainInput} />
          <TextField name="membership.staffDomains" label={t('members_staff_domains')} {...domainInput} />
        </>
      )}
      <Heading role="heading">{t('settings_privacy')}</Heading>
      <TextField control={control} name="controller" label={t('notice_controller')} placeholder={institution.name} />
      <TextField control={control} name="contact" label={t('notice_contact')} />
      <TextField control={control} name="cndpReference" label={t('notice_cndp')} />
      <Problem text={change.error ? errorText(change.error) : undefined} />
      <Button
        label={t('save')}
        disabled={!isDirty}
        busy={change.isPending}
        onPress={handleSubmit(values => change.mutate(editedPart(values, dirtyFields)))}
      />
    </>
  );
  return <Panes main={main} side={<BadgeLook institution={institution} typedColor={typedColor} />} />;
}

export function Institution(): ReactElement {
  return (
    <Gutter>
      <QueryView query={useInstitution()}>{institution => <Form institution={institution} />}</QueryView>
    </Gutter>
  );
}
