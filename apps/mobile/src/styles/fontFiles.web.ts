import Arabic from '@fontsource/noto-sans-arabic/files/noto-sans-arabic-arabic-400-normal.woff2';
import ArabicBold from '@fontsource/noto-sans-arabic/files/noto-sans-arabic-arabic-600-normal.woff2';
import Tifinagh from '@fontsource/noto-sans-tifinagh/files/noto-sans-tifinagh-tifinagh-400-normal.woff2';
import Latin from '@fontsource/poppins/files/poppins-latin-400-normal.woff2';
import LatinBold from '@fontsource/poppins/files/poppins-latin-600-normal.woff2';
import {Asset} from 'expo-asset';

/** The first screen waits for these. */
export const FONT_FILES = {Latin, LatinBold};

// A browser downloads these only when a letter needs them, and meanwhile draws it in a font of its own.
for (const [family, file] of Object.entries({Arabic, ArabicBold, Tifinagh}))
  document.fonts.add(new FontFace(family, `url("${Asset.fromModule(file).uri}")`, {display: 'swap'}));
