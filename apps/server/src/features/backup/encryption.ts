/** A backup is encrypted in the age format (age-encryption.org/v1), with BADGE_SECRET as its passphrase. So `age --decrypt` opens it too. */
import type {FileHandle} from 'node:fs/promises';
import {Readable} from 'node:stream';
import type {ReadableStream as NodeStream} from 'node:stream/web';
import {Decrypter, Encrypter} from 'age-encryption';
import {CommandError} from '../../errors/commandError';
import {damaged} from './archive';
import {readFromStart} from './pgTools';

const AGE_MARK = 'age-encryption.org/';
/** The secret is long and random, so it needs little of the stretching that protects a password. */
const WORK_FACTOR = 14;

const toWeb = (stream: Readable): ReadableStream<Uint8Array> =>
  // The default strategy counts chunks, but takes its limit from a count of bytes.
  Readable.toWeb(stream, {strategy: {highWaterMark: 4}}) as ReadableStream<Uint8Array>;

export const encryptBackup = async (plain: Readable, secret: string): Promise<Readable> => {
  const encrypter = new Encrypter();
  encrypter.setPassphrase(secret);
  encrypter.setScryptWorkFactor(WORK_FACTOR);
  return Readable.fromWeb((await encrypter.encrypt(toWeb(plain))) as NodeStream);
};

export const wrongSecret = (): CommandError => new CommandError("BADGE_SECRET does not open this backup. It needs the secret of the backup's day.");

/** Returns the tar file inside. A backup of release 0.1.0 is that tar file itself. */
export const decryptBackup = async (file: FileHandle, secret: string): Promise<Readable> => {
  const {buffer: start} = await file.read(Buffer.alloc(AGE_MARK.length), {position: 0});
  const stored = Readable.from(readFromStart(file));
  if (start.toString() !== AGE_MARK) return stored;
  const decrypter = new Decrypter();
  decrypter.addPassphrase(secret);
  const plain = await decrypter.decrypt(toWeb(stored)).catch((error: Error) => {
    throw error.message.includes('no identity matched') ? wrongSecret() : damaged();
  });
  return Readable.fromWeb(plain as NodeStream);
};
