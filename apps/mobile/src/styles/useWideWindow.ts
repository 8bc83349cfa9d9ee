import {useWindowDimensions} from 'react-native';
import {sizes} from './theme';
import {useLargeText} from './useLargeText';

/** Whether there is room for side navigation, tables and panes. */
export const useWideWindow = (): boolean => {
  const large = useLargeText();
  return useWindowDimensions().width >= sizes.wideWindow && !large;
};
