import type {ReactElement, ReactNode} from 'react';
import {View} from 'react-native';
import {sizes} from '../../../styles/theme';
import {useWideWindow} from '../../../styles/useWideWindow';
import {Column} from '../Layout';

const SIDE_WIDTH = 340;

/** Two columns in a wide window, one under the other on a phone. */
export function Panes({main, side}: {main: ReactNode; side: ReactNode}): ReactElement {
  const beside = useWideWindow();
  return (
    <View style={{flexDirection: beside ? 'row' : 'column', gap: sizes.gutter}}>
      <Column style={beside && {flex: 1}}>{main}</Column>
      <Column style={beside && {width: SIDE_WIDTH}}>{side}</Column>
    </View>
  );
}
