import {MAX_SEARCH_LENGTH, plainText} from '@badge/contract';
import {type ReactElement, useState} from 'react';
import {useDebouncedCallback} from 'use-debounce';
import {LineInput} from '../TextField';

const TYPING_PAUSE_MS = 250;

/** Calls `onSearch` after a pause in the typing, or at once on Enter. */
export function SearchBox({label, onSearch}: {label: string; onSearch: (text: string) => void}): ReactElement {
  const [typed, setTyped] = useState('');
  const search = useDebouncedCallback(onSearch, TYPING_PAUSE_MS);
  const change = (text: string): void => {
    setTyped(text);
    search(plainText(text));
  };
  return (
    <LineInput
      icon="search"
      label={label}
      value={typed}
      maxLength={MAX_SEARCH_LENGTH}
      autoCapitalize="none"
      autoComplete="off"
      autoCorrect={false}
      enterKeyHint="search"
      onChangeText={change}
      onSubmitEditing={() => search.flush()}
    />
  );
}
