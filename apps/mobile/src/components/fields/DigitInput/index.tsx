import {CODE_DIGITS, digitsOf} from '@badge/contract';
import {type ReactElement, useRef, useState} from 'react';
import {ActivityIndicator, Animated, Platform, StyleSheet, TextInput} from 'react-native';
import styled from 'styled-components/native';
import {errorText} from '../../../localization/errorText';
import {colors} from '../../../styles/theme';
import {PIN_DIGITS} from '../../../utils/pinRules';
import {Direction} from '../../containers/Direction';
import {Column} from '../../containers/Layout';
import {Problem} from '../../text/Problem';
import {DigitCell} from './DigitCell';

const KINDS = {
  pin: {length: PIN_DIGITS, input: {secureTextEntry: true, autoComplete: 'off'}},
  code: {length: CODE_DIGITS, input: {autoComplete: 'one-time-code'}},
} as const;

/** A badge reader types its keys closer together than this. */
const READER_GAP_MS = 150;

const Cells = styled(Direction)`
  flex-direction: row;
  justify-content: center;
  gap: 8px;
`;

const Status = styled.View`
  min-height: 44px;
`;

// One real input lies over the cells, so that paste and autofill work. iOS ignores touches on anything fainter.
const styles = StyleSheet.create({
  input: {
    position: 'absolute',
    width: '100%',
    height: '100%',
    opacity: 0.02,
    color: 'transparent',
    fontSize: 16,
    outlineStyle: 'solid',
    outlineWidth: 0,
  },
});

const shake = (offset: Animated.Value): void =>
  Animated.sequence(
    [10, -8, 6, -4, 0].map(toValue => Animated.timing(offset, {toValue, duration: 55, useNativeDriver: Platform.OS !== 'web'})),
  ).start();

/** Tells a badge reader's typing from a person's: it has a letter, and more keys follow at once. Its digits would use up the PIN's tries. */
const useReaderCheck = (): ((typed: string) => boolean) => {
  const lastReaderKeyAt = useRef(-Infinity);
  return typed => {
    const fromReader = /\p{L}/u.test(typed) || performance.now() - lastReaderKeyAt.current < READER_GAP_MS;
    if (fromReader) lastReaderKeyAt.current = performance.now();
    return fromReader;
  };
};

/** The sentence that refuses the digits, or nothing when they are accepted. */
export type Refusal = string | undefined;

interface DigitInputProps {
  kind: keyof typeof KINDS;
  /** For screen readers. */
  label: string;
  /** Called with the last digit. The cells empty when it ends, and shake if it refuses. */
  onComplete: (digits: string) => Refusal | Promise<Refusal>;
  /** Shows the wait for a check that began elsewhere. */
  busy?: boolean;
  /** Shows why such a check was refused, until the next digit is typed. */
  problem?: string;
}

export function DigitInput({kind, label, onComplete, busy = false, problem}: DigitInputProps): ReactElement {
  const {length, input} = KINDS[kind];
  const [digits, setDigits] = useState('');
  const [refusal, setRefusal] = useState<Refusal>();
  const [focused, setFocused] = useState(false);
  const [offset] = useState(() => new Animated.Value(0));
  const isFromReader = useReaderCheck();
  const checking = busy || digits.length === length;

  const type = async (typed: string): Promise<void> => {
    if (checking) return;
    const entered = kind === 'pin' && isFromReader(typed) ? '' : digitsOf(typed).slice(0, length);
    setDigits(entered);
    setRefusal(undefined);
    if (entered.length < length) return;
    const answer = await Promise.resolve(entered).then(onComplete).catch(errorText);
    setDigits('');
    setRefusal(answer);
    if (answer) shake(offset);
  };

  return (
    <Column>
      <Animated.View style={{transform: [{translateX: offset}]}}>
        <Cells value="ltr" aria-hidden>
          {Array.from({length}, (_, index) => (
            <DigitCell
              key={index}
              boxed={kind === 'code'}
              digit={digits[index]}
              active={focused && index === digits.length}
              refused={Boolean(refusal)}
            />
          ))}
        </Cells>
        <TextInput
          {...input}
          aria-label={label}
          autoFocus
          caretHidden
          inputMode="numeric"
          keyboardAppearance="dark"
          value={digits}
          onChangeText={type}
          onFocus={() => setFocused(true)}
          onBlur={() => setFocused(false)}
          style={styles.input}
        />
      </Animated.View>
      <Status>
        {checking ? <ActivityIndicator aria-hidden color={colors.violet} /> : <Problem center text={digits ? undefined : (refusal ?? problem)} />}
      </Status>
    </Column>
  );
}
