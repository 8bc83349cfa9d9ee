import type {Prompt} from '@badge/contract';
import {type ReactElement, type ReactNode, useState} from 'react';
import {useTranslation} from 'react-i18next';
import {Animated, type LayoutChangeEvent, StyleSheet, View, type ViewStyle} from 'react-native';
import Svg, {Path} from 'react-native-svg';
import {Gradient} from '../../components/assets/Gradient';
import {Icon} from '../../components/assets/Icon';
import {Direction} from '../../components/containers/Direction';
import {useFullBrightness} from '../../hooks/useDisplay';
import {colors} from '../../styles/theme';
import {roundedBox} from '../../utils/roundedBox';
import {Coach, SIDE} from './Coach';
import {ProgressRing, type RingProgress} from './ProgressRing';
import {ARROW_SIZE, COACH_SIZE, FACE_GUIDE, OVAL, STAGE} from './stageGeometry';
import {useGesture} from './useGesture';

const MAX_SCALE = 1.15;
const pathOf = (oval: typeof OVAL): string => roundedBox(oval, {width: 2 * oval.rx, height: 2 * oval.ry, radius: oval.ry});
const allBut = (oval: typeof OVAL): string => `M0 0H${STAGE.width}V${STAGE.height}H0Z${pathOf(oval)}`;

const styles = StyleSheet.create({
  room: {flex: 1, minHeight: 190, alignItems: 'center', justifyContent: 'center', borderRadius: 24, overflow: 'hidden'},
  placed: {position: 'absolute'},
  lens: {position: 'absolute', top: '3%', bottom: '9%', start: '3%', end: '3%', overflow: 'hidden', backgroundColor: colors.panel},
  disc: {position: 'absolute', alignItems: 'center', justifyContent: 'center', overflow: 'hidden', borderWidth: 4, borderColor: colors.screen},
});

const discAt = (x: number, y: number, size: number, scale: number): ViewStyle => ({
  ...styles.disc,
  start: (x - size / 2) * scale,
  top: (y - size / 2) * scale,
  width: size * scale,
  height: size * scale,
  borderRadius: (size * scale) / 2,
});

function Arrow({side, scale}: {side: -1 | 1; scale: number}): ReactElement {
  const translateX = useGesture().interpolate({inputRange: [0, 1], outputRange: [-side * 14 * scale, 0]});
  const place = discAt(OVAL.x + side * OVAL.rx, OVAL.y, ARROW_SIZE, scale);
  return (
    <Animated.View testID="turn-arrow" style={[place, {backgroundColor: colors.text, transform: [{translateX}]}]}>
      <Icon name={side < 0 ? 'arrow-left' : 'arrow-right'} size={30 * scale} color={colors.ink} />
    </Animated.View>
  );
}

function FullBrightness(): null {
  useFullBrightness();
  return null;
}

interface StageProps extends RingProgress {
  preview: ReactNode;
  /** The stage turns white, to light the face. */
  lit: boolean;
  /** What the coach shows: a prompt, or how the last one went. */
  cue: Prompt | 'seen' | 'not_seen';
}

/** The holder's face in an oval, with the progress around it and the coach below. */
export function Stage({preview, lit, cue, ...progress}: StageProps): ReactElement {
  const {t} = useTranslation();
  const [scale, setScale] = useState(1);
  const fit = ({nativeEvent: {layout}}: LayoutChangeEvent): void =>
    setScale(Math.min(MAX_SCALE, layout.width / STAGE.width, layout.height / STAGE.height));
  const coachPlace = discAt(OVAL.x, OVAL.y + OVAL.ry + 4, COACH_SIZE, scale);
  const over = cue === 'seen' || cue === 'not_seen';
  const side = over ? 0 : SIDE[cue];
  const ground = lit ? colors.text : colors.screen;
  const done = progress.results.length;
  return (
    <View style={[styles.room, {backgroundColor: ground}]} onLayout={fit}>
      {lit && <FullBrightness />}
      <Direction
        value="ltr"
        accessible
        role="progressbar"
        aria-label={t('selfie_progress', {done, total: progress.parts})}
        aria-valuemin={0}
        aria-valuemax={progress.parts}
        aria-valuenow={done}
        style={[styles.placed, {width: STAGE.width * scale, height: STAGE.height * scale}]}
      >
        <View style={styles.lens}>{preview}</View>
        <Svg width="100%" height="100%" viewBox={`0 0 ${STAGE.width} ${STAGE.height}`} style={StyleSheet.absoluteFill}>
          <Path d={allBut(FACE_GUIDE)} fillRule="evenodd" fill={ground} fillOpacity={lit ? 0.85 : 0.45} />
          <Path d={pathOf(FACE_GUIDE)} fill="none" stroke={lit ? colors.divider : colors.text} strokeWidth={2} />
          <Path d={allBut(OVAL)} fillRule="evenodd" fill={ground} />
          <ProgressRing {...progress} />
        </Svg>
        {side !== 0 && <Arrow key={side} side={side} scale={scale} />}
        {over ? (
          <View style={[coachPlace, {backgroundColor: cue === 'seen' ? colors.success : colors.warning}]}>
            <Icon name={cue === 'seen' ? 'check' : 'eye-off'} size={40 * scale} color={colors.ink} />
          </View>
        ) : (
          <View style={coachPlace}>
            <Gradient />
            <Coach key={cue} prompt={cue} size={COACH_SIZE * scale} />
          </View>
        )}
      </Direction>
    </View>
  );
}
