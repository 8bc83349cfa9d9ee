import {adminApi, newStaffSchema, type Sent, STAFF_ROLES, type StaffMember} from '@badge/contract';
import {zodResolver} from '@hookform/resolvers/zod';
import {useQuery} from '@tanstack/react-query';
import {type ReactElement, useState} from 'react';
import {useController, useForm} from 'react-hook-form';
import {useTranslation} from 'react-i18next';
import {ChoiceList} from '../../components/fields/ChoiceList';
import {EMAIL_INPUT, TextField} from '../../components/fields/TextField';
import {StatusPill} from '../../components/indicators/StatusPill';
import {DESK, useDeskChange} from '../../hooks/useDesk';
import {ChangeDialog, ChangeFrame, sendChange} from '../../modals/ChangeDialog';
import {call} from '../../services/api/client';
import {SetupTable} from './SetupTable';

function AddDialog({visible, onClose}: {visible: boolean; onClose: () => void}): ReactElement {
  const {t} = useTranslation();
  const form = useForm({resolver: zodResolver(newStaffSchema), defaultValues: {email: '', role: 'operator' as const}});
  const role = useController({control: form.control, name: 'role'}).field;
  const change = useDeskChange((body: Sent<typeof adminApi.addStaff>['body']) => call(adminApi.addStaff, {body}), t('staff_added'));
  const send = form.handleSubmit(typed => sendChange({change, onClose}, typed, form.reset));
  const choices = STAFF_ROLES.map(value => ({value, label: t(`role_${value}`), description: t(`staff_${value}_text`)}));
  return (
    <ChangeFrame visible={visible} title={t('staff_add')} confirmLabel={t('setup_add')} change={change} onClose={onClose} onConfirm={send}>
      <TextField control={form.control} name="email" label={t('email')} {...EMAIL_INPUT} autoComplete="off" onSubmitEditing={() => send()} />
      <ChoiceList label={t('role')} choices={choices} value={role.value} onChange={role.onChange} />
    </ChangeFrame>
  );
}

function DisableDialog({member: {id, email, disabled}, onClose}: {member: StaffMember; onClose: () => void}): ReactElement {
  const {t} = useTranslation();
  const change = useDeskChange(() => call(adminApi.setStaffDisabled, {params: {userId: id}, body: {disabled: !disabled}}), t('setup_saved'));
  const action = disabled ? 'staff_enable' : 'staff_disable';
  return (
    <ChangeDialog visible danger={!disabled} title={email} message={t(`${action}_text`)} confirmLabel={t(action)} change={change} onClose={onClose} />
  );
}

export function StaffList(): ReactElement {
  const {t} = useTranslation();
  const query = useQuery({queryKey: [DESK, 'staff'], queryFn: ({signal}) => call(adminApi.staff, {signal})});
  const [adding, setAdding] = useState(false);
  const [chosen, setChosen] = useState<StaffMember>();
  return (
    <>
      <SetupTable
        text={t('staff_text')}
        add={{label: t('staff_add'), onPress: () => setAdding(true)}}
        query={query}
        keyOf={({id}) => id}
        actionOf={member => (member.role === 'admin' ? undefined : () => setChosen(member))}
        columns={[
          {title: t('email'), share: 2, cell: ({email}) => email},
          {title: t('role'), cell: ({role}) => t(`role_${role}`)},
          {
            title: t('status'),
            cell: ({disabled}) => <StatusPill label={t(disabled ? 'staff_disabled' : 'setup_active')} tone={disabled ? 'danger' : 'success'} />,
          },
        ]}
      />
      <AddDialog visible={adding} onClose={() => setAdding(false)} />
      {chosen && <DisableDialog member={chosen} onClose={() => setChosen(undefined)} />}
    </>
  );
}
