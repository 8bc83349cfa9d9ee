import {File, Paths} from 'expo-file-system';
import {shareAsync} from 'expo-sharing';
import {Platform} from 'react-native';
import {discardFile, EXPORT_FOLDER} from './files';

/** Hands the file to the share sheet. */
export const saveJsonFile = async (name: string, json: string): Promise<void> => {
  const file = new File(Paths.cache, EXPORT_FOLDER, name);
  try {
    file.create({intermediates: true, overwrite: true});
    file.write(json);
    await shareAsync(file.uri, {mimeType: 'application/json', UTI: 'public.json'});
  } finally {
    // Android's sheet can close before the chosen app has read the file, which is left for the next start or sign-out to delete.
    if (Platform.OS === 'ios') discardFile(file.uri);
  }
};
