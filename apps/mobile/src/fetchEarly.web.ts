/** In a browser this runs just before the app's own scripts. The first screen's strings and fonts then download while those scripts run. */
import Feather from '@expo/vector-icons/build/vendor/react-native-vector-icons/Fonts/Feather.ttf';
import Latin from '@fontsource/poppins/files/poppins-latin-400-normal.woff2';
import LatinBold from '@fontsource/poppins/files/poppins-latin-600-normal.woff2';
import {deviceLanguage} from './localization/deviceLanguage';
import {readStrings} from './localization/resources';

// The app asks for them again, and handles a failure then.
readStrings(deviceLanguage()).catch(() => undefined);

for (const href of [Latin, LatinBold, Feather])
  document.head.append(Object.assign(document.createElement('link'), {rel: 'preload', as: 'font', crossOrigin: '', href}));
