/** The entry of the process that reads one roster file. */
import {parseRoster} from './parseRoster';
import {RosterFileError} from './problems';
import type {FileProblem, ReadOptions, RosterFile} from './types';

export type ReaderReply = {file: RosterFile} | {problem: FileProblem};
/** The lines go ahead of the reply in small JSON texts, because a server answers no scan while it decodes one. */
export type LineBatch = Pick<RosterFile, 'lines' | 'faultyLines'>;

const BATCH_LINES = 2000;

const sendLinesAhead = ({lines, faultyLines, ...rest}: RosterFile): RosterFile => {
  for (let start = 0; start < Math.max(lines.length, faultyLines.length); start += BATCH_LINES) {
    const end = start + BATCH_LINES;
    process.send?.(JSON.stringify({lines: lines.slice(start, end), faultyLines: faultyLines.slice(start, end)} satisfies LineBatch));
  }
  return {...rest, lines: [], faultyLines: []};
};

const read = ({bytes, options}: {bytes: Buffer; options: ReadOptions}): Promise<ReaderReply> =>
  parseRoster(bytes, options).then(
    file => ({file: sendLinesAhead(file)}),
    (error: unknown) => {
      if (error instanceof RosterFileError) return {problem: error.problem};
      throw error;
    },
  );

process.once('message', async (request: Parameters<typeof read>[0]) => process.send?.(await read(request), () => process.exit()));
