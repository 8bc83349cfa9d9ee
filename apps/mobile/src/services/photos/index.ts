import {documentApi, type HolderDocument, MAX_PHOTO_BYTES, type UploadKind} from '@badge/contract';
import {type ImageRef, type ImageResult, SaveFormat} from 'expo-image-manipulator';
import {launchImageLibraryAsync} from 'expo-image-picker';
import type {JpegOptions} from '../../types/photoCamera';
import {CallError, isTransient} from '../../utils/CallError';
import {call} from '../api/client';
import {waitForTurn} from '../api/waitForTurn';
import {newId} from '../device/crypto';
import {onSignOut} from '../session/signOutTasks';
import {discardFile, fileSize} from '../storage/files';
import {reshape, withPicture} from './reshape';
import {pause} from '../../utils/pause';

const QUALITIES = [0.85, 0.7, 0.55, 0.4];
const RETRY_DELAYS_MS = [500, 1000, 2000];

const saveWithin = async (image: ImageRef, maxBytes: number): Promise<ImageResult | undefined> => {
  for (const compress of QUALITIES) {
    const saved = await image.saveAsync({format: SaveFormat.JPEG, compress});
    if ((await fileSize(saved.uri)) <= maxBytes) return saved;
    discardFile(saved.uri);
  }
  return undefined;
};

/** Any picture that the device can read, as an upright JPEG without metadata. To fit in `maxBytes` it loses quality first, then size. */
export const toJpeg = (uri: string, {maxSide = 1600, maxBytes = MAX_PHOTO_BYTES, ...crop}: JpegOptions = {}): Promise<ImageResult> =>
  withPicture(uri, async picture => {
    for (let side = Math.min(maxSide, Math.max(picture.width, picture.height)); ; side *= 0.75) {
      const image = await reshape(picture, {...crop, maxSide: side});
      const saved = await saveWithin(image, maxBytes).finally(() => image.release());
      if (saved) return saved;
    }
  });

/** A picture from the gallery as such a JPEG, or undefined when none is chosen. */
export const pickPhoto = async (fit: JpegOptions): Promise<string | undefined> => {
  // In a browser, the picker throws when the chosen file is no picture.
  const chosen = await launchImageLibraryAsync({mediaTypes: 'images'}).catch(() => Promise.reject(new CallError('unreadable_picture')));
  const copy = chosen.assets?.[0]?.uri;
  return copy && (await toJpeg(copy, fit).finally(() => discardFile(copy))).uri;
};

/** Sends again, up to three times, while the failure is one that may pass. Waiting for a busy server uses none of the three. */
export const withUploadRetries = async <Result>(send: () => Promise<Result>, signal?: AbortSignal): Promise<Result> => {
  for (const delay of [0, ...RETRY_DELAYS_MS]) {
    if (delay) await pause(delay, signal);
    try {
      return await waitForTurn(send, signal);
    } catch (error) {
      if (!isTransient(error)) throw error;
    }
  }
  throw new CallError('upload_failed');
};

/** The last upload, for as long as the server has not answered it. */
let unanswered: {photo: string; uploadId: string} | undefined;
onSignOut(() => void (unanswered = undefined));

/** "Try again" sends the same photo with the same id, so a picture whose replies were lost is not stored twice. */
export const uploadOnce = async <Result>(
  photoParts: (string | undefined)[],
  send: (uploadId: string) => Promise<Result>,
  signal?: AbortSignal,
): Promise<Result> => {
  const photo = photoParts.join(' ');
  const upload = unanswered?.photo === photo ? unanswered : {photo, uploadId: newId()};
  unanswered = upload;
  const result = await withUploadRetries(() => send(upload.uploadId), signal);
  unanswered = undefined;
  return result;
};

export const uploadPhoto = (
  kind: UploadKind,
  file: string,
  {replaces, signal}: {replaces?: string; signal?: AbortSignal} = {},
): Promise<HolderDocument> =>
  uploadOnce([kind, replaces, file], uploadId => call(documentApi.upload, {form: {kind, uploadId, replaces}, file, signal}), signal);
