import {readdir, readFile, stat} from 'node:fs/promises';
import {availableParallelism, freemem} from 'node:os';
import {join} from 'node:path';
import {SingleBar} from 'cli-progress';
import {Command} from 'commander';
import PQueue from 'p-queue';
import {admitWithoutQueue} from '../adapters/intake';
import {startBatchModels, type Models} from '../adapters/models';
import {CommandError} from '../errors/commandError';
import {CASE_PICTURES, evaluateCase, type Evaluation} from '../features/verification';
import {campusDate} from '../time/campus';

/** What a card worker and a face worker take together. */
const BYTES_PER_CASE = 2 ** 30;

const inNaturalOrder = new Intl.Collator('en', {numeric: true}).compare;

const findCases = async (dir: string): Promise<string[]> => {
  const names: string[] = [];
  for (const name of await readdir(dir)) {
    const entry = await stat(join(dir, name)).catch(() => undefined);
    if (entry?.isDirectory() && !name.startsWith('.')) names.push(name);
  }
  if (names.length === 0) throw new CommandError(`${dir} has no subfolders. Put each case in one, such as ${join(dir, '001', 'front.jpg')}.`);
  return names.sort(inNaturalOrder);
};

/** Cameras also write `FRONT.JPG` and `front.jpeg`. A `front.heic` is taken up too, so that its refusal is told. */
const evaluateFolder = async (models: Models, folder: string): Promise<Evaluation> => {
  const names = await readdir(folder);
  const files = CASE_PICTURES.flatMap(picture => {
    const named = (ending: string): string | undefined => names.find(name => new RegExp(`^${picture}\\.(${ending})$`, 'i').test(name));
    const name = named('jpe?g') ?? named('heic|png|webp');
    return name ? [[picture, () => readFile(join(folder, name))] as const] : [];
  });
  if (files.length === 0) throw new Error(`It holds none of ${CASE_PICTURES.map(picture => `${picture}.jpg`).join(', ')}.`);
  return evaluateCase({...models, admit: admitWithoutQueue}, Object.fromEntries(files), campusDate(new Date()));
};

const summarise = (results: Evaluation[]): string => {
  const count = (decision: Evaluation['decision']): number => results.filter(result => result.decision === decision).length;
  const decisions = `${count('approved')} approved, ${count('manual_review')} to review, ${count('rejected')} rejected, ${count(undefined)} partial`;
  return `${results.length} cases: ${decisions}; ${results.filter(({errors}) => errors).length} with errors`;
};

export const evaluateCommand = new Command('evaluate')
  .description('Run verification on folders of pictures, with no database, and print one JSON line a case. What its files cannot tell is left out.')
  .argument('<dir>', `each subfolder is a case, with any of ${CASE_PICTURES.map(picture => `${picture}.jpg`).join(', ')}`)
  .action(async (dir: string) => {
    const names = await findCases(dir);
    const concurrency = Math.max(1, Math.min(availableParallelism(), Math.floor(freemem() / BYTES_PER_CASE)));
    const models = startBatchModels(concurrency);
    const queue = new PQueue({concurrency});
    const bar = new SingleBar({format: '{bar} {value}/{total} cases, {eta_formatted} left', noTTYOutput: true, notTTYSchedule: 5000, linewrap: true});
    bar.start(names.length, 0);

    const pending = names.map(name =>
      queue.add(() => evaluateFolder(models, join(dir, name))).catch((error: Error): Evaluation => ({errors: {folder: error.message}})),
    );
    for (const [at, name] of names.entries()) {
      const line = JSON.stringify({case: name, ...(await pending[at])});
      // On a terminal the line takes the bar's place, and the bar is drawn again below it.
      if (process.stderr.isTTY) process.stderr.write('\r\x1b[K');
      console.log(line);
      bar.increment();
    }
    bar.stop();
    await models.close();
    console.error(summarise(await Promise.all(pending)));
  });
