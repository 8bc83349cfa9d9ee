import {setImmediate as letOthersRun} from 'node:timers/promises';
import type {Transaction} from '../../platform/transaction';
import {hasSameDates, hasSameDetails, namesSamePerson, saveLines, type RosterLine, type StoredLine} from '../institutions';

const BATCH_LINES = 2000;

interface LinesToWrite {
  institutionId: string;
  lines: RosterLine[];
  stored: StoredLine[];
  toStored(line: RosterLine, earlier?: StoredLine): StoredLine;
  onProgress(linesDone: number): void;
}

export interface WrittenLines {
  added: StoredLine[];
  changed: StoredLine[];
  /** The lines that are new, or whose names or ID number changed. */
  newPeople: StoredLine[];
}

/** Writes the lines that differ from the stored ones. It works in batches, so that a server answers scans in between. */
export const writeLines = async (tx: Transaction, {institutionId, lines, stored, toStored, onProgress}: LinesToWrite): Promise<WrittenLines> => {
  const byAddress = new Map(stored.map(line => [line.email, line]));
  const written: WrittenLines = {added: [], changed: [], newPeople: []};
  for (let start = 0; start < lines.length; start += BATCH_LINES) {
    const batch = lines.slice(start, start + BATCH_LINES).flatMap(read => {
      const earlier = byAddress.get(read.email);
      const line = toStored(read, earlier);
      if (!earlier || !namesSamePerson(earlier, line)) written.newPeople.push(line);
      if (!earlier) written.added.push(line);
      else if (!hasSameDetails(earlier, line)) written.changed.push(line);
      else if (hasSameDates(earlier, line)) return [];
      return line;
    });
    await (batch.length > 0 ? saveLines(tx, institutionId, batch) : letOthersRun());
    onProgress(Math.min(start + BATCH_LINES, lines.length));
  }
  return written;
};
