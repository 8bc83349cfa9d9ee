import {useMutation} from '@tanstack/react-query';
import type {ReactElement} from 'react';
import {useTranslation} from 'react-i18next';
import {Button} from '../../../components/buttons/Button';
import {toastError} from '../../../components/messages/Toast';
import {saveTextFile} from '../../../services/storage/saveFile';

/** A file can hold millions of lines. */
const EXPORT_TIMEOUT_MS = 30 * 60_000;

interface ExportButtonProps {
  fileName: string;
  download: (timeoutMs: number) => Promise<string>;
  disabled?: boolean;
}

export function ExportButton({fileName, download, disabled}: ExportButtonProps): ReactElement {
  const {t} = useTranslation();
  const save = async (): Promise<void> => saveTextFile(fileName, await download(EXPORT_TIMEOUT_MS), 'text/csv');
  const {mutate, isPending} = useMutation({mutationFn: save, onError: toastError});
  return <Button kind="outlined" icon="download" label={t('history_export')} busy={isPending} disabled={disabled} onPress={() => mutate()} />;
}
