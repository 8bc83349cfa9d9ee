import {memo, type ReactElement} from 'react';
import {StyleSheet, View} from 'react-native';
import Svg, {Path} from 'react-native-svg';

const LINES = 14;
const STEPS = 160;

/** A circle with eight waves, as a zellige star has eight points. */
const wavyRing = (radius: number, phase: number): string =>
  Array.from({length: STEPS + 1}, (_, step) => {
    const angle = (2 * Math.PI * step) / STEPS;
    const reach = radius * (1 + 0.09 * Math.cos(8 * angle + phase));
    return `${step ? 'L' : 'M'}${(reach * Math.cos(angle)).toFixed(1)} ${(reach * Math.sin(angle)).toFixed(1)}`;
  }).join('');

const ROSETTE = Array.from({length: LINES}, (_, line) => wavyRing(40 * 1.22 ** line, 0) + wavyRing(40 * 1.22 ** line, Math.PI)).join('');

/** Fills its parent with the fine engraving of an identity document, spreading from the top corner. It only darkens, so text keeps its contrast. */
export const Guilloche = memo(function Guilloche(): ReactElement {
  return (
    <View aria-hidden style={StyleSheet.absoluteFill}>
      <Svg width="100%" height="100%" viewBox="-320 -20 340 480" preserveAspectRatio="xMaxYMin slice">
        <Path d={ROSETTE} fill="none" stroke="black" strokeOpacity={0.13} />
      </Svg>
    </View>
  );
});
