import {type ReactElement, useEffect, useEffectEvent, useRef} from 'react';
import {Platform, TextInput} from 'react-native';
import {type Burst, watchBurst} from './burst';

const UNSEEN = {position: 'absolute', width: 1, height: 1, opacity: 0} as const;
const REFOCUS_EVERY_MS = 200;

const focusIfFree = (field: TextInput | null): void => {
  if (!TextInput.State.currentlyFocusedInput()) field?.focus();
};

/** Takes what a USB or Bluetooth reader types, in a field that never raises the keyboard. It has the focus whenever no other field does. */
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

  useEffect(() => {
    focusIfFree(field.current);
    // No event tells this field that another one has lost the focus.
    const timer = setInterval(() => focusIfFree(field.current), REFOCUS_EVERY_MS);
    return () => clearInterval(timer);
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
      onBlur={() => burst.current?.endLine()}
    />
  );
}
