import {useEffect, useEffectEvent} from 'react';
import {SILENCE_MS, watchBurst} from './burst';

/** Plain, then with Shift. */
const US_KEYS: Record<string, string> = {
  Period: '.>',
  Comma: ',<',
  Semicolon: ';:',
  BracketRight: ']}',
  ...Object.fromEntries([...')!@#$%^&*('].map((shifted, digit) => [`Digit${digit}`, `${digit}${shifted}`])),
};

/** What the key would type on a US layout. With an Arabic layout, only the key's position tells which letter the reader sent. */
const onUsLayout = ({code, key, shiftKey}: KeyboardEvent): string => /^Key(.)$/.exec(code)?.[1] ?? US_KEYS[code]?.[Number(shiftKey)] ?? key;

/** Named keys, such as Shift and ArrowUp, type nothing. */
const isNamed = (key: string): boolean => /^[A-Z][A-Za-z\d]+$/.test(key) && key !== 'Dead' && key !== 'Unidentified';

/** Listens to the whole page, so no field needs the focus. */
export function ReaderInput({onRead}: {onRead: (text: string) => void}): null {
  const read = useEffectEvent(onRead);

  useEffect(() => {
    let typed = '';
    let positions = '';
    let lastKeyAt = -Infinity;
    const burst = watchBurst(
      text => read(text),
      () => (typed = positions = ''),
    );

    const onKey = (event: KeyboardEvent): void => {
      const ends = event.key === 'Enter' || event.key === 'Tab';
      const inBurst = event.timeStamp - lastKeyAt < SILENCE_MS;
      if (event.ctrlKey || event.metaKey || event.repeat || (isNamed(event.key) && !ends)) return;
      // Outside a burst, Enter, Tab and Space are the guard's own, for the buttons.
      if (!inBurst && (ends || event.key === ' ')) return;
      event.preventDefault();
      event.stopPropagation();
      if (ends) return burst.endLine();
      lastKeyAt = event.timeStamp;
      typed += event.key;
      positions += onUsLayout(event);
      burst.update(typed, positions);
    };

    document.addEventListener('keydown', onKey, {capture: true});
    return () => {
      document.removeEventListener('keydown', onKey, {capture: true});
      burst.cancel();
    };
  }, []);

  return null;
}
