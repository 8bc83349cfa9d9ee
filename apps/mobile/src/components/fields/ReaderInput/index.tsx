import {type ReactElement, useEffect, useEffectEvent, useRef} from 'react';
import {Platform, TextInput} from 'react-native';
import {type Burst, watchBurst} from './burst';

const UNSEEN = {position: 'absolute', width: 1, height: 1, opacity: 0} as const;

/** Takes what a USB or Bluetooth reader types, in a field that keeps the focus and never raises the keyboard. */
export function ReaderInput({onRead}: {onRead: (text: string) => void}): ReactElement {
  const field = useRef<TextInput>(null);
  const burst = useRef<Burst>(null);
  // The phone ignores `clear` when more keys are already on their way, so the field may still begin with what was taken.
  const typed = useRef({all: '', taken: ''});
  const read = useEffectEvent(onRead);

  useEffect(() => {
    burst.current = watchBurst(
      text => read(text),
      () => {
        typed.current.taken = typed.current.all;
        field.current?.clear();
      },
    );
    return burst.current.cancel;
  }, []);

  const change = (all: string): void => {
    const taken = all.startsWith(typed.current.taken) ? typed.current.taken : '';
    typed.current = {all, taken};
    burst.current?.update(all.slice(taken.length));
  };

  return (
    <TextInput
      ref={field}
      testID="reader-input"
      aria-hidden
      autoFocus
      showSoftInputOnFocus={false}
      autoCapitalize="none"
      autoComplete="off"
      autoCorrect={false}
      keyboardType={Platform.OS === 'ios' ? 'ascii-capable' : 'visible-password'}
      submitBehavior="submit"
      style={UNSEEN}
      onChangeText={change}
      onSubmitEditing={() => burst.current?.endLine()}
      // A Tab moves the focus.
      onBlur={() => {
        burst.current?.endLine();
        field.current?.focus();
      }}
    />
  );
}
