import {adminApi, type GateSummary, newGateSchema} from '@badge/contract';
import {zodResolver} from '@hookform/resolvers/zod';
import {useQuery} from '@tanstack/react-query';
import {type ReactElement, useState} from 'react';
import {useController, useForm} from 'react-hook-form';
import {useTranslation} from 'react-i18next';
import * as z from 'zod';
import {Column, Gutter} from '../../components/containers/Layout';
import {ChoiceList} from '../../components/fields/ChoiceList';
import {TextField} from '../../components/fields/TextField';
import {StatusPill} from '../../components/indicators/StatusPill';
import {Banner} from '../../components/messages/Banner';
import {Problem} from '../../components/text/Problem';
import {Small} from '../../components/text/Text';
import {FactPanel} from '../../components/views/FactPanel';
import {useZones} from '../../hooks/useAdmin';
import {DESK, useDeskChange} from '../../hooks/useDesk';
import {formatDateTime} from '../../localization/format';
import {ChangeDialog, ChangeFrame, sendChange} from '../../modals/ChangeDialog';
import {call} from '../../services/api/client';
import {newId} from '../../services/device/crypto';
import {SetupTable} from './SetupTable';

/** No zone is chosen in advance, because a gate with none, which is '', admits every holder. */
const formSchema = z.object({name: newGateSchema.shape.name, zone: z.string()});

interface NewKey {
  name: string;
  key: string;
}

function AddDialog({onKey, onClose}: {onKey: (added: NewKey) => void; onClose: () => void}): ReactElement {
  const {t} = useTranslation();
  const [requestId] = useState(newId);
  const form = useForm({resolver: zodResolver(formSchema), defaultValues: {name: ''}});
  const {field, fieldState} = useController({control: form.control, name: 'zone'});
  const change = useDeskChange(async ({name, zone}: z.infer<typeof formSchema>) => {
    onKey({name, ...(await call(adminApi.addGate, {body: {name, zone: zone || undefined, requestId}}))});
  }, t('setup_saved'));
  const send = form.handleSubmit(gate => sendChange({change, onClose}, gate));
  const choices = [...(useZones().data ?? []).map(({name}) => ({value: name, label: name})), {value: '', label: t('gate_no_zone')}];
  return (
    <ChangeFrame visible title={t('gate_add')} confirmLabel={t('setup_add')} change={change} onClose={onClose} onConfirm={send}>
      <TextField control={form.control} name="name" label={t('setup_name')} />
      <Column $gap={8}>
        <Small tone="muted">{t('gate_zone')}</Small>
        <ChoiceList compact label={t('gate_zone')} choices={choices} value={field.value} onChange={field.onChange} />
        <Problem text={fieldState.error && t('gate_choose_zone')} />
      </Column>
    </ChangeFrame>
  );
}

function RevokeDialog({gate: {id, name}, onClose}: {gate: GateSummary; onClose: () => void}): ReactElement {
  const {t} = useTranslation();
  const change = useDeskChange(() => call(adminApi.revokeGate, {params: {id}}), t('setup_saved'));
  return (
    <ChangeDialog visible danger title={name} message={t('gate_revoke_text')} confirmLabel={t('holder_revoke')} change={change} onClose={onClose} />
  );
}

export function GateList(): ReactElement {
  const {t} = useTranslation();
  const query = useQuery({queryKey: [DESK, 'gateKeys'], queryFn: ({signal}) => call(adminApi.gates, {signal})});
  const [adding, setAdding] = useState(false);
  const [added, setAdded] = useState<NewKey[]>([]);
  const [chosen, setChosen] = useState<GateSummary>();
  return (
    <Column>
      {added.length > 0 && (
        <Gutter>
          <Banner tone="warning" text={t('gate_key_text')} action={{label: t('gate_key_kept'), onPress: () => setAdded([])}} />
          <FactPanel facts={added.map(({name, key}) => ({label: name, value: key}))} />
        </Gutter>
      )}
      <SetupTable
        text={t('gate_text')}
        add={{label: t('gate_add'), onPress: () => setAdding(true)}}
        query={query}
        keyOf={({id}) => id}
        actionOf={gate => (gate.revoked ? undefined : () => setChosen(gate))}
        columns={[
          {title: t('setup_name'), cell: ({name}) => name},
          {title: t('gate_zone'), cell: ({zone}) => zone || t('gate_no_zone')},
          {title: t('booking_date'), cell: ({localCreatedAt}) => formatDateTime(localCreatedAt)},
          {
            title: t('status'),
            cell: ({revoked}) => <StatusPill label={t(revoked ? 'standing_revoked' : 'setup_active')} tone={revoked ? 'danger' : 'success'} />,
          },
        ]}
      />
      {adding && <AddDialog onKey={key => setAdded(earlier => [...earlier, key])} onClose={() => setAdding(false)} />}
      {chosen && <RevokeDialog gate={chosen} onClose={() => setChosen(undefined)} />}
    </Column>
  );
}
