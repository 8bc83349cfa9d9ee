import {File, Paths} from 'expo-file-system';
import {shareAsync} from 'expo-sharing';
import {Platform} from 'react-native';
import {discardFile, EXPORT_FOLDER} from './files';

const APPLE_TYPES = {'application/json': 'public.json', 'text/csv': 'public.comma-separated-values-text'};

/** Hands the file to the share sheet. */
const share = async (name: string, type: keyof typeof APPLE_TYPES, write: (file: File) => unknown): Promise<void> => {
  const file = new File(Paths.cache, EXPORT_FOLDER, name);
  try {
    file.create({intermediates: true, overwrite: true});
    await write(file);
    await shareAsync(file.uri, {mimeType: type, UTI: APPLE_TYPES[type]});
  } finally {
    // Android's sheet can close before the chosen app has read the file, which is left for the next start or sign-out to delete.
    if (Platform.OS === 'ios') discardFile(file.uri);
  }
};

export const saveJson = (name: string, text: string): Promise<void> => share(name, 'application/json', file => file.write(text));

/** The file goes from the server to the disk, and is never held in memory. */
export const downloadCsv = (name: string, url: string): Promise<void> =>
  share(name, 'text/csv', file => File.downloadFileAsync(url, file, {idempotent: true}));
