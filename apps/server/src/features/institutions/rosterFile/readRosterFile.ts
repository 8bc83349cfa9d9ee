import {setImmediate as letOthersRun} from 'node:timers/promises';
import {forkEntry} from '../../../forkEntry';
import {RosterFileError} from './problems';
import type {LineBatch, ReaderReply} from './rosterReader';
import type {ReadOptions, RosterFile} from './types';

export const MAX_ROSTER_BYTES = 256 * 2 ** 20;
/** The reader's memory grows with the file, so that a small workbook of endless cells is stopped early. */
const heapMegabytes = (bytes: number): number => Math.min(2048, 192 + 96 * Math.ceil(bytes / 2 ** 20));

export const requireRosterSize = (bytes: number): void => {
  if (bytes > MAX_ROSTER_BYTES) throw new RosterFileError({code: 'too_large', message: `The file is over ${MAX_ROSTER_BYTES / 2 ** 20} MB.`});
};

/** Reads the file in a process of its own, so that a server keeps answering scans, and no file can use up its memory. */
export const readRosterFile = async (bytes: Buffer, options: ReadOptions = {}): Promise<RosterFile> => {
  requireRosterSize(bytes.length);
  // Left to itself, V8 lets the heap grow to several times what is in use.
  const nodeFlags = [`--max-old-space-size=${heapMegabytes(bytes.length)}`, '--heap-growing-percent=30'];
  const reader = forkEntry(import.meta.url, 'rosterReader', {nodeFlags, silent: true});
  const tooLarge = {code: 'too_large', message: 'The file has too many cells. Delete the rows and columns that are not needed.'} as const;
  const texts: string[] = [];
  let last: ReaderReply | undefined;
  const reply = await new Promise<ReaderReply>((resolve, reject) => {
    reader
      .on('message', (message: string | ReaderReply) => (typeof message === 'string' ? texts.push(message) : (last = message)))
      .once('error', reject);
    // Node aborts when its heap is full.
    reader.once('close', (status, signal) =>
      last || signal ? resolve(last ?? {problem: tooLarge}) : reject(new Error(`The roster reader ended (${status}).`)),
    );
    reader.send({bytes, options});
  });
  if ('problem' in reply) throw new RosterFileError(reply.problem);
  // The lines are decoded only now that the reader has given its memory back.
  const batches: LineBatch[] = [];
  for (const text of texts) batches.push(await letOthersRun(JSON.parse(text)));
  return {...reply.file, lines: batches.flatMap(batch => batch.lines), faultyLines: batches.flatMap(batch => batch.faultyLines)};
};
