import {privacyApi} from '@badge/contract';
import {useMutation} from '@tanstack/react-query';
import type {ReactElement} from 'react';
import {useTranslation} from 'react-i18next';
import {toastError} from '../../components/messages/Toast';
import {ListRow} from '../../components/views/ListRow';
import {call} from '../../services/api/client';
import {saveJson} from '../../services/storage/saveFile';

/** The file holds every picture, and may come over mobile data. */
const EXPORT_TIMEOUT_MS = 180_000;

const exportData = async (): Promise<void> =>
  saveJson('badge-data.json', JSON.stringify(await call(privacyApi.exportData, {timeoutMs: EXPORT_TIMEOUT_MS}), null, 2));

export function ExportRow(): ReactElement {
  const {t} = useTranslation();
  const {mutate, isPending} = useMutation({mutationFn: exportData, onError: toastError});
  return (
    <ListRow
      icon="download"
      title={t('settings_export')}
      subtitle={t(isPending ? 'loading' : 'settings_export_hint')}
      onPress={() => isPending || mutate()}
    />
  );
}
