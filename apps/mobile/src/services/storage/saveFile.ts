import {File, Paths} from 'expo-file-system';
import {shareAsync} from 'expo-sharing';
import {Platform} from 'react-native';
import {discardFile, EXPORT_FOLDER} from './files';

const APPLE_TYPES = {'application/json': 'public.json', 'text/csv': 'public.comma-separated-values-text'};

/** Hands the file to the share sheet. */
export const saveTextFile = async (name: string, text: string, type: 'application/json' | 'text/csv'): Promise<void> => {
  const file = new File(Paths.cache, EXPORT_FOLDER, name);
  try {
    file.create({intermediates: true, overwrite: true});
    file.write(text);
    await shareAsync(file.uri, {mimeType: type, UTI: APPLE_TYPES[type]});
  } finally {
    // Android's sheet can close before the chosen app has read the file, which is left for the next start or sign-out to delete.
    if (Platform.OS === 'ios') discardFile(file.uri);
  }
};
