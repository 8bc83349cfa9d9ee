import type {ReactElement} from 'react';
import {StyleSheet} from 'react-native';
import Svg, {Path} from 'react-native-svg';
import {colors} from '../../../styles/theme';
import {roundedBox} from '../../../utils/roundedBox';

/** The photo's shape, and the outline to fill within it. A card is ID-1, and a page A4. */
export const GUIDES = {
  card: {photo: {width: 400, height: 300}, outline: {width: 356, height: 224, radius: 14}},
  page: {photo: {width: 300, height: 400}, outline: {width: 260, height: 368, radius: 4}},
  face: {photo: {width: 400, height: 400}, outline: {width: 220, height: 290, radius: 145}},
} as const;

export type GuideName = keyof typeof GUIDES;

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
