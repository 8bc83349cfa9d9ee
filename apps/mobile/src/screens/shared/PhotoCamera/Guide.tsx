import type {ReactElement} from 'react';
import {StyleSheet} from 'react-native';
import Svg, {Path} from 'react-native-svg';
import {colors} from '../../../styles/theme';
import {roundedBox} from '../../../utils/roundedBox';

/**
 * The viewfinder's shape, the outline to fill within it, and the share of its width that the photo keeps. A card is ID-1, and a page A4.
 * A card that fills the viewfinder is about 9 cm from a phone's lens, which cannot focus so near. In this outline it is about 20 cm away.
 */
export const GUIDES = {
  card: {photo: {width: 400, height: 300}, outline: {width: 170, height: 107, radius: 7}, share: 0.58},
  page: {photo: {width: 300, height: 400}, outline: {width: 260, height: 368, radius: 4}, share: 1},
  face: {photo: {width: 400, height: 400}, outline: {width: 220, height: 290, radius: 145}, share: 1},
} as const;

export type GuideName = keyof typeof GUIDES;

export const aspectOf = (name: GuideName): number => GUIDES[name].photo.width / GUIDES[name].photo.height;

export function Guide({name}: {name: GuideName}): ReactElement {
  const {photo, outline} = GUIDES[name];
  const hole = roundedBox({x: photo.width / 2, y: photo.height / 2}, outline);
  return (
    <Svg aria-hidden viewBox={`0 0 ${photo.width} ${photo.height}`} style={StyleSheet.absoluteFill}>
      <Path d={`M-9 -9H999V999H-9Z${hole}`} fillRule="evenodd" fill={colors.scrim} />
      <Path d={hole} fill="none" stroke={colors.text} strokeWidth={2.5} />
    </Svg>
  );
}
