import Feather from '@expo/vector-icons/Feather';
import type {ReactElement} from 'react';
import {useLanguage} from '../../../localization/i18n';
import {directionOf} from '../../../localization/languages';
import {colors} from '../../../styles/theme';

export type IconName = keyof typeof Feather.glyphMap;

/** These icons are mirrored in Arabic. Arrows show a real left or right, so they are not. */
const FOLLOWS_TEXT: IconName[] = ['chevron-left', 'chevron-right', 'log-out'];
const MIRRORED = {transform: [{scaleX: -1}]};

export function Icon({name, size = 22, color = colors.text}: {name: IconName; size?: number; color?: string}): ReactElement {
  const mirrored = directionOf(useLanguage()) === 'rtl' && FOLLOWS_TEXT.includes(name);
  return <Feather aria-hidden name={name} size={size} color={color} style={mirrored && MIRRORED} />;
}
