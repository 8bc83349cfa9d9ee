import {adminApi, type ZoneSummary} from '@badge/contract';
import {type ReactElement, useState} from 'react';
import {useTranslation} from 'react-i18next';
import {useZones} from '../../hooks/useAdmin';
import {useDeskChange} from '../../hooks/useDesk';
import {ChangeDialog} from '../../modals/ChangeDialog';
import {call} from '../../services/api/client';
import {SetupTable} from './SetupTable';
import {allowedLabel, ZoneDialog} from './ZoneDialog';

function RemoveDialog({name, onClose}: {name: string; onClose: () => void}): ReactElement {
  const {t} = useTranslation();
  const change = useDeskChange(() => call(adminApi.removeZone, {query: {name}}), t('setup_saved'));
  return (
    <ChangeDialog visible danger title={name} message={t('zone_remove_text')} confirmLabel={t('zone_remove')} change={change} onClose={onClose} />
  );
}

export function ZoneList(): ReactElement {
  const {t} = useTranslation();
  const [dialog, setDialog] = useState<{zone?: ZoneSummary; removing?: boolean}>();
  const close = (): void => setDialog(undefined);
  return (
    <>
      <SetupTable
        text={t('zone_text')}
        add={{label: t('zone_add'), onPress: () => setDialog({})}}
        query={useZones()}
        keyOf={({name}) => name}
        actionOf={zone => () => setDialog({zone})}
        columns={[
          {title: t('setup_name'), cell: ({name}) => name},
          {title: t('zone_allow'), cell: ({allow}) => allow.map(allowedLabel).join(' · ') || t('zone_everyone')},
          {title: t('zone_limit'), cell: ({perDay}) => (perDay === null ? t('zone_no_limit') : t('zone_limit_of', {most: perDay}))},
          {title: t('setup_gates'), cell: ({gates}) => t('zone_gates', {total: gates})},
        ]}
      />
      {dialog && !dialog.removing && <ZoneDialog zone={dialog.zone} onRemove={() => setDialog({...dialog, removing: true})} onClose={close} />}
      {dialog?.zone && dialog.removing && <RemoveDialog name={dialog.zone.name} onClose={close} />}
    </>
  );
}
