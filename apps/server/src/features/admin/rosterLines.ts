import {setImmediate as letOthersRun} from 'node:timers/promises';
import type {Transaction} from '../../platform/transaction';
import {
  hasSameDetails,
  hasSameListings,
  insertLines,
  namesSamePerson,
  saveLines,
  type RosterLine,
  type RosterPlan,
  type StoredLine,
} from '../institutions';

const BATCH_LINES = 2000;

interface LinesToWrite {
  institutionId: string;
  lines: RosterLine[];
  stored: StoredLine[];
  plan: RosterPlan;
  onProgress(share: number): void;
}

export interface WrittenLines {
  count: number;
  added: StoredLine[];
  changed: StoredLine[];
  /** The lines that are new, or whose names or ID number changed. */
  newPeople: StoredLine[];
}

/** Writes the lines that differ from the stored ones. It works in batches, so that a server answers scans in between. */
export const writeLines = async (tx: Transaction, {institutionId, lines, stored, plan, onProgress}: LinesToWrite): Promise<WrittenLines> => {
  const byAddress = new Map(stored.map(line => [line.email, line]));
  const written: WrittenLines = {count: 0, added: [], changed: [], newPeople: []};
  const differs = (line: StoredLine): boolean => {
    const earlier = byAddress.get(line.email);
    if (!earlier || !namesSamePerson(earlier, line)) written.newPeople.push(line);
    if (!earlier) written.added.push(line);
    else if (!hasSameDetails(earlier, line)) written.changed.push(line);
    else return !hasSameListings(earlier, line);
    return true;
  };
  // The next batch is made while the database stores this one.
  let saving = Promise.resolve();
  const save = async (batch: StoredLine[]): Promise<void> => {
    await saving;
    written.count += batch.length;
    const store = batch.some(({email}) => byAddress.has(email)) ? saveLines : insertLines;
    if (batch.length > 0) saving = store(tx, institutionId, batch);
    await Promise.race([saving.then(() => letOthersRun()), letOthersRun()]);
  };
  for (let start = 0; start < lines.length; start += BATCH_LINES) {
    const batch = lines.slice(start, start + BATCH_LINES).map(read => plan.toStored(read, byAddress.get(read.email)));
    await save(batch.filter(differs));
    onProgress((start + batch.length) / lines.length);
  }
  await save(plan.stayers.filter(differs));
  await saving;
  return written;
};
