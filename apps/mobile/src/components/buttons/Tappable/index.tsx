import type {ReactElement, Ref} from 'react';
import {Pressable, type PressableProps, type StyleProp, StyleSheet, type View, type ViewStyle} from 'react-native';
import {colors, sizes} from '../../../styles/theme';

const styles = StyleSheet.create({
  target: {minHeight: sizes.target, minWidth: sizes.target},
  tint: {backgroundColor: colors.pressed},
  fade: {opacity: 0.7},
});

interface TappableProps extends PressableProps {
  /** How a press shows: a tint behind a row, or the fading of a filled shape. */
  feedback?: 'tint' | 'fade';
  style?: StyleProp<ViewStyle>;
  ref?: Ref<View>;
}

/** The base of all that can be tapped: large enough for a thumb, and visibly pressed. */
export function Tappable({feedback = 'tint', style, ...props}: TappableProps): ReactElement {
  return <Pressable role="button" {...props} style={({pressed}) => [styles.target, style, pressed && styles[feedback]]} />;
}
