import {useEffect, useState} from 'react';
import type {Stored} from '../services/storage/values';

/** State that is kept on the phone. It is undefined until it has been read, and null when nothing is saved. */
export const useSavedState = <Value>(saved: Stored<Value>): [value: Value | null | undefined, save: (value: Value) => void] => {
  const [value, setValue] = useState<Value | null>();
  useEffect(() => void saved.read().then(setValue), [saved]);
  const save = (next: Value): void => {
    setValue(next);
    void saved.write(next);
  };
  return [value, save];
};
