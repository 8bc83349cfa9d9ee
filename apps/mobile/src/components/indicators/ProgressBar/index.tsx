import type {ReactElement} from 'react';
import {View} from 'react-native';
import {colors} from '../../../styles/theme';

/** `share` goes from 0 to 1. */
export function ProgressBar({label, share}: {label: string; share: number}): ReactElement {
  const percent = Math.round(100 * Math.min(1, share));
  return (
    <View
      role="progressbar"
      aria-label={label}
      aria-valuenow={percent}
      style={{borderRadius: 4, overflow: 'hidden', backgroundColor: colors.divider}}
    >
      <View style={{height: 8, width: `${percent}%`, backgroundColor: colors.violet}} />
    </View>
  );
}
