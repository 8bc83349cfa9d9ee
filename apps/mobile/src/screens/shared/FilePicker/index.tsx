import {File} from 'expo-file-system';
import type {ReactElement} from 'react';
import {Button} from '../../../components/buttons/Button';
import {toastError} from '../../../components/messages/Toast';
import type {FilePickerProps} from './props';

export function FilePicker({label, multiple, onPick}: FilePickerProps): ReactElement {
  const pick = async (): Promise<void> => {
    const {result} = await (multiple ? File.pickFileAsync({multipleFiles: true}) : File.pickFileAsync());
    if (result) onPick([result].flat().map(({name, uri, size}) => ({name, uri, size})));
  };
  return <Button kind="outlined" icon="upload" label={label} onPress={() => pick().catch(toastError)} />;
}
