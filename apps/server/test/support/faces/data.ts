import {readFileSync} from 'node:fs';
import {join} from 'node:path';
import {parse} from 'csv-parse/sync';

export const FACE_DATA = process.env.FACE_DATA ?? '';

export const pictureOf = (set: string, file: string): Buffer => readFileSync(join(FACE_DATA, set, file));

export const labelsOf = <Column extends string = never>(set: string): Record<Column | 'file', string>[] =>
  parse(pictureOf(set, 'labels.csv'), {columns: true});

export interface Person {
  id: string;
  /** Self-reported. */
  group: string;
  straight: Buffer;
  smiling: Buffer;
  /** Their own left, which the file names call right. */
  left: Buffer;
  right: Buffer;
}

export const london = (): Person[] =>
  labelsOf<'person' | 'ethnicity_self_reported'>('london')
    .filter(({file}) => file.endsWith('neutral_front.jpg'))
    .map(({person: id, ethnicity_self_reported: group}) => {
      const view = (name: string): Buffer => pictureOf('london', `${id}_${name}.jpg`);
      return {
        id,
        group,
        straight: view('neutral_front'),
        smiling: view('smiling_front'),
        left: view('neutral_right_3quarter'),
        right: view('neutral_left_3quarter'),
      };
    });

/** Thresholds are set on one half of the pictures, and figures are given for the other. */
export type Half = 'tuning' | 'held out';

export const halfOfLondon = (half: Half): Person[] => london().filter((_, index) => index % 2 === (half === 'tuning' ? 0 : 1));

export const countOf = <Item>(items: readonly Item[], holds: (item: Item) => unknown): string => `${items.filter(holds).length} of ${items.length}`;

/** One at a time, so that memory stays small. */
export const mapInOrder = async <Item, Result>(items: readonly Item[], work: (item: Item, index: number) => Promise<Result>): Promise<Result[]> => {
  const results: Result[] = [];
  for (const [index, item] of items.entries()) results.push(await work(item, index));
  return results;
};
