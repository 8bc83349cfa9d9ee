/**
 * Inside its encryption, a backup is a tar file: `format` with its version, then pictures and `database.dump`, then `sha256`, a digest of all before it.
 * It is never unpacked by name: each entry is handed to the caller as a stream, so no path inside it can reach the disk.
 */
import {createHash} from 'node:crypto';
import type {Readable, Writable} from 'node:stream';
import {text} from 'node:stream/consumers';
import {pipeline} from 'node:stream/promises';
import tar from 'tar-stream';
import {CommandError} from '../../errors/commandError';

const BACKUP_FORMAT = 1;
const FORMAT_MARK = /^student-badge backup (\d+)\n$/;
const LONGEST_MARK = 100;

export const DUMP_ENTRY = 'database.dump';
/** Release 0.1.0 listed here the pictures that were deleted while the backup ran. A restore now finds them by itself. */
export const DELETED_ENTRY = 'deleted';
export const PICTURE_ENTRY = /^files\/([\da-f]{8}(?:-[\da-f]{4}){3}-[\da-f]{12})$/;

export interface Entry {
  name: string;
  size: number;
  content: AsyncIterable<Buffer> | Iterable<Buffer>;
}

export const bufferEntry = (name: string, content: Buffer): Entry => ({name, size: content.length, content: [content]});

const digester = (): {passing(entry: Entry): AsyncIterable<Buffer>; result(): string} => {
  const hash = createHash('sha256');
  return {
    async *passing({name, content}) {
      hash.update(`${name}\n`);
      for await (const chunk of content) {
        hash.update(chunk);
        yield chunk;
      }
    },
    result: () => hash.digest('hex'),
  };
};

export const writeArchive = async <Result>(output: Writable, fill: (add: (entry: Entry) => Promise<void>) => Promise<Result>): Promise<Result> => {
  const archive = tar.pack();
  const digest = digester();
  const append = ({name, size, content}: Entry): Promise<void> => pipeline(content, archive.entry({name, size, mode: 0o600}) as unknown as Writable);
  const add = (entry: Entry): Promise<void> => append({...entry, content: digest.passing(entry)});

  const filled = async (): Promise<Result> => {
    await add(bufferEntry('format', Buffer.from(`student-badge backup ${BACKUP_FORMAT}\n`)));
    const result = await fill(add);
    await append(bufferEntry('sha256', Buffer.from(digest.result())));
    archive.finalize();
    return result;
  };
  const [, result] = await Promise.all([pipeline(archive as AsyncIterable<Buffer>, output), filled()]).finally(() => archive.destroy());
  return result;
};

export const damaged = (): CommandError => new CommandError('The backup is damaged or cut short.');
const notABackup = (): CommandError => new CommandError('This file is not a backup made by `student-badge backup`.');

const checkFormat = (mark: string): void => {
  const format = FORMAT_MARK.exec(mark)?.[1];
  if (!format) throw notABackup();
  if (Number(format) > BACKUP_FORMAT) throw new CommandError(`This backup has format ${format}, from a newer release. Install that release.`);
};

/** Hands each entry to `take`, which must read it to its end. Only once this resolves is what it was given known to be whole. */
export const readArchive = async (input: Readable, take: (entry: Entry & {content: AsyncIterable<Buffer>}) => Promise<void>): Promise<void> => {
  const archive = tar.extract();
  const digest = digester();
  let state = 'start' as 'start' | 'open' | 'whole';
  // A failure here also fails the loop below.
  pipeline(input, archive as unknown as Writable).catch(() => undefined);

  try {
    for await (const stream of archive) {
      const {name, type, size = 0} = stream.header;
      const entry = {name, size, content: stream as AsyncIterable<Buffer>};
      if (state === 'start') {
        checkFormat(name === 'format' && size < LONGEST_MARK ? await text(digest.passing(entry)) : '');
        state = 'open';
      } else if (state === 'whole' || type !== 'file') throw damaged();
      else if (name !== 'sha256') await take({...entry, content: digest.passing(entry)});
      else if (size < LONGEST_MARK && (await text(entry.content)) === digest.result()) state = 'whole';
      else throw damaged();
    }
  } catch (error) {
    // The tar reader's errors are plain ones. Those of our own and of the disk say more as they are.
    if ((error as Error).constructor !== Error || 'code' in (error as Error)) throw error;
  }
  if (state !== 'whole') throw state === 'start' ? notABackup() : damaged();
};
