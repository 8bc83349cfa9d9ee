import {type CSSProperties, type ReactElement, useRef} from 'react';
import {useTranslation} from 'react-i18next';
import {Button} from '../../../components/buttons/Button';
import {toastError} from '../../../components/messages/Toast';
import {Small} from '../../../components/text/Text';
import {colors, sizes} from '../../../styles/theme';
import type {FilePickerProps} from './props';

const DROP_AREA: CSSProperties = {display: 'grid', gap: 8, padding: 16, border: `1px dashed ${colors.muted}`, borderRadius: sizes.radius};

/** A file can be dropped on it too. */
export function FilePicker({label, accept, onPick}: FilePickerProps): ReactElement {
  const {t} = useTranslation();
  const input = useRef<HTMLInputElement>(null);
  // The bytes are copied, so that what is confirmed is what was previewed, even if the file is saved again meanwhile.
  const take = (file?: File): void =>
    void file?.arrayBuffer().then(bytes => onPick({name: file.name, size: file.size, uri: URL.createObjectURL(new Blob([bytes]))}), toastError);
  return (
    <div
      style={DROP_AREA}
      onDragOver={event => event.preventDefault()}
      onDrop={event => {
        event.preventDefault();
        take(event.dataTransfer.files[0]);
      }}
    >
      <Button kind="outlined" icon="upload" label={label} onPress={() => input.current?.click()} />
      <Small center tone="muted">
        {t('file_drop')}
      </Small>
      <input
        hidden
        ref={input}
        type="file"
        accept={accept}
        onChange={({target}) => {
          take(target.files?.[0]);
          target.value = '';
        }}
      />
    </div>
  );
}
