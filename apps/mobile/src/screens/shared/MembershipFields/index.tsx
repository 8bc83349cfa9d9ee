import {accountApi, HOLDER_ROLES, type Membership} from '@badge/contract';
import {useQuery} from '@tanstack/react-query';
import type {ReactElement} from 'react';
import {useController} from 'react-hook-form';
import {useTranslation} from 'react-i18next';
import {Column} from '../../../components/containers/Layout';
import {ChoiceList} from '../../../components/fields/ChoiceList';
import {fieldProblem} from '../../../components/fields/FieldFrame';
import {Picker} from '../../../components/fields/Picker';
import {Banner} from '../../../components/messages/Banner';
import {Small} from '../../../components/text/Text';
import {QueryView} from '../../../components/views/QueryView';
import {call} from '../../../services/api/client';

/** The institution and the role of the form in the nearest `FormProvider`. */
export function MembershipFields(): ReactElement {
  const {t} = useTranslation();
  const institutions = useQuery({queryKey: ['institutions'], queryFn: ({signal}) => call(accountApi.institutions, {signal})});
  const {field: institution, fieldState} = useController<Membership, 'institutionId'>({name: 'institutionId'});
  const {field: role} = useController<Membership, 'role'>({name: 'role'});
  return (
    <>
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
    </>
  );
}
