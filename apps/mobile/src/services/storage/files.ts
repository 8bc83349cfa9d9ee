import {File, Paths} from 'expo-file-system';

export const EXPORT_FOLDER = 'Export';

/** Where the camera, the manipulator, the picker and the export write. On iOS the picker may also write a UUID beside them. */
const TEMPORARY = new RegExp(`^(Camera|ImageManipulator|ImagePicker|${EXPORT_FOLDER}|[\\dA-F-]{36}\\.\\w+)$`);

/** React Native's FormData streams a file from such a description. The server finds the file's real type from its bytes. */
export const filePart = async (uri: string): Promise<Blob> => ({uri, name: 'photo.jpg', type: 'image/jpeg'}) as unknown as Blob;

export const fileSize = async (uri: string): Promise<number> => new File(uri).size;

/** Deletes a temporary photo, so that no face or ID card lingers in the cache folder. */
export const discardFile = (uri: string): void => {
  if (!uri.startsWith('file:')) return;
  const file = new File(uri);
  if (file.exists) file.delete();
};

/** Deletes what is left when the app is closed in the middle of a capture, or after an export. */
export const discardLeftovers = async (): Promise<void> => {
  for (const entry of Paths.cache.list()) if (TEMPORARY.test(entry.name)) entry.delete();
};
