import {type ReactElement, type Ref, useState} from 'react';
import {type FieldPath, type FieldValues, useController, type Control} from 'react-hook-form';
import {StyleSheet, TextInput, type TextInputProps} from 'react-native';
import {useLanguage} from '../../../localization/i18n';
import {directionOf} from '../../../localization/languages';
import {fontFamilyFor, textLength} from '../../../styles/fonts';
import {colors, sizes, textStyles} from '../../../styles/theme';
import {Icon, type IconName} from '../../assets/Icon';
import {FieldFrame, fieldProblem} from '../FieldFrame';

const styles = StyleSheet.create({
  // The underline shows the focus, in place of a browser's outline.
  input: {
    flex: 1,
    minWidth: 0,
    minHeight: sizes.target,
    paddingVertical: 8,
    paddingHorizontal: 0,
    color: colors.text,
    fontSize: textLength(textStyles.body.size),
    outlineStyle: 'solid',
    outlineWidth: 0,
  },
  multiline: {minHeight: 88, textAlignVertical: 'top'},
});

export const EMAIL_INPUT = {inputMode: 'email', autoComplete: 'email', autoCapitalize: 'none', autoCorrect: false} as const;

interface LineInputProps extends TextInputProps {
  label: string;
  hint?: string;
  problem?: string;
  icon?: IconName;
  ref?: Ref<TextInput>;
}

/** An underlined input outside a form, such as a search box. */
export function LineInput({label, hint, problem, icon, onBlur, ...input}: LineInputProps): ReactElement {
  const [focused, setFocused] = useState(false);
  const textAlign = directionOf(useLanguage()) === 'rtl' ? 'right' : 'left';
  return (
    <FieldFrame label={label} hint={hint} problem={problem} focused={focused}>
      {icon && <Icon name={icon} size={18} color={colors.muted} />}
      <TextInput
        aria-label={label}
        keyboardAppearance="dark"
        placeholderTextColor={colors.muted}
        selectionColor={colors.violet}
        {...input}
        style={[styles.input, input.multiline && styles.multiline, {textAlign, fontFamily: fontFamilyFor(input.value ?? '')}]}
        onFocus={() => setFocused(true)}
        onBlur={event => {
          setFocused(false);
          onBlur?.(event);
        }}
      />
    </FieldFrame>
  );
}

interface FormBinding<Values extends FieldValues, Output> {
  control: Control<Values, unknown, Output>;
  name: FieldPath<Values>;
}

interface TextFieldProps<Values extends FieldValues, Output> extends FormBinding<Values, Output>, Omit<LineInputProps, 'problem' | 'ref'> {
  /** Shown when the text breaks a rule other than "required" or "too long". */
  invalidText?: string;
}

export function TextField<Values extends FieldValues, Output>({control, name, invalidText, ...input}: TextFieldProps<Values, Output>): ReactElement {
  const {
    field: {ref, value, onChange, onBlur},
    fieldState,
  } = useController({control, name});
  return (
    <LineInput
      {...input}
      ref={ref}
      value={value ?? ''}
      onChangeText={onChange}
      onBlur={onBlur}
      problem={fieldProblem(fieldState.error, value, invalidText)}
    />
  );
}
