/** The entry of the process that reads one roster file. */
import {parseRoster} from './parseRoster';
import {RosterFileError} from './problems';
import type {FileProblem, ReadOptions, RosterFile} from './types';

export type ReaderReply = {file: RosterFile} | {problem: FileProblem};

const read = ({bytes, options}: {bytes: Buffer; options: ReadOptions}): Promise<ReaderReply> =>
  parseRoster(bytes, options).then(
    file => ({file}),
    (error: unknown) => {
      if (error instanceof RosterFileError) return {problem: error.problem};
      throw error;
    },
  );

process.once('message', async (request: Parameters<typeof read>[0]) => process.send?.(await read(request), () => process.exit()));
