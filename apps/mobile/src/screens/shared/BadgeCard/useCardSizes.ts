import type {Badge} from '@badge/contract';
import {useWindowDimensions} from 'react-native';
import {useSafeAreaInsets} from 'react-native-safe-area-context';
import {sizes} from '../../../styles/theme';

/** The page's title, the card's strip and the tab bar. */
const BARS = 72 + 54 + 60;
const BANNER = 76;
/** The heights of the lines beside the portrait. */
const LINES = {always: 60, number: 22, unit: 18};
const CODE_SIDE = {min: 170, max: 340};

interface CardSizes {
  padding: number;
  portrait: number;
  /** The side of the square that the code may fill. */
  code: number;
}

/** Gives the code all the room that leaves it whole on the screen, with no scrolling. */
export const useCardSizes = ({status, number, unit}: Badge): CardSizes => {
  const {width, height} = useWindowDimensions();
  const {top, bottom} = useSafeAreaInsets();
  const tall = height - top - bottom;
  const [padding, portrait] = tall < 640 ? [12, 64] : [16, 88];
  const across = Math.min(width, sizes.column) - 2 * (sizes.gutter + padding);
  const holder = Math.max(portrait, LINES.always + (number ? LINES.number : 0) + (unit ? LINES.unit : 0));
  const down = tall - BARS - holder - 4 * padding - (status === 'suspended' ? BANNER : 0);
  return {padding, portrait, code: Math.max(CODE_SIDE.min, Math.min(CODE_SIDE.max, across, down))};
};
