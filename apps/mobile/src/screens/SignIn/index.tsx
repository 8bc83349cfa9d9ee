import {accountApi} from '@badge/contract';
import {zodResolver} from '@hookform/resolvers/zod';
import type {ReactElement} from 'react';
import {useForm} from 'react-hook-form';
import {useTranslation} from 'react-i18next';
import {EMAIL_INPUT, TextField} from '../../components/fields/TextField';
import {SignUpFlow} from '../../providers/SignUpFlow';
import {AddressStep} from './AddressStep';

export function SignIn(): ReactElement {
  const {t} = useTranslation();
  const flow = SignUpFlow.useActorRef();
  const email = SignUpFlow.useSelector(state => state.context.applicant.email);
  const {control, handleSubmit} = useForm({resolver: zodResolver(accountApi.signIn.body), defaultValues: {email}});
  const submit = handleSubmit(applicant => flow.send({type: 'submit', applicant}));
  return (
    <AddressStep title={t('sign_in')} description={t('sign_in_description')} onSubmit={submit}>
      <TextField
        {...EMAIL_INPUT}
        control={control}
        name="email"
        label={t('email')}
        invalidText={t('email_invalid')}
        autoFocus={!email}
        enterKeyHint="send"
        onSubmitEditing={() => submit()}
      />
    </AddressStep>
  );
}
