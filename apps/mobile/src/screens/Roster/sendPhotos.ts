import {adminApi, MAX_PHOTO_BYTES} from '@badge/contract';
import {call} from '../../services/api/client';
import {toJpeg, withUploadRetries} from '../../services/photos';
import {discardFile} from '../../services/storage/files';
import {CallError} from '../../utils/CallError';
import type {PickedFile} from '../shared/FilePicker/props';

const AT_ONCE = 4;

export type PhotoOutcome = 'stored' | 'not_needed' | 'not_listed' | 'shared_number' | 'unreadable';

export interface PhotoBatch {
  id: string;
  files: PickedFile[];
  /** Of the files that the server has answered so far. */
  outcomes: Map<PickedFile, PhotoOutcome>;
}

/** A small JPEG goes as it is. */
const upload = async ({name, uri, size}: PickedFile, batchId: string): Promise<PhotoOutcome> => {
  const file = size <= MAX_PHOTO_BYTES && /\.jpe?g$/i.test(name) ? uri : (await toJpeg(uri)).uri;
  const sending = withUploadRetries(() => call(adminApi.addRosterPhoto, {form: {name, batchId}, file}));
  return (await sending.finally(() => file !== uri && discardFile(file))).kept ? 'stored' : 'not_needed';
};

/** A failure that is not the file's own is thrown again. */
const faultOf = (error: unknown): PhotoOutcome => {
  if (!(error instanceof CallError)) throw error;
  if (error.code === 'not_listed' || error.code === 'shared_number') return error.code;
  if (error.status === 400) return 'not_listed';
  if (error.status === 422 || error.code === 'unreadable_picture') return 'unreadable';
  throw error;
};

/** Sends the files that have no outcome yet, so a second call goes on where the first one failed. */
export const sendPhotos = async ({id, files, outcomes}: PhotoBatch): Promise<void> => {
  const waiting = files.filter(file => !outcomes.has(file)).values();
  const sendInTurn = async (): Promise<void> => {
    for (const file of waiting) {
      outcomes.set(file, await upload(file, id).catch(faultOf));
      discardFile(file.uri);
    }
  };
  const senders = Array.from({length: AT_ONCE}, sendInTurn);
  await Promise.all(senders).finally(() => Promise.allSettled(senders));
};
