import {AccessibilityInfo} from 'react-native';

/** Has a screen reader say the text now. */
export const announce = (text: string): void => AccessibilityInfo.announceForAccessibility(text);
