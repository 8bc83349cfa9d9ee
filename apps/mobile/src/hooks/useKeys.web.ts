import {useEffect, useEffectEvent} from 'react';
import type {KeyActions} from './useKeys';

/** An Arabic or Tifinagh keyboard has no Latin letters, and a French one needs Shift for digits. There, the key's place counts. */
const nameOf = ({key, code}: KeyboardEvent): string => (/^[a-z\d]$/i.test(key) ? key : (/^(?:Key|Digit)(.)$/.exec(code)?.[1] ?? '')).toLowerCase();

/** Keyboard shortcuts. They do nothing while the user types in a field. */
export const useKeys = (actions: KeyActions, enabled: boolean): void => {
  const onKey = useEffectEvent((event: KeyboardEvent) => {
    const action = actions[nameOf(event)];
    const typing = event.target instanceof HTMLInputElement || event.target instanceof HTMLTextAreaElement;
    if (!enabled || !action || typing || event.repeat || event.ctrlKey || event.metaKey || event.altKey) return;
    event.preventDefault();
    action();
  });
  useEffect(() => {
    document.addEventListener('keydown', onKey);
    return () => document.removeEventListener('keydown', onKey);
  }, []);
};
