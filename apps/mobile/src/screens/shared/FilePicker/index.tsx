import {File} from 'expo-file-system';
import type {ReactElement} from 'react';
import {Button} from '../../../components/buttons/Button';
import {toastError} from '../../../components/messages/Toast';
import type {FilePickerProps} from './props';

export function FilePicker({label, onPick}: FilePickerProps): ReactElement {
  const pick = async (): Promise<void> => {
    const {result} = await File.pickFileAsync();
    if (result) onPick({name: result.name, uri: result.uri, size: result.size});
  };
  return <Button kind="outlined" icon="upload" label={label} onPress={() => pick().catch(toastError)} />;
}
