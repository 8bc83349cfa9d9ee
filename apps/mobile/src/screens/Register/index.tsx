import {accountApi, HOLDER_ROLES, registrationSchema} from '@badge/contract';
import {zodResolver} from '@hookform/resolvers/zod';
import {useQuery} from '@tanstack/react-query';
import type {ReactElement} from 'react';
import {useController, useForm} from 'react-hook-form';
import {useTranslation} from 'react-i18next';
import {Column} from '../../components/containers/Layout';
import {ChoiceList} from '../../components/fields/ChoiceList';
import {fieldProblem} from '../../components/fields/FieldFrame';
import {Picker} from '../../components/fields/Picker';
import {TextField} from '../../components/fields/TextField';
import {Banner} from '../../components/messages/Banner';
import {Small} from '../../components/text/Text';
import {QueryView} from '../../components/views/QueryView';
import {SignUpFlow} from '../../providers/SignUpFlow';
import {call} from '../../services/api/client';
import {AddressStep, EMAIL_INPUT} from '../SignIn/AddressStep';

export function Register(): ReactElement {
  const {t} = useTranslation();
  const flow = SignUpFlow.useActorRef();
  const earlier = SignUpFlow.useSelector(state => state.context.applicant);
  const institutions = useQuery({queryKey: ['institutions'], queryFn: ({signal}) => call(accountApi.institutions, {signal})});
  const {control, handleSubmit} = useForm({resolver: zodResolver(registrationSchema), defaultValues: {role: 'student', ...earlier}});
  const {field: institution, fieldState} = useController({control, name: 'institutionId'});
  const {field: role} = useController({control, name: 'role'});

  return (
    <AddressStep
      title={t('register')}
      description={t('register_description')}
      onSubmit={handleSubmit(applicant => flow.send({type: 'submit', applicant}))}
    >
      <TextField {...EMAIL_INPUT} control={control} name="email" label={t('email')} hint={t('email_hint')} invalidText={t('email_invalid')} />
      <QueryView query={institutions}>
        {list =>
          list.length === 0 ? (
            <Banner tone="warning" text={t('institutions_none')} />
          ) : (
            <Picker
              label={t('institution')}
              choices={list.map(({id, name}) => ({value: id, label: name}))}
              value={institution.value}
              onChange={institution.onChange}
              problem={fieldProblem(fieldState.error, institution.value)}
            />
          )
        }
      </QueryView>
      <Column $gap={8}>
        <Small tone="violet">{t('role')}</Small>
        <ChoiceList
          label={t('role')}
          choices={HOLDER_ROLES.map(value => ({value, label: t(`role_${value}`)}))}
          value={role.value}
          onChange={role.onChange}
        />
      </Column>
    </AddressStep>
  );
}
