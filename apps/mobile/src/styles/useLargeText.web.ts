import {useSyncExternalStore} from 'react';
import {BROWSER_TEXT_SIZE} from './fonts';
import {sizes} from './theme';

// In a media query, an em is the text size that the reader chose.
const NARROW = `(max-width: ${sizes.narrowScreen / BROWSER_TEXT_SIZE}em)`;
// Chromium sends no event for a change that has been read already, so we read one query and listen to a second one.
const [read, heard] = [matchMedia(NARROW), matchMedia(NARROW)];

const subscribe = (notify: () => void): (() => void) => {
  heard.addEventListener('change', notify);
  return () => heard.removeEventListener('change', notify);
};

export const useLargeText = (): boolean => useSyncExternalStore(subscribe, () => read.matches);
