import type {ReactElement} from 'react';
import type {IconName} from '../../components/assets/Icon';
import {IconButton} from '../../components/buttons/IconButton';
import {colors} from '../../styles/theme';

interface ToggleProps {
  icon: IconName;
  label: string;
  on?: boolean;
  onPress: () => void;
}

export function Toggle({on, ...button}: ToggleProps): ReactElement {
  return <IconButton {...button} color={on ? colors.ink : colors.text} background={on ? colors.orange : colors.screen} />;
}
