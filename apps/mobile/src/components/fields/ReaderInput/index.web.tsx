import {useEffect, useEffectEvent} from 'react';
import {badgeCodeIn, SILENCE_MS, watchBurst} from './burst';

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

/** Listens to the whole page, so no field needs the focus. What is typed in a field stays there, unless it is a badge code. */
export function ReaderInput({onRead}: {onRead: (text: string) => void}): null {
  const read = useEffectEvent(onRead);

  useEffect(() => {
    let typed = '';
    let positions = '';
    let lastKeyAt = -Infinity;
    let forField = false;
    const burst = watchBurst(
      text => forField || read(text),
      () => (typed = positions = ''),
    );

    const onKey = (event: KeyboardEvent): void => {
      const ends = event.key === 'Enter' || event.key === 'Tab';
      const inBurst = event.timeStamp - lastKeyAt < SILENCE_MS;
      if (event.ctrlKey || event.metaKey || event.repeat || (isNamed(event.key) && !ends)) return;
      // Outside a burst, Enter, Tab and Space are the guard's own, for the buttons.
      if (!inBurst && (ends || event.key === ' ')) return;
      if (!ends) {
        typed += event.key;
        positions += onUsLayout(event);
        forField = event.target instanceof HTMLInputElement && !badgeCodeIn([typed, positions]);
        lastKeyAt = forField ? -Infinity : event.timeStamp;
      }
      if (!forField) {
        event.preventDefault();
        event.stopPropagation();
      }
      return ends ? burst.endLine() : burst.update(typed, positions);
    };

    document.addEventListener('keydown', onKey, {capture: true});
    return () => {
      document.removeEventListener('keydown', onKey, {capture: true});
      burst.cancel();
    };
  }, []);

  return null;
}
