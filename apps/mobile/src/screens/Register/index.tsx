import {registrationSchema} from '@badge/contract';
import {zodResolver} from '@hookform/resolvers/zod';
import type {ReactElement} from 'react';
import {FormProvider, useForm} from 'react-hook-form';
import {useTranslation} from 'react-i18next';
import {EMAIL_INPUT, TextField} from '../../components/fields/TextField';
import {SignUpFlow} from '../../providers/SignUpFlow';
import {MembershipFields} from '../shared/MembershipFields';
import {AddressStep} from '../SignIn/AddressStep';

export function Register(): ReactElement {
  const {t} = useTranslation();
  const flow = SignUpFlow.useActorRef();
  const earlier = SignUpFlow.useSelector(state => state.context.applicant);
  const form = useForm({resolver: zodResolver(registrationSchema), defaultValues: {role: 'student', ...earlier}});
  return (
    <AddressStep
      title={t('register')}
      description={t('register_description')}
      onSubmit={form.handleSubmit(applicant => flow.send({type: 'submit', applicant}))}
    >
      <TextField {...EMAIL_INPUT} control={form.control} name="email" label={t('email')} hint={t('email_hint')} invalidText={t('email_invalid')} />
      <FormProvider {...form}>
        <MembershipFields />
      </FormProvider>
    </AddressStep>
  );
}
