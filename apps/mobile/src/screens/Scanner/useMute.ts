import {useEffect, useState} from 'react';
import * as z from 'zod';
import {accountValue} from '../../services/storage/values';

// It ends with the shift, so that the next guard does not inherit a silent scanner.
const saved = accountValue('scannerMuted', z.boolean());

export const useMute = (): [muted: boolean, toggle: () => void] => {
  const [muted, setMuted] = useState(false);
  useEffect(() => void saved.read().then(stored => setMuted(stored ?? false)), []);
  const toggle = (): void => {
    setMuted(!muted);
    void saved.write(!muted);
  };
  return [muted, toggle];
};
