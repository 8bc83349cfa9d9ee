import {isHolderRole, membershipSchema} from '@badge/contract';
import {zodResolver} from '@hookform/resolvers/zod';
import {useNavigation} from '@react-navigation/native';
import {useMutation} from '@tanstack/react-query';
import type {ReactElement} from 'react';
import {FormProvider, useForm} from 'react-hook-form';
import {useTranslation} from 'react-i18next';
import {PageHeader} from '../../components/bars/PageHeader';
import {Button} from '../../components/buttons/Button';
import {Screen} from '../../components/containers/Screen';
import {Banner} from '../../components/messages/Banner';
import {toast} from '../../components/messages/Toast';
import {useUser} from '../../hooks/useUser';
import {errorText} from '../../localization/errorText';
import {queryClient} from '../../services/api/queryClient';
import {refreshBadge} from '../../services/badge/refresh';
import {changeMembership} from '../../store/sessionActions';
import {MembershipFields} from '../shared/MembershipFields';

export function MembershipChange(): ReactElement {
  const {t} = useTranslation();
  const navigation = useNavigation();
  const {institution, role} = useUser();
  const form = useForm({
    resolver: zodResolver(membershipSchema),
    defaultValues: {institutionId: institution.id, role: isHolderRole(role) ? role : 'student'},
  });
  const change = useMutation({
    mutationFn: changeMembership,
    onSuccess: () => {
      toast(t('membership_changed'));
      // The privacy notice and the appointments are the institution's.
      void queryClient.invalidateQueries();
      void refreshBadge();
    },
  });
  const save = form.handleSubmit(membership => change.mutate(membership, {onSuccess: () => navigation.goBack()}));
  return (
    <Screen
      header={<PageHeader title={t('membership_change')} description={t('membership_change_description')} onBack={navigation.goBack} />}
      footer={
        <>
          {change.error && <Banner tone="danger" text={errorText(change.error)} />}
          <Button label={t('save')} busy={change.isPending} onPress={save} />
        </>
      }
    >
      <FormProvider {...form}>
        <MembershipFields />
      </FormProvider>
    </Screen>
  );
}
