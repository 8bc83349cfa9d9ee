import {type CSSProperties, type ReactElement, useRef} from 'react';
import {useTranslation} from 'react-i18next';
import {Button} from '../../../components/buttons/Button';
import {toastError} from '../../../components/messages/Toast';
import {Small} from '../../../components/text/Text';
import {colors, sizes} from '../../../styles/theme';
import type {FilePickerProps, PickedFile} from './props';

const DROP_AREA: CSSProperties = {display: 'grid', gap: 8, padding: 16, border: `1px dashed ${colors.muted}`, borderRadius: sizes.radius};

/** A file can be dropped on it too. */
export function FilePicker({label, accept, multiple, onPick}: FilePickerProps): ReactElement {
  const {t} = useTranslation();
  const input = useRef<HTMLInputElement>(null);
  // A single file's bytes are copied, so that what is confirmed is what was previewed, even if the file is saved again meanwhile.
  const hold = async (file: File): Promise<PickedFile> => ({
    name: file.name,
    size: file.size,
    uri: URL.createObjectURL(multiple ? file : new Blob([await file.arrayBuffer()])),
  });
  const take = (files: FileList | null): void => {
    if (files?.length) Promise.all([...files].slice(0, multiple ? undefined : 1).map(hold)).then(onPick, toastError);
  };
  return (
    <div
      style={DROP_AREA}
      onDragOver={event => event.preventDefault()}
      onDrop={event => {
        event.preventDefault();
        take(event.dataTransfer.files);
      }}
    >
      <Button kind="outlined" icon="upload" label={label} onPress={() => input.current?.click()} />
      <Small center tone="muted">
        {t(multiple ? 'files_drop' : 'file_drop')}
      </Small>
      <input
        hidden
        ref={input}
        type="file"
        accept={accept}
        multiple={multiple}
        onChange={({target}) => {
          take(target.files);
          target.value = '';
        }}
      />
    </div>
  );
}
