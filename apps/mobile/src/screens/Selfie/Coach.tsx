import type {Prompt} from '@badge/contract';
import type {ReactElement, ReactNode} from 'react';
import {Animated, StyleSheet} from 'react-native';
import Svg, {Ellipse, G, Path} from 'react-native-svg';
import {colors} from '../../styles/theme';
import {useGesture} from './useGesture';

/** The preview is a mirror, so the holder's left is the screen's left, in every language. */
export const SIDE: Record<Prompt, -1 | 0 | 1> = {look_straight: 0, turn_left: -1, turn_right: 1, blink: 0};

const UNITS = 88;

function Layer({style, children}: {style?: object; children: ReactNode}): ReactElement {
  return (
    <Animated.View style={[StyleSheet.absoluteFill, style]}>
      <Svg width="100%" height="100%" viewBox={`0 0 ${UNITS} ${UNITS}`}>
        <G fill="none" stroke={colors.ink} strokeWidth={2.8} strokeLinecap="round" strokeLinejoin="round">
          {children}
        </G>
      </Svg>
    </Animated.View>
  );
}

/** A small face that does what the prompt asks. Its nearer parts move further, which looks like a turn. */
export function Coach({prompt, size}: {prompt: Prompt; size: number}): ReactElement {
  const gesture = useGesture();
  const between = (rest: number, pose: number): Animated.AnimatedInterpolation<number> =>
    gesture.interpolate({inputRange: [0, 1], outputRange: [rest, pose]});
  const side = SIDE[prompt];
  const atDepth = (depth: number): object => ({
    transform: [{translateX: between(0, (side * depth * size) / UNITS)}, {scaleX: between(1, side ? 0.86 : 1)}],
  });
  const closing = prompt === 'blink' ? 1 : 0;
  return (
    <>
      <Layer style={atDepth(-2)}>
        <Path d="M19 43v5M69 43v5" stroke={colors.text} strokeWidth={9} />
      </Layer>
      <Layer>
        <Path d="M44 15c15 0 24 11 24 26 0 19-11 32-24 32S20 60 20 41c0-15 9-26 24-26Z" fill={colors.text} stroke="none" />
      </Layer>
      <Layer style={[atDepth(9), {opacity: between(1, 1 - closing)}]}>
        <Ellipse cx={34} cy={40} rx={2.9} ry={4} fill={colors.ink} stroke="none" />
        <Ellipse cx={54} cy={40} rx={2.9} ry={4} fill={colors.ink} stroke="none" />
      </Layer>
      <Layer style={{opacity: between(0, closing)}}>
        <Path d="M28.5 40q5.5 5.5 11 0M48.5 40q5.5 5.5 11 0" />
      </Layer>
      <Layer style={atDepth(11)}>
        <Path d={side ? `M44 44l${side * 5} 7h${side * -5}` : 'M41.5 51q2.5 1.5 5 0'} />
      </Layer>
      <Layer style={atDepth(8)}>
        <Path d="M37 59q7 5 14 0" />
      </Layer>
    </>
  );
}
