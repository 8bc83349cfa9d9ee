import {type ExportRequest, historyApi} from '@badge/contract';
import {useMutation} from '@tanstack/react-query';
import type {ReactElement} from 'react';
import {useTranslation} from 'react-i18next';
import {Button} from '../../../components/buttons/Button';
import {toastError} from '../../../components/messages/Toast';
import {serverUrl} from '../../../config/server';
import {call} from '../../../services/api/client';
import {downloadCsv} from '../../../services/storage/saveFile';

export function ExportButton({request, disabled}: {request: ExportRequest; disabled?: boolean}): ReactElement {
  const {t} = useTranslation();
  const save = async (): Promise<void> => downloadCsv(`${request.file}.csv`, serverUrl() + (await call(historyApi.exportLink, {body: request})).path);
  const {mutate, isPending} = useMutation({mutationFn: save, onError: toastError});
  return <Button kind="outlined" icon="download" label={t('history_export')} busy={isPending} disabled={disabled} onPress={() => mutate()} />;
}
